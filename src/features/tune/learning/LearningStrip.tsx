import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { progressAlong } from '@/core/practice/learning/path';
import type { RunningLearning } from '@/state/runners/runLearning';
import { useStore } from '@/state/stores/createStore';
import { Button } from '@/ui/controls/Button';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { RADIUS, SPACE, TARGET, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

import { stepName } from './stepWords';

interface Props {
  readonly learning: RunningLearning;
  readonly isLocked: boolean;
  readonly onMap: () => void;
}

/** Where the pianist is on the path, the way to its map, and the way out. */
export function LearningStrip({
  learning: { path, view, send },
  isLocked,
  onMap,
}: Props): ReactElement | null {
  const { brassWash, brass } = usePalette();
  const { isTablet } = useLayout();
  const { step, known } = useStore(view);
  if (!step) return null;
  const percent = Math.round(100 * progressAlong(path, known.passed));
  const name = stepName(step);
  return (
    <View style={[styles.strip, { backgroundColor: brassWash }]}>
      <Pressable
        role="button"
        aria-label={`${name}. ${percent}% learnt. See all steps`}
        disabled={isLocked}
        onPress={onMap}
        style={({ pressed }) => [styles.place, pressed && styles.pressed]}
      >
        <Text
          kind="strong"
          numberOfLines={1}
          aria-live="polite"
          testID="learning-step"
          style={isTablet ? styles.large : styles.name}
        >
          {name}
        </Text>
        <Icon name="right" color="softInk" size={16} />
      </Pressable>
      <Button
        kind="icon"
        icon="close"
        label="Stop learning"
        disabled={isLocked}
        onPress={() => send({ type: 'left' })}
      />
      <View style={[styles.progress, { width: `${percent}%`, backgroundColor: brass }]} />
    </View>
  );
}

const styles = StyleSheet.create({
  strip: { flexDirection: 'row', borderRadius: RADIUS.control, overflow: 'hidden', marginBottom: SPACE.xs },
  place: {
    flex: 1,
    minHeight: TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 2,
    paddingLeft: SPACE.m,
  },
  pressed: { opacity: 0.6 },
  name: { fontSize: 15 },
  large: { fontSize: 22, lineHeight: 28 },
  progress: { position: 'absolute', left: 0, bottom: 0, height: 4 },
});
