import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { progressAlong } from '@/core/practice/learning/path';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Button } from '@/ui/controls/Button';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { RADIUS, SPACE, TARGET, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

import { keyName } from '../status';
import { partName, STAGE_NAMES, stepName } from './stepWords';

interface Props {
  readonly running: RunningTune;
  /** It stands for the title, where the paper has no height to spare, and so names the key too. */
  readonly isInTopBar: boolean;
  readonly isLocked: boolean;
  readonly onMap: () => void;
}

/** Where the pianist is on the path, the way to its map, and the way out. */
export function LearningStrip({ running, isInTopBar, isLocked, onMap }: Props): ReactElement | null {
  const { brassWash, brass } = usePalette();
  const { isTablet } = useLayout();
  const { path, view, send } = running.learning;
  const { step, known } = useStore(view);
  const { form, setup } = useStore(running.view).piece;
  if (!step) return null;
  const percent = Math.round(100 * progressAlong(path, known.passed));
  const key = `in ${keyName(form, setup.key)}`;
  const how = step.stage === 'newKey' ? `new key, ${key}` : `${STAGE_NAMES[step.stage].how}, ${key}`;
  return (
    <View
      style={[styles.strip, isInTopBar ? styles.inTopBar : styles.onPaper, { backgroundColor: brassWash }]}
    >
      <Pressable
        role="button"
        aria-label={`${stepName(step)}, ${key}. ${percent}% learned. See all steps`}
        disabled={isLocked}
        onPress={onMap}
        style={({ pressed }) => [styles.place, !isInTopBar && styles.indented, pressed && styles.pressed]}
      >
        <View style={styles.words}>
          <Text
            kind="strong"
            numberOfLines={1}
            aria-live="polite"
            testID="learning-step"
            style={isTablet ? styles.large : styles.name}
          >
            {isInTopBar ? partName(step.part) : stepName(step)}
          </Text>
          {isInTopBar && (
            <Text kind="small" numberOfLines={1} aria-live="polite" style={styles.how}>
              {how}
            </Text>
          )}
        </View>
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
  strip: { borderRadius: RADIUS.control, overflow: 'hidden' },
  onPaper: { flexDirection: 'row', marginBottom: SPACE.xs },
  inTopBar: { flex: 1, flexDirection: 'row-reverse', marginLeft: SPACE.xs },
  place: { flex: 1, minHeight: TARGET, flexDirection: 'row', alignItems: 'center', gap: 2 },
  indented: { paddingLeft: SPACE.m },
  pressed: { opacity: 0.6 },
  words: { flexShrink: 1 },
  name: { fontSize: 15, lineHeight: 19 },
  how: { lineHeight: 16, marginBottom: 2 },
  large: { fontSize: 22, lineHeight: 28 },
  progress: { position: 'absolute', left: 0, bottom: 0, height: 3 },
});
