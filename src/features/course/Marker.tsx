import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { usePalette } from '@/ui/theme/usePalette';

const MARKER_SIZE = 30;

interface Props {
  readonly number: number;
  readonly isDone: boolean;
  readonly isCurrent: boolean;
}

/** A stop on the road: ticked, filled where the pianist is, and otherwise a plain ring. */
export function Marker({ number, isDone, isCurrent }: Props): ReactElement {
  const { brass, ink, outline, paper } = usePalette();
  const fill = isCurrent ? brass : isDone ? ink : undefined;
  return (
    <View
      aria-hidden
      style={[styles.marker, { backgroundColor: fill ?? paper, borderColor: fill ?? outline }]}
    >
      {isDone && !isCurrent ? (
        <Icon name="check" color="paper" size={16} />
      ) : (
        <Text
          kind="strong"
          color={isCurrent ? 'onBrass' : 'softInk'}
          maxFontSizeMultiplier={1}
          style={styles.number}
        >
          {number}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  marker: {
    width: MARKER_SIZE,
    height: MARKER_SIZE,
    borderRadius: MARKER_SIZE / 2,
    borderWidth: 1.5,
    alignItems: 'center',
    justifyContent: 'center',
  },
  number: { fontSize: 14, lineHeight: 18 },
});
