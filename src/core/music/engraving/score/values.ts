import { clamp } from '@/core/basics/clamp';
import {
  EIGHTH,
  endOf,
  isUndotted,
  type Measure,
  measureOf,
  partAround,
  partsOf,
  QUARTER,
  type Stretch,
} from './meter';
import { tupletsIn } from './tuplets';
import type { ScoreBar, Span, Tuplet, Value } from './types';

/** From a dotted whole note down to a 64th. */
const LENGTHS = [96, 64, 48, 32, 24, 16, 12, 8, 6, 4, 3, 2, 1];

/** A stretch of the bar with one way of counting: a tuplet, or what lies between two. */
interface Region extends Stretch {
  readonly tuplet?: Tuplet;
}

function restReads(rest: Stretch, around: Measure): boolean {
  return rest.start === around.start && around.length <= QUARTER + EIGHTH;
}

/** A value may hide a beat only in the ways that every reader knows: long-short, short-long and short-long-short. */
function noteReads(note: Stretch, around: Measure, isLast: boolean): boolean {
  const parts = partsOf(around);
  if (parts.length === 2 && isUndotted(around.length)) {
    const from = (note.start - around.start) / around.length;
    const isSyncope = from === 1 / 4 && note.length >= around.length / 2;
    return (from === 0 || isSyncope) && (isLast || endOf(note) === endOf(around));
  }
  const first = parts.find(({ start }) => start === note.start);
  if (!first) return false;
  const isDotted = parts.length === 3 && isUndotted(first.length) && note.length === 1.5 * first.length;
  return isDotted || parts.some((part) => endOf(part) === endOf(note));
}

/** The longest values that keep the measure's beats in sight. */
function split(measure: Measure, from: number, to: number, isRest: boolean): Stretch[] {
  const values: Stretch[] = [];
  for (let start = from; start < to; start = endOf(values.at(-1) as Stretch)) {
    const reads = (length: number): boolean => {
      if (start + length > to) return false;
      const value = { start, length };
      const around = partAround(measure, value);
      if (around.length === length) return true;
      return isRest ? restReads(value, around) : noteReads(value, around, start + length === to);
    };
    values.push({ start, length: LENGTHS.find(reads) ?? 1 });
  }
  return values;
}

function regionsOf(bar: Measure, edges: readonly number[]): Region[] {
  const tuplets = tupletsIn(bar, edges);
  const regions = [...tuplets, undefined].flatMap((tuplet, at) => {
    const start = endOf(tuplets[at - 1] ?? { start: 0, length: 0 });
    const plain = { start, length: (tuplet?.start ?? bar.length) - start };
    return tuplet ? [plain, tuplet] : [plain];
  });
  return regions.filter(({ length }) => length > 0);
}

function valuesIn(region: Region, bar: Measure, sounds: readonly Stretch[]): Value[] {
  const { start, length, tuplet } = region;
  const stretch = tuplet ? tuplet.count / tuplet.inTimeOf : 1;
  const measure = tuplet ? { start, length: length * stretch, unit: length / tuplet.inTimeOf } : bar;
  const written = (time: number): number => start + Math.round(clamp(time - start, 0, length) * stretch);
  const values: Value[] = [];
  let reached = start;
  function writeUntil(time: number, span?: number): void {
    for (const value of split(measure, reached, written(time), span === undefined))
      values.push({ start: start + (value.start - start) / stretch, length: value.length, span, tuplet });
    reached = Math.max(reached, written(time));
  }
  sounds.forEach((sound, span) => {
    writeUntil(sound.start);
    writeUntil(endOf(sound), span);
  });
  writeUntil(endOf(region));
  return values;
}

/** Notes and rests that fill the bar. Spans are in order, and a time that fits no tuplet goes to the nearest 64th. */
export function valuesOf(
  spans: readonly Span[],
  { meter, beats }: Pick<ScoreBar, 'meter' | 'beats'>,
): Value[] {
  const bar = measureOf(meter);
  const beat = bar.length / beats;
  const sounds = spans.map((span) => ({ start: span.beat * beat, length: span.beats * beat }));
  const edges = sounds.flatMap((sound) => [sound.start, endOf(sound)]).map((time) => Number(time.toFixed(4)));
  return regionsOf(bar, [...new Set(edges)]).flatMap((region) => valuesIn(region, bar, sounds));
}

/** For each value, the number of its beam: a beat's notes share one, as do four plain eighths in half a bar of 4/4. */
export function beamsOf(values: readonly Value[], meter: string): (number | undefined)[] {
  const bar = measureOf(meter);
  const beat = bar.unit < QUARTER ? 3 * bar.unit : bar.unit;
  const isShort = ({ span, length }: Value): boolean => span !== undefined && length < QUARTER;
  function groupOf({ start, tuplet }: Value): Tuplet | number {
    const moment = { start, length: 1 / 2 };
    const half = partAround(bar, moment, 2 * QUARTER);
    const inHalf = values.filter((value) => value.start >= half.start && value.start < endOf(half));
    const isRun =
      meter === '4/4' && inHalf.every((each) => isShort(each) && each.length === EIGHTH && !each.tuplet);
    return tuplet ?? (isRun ? half : partAround(bar, moment, beat)).start;
  }
  const groups = values.map((value) => (isShort(value) ? groupOf(value) : undefined));
  let first = 0;
  return groups.map((group, at) => {
    if (group !== groups[at - 1]) first = at;
    return group !== undefined && (first < at || group === groups[at + 1]) ? first : undefined;
  });
}
