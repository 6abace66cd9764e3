import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { spokenSymbol } from '@/core/music/engraving/symbol';
import { fingered } from '@/core/music/hands/fingering';
import { withMusicSigns } from '@/core/music/theory/notes';
import { Text } from '@/ui/controls/Text';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';
import { spokenFingering } from '@/ui/words/handWords';

import type { Shapes } from './useShapes';

export function useLineSize(): { fontSize: number; lineHeight: number } {
  const { isTablet, height } = useLayout();
  const fontSize = isTablet ? 26 : height > 700 ? 17 : 13;
  return { fontSize, lineHeight: Math.round(fontSize * 1.4) };
}

/** What the voicing in view really is: "Fm9, B form", and its degrees from the bottom, hand by hand. */
export function ShapeLine({ shapes: { now, shape, move } }: { shapes: Shapes }): ReactElement {
  const write = useSymbolWriter();
  const { brassWash } = usePalette();
  const size = useLineSize();
  const { name, voices } = shape;
  const isPinned = now.isPinned && !move;
  const spoken = [
    `${isPinned ? 'Pinned: ' : ''}${[spokenSymbol(name.symbol), name.shape].filter(Boolean).join(', ')}.`,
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

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: SPACE.s },
  whole: { flexShrink: 0 },
  degrees: { flexDirection: 'row', gap: 2 },
  degree: { alignItems: 'center', paddingHorizontal: 3, borderRadius: 4 },
});
