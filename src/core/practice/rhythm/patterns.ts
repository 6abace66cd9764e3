import type { Groove } from '@/core/tunes/band/grooves';
import { isCompound, type PassageBar } from '@/core/tunes/band/passage';
import { usualBeats } from '@/core/tunes/changes';
import type { PlayedBar } from '@/core/tunes/types';
import { PATTERN_IDS, type PatternId, type Rhythm } from './ids';

export type Meter = Pick<PassageBar, 'beats' | 'isCompound'>;

/** One bar's strikes, in beats from 0 as they are written: an off-beat eighth is a half, however it swings. */
export type Figure = readonly (readonly [beat: number, length: number])[];

interface Pattern {
  /** One for each of its bars. */
  readonly figures: readonly Figure[];
  /** Without one, it fits any bar. */
  readonly beats?: number;
}

// prettier-ignore
const PATTERNS: Readonly<Record<PatternId, Pattern>> = {
  whole: { figures: [[[0, Infinity]]] },
  charleston: { beats: 4, figures: [[[0, 1.5], [1.5, 0.5]]] },
  'reverse-charleston': { beats: 4, figures: [[[0.5, 1.5], [2, 1]]] },
  ands: { beats: 4, figures: [[[1.5, 1.5], [3.5, 1.5]]] },
  four: { beats: 4, figures: [[[0, 1], [1, 1], [2, 1], [3, 1]]] },
  bossa: { beats: 4, figures: [[[0, 1.5], [1.5, 1.5], [3, 1]], [[1, 1.5], [2.5, 1.5]]] },
  waltz: { beats: 3, figures: [[[0, 1.5], [1.5, 1.5]]] },
};

export const isOffBeat = (beat: number): boolean => !Number.isInteger(beat);

export function figureOf(pattern: PatternId, isSecondBar: boolean): Figure {
  const { figures } = PATTERNS[pattern];
  return figures.at(isSecondBar ? -1 : 0) as Figure;
}

/** The beats that a rhythm needs in a bar, if it needs any. */
export const beatsNeededBy = (rhythm: Rhythm): number | undefined =>
  rhythm === 'free' || rhythm === 'mix' ? undefined : PATTERNS[rhythm].beats;

export function hasOffBeats(rhythm: Rhythm): boolean {
  if (rhythm === 'free' || rhythm === 'mix') return true;
  return PATTERNS[rhythm].figures.flat().some(([beat]) => isOffBeat(beat));
}

/** Where beats divide in three, as in 12/8, there is no "and" to strike. */
export function fits(rhythm: Rhythm, meter: Meter): boolean {
  if (rhythm === 'free') return true;
  if (rhythm === 'mix') return PATTERN_IDS.filter((pattern) => fits(pattern, meter)).length > 1;
  const { beats = meter.beats } = PATTERNS[rhythm];
  return beats === meter.beats && !(meter.isCompound && hasOffBeats(rhythm));
}

/** What a mix draws on. The bossa pattern stays in its own feel, and four to the bar stays out of it. */
export function patternsToMix(meter: Meter, feel: Groove): PatternId[] {
  const isOutOfStyle = (pattern: PatternId): boolean => pattern === (feel === 'bossa' ? 'four' : 'bossa');
  const fitting = PATTERN_IDS.filter((pattern) => fits(pattern, meter));
  const inStyle = fitting.filter((pattern) => !isOutOfStyle(pattern));
  return inStyle.length > 1 ? inStyle : fitting;
}

/** The feel to go with a rhythm: the bossa pattern is played straight. */
export const feelFor = (rhythm: Rhythm, feel: Groove): Groove => (rhythm === 'bossa' ? 'bossa' : feel);

/** That of most of the bars. */
export function usualMeter(bars: readonly Meter[]): Meter {
  const beats = usualBeats(bars);
  return { beats, isCompound: bars.find((bar) => bar.beats === beats)?.isCompound ?? false };
}

export const meterOf = (bars: readonly PlayedBar[]): Meter =>
  usualMeter(bars.map((bar) => ({ beats: bar.beats, isCompound: isCompound(bar) })));
