import { ascending } from '@/core/music/theory/notes';

/** A bare octave is the answer to nothing, so it can stand for a button. */
export function isOctave(notes: Iterable<number>): boolean {
  const [low, high, third] = ascending(notes);
  return low !== undefined && high === low + 12 && third === undefined;
}
