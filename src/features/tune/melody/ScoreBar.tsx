import { memo, type ReactElement, useContext } from 'react';

import type { System } from '@/core/music/engraving/score/engraver';
import { setSymbols } from '@/core/music/engraving/symbolRow';
import { ScoreInk, Signs } from '@/ui/notation/ScoreInk';
import { SymbolStyleContext } from '@/ui/notation/symbolStyle';
import { G } from '@/ui/primitives/svg';
import { SvgLabel } from '@/ui/rhythm/SvgLabel';
import { usePalette } from '@/ui/theme/usePalette';

import type { BarInView } from './useScore';

/** In staff spaces. */
export const NUMBER_SIZE = 1.7;
const DIGIT_WIDTH = 1;
const MARGIN = 0.3;

interface Props {
  readonly system: System;
  readonly left: number;
  readonly inView: BarInView;
}

/** A bar's number, symbols and notes. The symbol of a chord that is only held is fainter. */
export const ScoreBar = memo(function ScoreBar({
  system,
  left,
  inView: { index, bar, engraved },
}: Props): ReactElement {
  const { ink, softInk } = usePalette();
  const number = String(index + 1);
  const { top, bottom } = system.symbolRow;
  const row = {
    left: engraved.start + number.length * DIGIT_WIDTH + 2 * MARGIN,
    right: system.barWidth - MARGIN,
    top: top + MARGIN,
    bottom,
  };
  const named = bar.chords.map(({ symbol }, at) => ({ symbol, x: engraved.chords[at]?.x ?? 0 }));
  const symbols = setSymbols(named, row, useContext(SymbolStyleContext));
  return (
    <G transform={`translate(${left} 0)`}>
      <SvgLabel
        x={engraved.start + MARGIN}
        y={top + NUMBER_SIZE}
        size={NUMBER_SIZE}
        text={number}
        anchor="start"
      />
      {symbols.map(({ glyphs, transform }, at) => (
        <G key={at} transform={transform} fill={bar.chords[at]?.isHeld ? softInk : ink}>
          <Signs signs={glyphs} />
        </G>
      ))}
      <G transform={`scale(${engraved.squeeze} 1)`}>
        <ScoreInk ink={engraved.ink} />
      </G>
    </G>
  );
});
