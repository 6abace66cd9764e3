// One tap plays a whole chord.
import { notesIn, type Passage } from '@/core/tunes/band/passage';
import type { Hit, Part } from './part';

/** A tap this many beats from a written strike is meant for it. */
const REACH = 0.75;

/** The chord of the nearest written strike, so that a push or an early tap sounds the coming one. */
export function chordForTap(part: Part, { bars, changes }: Passage, beat: number): readonly number[] {
  const distance = ({ start }: Hit): number => Math.abs(start - beat);
  const near = part.flatMap(({ hits }) => hits.filter((hit) => distance(hit) <= REACH));
  const [nearest] = near.sort((a, b) => distance(a) - distance(b));
  if (nearest) return nearest.notes;
  const due = beat + REACH;
  const change = changes.findLast(({ start }) => start <= due) ?? changes[0];
  const bar = bars.findLast(({ start }) => start <= due) ?? bars[0];
  return change && bar ? notesIn(change, bar) : [];
}
