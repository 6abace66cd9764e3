import { memo, type ReactElement, useContext } from 'react';
import { View, type ViewProps } from 'react-native';

import { viewBoxOf } from '@/core/music/engraving/glyphs';
import { type Engraved, engraveSymbol, spokenSymbol } from '@/core/music/engraving/symbol';

import { Path, Svg } from '../primitives/svg';
import { usePalette } from '../theme/usePalette';
import { SymbolStyleContext } from './symbolStyle';

/** As large as fits the box that `style` gives it. */
export const ChordSymbol = memo(function ChordSymbol({
  symbol,
  style,
}: {
  symbol: string;
  style: ViewProps['style'];
}): ReactElement {
  const word = engraveSymbol(symbol, useContext(SymbolStyleContext));
  return <LargeWord word={word} spoken={spokenSymbol(symbol)} style={style} />;
});

interface WordProps {
  readonly word: Engraved;
  readonly spoken: string;
  readonly style: ViewProps['style'];
}

export function LargeWord({ word: { glyphs, frame }, spoken, style }: WordProps): ReactElement {
  const { ink } = usePalette();
  return (
    <View accessible role="img" aria-label={spoken} style={style}>
      <Svg width="100%" height="100%" viewBox={viewBoxOf(frame)} style={{ position: 'absolute' }}>
        {glyphs.map(({ path, transform }) => (
          <Path key={transform} d={path} transform={transform} fill={ink} />
        ))}
      </Svg>
    </View>
  );
}
