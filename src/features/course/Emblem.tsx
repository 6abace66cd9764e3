import type { ReactElement } from 'react';
import { View } from 'react-native';

import { readChord } from '@/core/music/theory/chordSymbol';
import { Text } from '@/ui/controls/Text';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { FONTS } from '@/ui/theme/tokens';

interface Props {
  readonly emblem: string;
  readonly style: { readonly height: number };
}

/** A chord symbol or, for a unit about rhythm, its counts. */
export function Emblem({ emblem, style }: Props): ReactElement {
  const writing = { fontFamily: FONTS.hand, fontSize: style.height * 0.6, lineHeight: style.height };
  return (
    <View aria-hidden style={style}>
      {readChord(emblem) ? (
        <ChordSymbol symbol={emblem} style={{ flex: 1 }} />
      ) : (
        <Text centred numberOfLines={1} maxFontSizeMultiplier={1} style={writing}>
          {emblem}
        </Text>
      )}
    </View>
  );
}
