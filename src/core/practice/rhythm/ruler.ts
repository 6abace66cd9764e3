// The groove's subdivisions, and how a pianist sits against them.
import { offBeatOf } from '@/core/tunes/band/grooves';
import type { PassageBar } from '@/core/tunes/band/passage';
import { clockOf } from '@/core/tunes/band/swing';
import type { Pulse } from '../take/grid';
import { offsetFrom, type Onset } from './onsets';

/** A place is a written beat from the top of the passage. */
interface Ruler {
  secondsAt(place: number): number;
  /** The subdivision next to a place, before or after it. */
  neighbourOf(place: number, isAfter: boolean): number;
  placeNearest(seconds: number): number;
}

/** A ruler, and the steady lag with which the pianist follows it. */
export interface Seat {
  readonly ruler: Ruler;
  readonly lag: number;
}

export const STRAIGHT = 1 / 2;
/** As they are written. The clock puts a quarter and a half on the thirds of a compound beat. */
const IN_TWO = [0, 0.5, 1];
const IN_THREE = [0, 0.25, 0.5, 1];

/** Sitting this far ahead of the beat or behind it is a feel. Any further, and it could be another rhythm. */
const MOST_LAG = { seconds: 0.1, beats: 0.22 };
const LAG_STEP = 0.005;
/** How widely a pianist's strikes scatter, in seconds. */
const SCATTER = 0.03;
const WANTED_WEIGHT = 1.1;

function rulerOver(bars: readonly PassageBar[], offBeat: number, bpm: number): Ruler {
  const secondsAt = clockOf(bars, offBeat, bpm);
  const thirds = bars.flatMap(({ beats, isCompound }) => Array<boolean>(beats).fill(isCompound));
  const placesIn = (beat: number): number[] => (thirds[beat] ? IN_THREE : IN_TWO).map((part) => beat + part);
  return {
    secondsAt,
    neighbourOf(place, isAfter) {
      if (isAfter) return placesIn(Math.floor(place)).find((other) => other > place) as number;
      return placesIn(Math.ceil(place) - 1).findLast((other) => other < place) as number;
    },
    placeNearest(seconds) {
      const distance = (place: number): number => Math.abs(secondsAt(place) - seconds);
      const places = placesIn(Math.floor((seconds * bpm) / 60));
      return places.reduce((best, place) => (distance(place) < distance(best) ? place : best));
    },
  };
}

/** Each onset votes for the lags that would put it on a subdivision. */
function bestLag(
  onsets: readonly Onset[],
  ruler: Ruler,
  wanted: ReadonlySet<number>,
  bpm: number,
): { lag: number; support: number } {
  const candidates = onsets.flatMap((onset) => {
    const nearest = ruler.placeNearest(onset.middle);
    const isAfter = onset.middle > ruler.secondsAt(nearest);
    return [nearest, ruler.neighbourOf(nearest, isAfter)].map((place) => ({
      offset: offsetFrom(onset, ruler.secondsAt(place)),
      weight: wanted.has(place) ? WANTED_WEIGHT : 1,
    }));
  });
  const supportFor = (lag: number): number =>
    candidates.reduce(
      (sum, { offset, weight }) => sum + weight * Math.exp(-(((offset - lag) / SCATTER) ** 2) / 2),
      0,
    );
  const steps = Math.floor(Math.min(MOST_LAG.seconds, (MOST_LAG.beats * 60) / bpm) / LAG_STEP);
  let best = { lag: 0, support: supportFor(0) };
  for (let step = -steps; step <= steps; step += 1) {
    const support = supportFor(step * LAG_STEP);
    if (support > best.support) best = { lag: step * LAG_STEP, support };
  }
  return best;
}

/**
 * The lag is fitted to every subdivision, and not only to those that are wanted, or it would pull another pattern
 * into line. A click leaves it to the pianist whether to swing.
 */
export function seatOf(
  onsets: readonly Onset[],
  bars: readonly PassageBar[],
  wanted: ReadonlySet<number>,
  { bpm, feel }: Pulse,
): Seat {
  const offBeats = [offBeatOf(feel, bpm), ...(feel === 'click' ? [STRAIGHT] : [])];
  return offBeats
    .map((offBeat) => rulerOver(bars, offBeat, bpm))
    .map((ruler) => ({ ruler, ...bestLag(onsets, ruler, wanted, bpm) }))
    .reduce((best, seat) => (seat.support > best.support ? seat : best));
}
