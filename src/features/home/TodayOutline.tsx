import { type ReactElement, useDeferredValue, useEffect, useMemo } from 'react';
import { StyleSheet } from 'react-native';

import { mayUseOwnTunes } from '@/core/learner/today/ownTunes';
import { type Outline, outlineOf } from '@/core/learner/today/planOutline';
import { hasHadLesson } from '@/state/actions/keptLessons';
import { useInView } from '@/state/hooks/useInView';
import { whenQuiet } from '@/state/quiet';
import { time } from '@/state/stores/today';
import { loadTunes, tunes } from '@/state/stores/tunes';
import { user } from '@/state/stores/user';
import { Row } from '@/ui/controls/Boxes';
import { Text } from '@/ui/controls/Text';
import { pageTextScale } from '@/ui/theme/textScale';
import { useLayout } from '@/ui/theme/tokens';
import { newWords, reviewWords } from '@/ui/words/outlineWords';

import { useMinutesLeft } from './useMinutesLeft';

/** In units of the type's size. Words that would have less go under their label. */
const WIDTHS = { label: 3.4, leastWords: 8 };

function useType(): { fontSize: number; lineHeight: number } {
  return useLayout().isTablet ? { fontSize: 24, lineHeight: 38 } : { fontSize: 16, lineHeight: 22 };
}

function Aside({ children }: { children: string }): ReactElement {
  return (
    <Text color="softInk" style={useType()}>
      {children}
    </Text>
  );
}

function useOutline(): Outline {
  // Planning never holds up the way back to Home.
  const history = useDeferredValue(useInView(user, 'history'));
  const setLists = useInView(user, 'setLists');
  const setups = useInView(user, 'setups');
  const library = useInView(tunes, 'library');
  const { lessonMinutes: minutes, inputMode: input } = useInView(user, 'settings');
  const today = useInView(time, 'today');
  const hasOwnTunes = mayUseOwnTunes({ history, setLists });
  useEffect(() => void (hasOwnTunes && whenQuiet(loadTunes)), [hasOwnTunes]);
  return useMemo(
    () => outlineOf({ history, setLists, setups, library }, { today, minutes, input }),
    [history, setLists, setups, library, today, minutes, input],
  );
}

/** What a lesson begun now would hold, unless one is waiting or today's is done. */
export function TodayOutline(): ReactElement {
  const minutes = useMinutesLeft(useInView(time, 'today'));
  if (minutes === undefined) return <NextLesson />;
  return <Aside>{`Your place is kept. Up to ${minutes} min to go.`}</Aside>;
}

function NextLesson(): ReactElement {
  const outline = useOutline();
  const { newThing, tune, setList } = outline;
  const type = useType();
  const size = type.fontSize * pageTextScale();
  const today = useInView(time, 'today');
  if (hasHadLesson(today)) {
    const next = newThing ? ` Up next: ${newThing}.` : '';
    return <Aside>{`What you played comes back tomorrow or later.${next}`}</Aside>;
  }
  const lines = {
    Review: reviewWords(outline),
    New: newWords(outline),
    Tune: tune && (setList ? `${tune}, for ${setList}` : tune),
  };
  return (
    <>
      {Object.entries(lines).map(
        ([label, words]) =>
          words && (
            <Row wrap key={label} style={styles.line}>
              <Text color="softInk" style={[type, { width: WIDTHS.label * size, flexShrink: 0 }]}>
                {label}
              </Text>
              <Text style={[type, { flexGrow: 1, flexBasis: WIDTHS.leastWords * size }]}>{words}</Text>
            </Row>
          ),
      )}
    </>
  );
}

const styles = StyleSheet.create({ line: { alignItems: 'flex-start', rowGap: 0 } });
