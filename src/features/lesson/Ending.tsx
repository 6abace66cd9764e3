import { router } from 'expo-router';
import { type ReactElement, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { addDays } from '@/core/basics/localDate';
import { streakOn } from '@/core/learner/progress/days';
import type { Lesson } from '@/core/learner/today/machine/types';
import { outlineOf } from '@/core/learner/today/planOutline';
import type { RunningLesson } from '@/state/runners/runLesson';
import { useStore } from '@/state/stores/createStore';
import { time } from '@/state/stores/today';
import { tunes } from '@/state/stores/tunes';
import { user } from '@/state/stores/user';
import { Text } from '@/ui/controls/Text';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { useLayout } from '@/ui/theme/tokens';
import { counted } from '@/ui/words/format';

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
  const notes = useMemo(() => {
    const tomorrow = { today: addDays(today, 1), minutes: settings.lessonMinutes, input: settings.inputMode };
    return endingNotes(lesson, outlineOf({ history, setLists, setups, library }, tomorrow), write);
  }, [lesson, history, setLists, setups, library, settings, today, write]);
  const { isShort } = useLayout();
  const streak = streakOn(history.days, today);
  const buttons = (
    <Answers
      other={{ label: 'Another lesson', onPress: running.another }}
      usual={{ label: 'Done', onPress: () => router.dismissTo('/') }}
    />
  );
  return (
    <Desk lesson={lesson} buttons={buttons}>
      <Page testID="today-done" title={lesson.countsForStreak ? 'Well played' : 'That’s all for now'}>
        {lesson.countsForStreak && streak > 0 && (
          <Prose isAside>
            {streak === 1 ? 'Your streak begins today.' : `${counted(streak, 'day')} in a row.`}
          </Prose>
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

const styles = StyleSheet.create({
  columns: { flexDirection: 'row', flexWrap: 'wrap' },
  column: { width: '48%' },
});
