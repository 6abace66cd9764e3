// What the melody does while one chord lasts.
import { pitchClassOf } from '@/core/music/theory/notes';
import type { ChordChange } from '../changes';
import type { TimedNote } from '../melody/timed';

export interface Stretch {
  readonly change: ChordChange;
  /** Every note that sounds, in order, as places in the melody. */
  readonly first: number;
  readonly last: number;
  /** The first of them, if the chord is heard with it: it sounds as the chord comes, or enters soon after. */
  readonly opening?: TimedNote;
  /** The first note is not struck with the chord: it is tied in, or enters after a rest. */
  readonly isApart: boolean;
  /** The first note is soon gone, and not by falling a half step, as an appoggiatura does. */
  readonly isPassing: boolean;
  /** The pitch classes that it stays on. */
  readonly dwelt: readonly number[];
}

/** In beats. A chord of a bar or less allows half its length for each. */
const LATEST_ENTRY = 2;
const SHORTEST_DWELLING = 1.5;
const LONGEST_PASSING = 1;
/** Times are sums of fractions. */
const ROUNDING = 1e-6;

function firstEndingAfter(melody: readonly TimedNote[], beat: number): number {
  let [low, high] = [0, melody.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if ((melody[middle] as TimedNote).end > beat + ROUNDING) high = middle;
    else low = middle + 1;
  }
  return low;
}

/** The place of the note that sounds on this beat, or else of the next, or the last. */
export const noteAt = (melody: readonly TimedNote[], beat: number): number =>
  Math.min(firstEndingAfter(melody, beat), melody.length - 1);

/** Nothing if the melody rests throughout. A chord that is held over the beat `entry` is heard only from there. */
export function stretchOver(
  change: ChordChange,
  melody: readonly TimedNote[],
  entry = 0,
): Stretch | undefined {
  const { end } = change;
  const start = entry < end ? Math.max(change.start, entry) : change.start;
  const first = firstEndingAfter(melody, start);
  const half = (end - start) / 2;
  const beatsOf = (note: TimedNote): number => Math.min(end, note.end) - Math.max(start, note.start);
  const beatsOn = new Array<number>(12).fill(0);
  const dwelt: number[] = [];
  let last = first - 1;
  while ((melody[last + 1]?.start ?? Infinity) < end - ROUNDING) {
    last += 1;
    const note = melody[last] as TimedNote;
    const tone = pitchClassOf(note.midi);
    const beats = (beatsOn[tone] as number) + beatsOf(note);
    beatsOn[tone] = beats;
    if (beats >= Math.min(SHORTEST_DWELLING, half) - ROUNDING && !dwelt.includes(tone)) dwelt.push(tone);
  }
  if (last < first) return undefined;
  const opening = melody[first] as TimedNote;
  const isBrief = beatsOf(opening) <= LONGEST_PASSING && !dwelt.includes(pitchClassOf(opening.midi));
  const leans = last > first && melody[first + 1]?.midi === opening.midi - 1;
  const wait = opening.start - start;
  return {
    change,
    first,
    last,
    opening: wait < Math.min(LATEST_ENTRY, half) + ROUNDING ? opening : undefined,
    isApart: Math.abs(wait) > ROUNDING,
    isPassing: isBrief && !leans,
    dwelt,
  };
}
