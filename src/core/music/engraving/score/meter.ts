// A bar as a tree of ever smaller parts. Times are in 64ths of a whole note.
export const WHOLE = 64;
export const QUARTER = 16;
export const EIGHTH = 8;

export interface Stretch {
  readonly start: number;
  readonly length: number;
}

/** So many units, as a time signature or a tuplet has. */
export interface Measure extends Stretch {
  readonly unit: number;
}

export function measureOf(meter: string): Measure {
  const [count = 4, value = 4] = meter.split('/').map(Number);
  return { start: 0, length: (count * WHOLE) / value, unit: WHOLE / value };
}

export const endOf = ({ start, length }: Stretch): number => start + length;

export const isUndotted = (length: number): boolean => Number.isInteger(Math.log2(length));

function lengthsIn({ length, unit }: Measure): number[] {
  const count = length / unit;
  if (count <= 1 || count % 2 === 0) return [length / 2, length / 2];
  if (count % 3 === 0) return [length / 3, length / 3, length / 3];
  return [Math.ceil(count / 2) * unit, Math.floor(count / 2) * unit];
}

/** Halves where it can, or else thirds. Five is three and two. */
export function partsOf(whole: Measure): Measure[] {
  let end = whole.start;
  return lengthsIn(whole).map((length) => ({ start: (end += length) - length, length, unit: whole.unit }));
}

/** The smallest part that holds a stretch, or the first that is no longer than `small`. */
export function partAround(whole: Measure, held: Stretch, small = held.length): Measure {
  if (whole.length <= small) return whole;
  const part = partsOf(whole).find((each) => each.start <= held.start && endOf(held) <= endOf(each));
  return part ? partAround(part, held, small) : whole;
}
