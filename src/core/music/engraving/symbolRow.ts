import { clamp } from '@/core/basics/clamp';
import type { SymbolStyle } from '../theory/symbolStyle';
import { chartSymbol } from './chartWords';
import { type Box, type Glyph, widthOf } from './glyphs';

interface SetSymbol {
  readonly glyphs: readonly Glyph[];
  readonly transform: string;
  readonly box: Box;
}

/** In heights of the row. */
const GAP = 0.2;
const NARROWEST = 0.7;

/** Each symbol as near to its `x` as its neighbours allow. A crowded row narrows its letters, and then shrinks them. */
export function setSymbols(
  symbols: readonly { readonly symbol: string; readonly x: number }[],
  row: Box,
  style: SymbolStyle,
): SetSymbol[] {
  const height = row.bottom - row.top;
  const gap = GAP * height;
  const words = symbols.map(({ symbol, x }) => ({ ...chartSymbol(symbol, style), x }));
  const [first] = words;
  if (!first) return [];
  const size = height / (first.frame.bottom - first.frame.top);
  const natural = size * words.reduce((sum, { frame }) => sum + widthOf(frame), 0);
  const room = Math.max(widthOf(row) / 2, widthOf(row) - gap * (words.length - 1));
  const fit = Math.min(1, room / natural);
  const [across, up] = [size * fit, size * Math.min(1, fit / NARROWEST)];
  const between = Math.min(gap, (widthOf(row) - natural * fit) / Math.max(1, words.length - 1));
  const baseline = row.bottom - first.frame.bottom * size;

  let from = row.left;
  let needed = natural * fit + between * (words.length - 1);
  return words.map(({ glyphs, frame, x }) => {
    const width = widthOf(frame) * across;
    const left = clamp(x, from, row.right - needed);
    from = left + width + between;
    needed -= width + between;
    return {
      glyphs,
      transform: `translate(${left - frame.left * across} ${baseline}) scale(${across} ${up})`,
      box: {
        left,
        right: left + width,
        top: baseline + frame.top * up,
        bottom: baseline + frame.bottom * up,
      },
    };
  });
}
