// When chords were struck, whatever their notes.
import { clamp } from '@/core/basics/clamp';
import { type ReadStrike, readStrikes } from '../take/readings';
import { findStrikes } from '../take/strikes';
import type { PlayedNote } from '../take/tape';

/** Times are seconds in the music. A roll may begin or end on its beat. */
export interface Onset {
  readonly first: number;
  readonly middle: number;
  readonly last: number;
  /** It is barely a chord, as when one finger moves in a held one. That can be the strike that is wanted, but is never one too many. */
  readonly isSlight: boolean;
}

/** No hand strikes two different chords this close together, so they are two hands, or the halves of a roll. */
const ONE_GESTURE = 0.09;
/** Keys that are still held may be followed this much later. */
const GAP_IN_A_ROLL = 0.2;
const HANDFUL = 3;

export const onsetAt = (seconds: number): Onset => ({
  first: seconds,
  middle: seconds,
  last: seconds,
  isSlight: false,
});

function onsetOf(keys: readonly PlayedNote[], isSlight: boolean): Onset {
  const downs = keys.map(({ down }) => down).sort((a, b) => a - b);
  const [first, last] = [downs[0], downs.at(-1)] as [number, number];
  return { first, middle: downs[Math.floor((downs.length - 1) / 2)] as number, last, isSlight };
}

const firstDown = (keys: readonly PlayedNote[]): number => Math.min(...keys.map(({ down }) => down));

function continues(
  gesture: readonly PlayedNote[],
  keys: readonly PlayedNote[],
  { held }: ReadStrike,
): boolean {
  const gap = firstDown(keys) - Math.max(...gesture.map(({ down }) => down));
  const isRestruck = keys.some(({ note }) => gesture.some((key) => key.note === note));
  return !isRestruck && gap < (gesture.every((key) => held.includes(key)) ? GAP_IN_A_ROLL : ONE_GESTURE);
}

/** The chord's new keys. The first of a roll may have been taken for a line, if a note of one came between. */
function keysOf({ struck, held, chord }: ReadStrike, gesture: readonly PlayedNote[]): PlayedNote[] {
  const own = struck.filter(({ note }) => chord.includes(note));
  const isJustBefore = (key: PlayedNote): boolean => firstDown(own) - key.down < GAP_IN_A_ROLL;
  const earlier = held.filter(
    (key) => chord.includes(key.note) && isJustBefore(key) && !gesture.includes(key),
  );
  return [...earlier, ...own];
}

/** Lines and bass notes are left out, unless the whole rhythm was played on single keys. */
export function onsetsIn(played: readonly PlayedNote[], bpm: number): Onset[] {
  const strikes = readStrikes(findStrikes(played), 60 / bpm);
  const chords = strikes.filter(({ isLone }) => !isLone);
  if (chords.length === 0) return strikes.map(({ struck }) => onsetOf(struck, false));
  const gestures: PlayedNote[][] = [];
  for (const strike of chords) {
    const gesture = gestures.at(-1);
    const keys = keysOf(strike, gesture ?? []);
    if (gesture && continues(gesture, keys, strike)) gesture.push(...keys);
    else if (keys.length > 0) gestures.push(keys);
  }
  // A bass note, a chord's middle and a melody note may come down together.
  const handfuls = strikes.filter(({ isLone, struck }) => isLone && struck.length >= HANDFUL);
  return [
    ...gestures.map((keys) => onsetOf(keys, keys.length === 1)),
    ...handfuls.map(({ struck }) => onsetOf(struck, true)),
  ].sort((a, b) => a.middle - b.middle);
}

/** An attack that is spread wider than this is a roll. */
const WIDEST_ATTACK = 0.08;

/** Seconds after a moment. */
export function offsetFrom({ first, middle, last }: Onset, seconds: number): number {
  if (last - first <= WIDEST_ATTACK) return middle - seconds;
  return clamp(seconds, first, last) - seconds;
}
