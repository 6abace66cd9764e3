import { chartAside, chartNumeral, chartSign, chartSymbol } from '@/core/music/engraving/chartWords';
import { widthOf } from '@/core/music/engraving/glyphs';
import type { Engraved } from '@/core/music/engraving/symbol';

import { type BarChord, NO_CHORD } from '../types';
import { shares, sum } from './spacing';
import type { BarLine, Lettering, Page, PageBar, RowPlan, Span } from './types';

/** Between two chords, in ems. */
export const CHORD_GAP = 0.3;
/** Letters are narrowed to this share of their width before they are made any smaller. */
export const NARROWEST = 0.68;

/** The rest are in ems too. */
export const METER_WIDTH = 0.5;
const OPENING_ROOM = { plain: 0.18, repeat: 0.48 };
const CLOSING_ROOM: Readonly<Record<BarLine, number>> = {
  plain: 0.14,
  double: 0.26,
  final: 0.32,
  repeat: 0.48,
};
const NARROWEST_BAR = 1.3;

export function symbolOf(
  { symbol, isUnread }: BarChord,
  { style }: Lettering,
  isBassBelow = false,
): Engraved {
  if (isUnread) return chartSign('?');
  return symbol === NO_CHORD ? chartAside(symbol) : chartSymbol(symbol, style, isBassBelow);
}

/** Where chords may be covered, each keeps room for its symbol or its numeral, so that uncovering moves nothing. */
export function chordEms(page: Page, bar: number, lettering: Lettering, isBassBelow = false): number[] {
  const { writing, readings, style } = lettering;
  return (page.played[bar]?.chords ?? []).map((chord, at) => {
    const numeral = writing && readings?.[bar]?.[at]?.role.numeral;
    const asNumeral = numeral ? widthOf(chartNumeral(numeral, style, isBassBelow).frame) : 0;
    return Math.max(asNumeral, widthOf(symbolOf(chord, lettering, isBassBelow).frame));
  });
}

export const withGaps = (ems: readonly number[]): number =>
  sum(ems) + CHORD_GAP * Math.max(0, ems.length - 1);

/** In ems: before a bar's chords, the chords themselves, and after them. */
export interface BarNeed {
  readonly before: number;
  readonly chords: number;
  readonly after: number;
}

export function marginsOf({ opensRepeat, meter, closing }: PageBar): Omit<BarNeed, 'chords'> {
  const before = OPENING_ROOM[opensRepeat ? 'repeat' : 'plain'] + (meter ? METER_WIDTH : 0);
  return { before, after: CLOSING_ROOM[closing] };
}

export function needsOf(page: Page, lettering: Lettering): BarNeed[] {
  return page.bars.map((bar) => ({
    ...marginsOf(bar),
    chords: Math.max(NARROWEST_BAR, withGaps(chordEms(page, bar.passes[0], lettering))),
  }));
}

/** Bars keep to the columns, until a crowded one has to borrow from its neighbours or from the margin. */
export function barSpans(row: RowPlan, needs: readonly BarNeed[], width: number, size: number): Span[] {
  const own = needs.slice(row.first, row.first + row.count);
  const margins = own.map(({ before, after }) => (before + after) * size);
  const chords = own.map((need) => need.chords * size * NARROWEST);
  const wanted = chords.map((need, at) => need + (margins[at] as number));
  const column = width / row.room;
  const total = Math.min(width, sum(wanted.map((need) => Math.max(need, column))));
  const forChords = total - sum(margins);
  const isShort = sum(wanted) > total && forChords > 0;
  const widths = isShort
    ? shares(chords, forChords).map((share, at) => share + (margins[at] as number))
    : shares(wanted, total);
  let edge = Math.min(row.indent * column, width - total);
  return widths.map((share) => {
    const left = Math.round(edge);
    edge += share;
    return { left, width: Math.min(Math.floor(width), Math.round(edge)) - left };
  });
}

/** The share of their natural width that a row's most crowded chords would have. */
export function rowFit(row: RowPlan, needs: readonly BarNeed[], width: number, size: number): number {
  const own = needs.slice(row.first, row.first + row.count);
  const forChords = width - size * sum(own.map(({ before, after }) => before + after));
  return Math.max(0.01, forChords / (size * sum(own.map(({ chords }) => chords))));
}
