import { router, useIsFocused } from 'expo-router';
import { type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { LESSON_MINUTES, type LessonMinutes } from '@/core/learner/today/activity';
import { waitingLesson } from '@/state/actions/keptLessons';
import { useInView } from '@/state/hooks/useInView';
import { time } from '@/state/stores/today';
import { changeSettings, user } from '@/state/stores/user';
import { Panel, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { OneOf } from '@/ui/controls/OneOf';
import { Text } from '@/ui/controls/Text';
import { Dialog } from '@/ui/overlays/Dialog';
import { SPACE } from '@/ui/theme/tokens';

const LENGTH_NAMES = Object.fromEntries(LESSON_MINUTES.map((minutes) => [minutes, `${minutes} minutes`]));
/** The outline comes after the first paint, so its three lines have their room from the start. */
const OUTLINE_HEIGHT = 66;

/** `outline` says what the lesson holds. */
export function TodayPanel({ outline }: { readonly outline: ReactNode }): ReactElement {
  const { lessonMinutes } = useInView(user, 'settings');
  const today = useInView(time, 'today');
  const isDone = useInView(user, 'history').schedule.course.lastLessonOn === today;
  const isWaiting = useIsFocused() && waitingLesson(today) !== undefined;
  const [isChoosing, setIsChoosing] = useState(false);
  const chooseLength = (minutes: string): void => {
    changeSettings({ lessonMinutes: Number(minutes) as LessonMinutes });
    setIsChoosing(false);
  };
  return (
    <Panel grow>
      <Row spread style={styles.heading}>
        <Text kind="heading">{isDone && !isWaiting ? 'Done for today' : 'Today’s lesson'}</Text>
        <Button kind="quiet" label="Course" onPress={() => router.push('/course')} />
      </Row>
      <View style={styles.outline}>{outline}</View>
      <Row wrap>
        <Button
          grow
          kind={isDone && !isWaiting ? 'plain' : 'primary'}
          label={isWaiting ? 'Carry on' : isDone ? 'One more lesson' : 'Begin'}
          testID="today-start"
          onPress={() => router.push('/lesson')}
        />
        <Button
          label={`${lessonMinutes} min`}
          spoken={`Lesson length: ${lessonMinutes} min`}
          onPress={() => setIsChoosing(true)}
        />
      </Row>
      {isChoosing && (
        <Dialog title="Lesson length" hasCloseButton onClose={() => setIsChoosing(false)}>
          <OneOf
            isBare
            title="Lesson length"
            names={LENGTH_NAMES}
            chosen={String(lessonMinutes)}
            onChange={chooseLength}
          />
        </Dialog>
      )}
    </Panel>
  );
}

const styles = StyleSheet.create({
  // The link keeps its full target without making the heading's line taller.
  heading: { marginVertical: -SPACE.s, marginRight: -SPACE.s },
  outline: { minHeight: OUTLINE_HEIGHT, flexGrow: 1 },
});
