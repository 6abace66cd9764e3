import { clamp } from '@/core/basics/clamp';
import type { Page, PageLayout } from './types';

/**
 * The row to have at the top. The page stays still while it shows the row being played, the one after it, and the row
 * that the music goes to `next`, as far as they can be in view together. Otherwise it turns as far as it can.
 */
export function topRowFor({ rows, rowsShown }: PageLayout, top: number, here: number, next: number): number {
  const isInReach = Math.abs(next - here) < rowsShown;
  const first = isInReach ? Math.min(here, next) : here;
  const wanted = Math.max(here + 1, isInReach ? next : here);
  const last = Math.min(wanted, rows.length - 1, first + rowsShown - 1);
  const stays = top <= first && last < top + rowsShown;
  return clamp(stays ? top : first, 0, rows.length - rowsShown);
}

/** For each played bar, its row. */
export function rowsOfPlayed({ places }: Page, { rows }: PageLayout): number[] {
  const byBar = rows.flatMap(({ count }, row) => Array<number>(count).fill(row));
  return places.map((place) => byBar[place] as number);
}

/** The row that the music is in when it leaves this played bar's row. */
export function rowAfter(rows: readonly number[], bar: number): number {
  const here = rows[bar] ?? 0;
  return rows.find((row, later) => later > bar && row !== here) ?? here;
}
