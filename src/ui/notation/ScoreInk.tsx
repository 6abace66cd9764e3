import { memo, type ReactElement } from 'react';

import { rectangles } from '@/core/music/engraving/glyphs';
import type { Ink, Sign } from '@/core/music/engraving/score/types';

import { G, Path } from '../primitives/svg';
import { usePalette } from '../theme/usePalette';

export const ScoreInk = memo(function ScoreInk({ ink }: { ink: Ink }): ReactElement {
  return (
    <G fill={usePalette().ink}>
      <Path d={rectangles(ink.rules)} />
      {ink.shapes.map(({ path }, at) => (
        <Path key={at} d={path} />
      ))}
      <Signs signs={ink.signs} />
    </G>
  );
});

export function Signs({ signs }: { signs: readonly Pick<Sign, 'path' | 'transform'>[] }): ReactElement[] {
  return signs.map(({ path, transform }, at) => <Path key={at} d={path} transform={transform} />);
}
