// When chords were struck, whatever their notes.
import { readStrikes } from '../take/readings';
import { findStrikes } from '../take/strikes';
import type { PlayedNote } from '../take/tape';

/** Times are seconds in the music. A roll may begin or end on its beat. */
export interface Onset {
  readonly first: number;
  readonly middle: number;
  readonly last: number;
  /** One finger moved within a held chord. That can be the strike that is wanted, but is never one too many. */
  readonly isSlight: boolean;
}

/** No hand strikes two different chords this close together, so they are two hands, or the halves of a roll. */
const ONE_GESTURE = 0.09;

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

function continues(gesture: readonly PlayedNote[], keys: readonly PlayedNote[]): boolean {
  const latest = Math.max(...gesture.map(({ down }) => down));
  const isRestruck = keys.some(({ note }) => gesture.some((key) => key.note === note));
  return !isRestruck && keys.every(({ down }) => down - latest < ONE_GESTURE);
}

/** Lines and bass notes are left out, unless the whole rhythm was played on single keys. */
export function onsetsIn(played: readonly PlayedNote[], bpm: number): Onset[] {
  const strikes = readStrikes(findStrikes(played), 60 / bpm);
  const chords = strikes.filter(({ isLone }) => !isLone);
  if (chords.length === 0) return strikes.map(({ struck }) => onsetOf(struck, false));
  const gestures: PlayedNote[][] = [];
  for (const { struck, chord } of chords) {
    const keys = struck.filter(({ note }) => chord.includes(note));
    const gesture = gestures.at(-1);
    if (gesture && continues(gesture, keys)) gesture.push(...keys);
    else if (keys.length > 0) gestures.push(keys);
  }
  return gestures.map((keys) => onsetOf(keys, keys.length === 1));
}

/** An attack that is spread wider than this is a roll. */
const WIDEST_ATTACK = 0.08;

/** Seconds after a moment. */
export function offsetFrom({ first, middle, last }: Onset, seconds: number): number {
  if (last - first <= WIDEST_ATTACK) return middle - seconds;
  return Math.max(first, Math.min(last, seconds)) - seconds;
}
