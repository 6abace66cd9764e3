import type { ReactElement } from 'react';
import { View } from 'react-native';

import { readChord } from '@/core/music/theory/chordSymbol';

import { Text } from '../controls/Text';
import { FONTS } from '../theme/tokens';
import { ChordSymbol } from './ChordSymbol';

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
