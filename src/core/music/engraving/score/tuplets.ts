import { endOf, isUndotted, type Measure, partsOf, QUARTER, type Stretch } from './meter';
import type { Tuplet } from './types';

interface TupletStretch extends Stretch {
  readonly tuplet: Tuplet;
}

const TUPLETS: readonly Tuplet[] = [
  { count: 3, inTimeOf: 2 },
  { count: 5, inTimeOf: 4 },
  { count: 7, inTimeOf: 4 },
  { count: 9, inTimeOf: 8 },
];
/** In 64ths: a file's own divisions may not make exact thirds. */
const SLACK = 0.06;

const isOnGrid = (time: number, step: number): boolean =>
  Math.abs(time - Math.round(time / step) * step) < SLACK;

const within = (times: readonly number[], stretch: Stretch): number[] =>
  times.filter((time) => time > stretch.start + SLACK && time < endOf(stretch) - SLACK);

function tupletOver(stretch: Stretch, edges: readonly number[]): TupletStretch | undefined {
  const { start, length } = stretch;
  if (!isUndotted(length)) return undefined;
  const times = within(edges, stretch).map((time) => time - start);
  const fits = ({ count, inTimeOf }: Tuplet): boolean => {
    const step = length / count;
    const onSteps = times.filter((time) => isOnGrid(time, step));
    // A beat whose three parts are all struck is one triplet, even if one of them is halved.
    const mayHalve = length <= QUARTER && length >= 2 * inTimeOf && onSteps.length === count - 1;
    const halves = mayHalve ? times.filter((time) => isOnGrid(time, step / 2)) : onSteps;
    return length >= inTimeOf && onSteps.length > 0 && halves.length === times.length;
  };
  const tuplet = TUPLETS.find(fits);
  // Six even notes are two triplets.
  return tuplet && times.length < 2 * tuplet.count - 1 ? { start, length, tuplet: { ...tuplet } } : undefined;
}

/** The stretches that need a tuplet, given the distinct times at which notes begin and end. */
export function tupletsIn(measure: Measure, edges: readonly number[]): TupletStretch[] {
  const inside = within(edges, measure);
  if (measure.length <= 1 || inside.every((time) => isOnGrid(time, 1))) return [];
  const whole = tupletOver(measure, inside);
  if (whole) return [whole];
  const parts = partsOf(measure);
  // In three, a triplet may lie over the first two beats or the last two.
  for (const [at, { start, length }] of (parts.length === 3 ? parts.slice(0, 2) : []).entries()) {
    const pair = tupletOver({ start, length: 2 * length }, inside);
    const other = pair && tupletsIn(parts[at === 0 ? 2 : 0] as Measure, inside);
    if (pair && other) return at === 0 ? [pair, ...other] : [...other, pair];
  }
  return parts.flatMap((part) => tupletsIn(part, inside));
}
