import { ascending, MIDDLE_C } from '@/core/music/theory/notes';

export type OctaveSide = 'low' | 'high';

/** A bare octave is the answer to nothing, so it can stand for a button. */
export function isOctave(notes: Iterable<number>): boolean {
  const [low, high, third] = ascending(notes);
  return low !== undefined && high === low + 12 && third === undefined;
}

/** One that begins below middle C is the left hand's. */
export const sideOfOctave = (notes: Iterable<number>): OctaveSide =>
  Math.min(...notes) < MIDDLE_C ? 'low' : 'high';
