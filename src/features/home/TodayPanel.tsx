import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { streakOn } from '@/core/learner/progress/days';
import { hasHadLesson } from '@/state/actions/keptLessons';
import { useInView } from '@/state/hooks/useInView';
import { time } from '@/state/stores/today';
import { user } from '@/state/stores/user';
import { Panel, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { pageTextScale } from '@/ui/theme/textScale';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

import { LessonLength } from './LessonLength';
import { useMinutesLeft } from './useMinutesLeft';

/** The outline comes after the first paint, so its three lines have their room from the start. */
const OUTLINE_HEIGHT = 66;
const PICTURE_HEIGHT = 340;
const LEAST_PLACE_WIDTH = 90;

/** They need the course, which the first screen's script does without. */
export interface TodayParts {
  /** What the lesson holds. */
  readonly outline?: ReactNode;
  /** Where the pianist is in the course. */
  readonly place?: ReactNode;
  /** Only a tablet has room for it. */
  readonly picture?: ReactNode;
}

export function TodayPanel({ outline, place, picture }: TodayParts): ReactElement {
  const { isTablet } = useLayout();
  const { rule } = usePalette();
  const today = useInView(time, 'today');
  const { days } = useInView(user, 'history');
  const isWaiting = useMinutesLeft(today) !== undefined;
  const isDone = !isWaiting && hasHadLesson(today);
  const lesson = (
    <>
      <Row spread wrap style={styles.heading}>
        <Text kind={isTablet ? 'title' : 'heading'}>{isDone ? 'Done for today' : 'Today’s lesson'}</Text>
        <Streak days={streakOn(days, today)} />
      </Row>
      <View style={styles.outline}>{outline}</View>
      <Row wrap>
        <Button
          grow
          kind={isDone ? 'plain' : 'primary'}
          label={isWaiting ? 'Resume lesson' : isDone ? 'Another lesson' : 'Begin'}
          testID="today-start"
          onPress={() => router.push('/lesson')}
        />
        <LessonLength isWaiting={isWaiting} />
      </Row>
    </>
  );
  return (
    <Panel grow>
      <View style={isTablet ? styles.spread : styles.stack}>
        <View style={isTablet ? styles.words : styles.stack}>{lesson}</View>
        {isTablet && <View style={styles.picture}>{picture}</View>}
      </View>
      <Row wrap style={[styles.course, { borderColor: rule }]}>
        <View style={{ flexGrow: 1, flexShrink: 1, flexBasis: LEAST_PLACE_WIDTH * pageTextScale() }}>
          {place}
        </View>
        <Button kind="quiet" label="Course" onPress={() => router.push('/course')} />
      </Row>
    </Panel>
  );
}

function Streak({ days }: { days: number }): ReactElement {
  return (
    <Text kind="small">
      <Text kind="strong" color={days > 0 ? 'brassInk' : 'softInk'} testID="streak">
        {days.toLocaleString('en-US')}
      </Text>
      {' day streak'}
    </Text>
  );
}

const styles = StyleSheet.create({
  heading: { alignItems: 'baseline', rowGap: 0 },
  outline: { minHeight: OUTLINE_HEIGHT, flexGrow: 1 },
  stack: { flexGrow: 1, gap: SPACE.m },
  spread: { flexDirection: 'row', gap: SPACE.xl, padding: SPACE.s },
  words: { flex: 6, gap: SPACE.xl },
  picture: { flex: 5, height: PICTURE_HEIGHT },
  // The link keeps its full target without making the panel taller.
  course: { borderTopWidth: 1, paddingTop: SPACE.xs, marginTop: SPACE.xs, marginBottom: -SPACE.m },
});
