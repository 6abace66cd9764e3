import { type BarNeed, barSpans } from './measure';
import { type SetBar, setBar } from './setBar';
import type { Lettering, Page, PageBar, PageLayout, RowPlan } from './types';

/** All that a row is set from. */
export interface Setting {
  readonly page: Page;
  readonly lettering: Lettering;
  readonly needs: readonly BarNeed[];
  readonly layout: PageLayout;
}

/** `passes` gives the played bar that each of the row's bars is to show. */
export function setRow(
  { page, lettering, needs, layout }: Setting,
  row: RowPlan,
  passes: readonly number[],
): SetBar[] {
  const { width, lanes } = layout;
  return barSpans(row, needs, width, lanes.size).map((span, at) => {
    const bar = page.bars[row.first + at] as PageBar;
    return setBar(page, lettering, lanes, {
      ...span,
      bar,
      pass: passes[at] as number,
      beside: passes[at - 1],
    });
  });
}
