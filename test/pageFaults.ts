import type { Box } from '@/core/music/engraving/glyphs';
import { fitPage, heightOf, type Room } from '@/core/tunes/page/fit';
import { type Label, setHead } from '@/core/tunes/page/head';
import { needsOf } from '@/core/tunes/page/measure';
import type { SetBar, SetWord } from '@/core/tunes/page/setBar';
import { type Setting, setRow } from '@/core/tunes/page/setRow';
import { sizesFor } from '@/core/tunes/page/sizes';
import type { Lettering, Page, RowPlan, Span } from '@/core/tunes/page/types';

const SLACK = 0.01;

const roomOf = (width: number, height: number, isTablet: boolean, isAlone: boolean): Room => ({
  width,
  height,
  sizes: sizesFor(isTablet, isAlone),
  under: {},
});

/** What the tune screen leaves for the chart, as measured in a browser. */
export const ROOMS = {
  '320×568, chart only': roomOf(286, 409, false, true),
  '390×844, chart only': roomOf(356, 678, false, true),
  '844×390, chart only': roomOf(810, 311, false, true),
  '1024×1366, chart only': roomOf(926, 1170, true, true),
  '320×568': roomOf(286, 107, false, false),
  '390×844': roomOf(356, 244, false, false),
  '844×390': roomOf(401, 229, false, false),
  '1024×1366': roomOf(926, 532, true, false),
};

export function settingOf(page: Page, room: Room, lettering: Lettering = { style: 'letters' }): Setting {
  const needs = needsOf(page, lettering);
  return { page, lettering, needs, layout: fitPage(page.bars, needs, room) };
}

/** Each bar shows its pass of this number, or else its last. */
export function rowSet(setting: Setting, row: RowPlan, pass = 0): SetBar[] {
  const own = setting.page.bars.slice(row.first, row.first + row.count);
  const passes = own.map(({ passes }) => passes[Math.min(pass, passes.length - 1)] as number);
  return setRow(setting, row, passes);
}

/** The ink of its glyphs, and not its frame. */
export function inkOf({ word: { glyphs }, x, y, scaleX, scaleY }: SetWord): Box {
  const edges = (side: keyof Box): number[] => glyphs.map(({ box }) => box[side]);
  return {
    left: x + scaleX * Math.min(...edges('left')),
    right: x + scaleX * Math.max(...edges('right')),
    top: y + scaleY * Math.min(...edges('top')),
    bottom: y + scaleY * Math.max(...edges('bottom')),
  };
}

function areInOrder(spans: readonly Span[], width: number): boolean {
  const edges = [0, ...spans.flatMap((span) => [span.left, span.left + span.width]), width];
  return edges.every((edge, at) => edge >= (edges[at - 1] ?? 0) - SLACK);
}

function fitLane(words: readonly SetWord[], width: number, top: number, height: number): boolean {
  const boxes = words.map(inkOf);
  const spans = boxes.map(({ left, right }) => ({ left, width: right - left }));
  return (
    areInOrder(spans, width) &&
    boxes.every((box) => box.top >= top - SLACK && box.bottom <= top + height + SLACK)
  );
}

export const headOf = (setting: Setting, bars: readonly SetBar[]): Label[] =>
  setHead(bars, setting.layout, {
    numbersEveryBar: true,
    namesKeys: Boolean(setting.lettering.readings),
    time: 2,
  });

function rowFaults(setting: Setting, bars: readonly SetBar[]): string[] {
  const { width, lanes } = setting.layout;
  const at = `at bar ${(bars[0]?.pass ?? 0) + 1}`;
  const inBars = bars.flatMap((bar) => {
    const symbols = [...bar.meter.slice(0, 1), ...bar.chords.flatMap(({ shown }) => shown ?? [])];
    const numerals = bar.chords.flatMap(({ numeral }) => numeral ?? []);
    return [
      !fitLane(symbols, bar.width, 0, lanes.staff) && `symbols clash in bar ${bar.pass + 1}`,
      !fitLane(numerals, bar.width, lanes.staff + lanes.brackets, lanes.numerals) &&
        `numerals clash in bar ${bar.pass + 1}`,
    ];
  });
  const inRow = [
    !areInOrder(bars, width) && `bars clash ${at}`,
    !areInOrder(headOf(setting, bars), width) && `labels clash ${at}`,
  ];
  return [...inBars, ...inRow].filter((fault) => fault !== false);
}

/** Whatever overlaps, is cut off or is missing, on the first and the last time through. */
export function pageFaults(setting: Setting, room: Room): string[] {
  const { page, layout } = setting;
  const { rows, rowsShown, rowHeight, lanes } = layout;
  const placed = rows.flatMap(({ first, count }) => page.bars.slice(first, first + count));
  const passes = placed.flatMap((bar) => bar.passes).sort((a, b) => a - b);
  const hasEveryBar = passes.join() === [...page.played.keys()].join();
  return [
    ...(hasEveryBar ? [] : ['a played bar is missing, or is there twice']),
    ...(rowsShown * rowHeight <= room.height && heightOf(lanes) <= rowHeight ? [] : ['a row is cut']),
    ...rows.flatMap((row) => [0, Infinity].flatMap((pass) => rowFaults(setting, rowSet(setting, row, pass)))),
  ];
}
