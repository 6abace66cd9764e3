import { clamp } from '@/core/basics/clamp';
import type { LocalDate } from '@/core/basics/localDate';

/** How near a take or a step-through has come to being a session, for the streak. */
export interface Credit {
  /** Played, and not yet counted. */
  readonly chords: number;
  /** It holds for this day alone. */
  readonly day?: LocalDate;
  readonly isCounted: boolean;
}

export interface Effort {
  /** Played since the last effort was added. */
  readonly chords: number;
  /** How many the form has, if it has now been played from top to end. */
  readonly ofWholeForm?: number;
}

export const NO_CREDIT: Credit = { chords: 0, isCounted: false };
/** After a silence this long, what was played is recorded, so that it counts for the day it was played on. */
export const REST_MS = 120_000;

const ALWAYS_ENOUGH = 10;
const FEWEST = 2;

function chordsNeeded({ ofWholeForm }: Effort): number {
  if (ofWholeForm === undefined) return ALWAYS_ENOUGH;
  return clamp(ofWholeForm / 2, FEWEST, ALWAYS_ENOUGH);
}

/** However long it goes on, it is one session a day. */
export function addEffort(
  credit: Credit,
  effort: Effort,
  today: LocalDate,
): { readonly credit: Credit; readonly isSession: boolean } {
  const before = credit.day === today ? credit : NO_CREDIT;
  if (before.isCounted) return { credit, isSession: false };
  const chords = before.chords + effort.chords;
  const isSession = chords >= chordsNeeded(effort);
  return { credit: { chords: isSession ? 0 : chords, day: today, isCounted: isSession }, isSession };
}
