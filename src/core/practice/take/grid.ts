// Where a strike falls in the groove.
import { clamp } from '@/core/basics/clamp';
import { type Groove, offBeatOf } from '@/core/tunes/band/grooves';
import { keysIn, type Strike } from './strikes';

export interface Pulse {
  readonly bpm: number;
  readonly feel: Groove;
}

/** A strike against the beat. */
export interface TimedStrike {
  /** From the top of the passage, as the clock runs. */
  readonly beat: number;
  /** The groove's nearest subdivision, as it is written: an off-beat eighth is a half, however it swings. */
  readonly subdivision: number;
  /** Seconds after that. */
  readonly offset: number;
  readonly notes: readonly number[];
}

type Place = readonly [written: number, played: number];

/** An attack that is spread wider than this is a roll, which may begin or end on the beat. */
const WIDEST_ATTACK = 0.08;

function placesInBeat({ bpm, feel }: Pulse, isCompound: boolean): Place[] {
  const even = (...places: number[]): Place[] => places.map((place) => [place, place]);
  if (isCompound) return even(0, 1 / 3, 2 / 3, 1);
  // A click leaves the eighths to the pianist.
  return [...even(0, 1), [1 / 2, offBeatOf(feel, bpm)], ...(feel === 'click' ? even(1 / 2) : [])];
}

export function timed({ at, struck }: Strike, pulse: Pulse, isCompound: boolean): TimedStrike {
  const downs = struck.map(({ down }) => down);
  const ends = [Math.min(...downs), Math.max(...downs)] as const;
  const moments = ends[1] - ends[0] > WIDEST_ATTACK ? [...ends, at] : [at];
  const notes = keysIn(struck);
  const ways = moments.flatMap((seconds) => {
    const beat = (seconds * pulse.bpm) / 60;
    const whole = Math.floor(beat);
    return placesInBeat(pulse, isCompound).map(([written, played]) => ({
      beat,
      subdivision: whole + written,
      offset: ((beat - whole - played) * 60) / pulse.bpm,
      notes,
    }));
  });
  return ways.reduce((best, way) => (Math.abs(way.offset) < Math.abs(best.offset) ? way : best));
}

/** A sixth of a beat, but between 60 and 120 ms. */
export const toleranceAt = (bpm: number): number => clamp(10 / bpm, 0.06, 0.12);
