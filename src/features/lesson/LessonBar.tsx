import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { shareDone } from '@/core/learner/today/machine/length';
import type { Lesson } from '@/core/learner/today/machine/types';
import { goBack } from '@/state/actions/navigation';
import { Button } from '@/ui/controls/Button';
import { Meter } from '@/ui/controls/Meter';
import { Text } from '@/ui/controls/Text';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { partOfLesson } from './lessonWords';

/** The way out, which part of the lesson this is, and how much of it is done. */
export function LessonBar({ lesson }: { lesson: Lesson }): ReactElement {
  const { isTablet } = useLayout();
  return (
    <>
      <Button kind="icon" icon="close" label="Leave lesson" onPress={() => goBack('/')} />
      <View style={styles.progress}>
        <Text kind={isTablet ? 'body' : 'small'} color="softInk" numberOfLines={1} maxFontSizeMultiplier={1}>
          {partOfLesson(lesson)}
        </Text>
        <Meter label="Lesson progress" value={Math.round(100 * shareDone(lesson))} max={100} />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  progress: { flex: 1, gap: 2, paddingRight: SPACE.m, paddingBottom: SPACE.xs },
});
