import { ascending } from '@/core/music/theory/notes';
import type { Judge } from './judge';

/** The on-screen piano latches, since one thumb cannot hold a chord: a tap selects a key, and another clears it. */
export function afterTap(latched: readonly number[], note: number): number[] {
  return latched.includes(note) ? latched.filter((other) => other !== note) : ascending([...latched, note]);
}

export function isWholeChord(latched: readonly number[], judge: Judge): boolean {
  if (latched.length < judge.size) return false;
  return !judge.mayBeLarger || judge.accepts(latched) || !judge.couldGrowInto(latched);
}
