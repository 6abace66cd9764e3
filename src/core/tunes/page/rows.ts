import { CODA } from './signs';
import type { PageBar, RowPlan } from './types';

/**
 * `sections` starts a row at each section and each later ending. `tight` keeps a section's last bar or two on its row.
 * `runOn` fills every row.
 */
export type Breaking = 'sections' | 'tight' | 'runOn';

const opensSection = ({ section, signs }: PageBar): boolean => Boolean(section || signs?.includes(CODA));

const opensLaterEnding = ({ ending }: PageBar, place: number): boolean =>
  ending?.label !== undefined && ending.firstEnding < place;

/** Each stretch's first bar, and then the end of the page. */
function breaksIn(bars: readonly PageBar[], room: number, breaking: Breaking): number[] {
  const breaks = [0];
  bars.forEach((bar, place) => {
    if (place === 0 || breaking === 'runOn') return;
    const fillsRow = (place - (breaks.at(-1) as number)) % room === 0;
    const isUnderFirst = breaking === 'sections' && fillsRow && opensLaterEnding(bar, place);
    if (opensSection(bar) || isUnderFirst) breaks.push(place);
  });
  return [...breaks, bars.length];
}

/** A later ending stands under the first, if it fits there. */
function indentOf(bars: readonly PageBar[], row: Omit<RowPlan, 'indent'>, above: readonly RowPlan[]): number {
  const bar = bars[row.first] as PageBar;
  if (!bar.ending || !opensLaterEnding(bar, row.first)) return 0;
  const { firstEnding } = bar.ending;
  const home = above.findLast(({ first }) => first <= firstEnding);
  const column = home ? home.indent + firstEnding - home.first : 0;
  return column + row.count <= row.room ? column : 0;
}

export function rowsOf(bars: readonly PageBar[], room: number, breaking: Breaking): RowPlan[] {
  const breaks = breaksIn(bars, room, breaking);
  const most = breaking === 'tight' ? room + Math.floor(room / 4) : room;
  const rows: RowPlan[] = [];
  breaks.slice(1).forEach((end, stretch) => {
    for (let first = breaks[stretch] as number; first < end;) {
      const count = end - first <= most ? end - first : room;
      const row = { first, count, room: Math.max(room, count) };
      rows.push({ ...row, indent: indentOf(bars, row, rows) });
      first += count;
    }
  });
  return rows;
}

/** A crowded row becomes two, each the page's width. */
export function halved(row: RowPlan): RowPlan[] {
  const { first, count } = row;
  if (count < 3) return [{ first, count, room: 2, indent: 0 }];
  const room = Math.ceil(count / 2);
  return [
    { first, count: room, room, indent: 0 },
    { first: first + room, count: count - room, room, indent: 0 },
  ];
}
