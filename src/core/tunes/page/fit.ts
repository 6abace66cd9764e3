import { clamp } from '@/core/basics/clamp';
import { type BarNeed, NARROWEST, rowFit } from './measure';
import { type Breaking, halved, rowsOf } from './rows';
import { sum } from './spacing';
import type { Lanes, PageBar, PageLayout, RowPlan } from './types';

/** Sizes of the symbols, in points. A root's capital is 0.78 of that. */
export interface Sizes {
  /** A chart that would be smaller than this turns instead. */
  readonly floor: number;
  /** About what it then has. */
  readonly turning: number;
  readonly most: number;
  /** To be whole, it may begin a section in the middle of a row, and cramp a crowded one. */
  readonly mayCram: boolean;
}

export interface Room {
  readonly width: number;
  readonly height: number;
  readonly sizes: Sizes;
  /** The lanes that are wanted under the chords. */
  readonly under: Readonly<Partial<Record<'brackets' | 'numerals' | 'marks', boolean>>>;
}

/** How much a reader prefers each way of breaking rows, against the size of the type. */
const LIKING: Readonly<Record<Breaking, number>> = { sections: 1, tight: 0.9, runOn: 0.6 };
const LIKING_FOR_BARS: Readonly<Record<number, number>> = { 2: 0.8, 4: 1, 6: 0.55, 8: 0.85 };
/** For the share of the rows that are halved. */
const COST_OF_HALVING = 0.5;
/** In ems. A narrower bar could not hold an ordinary symbol. */
const USUAL_BAR = 2.15;
/** In ems of the floor. With more than four to a row, a bar is no narrower. */
const SMALLEST_BAR = 3;
/** A row whose symbols would shrink below this share of the page's size is better halved. */
const CRAMPED = 0.78;
const ROW_GAP = 2;
const LOOSEST_ROW = 1.25;

export function lanesFor(size: number, under: Room['under']): Lanes {
  return {
    size,
    head: clamp(0.5 * size, 12, 26),
    staff: 1.24 * size,
    brackets: under.brackets ? clamp(0.22 * size, 5, 10) : 0,
    numerals: under.numerals ? Math.max(17, 0.66 * size) : 0,
    marks: under.marks ? clamp(0.6 * size, 13, 26) : 0,
  };
}

export const heightOf = ({ head, staff, brackets, numerals, marks }: Lanes): number =>
  head + staff + brackets + numerals + marks + ROW_GAP;

/** The largest size whose row is no taller than this, to a quarter of a point. */
function sizeFor(rowHeight: number, most: number, under: Room['under']): number {
  let size = 1;
  for (let step = 64; step >= 0.25; step /= 2)
    if (size + step <= most && heightOf(lanesFor(size + step, under)) <= rowHeight) size += step;
  return size;
}

function layoutOf(rows: readonly RowPlan[], rowsShown: number, bars: number, room: Room): PageLayout {
  const { width, height, sizes, under } = room;
  const share = Math.floor(height / Math.max(1, rowsShown));
  const widest = Math.max(sizes.floor, width / bars / USUAL_BAR);
  const lanes = lanesFor(sizeFor(share, Math.min(sizes.most, widest), under), under);
  const rowHeight = Math.min(share, Math.ceil(LOOSEST_ROW * heightOf(lanes)));
  return { rows, rowsShown, lanes, width, rowHeight };
}

/** The size at which a row reads: narrowed letters count as smaller ones. */
function legibleSize(
  row: RowPlan,
  needs: readonly BarNeed[],
  { width, lanes: { size } }: PageLayout,
): number {
  const fit = Math.min(1, rowFit(row, needs, width, size));
  return size * Math.sqrt(fit * Math.min(1, fit / NARROWEST));
}

/** Its worst row counts for as much as all of them together. */
function legibility(layout: PageLayout, needs: readonly BarNeed[]): number {
  const sizes = layout.rows.map((row) => legibleSize(row, needs, layout));
  return Math.sqrt((sum(sizes) / sizes.length) * Math.min(...sizes));
}

const isCramped = (row: RowPlan, needs: readonly BarNeed[], { width, lanes }: PageLayout): boolean =>
  rowFit(row, needs, width, CRAMPED * lanes.size) < NARROWEST;

function eased(layout: PageLayout, needs: readonly BarNeed[]): RowPlan[] {
  return layout.rows.flatMap((row) => (isCramped(row, needs, layout) ? halved(row) : row));
}

const barsThatFit = ({ width, sizes }: Room): number[] =>
  [4, 8, 2, 6].filter((count) => count <= 4 || width / count >= SMALLEST_BAR * sizes.floor);

function wholePage(bars: readonly PageBar[], needs: readonly BarNeed[], room: Room): PageLayout | undefined {
  const { sizes, under, height } = room;
  const breakings = Object.entries(LIKING).filter(([breaking]) => sizes.mayCram || breaking !== 'runOn');
  const mostRows = height / heightOf(lanesFor(sizes.floor, under));
  const choices = barsThatFit(room)
    .filter((count) => bars.length <= 1.25 * count * mostRows)
    .flatMap((count) =>
      breakings.flatMap(([breaking, forBreaking]) => {
        const rows = rowsOf(bars, count, breaking as Breaking);
        const plain = layoutOf(rows, rows.length, count, room);
        const split = eased(plain, needs);
        const liking = forBreaking * (bars.length <= 4 ? 1 : (LIKING_FOR_BARS[count] as number));
        return [
          { layout: plain, liking },
          {
            layout: layoutOf(split, split.length, count, room),
            liking: liking * (1 - COST_OF_HALVING * (split.length / rows.length - 1)),
          },
        ];
      }),
    )
    .filter(({ layout }) => layout.lanes.size >= sizes.floor)
    .filter(({ layout }) => sizes.mayCram || !layout.rows.some((row) => isCramped(row, needs, layout)))
    .map(({ layout, liking }) => ({ layout, worth: liking * legibility(layout, needs) }));
  return choices.sort((a, b) => b.worth - a.worth)[0]?.layout;
}

/** Two rows are the fewest that can be read ahead in. */
function turningPage(bars: readonly PageBar[], needs: readonly BarNeed[], room: Room): PageLayout {
  const { sizes, under, height, width } = room;
  const count = width / 8 >= 1.4 * USUAL_BAR * sizes.turning ? 8 : 4;
  const rowsAt = (size: number): number => height / heightOf(lanesFor(size, under));
  const roomy = Math.min(Math.round(rowsAt(sizes.turning)), Math.floor(rowsAt(sizes.floor)));
  const shown = Math.max(roomy, rowsAt(0.7 * sizes.floor) >= 2 ? 2 : 1);
  const plain = layoutOf(rowsOf(bars, count, 'sections'), shown, count, room);
  const rows = eased(plain, needs);
  return { ...plain, rows, rowsShown: Math.min(shown, rows.length) };
}

/** The whole chart, as large as it can be, or else as many whole rows as the room holds. */
export function fitPage(bars: readonly PageBar[], needs: readonly BarNeed[], room: Room): PageLayout {
  return wholePage(bars, needs, room) ?? turningPage(bars, needs, room);
}
