import type { ReactElement } from 'react';

import type { SetWord } from '@/core/tunes/page/setBar';

import { G, Path } from '../primitives/svg';

export function ChartWord({ set, color }: { set: SetWord; color: string }): ReactElement {
  const { word, x, y, scaleX, scaleY } = set;
  return (
    <G transform={`translate(${x} ${y}) scale(${scaleX} ${scaleY})`} fill={color}>
      {word.glyphs.map(({ path, transform }) => (
        <Path key={transform} d={path} transform={transform} />
      ))}
    </G>
  );
}
