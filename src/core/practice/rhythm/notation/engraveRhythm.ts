// Rhythmic slash notation on one line. Lengths are in staff spaces, across from the bar's left and down from the line.
import outlines from '@/core/generated/rhythmOutlines.json';
import { type Box, type Glyph, type Outline, place, widthOf } from '@/core/music/engraving/glyphs';
import type { Meter } from '../patterns';
import {
  countAt,
  eighthAt,
  eighthsInBar,
  eighthsInBeat,
  type Value,
  valuesOf,
  type WrittenBar,
} from './values';

export interface Tie {
  readonly left: number;
  readonly right: number;
}

interface Label {
  /** Its middle. */
  readonly x: number;
  readonly text: string;
}

interface EngravedBar {
  readonly heads: readonly Glyph[];
  readonly rests: readonly Glyph[];
  readonly dots: readonly Glyph[];
  readonly flags: readonly Glyph[];
  readonly stems: readonly Box[];
  readonly beams: readonly Box[];
  /** One that crosses a barline reaches the next bar's first slash, and both bars have it. */
  readonly ties: readonly Tie[];
  readonly counts: readonly (Label & { readonly isStruck: boolean })[];
  readonly symbols: readonly Label[];
}

export const HEIGHTS = { symbol: -3.9, stemTop: -3.2, tie: 1.05, count: 3.3 } as const;

const SCALE = 0.72;
const STEM = 0.16;
const BEAM = 0.45;
const MARGIN = 1.7;
const DOT_GAP = 0.3;
const TIE_GAP = 0.35;
const HALF_HEAD = (SCALE * widthOf(outlines.slash.box)) / 2;

/** Time runs evenly across a bar, so that what was played can be set under it. */
export function xAt(eighth: number, meter: Meter, width: number): number {
  return MARGIN + (eighth / eighthsInBar(meter)) * (width - MARGIN);
}

const isDotted = ({ eighths }: Value): boolean => eighths % 3 === 0;
const plainLength = (value: Value): number => (isDotted(value) ? (2 * value.eighths) / 3 : value.eighths);
const isFlagged = ({ kind, eighths }: Value): boolean => kind !== 'rest' && eighths === 1;

function headOf(value: Value): Outline {
  const length = plainLength(value);
  return length >= 8 ? outlines.wholeSlash : length >= 4 ? outlines.halfSlash : outlines.slash;
}

function restOf(value: Value): Outline {
  const length = plainLength(value);
  return length >= 4 ? outlines.halfRest : length >= 2 ? outlines.quarterRest : outlines.eighthRest;
}

const stemOf = ({ box }: Glyph): Box => ({
  left: box.right - 1.5 * STEM,
  right: box.right - STEM / 2,
  top: HEIGHTS.stemTop,
  bottom: box.top + STEM,
});

/** Every beat is counted, and what lies between only where it is struck. */
function countsOf(bar: WrittenBar, values: readonly Value[], width: number): EngravedBar['counts'] {
  const struck = values.filter(({ kind }) => kind === 'struck').map(({ at }) => at);
  return Array.from({ length: eighthsInBar(bar) }, (_, at) => at)
    .filter((at) => at % eighthsInBeat(bar) === 0 || struck.includes(at))
    .map((at) => ({ x: xAt(at, bar, width), text: countAt(at, bar), isStruck: struck.includes(at) }));
}

export function engraveBar(bar: WrittenBar, width: number): EngravedBar {
  const values = valuesOf(bar);
  const isSilent = bar.strikes.length === 0;
  const signs = values.map((value) => {
    const outline = value.kind === 'rest' ? restOf(value) : headOf(value);
    const glyph = isSilent
      ? place(outlines.wholeRest, width / 2 - HALF_HEAD, 0, SCALE)
      : place(outline, xAt(value.at, bar, width) - HALF_HEAD, 0, SCALE);
    return { ...value, glyph, stem: stemOf(glyph) };
  });
  const beatOf = ({ at }: Value): number => Math.floor(at / eighthsInBeat(bar));
  const isBeamed = (one: Value | undefined, next: Value | undefined): boolean =>
    Boolean(one && next && isFlagged(one) && isFlagged(next) && beatOf(one) === beatOf(next));
  const slashes = signs.filter(({ kind }) => kind !== 'rest');
  const [first] = signs;
  const lastEighth = xAt(eighthsInBar(bar) - 1, bar, width) - HALF_HEAD;
  const nextBar = width + MARGIN - HALF_HEAD;
  const tieIn =
    first?.kind === 'tied' ? [{ left: lastEighth - width + TIE_GAP, right: first.glyph.box.left }] : [];
  return {
    heads: slashes.map(({ glyph }) => glyph),
    rests: signs.filter(({ kind }) => kind === 'rest').map(({ glyph }) => glyph),
    dots: (isSilent ? [] : signs)
      .filter(isDotted)
      .map(({ glyph }) => place(outlines.dot, glyph.box.right + DOT_GAP, -0.45, 1.2)),
    flags: signs
      .filter(
        (sign, at) => isFlagged(sign) && !isBeamed(signs[at - 1], sign) && !isBeamed(sign, signs[at + 1]),
      )
      .map(({ stem }) => place(outlines.flag, stem.left, stem.top, SCALE)),
    stems: slashes.filter((sign) => plainLength(sign) < 8).map(({ stem }) => stem),
    beams: signs.flatMap(({ stem, ...value }, at) => {
      const next = signs[at + 1];
      return next && isBeamed(value, next)
        ? { ...stem, right: next.stem.right, bottom: stem.top + BEAM }
        : [];
    }),
    ties: [
      ...tieIn,
      ...signs.flatMap(({ glyph, isTiedOn }, at) =>
        isTiedOn ? { left: glyph.box.left + TIE_GAP, right: signs[at + 1]?.glyph.box.left ?? nextBar } : [],
      ),
    ],
    counts: countsOf(bar, values, width),
    symbols: bar.strikes.flatMap(({ start, symbol }) =>
      symbol ? { x: xAt(eighthAt(start, bar), bar, width), text: symbol } : [],
    ),
  };
}
