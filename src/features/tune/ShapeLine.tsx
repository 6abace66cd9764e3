import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { spokenSymbol } from '@/core/music/engraving/symbol';
import { fingered } from '@/core/music/hands/fingering';
import { withMusicSigns } from '@/core/music/theory/notes';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { REPEATABLE } from '@/ui/primitives/TapGuard';
import { SPACE, TARGET, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';
import { spokenFingering } from '@/ui/words/handWords';

import type { Shapes } from './useShapes';

function useSize(): { fontSize: number; lineHeight: number } {
  const { isTablet, height } = useLayout();
  const fontSize = isTablet ? 26 : height > 700 ? 17 : 13;
  return { fontSize, lineHeight: Math.round(fontSize * 1.4) };
}

/** What the voicing in view really is: "Fm9, B form", and its degrees from the bottom, hand by hand. */
export function ShapeLine({ shapes: { now, shape, move } }: { shapes: Shapes }): ReactElement {
  const write = useSymbolWriter();
  const { brassWash } = usePalette();
  const size = useSize();
  const { name, voices } = shape;
  const isPinned = now.isPinned && !move;
  const spoken = [
    `${isPinned ? 'Pinned: ' : ''}${spokenSymbol(name.symbol)}, ${name.shape}.`,
    `From the bottom: ${voices.map(({ degree }) => spokenSymbol(degree)).join(', ')}.`,
    spokenFingering(fingered(shape)),
  ];
  const look = { kind: 'strong', maxFontSizeMultiplier: 1, numberOfLines: 1, style: size } as const;
  return (
    <View accessible role="img" aria-label={spoken.join(' ')} testID="voicing-name" style={styles.line}>
      {isPinned && (
        <Text {...look} color="brassInk" style={[size, styles.whole]}>
          Pinned
        </Text>
      )}
      <Text {...look}>{[write(name.symbol), name.shape].filter(Boolean).join(', ')}</Text>
      <View style={styles.degrees}>
        {voices.map(({ degree, midi, hand }, at) => (
          <View
            key={midi}
            style={[
              styles.degree,
              { minWidth: size.lineHeight, backgroundColor: brassWash },
              at > 0 && hand !== voices[at - 1]?.hand && { marginLeft: size.fontSize / 2 },
            ]}
          >
            <Text {...look}>{withMusicSigns(degree)}</Text>
          </View>
        ))}
      </View>
    </View>
  );
}

/** Turns through the shapes that a held chord offers. It looks small, and takes a full-sized touch. */
export function MoveButton({ made, count, turn }: NonNullable<Shapes['turning']>): ReactElement {
  const { brass, brassWash } = usePalette();
  const size = useSize();
  const label = made === 0 ? 'Moves' : `Move ${made} of ${count}`;
  const spoken = made < count ? 'show the next shape for this chord' : 'back to its first shape';
  const overhang = Math.min(0, (size.lineHeight - TARGET) / 2);
  return (
    <Pressable
      {...REPEATABLE}
      role="button"
      aria-label={`${label}: ${spoken}`}
      onPress={turn}
      style={({ pressed }) => [styles.touch, { marginVertical: overhang, opacity: pressed ? 0.6 : 1 }]}
    >
      <View style={[styles.pill, { borderColor: brass }, made > 0 && { backgroundColor: brassWash }]}>
        <Text kind="strong" color="brassInk" maxFontSizeMultiplier={1} numberOfLines={1} style={size}>
          {label}
        </Text>
        <Icon name="right" color="brassInk" size={size.fontSize} />
      </View>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: SPACE.s },
  whole: { flexShrink: 0 },
  degrees: { flexDirection: 'row', gap: 2 },
  degree: { alignItems: 'center', paddingHorizontal: 3, borderRadius: 4 },
  touch: { minHeight: TARGET, justifyContent: 'center' },
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: SPACE.s,
    paddingRight: SPACE.xs,
    borderWidth: 1,
    borderRadius: TARGET,
  },
});
