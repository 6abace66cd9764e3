import { type ReactElement, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { addDays } from '@/core/basics/localDate';
import { streakOn } from '@/core/learner/progress/days';
import { summariseLesson } from '@/core/learner/today/machine/summary';
import type { Lesson } from '@/core/learner/today/machine/types';
import { outlineOf } from '@/core/learner/today/planOutline';
import { goBack } from '@/state/actions/navigation';
import type { RunningLesson } from '@/state/runners/runLesson';
import { useStore } from '@/state/stores/createStore';
import { time } from '@/state/stores/today';
import { tunes } from '@/state/stores/tunes';
import { user } from '@/state/stores/user';
import { Row } from '@/ui/controls/Boxes';
import { Text } from '@/ui/controls/Text';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { useLayout } from '@/ui/theme/tokens';

import { Answers } from './Answers';
import { Desk } from './Desk';
import { endingNotes } from './endingWords';
import { Page, Prose, useProse } from './Page';

/** What was learned, by name, and what comes tomorrow. */
export function Ending({ running, lesson }: { running: RunningLesson; lesson: Lesson }): ReactElement {
  const { history, setLists, setups, settings } = useStore(user);
  const { library } = useStore(tunes);
  const { today } = useStore(time);
  const write = useSymbolWriter();
  const { fontSize, lineHeight } = useProse();
  const { isShort, height } = useLayout();
  const mostLines = height > 700 ? 5 : 3;
  const notes = useMemo(() => {
    const tomorrow = { today: addDays(today, 1), minutes: settings.lessonMinutes, input: settings.inputMode };
    return endingNotes(lesson, outlineOf({ history, setLists, setups, library }, tomorrow), write, mostLines);
  }, [lesson, history, setLists, setups, library, settings, today, write, mostLines]);
  const streak = streakOn(history.days, today);
  const { remembered, reviewed } = summariseLesson(lesson);
  const buttons = (
    <Answers
      other={{ label: 'Another lesson', onPress: running.another }}
      usual={{ label: 'Done', onPress: () => goBack('/') }}
    />
  );
  return (
    <Desk lesson={lesson} buttons={buttons}>
      <Page
        isWide={isShort}
        testID="today-done"
        title={lesson.countsForStreak ? 'Well played' : 'That’s all for now'}
      >
        {lesson.countsForStreak && (
          <Row wrap style={{ columnGap: fontSize * 2 }}>
            <Score value={String(streak)} label="day streak" />
            {reviewed > 0 && (
              <Score value={`${remembered} of ${reviewed}`} label="reviews right first time" />
            )}
          </Row>
        )}
        <View style={[{ gap: fontSize * 0.7 }, isShort && styles.columns]}>
          {notes.map(({ label, words }) => (
            <View key={label} style={isShort && styles.column}>
              <Text kind="strong" color="brassInk" style={{ fontSize: fontSize * 0.85, lineHeight }}>
                {label}
              </Text>
              <Prose>{words}</Prose>
            </View>
          ))}
        </View>
      </Page>
    </Desk>
  );
}

/** A figure that grows with the page's words. */
function Score({ value, label }: { value: string; label: string }): ReactElement {
  const { fontSize, lineHeight } = useProse();
  return (
    <View>
      <Text kind="figure" style={{ fontSize: fontSize * 1.7, lineHeight: fontSize * 2.1 }}>
        {value}
      </Text>
      <Text color="softInk" style={{ fontSize: fontSize * 0.85, lineHeight }}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  columns: { flexDirection: 'row' },
  column: { flex: 1 },
});
