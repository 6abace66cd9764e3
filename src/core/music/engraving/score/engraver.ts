// All that needs VexFlow, which the web fetches as a file of its own. It must share no module with the
// later screens, except those that the first screen has: whatever two files share is moved to the first.
import VexFlow from 'vexflow/core';

import type { Box } from '../glyphs';
import { engraveBar } from './engraveBar';
import { barLine, BRACE_ROOM, engraveHeading, staffLines } from './heading';
import type { Plan } from './plan';
import { measureFromOutlines } from './recorder';
import { tiesOver } from './ties';
import type { EngravedBar, Ink, Passing, Shape } from './types';

export { planFor } from './plan';

measureFromOutlines();
// A melody note and a chord's note on one line each keep a head.
VexFlow.UNISON = false;

/** Two bars' worth of staves, fitted to a box. Lengths are in staff spaces. */
export interface System {
  readonly frame: Box;
  /** Above the music, for the chord symbols. */
  readonly symbolRow: Pick<Box, 'top' | 'bottom'>;
  readonly lines: readonly Box[];
  /** Where the two bars begin. */
  readonly lefts: readonly [number, number];
  readonly barWidth: number;
  heading(signature: number): Ink;
  bar(passing: Passing): EngravedBar;
  /** The ties that cross the bar lines. `isInOrder` says that the right bar follows the left. */
  ties(left: EngravedBar | undefined, right: EngravedBar | undefined, isInOrder: boolean): Shape[];
}

const SYMBOL_ROW = 3.6;
const EDGE = 0.2;
const WIDEST_BAR = 36;

/** As large as fits `aspect`, the box's width over its height. The bars then take what width is left. */
export function systemFor(plan: Plan, aspect: number): System {
  const { tops, bottom } = plan;
  const top = plan.top - SYMBOL_ROW;
  const first = engraveHeading(plan.widestSignature, tops).width;
  const spare = aspect * (bottom - top) - BRACE_ROOM - first - EDGE;
  const barWidth = Math.min(WIDEST_BAR, Math.max(plan.barWidth, spare / 2));
  const [middle, end] = [first + barWidth, first + 2 * barWidth];
  const lastLine = Math.max(...Object.values(tops));
  return {
    frame: { left: -BRACE_ROOM, right: end + EDGE, top, bottom },
    symbolRow: { top, bottom: plan.top },
    lines: [
      ...staffLines(tops, end),
      ...barLine(0, { treble: 0, bass: lastLine }),
      ...barLine(middle, tops),
      ...barLine(end, tops),
    ],
    lefts: [first, middle],
    barWidth,
    heading: (signature) => engraveHeading(signature, tops),
    bar: (passing) => engraveBar(passing, tops, barWidth),
    ties(left, right, isInOrder) {
      const [leaving, arriving] = [left?.tiesOut ?? [], right?.tiesIn ?? []];
      return [
        ...tiesOver(first, 0, [], left?.tiesIn ?? []),
        ...tiesOver(middle, first, leaving, isInOrder ? arriving : []),
        ...tiesOver(middle, first, [], isInOrder ? [] : arriving),
        ...tiesOver(end, middle, right?.tiesOut ?? [], []),
      ];
    },
  };
}
