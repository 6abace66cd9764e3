import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { SPACE, TARGET } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

import { useLineSize } from './ShapeLine';
import type { Shapes } from './useShapes';

const BORDER = 1;

interface Props extends NonNullable<Shapes['turning']> {
  /** It shares a line with the voicing's name. */
  readonly isBrief?: boolean;
}

/** Turns through the shapes that a held chord offers. */
export function MoveButton({ made, count, turn, isBrief }: Props): ReactElement {
  const { brass, brassWash } = usePalette();
  const size = useLineSize();
  const height = size.lineHeight + 2 * BORDER;
  const label = made === 0 ? 'Movement' : `Move ${made} of ${count}`;
  const spoken = made < count ? 'show the next voicing for this chord' : 'back to its first voicing';
  return (
    <Pressable
      role="button"
      aria-label={`${label}: ${spoken}`}
      onPress={turn}
      // It looks small, and takes a full-sized touch.
      style={({ pressed }) => [
        styles.touch,
        { marginVertical: ((isBrief ? size.lineHeight : height) - TARGET) / 2, opacity: pressed ? 0.6 : 1 },
      ]}
    >
      <View style={[styles.pill, { borderColor: brass }, made > 0 && { backgroundColor: brassWash }]}>
        <Text kind="strong" color="brassInk" maxFontSizeMultiplier={1} numberOfLines={1} style={size}>
          {isBrief ? 'Move' : label}
        </Text>
        <Icon name="right" color="brassInk" size={size.fontSize} />
      </View>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  touch: { height: TARGET, alignSelf: 'center', justifyContent: 'center' },
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: SPACE.s,
    paddingRight: SPACE.xs,
    borderWidth: BORDER,
    borderRadius: TARGET,
  },
});
