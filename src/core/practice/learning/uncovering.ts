import type { PassageChange } from '@/core/tunes/band/passage';
import type { Writing } from '@/core/tunes/page/cover';
import type { Task } from './task';

/** A slip uncovers its own chord, and no other. `slips` are places among the piece's changes. */
export function writingAfter({ writing }: Task, slips: readonly number[]): readonly Writing[] {
  const slipped = new Set(slips);
  return slipped.size === 0
    ? writing
    : writing.map((written, index) => (slipped.has(index) ? 'symbol' : written));
}

export const hidesNotes = (task: Task | undefined): boolean => task !== undefined && task.stage !== 'notes';

/** Whether this change's notes are kept from the pianist. */
export function isHidden(
  task: Task | undefined,
  change: PassageChange | undefined,
  slips: readonly number[],
): boolean {
  return hidesNotes(task) && !(change && slips.includes(change.index));
}
