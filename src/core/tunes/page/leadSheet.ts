import { keyInWords } from '@/core/music/harmony/keys';

import { COMMON_TIME } from '../form/bars';
import { withoutCoda } from '../form/coda';
import type { Form } from '../form/formOf';
import { playingOrder } from '../form/playingOrder';
import type { Sheet } from '../form/sheet';
import type { PlayedBar } from '../types';
import { type BarSigns, CODA, signsOf } from './signs';
import type { Page, PageBar } from './types';

/** Through all twelve keys, each is named on its first bar. */
function headings({ bars }: Sheet): (string | undefined)[] {
  const hasManyKeys = bars.some(({ key }, index) => key && index > 0);
  return bars.map(({ key, section }) =>
    key && hasManyKeys ? [`In ${keyInWords(key)}`, section].filter(Boolean).join(' · ') : section,
  );
}

/** Adds what follows from each bar's neighbours: a new meter, the double bar before a section, the final bar. */
function pageOf(played: readonly PlayedBar[], drafts: readonly PageBar[]): Page {
  const places = Array<number>(played.length);
  const meterOf = (bar: PageBar | undefined): string => (bar && played[bar.passes[0]]?.meter) ?? COMMON_TIME;
  const bars = drafts.map((bar, place): PageBar => {
    for (const pass of bar.passes) places[pass] = place;
    const next = drafts[place + 1];
    const meter = meterOf(bar) === meterOf(drafts[place - 1]) ? undefined : meterOf(bar);
    if (bar.closing !== 'plain') return { ...bar, meter };
    if (!next) return { ...bar, meter, closing: 'final' };
    return { ...bar, meter, closing: next.section || next.signs?.includes(CODA) ? 'double' : 'plain' };
  });
  return { played, bars, places };
}

/** Every bar in the order played, with no repeats or jumps. */
export function writtenOut(sheet: Sheet): Page {
  const drafts = headings(sheet).map((section, bar): PageBar => ({
    passes: [bar],
    section,
    closing: 'plain',
  }));
  return pageOf(sheet.bars, drafts);
}

/** For each key that the sheet goes through, the written bar behind each of its played bars. */
function routesOf({ written, earlier, bars }: Form, sheet: Sheet): number[][] {
  const last = playingOrder(written);
  const round = earlier ? playingOrder(withoutCoda(written) ?? written) : last;
  const turnaround = round.slice(earlier?.shared ?? round.length);
  const earlierKeys = (sheet.bars.length - bars.length - turnaround.length) / round.length || 0;
  return [...Array<number[]>(earlierKeys).fill(round), [...last, ...turnaround]];
}

/** Each written bar that is played, in the order written, with its passes. */
function passesAlong(route: readonly number[], firstBar: number): [number, PageBar['passes']][] {
  const passes = new Map<number, [number, ...number[]]>();
  route.forEach((written, place) => {
    const earlier = passes.get(written);
    if (earlier) earlier.push(firstBar + place);
    else passes.set(written, [firstBar + place]);
  });
  return [...passes].sort(([a], [b]) => a - b);
}

/** The chart as it was written, with its repeats and jumps, in the sheet's key or keys. */
export function leadSheet(form: Form, sheet: Sheet): Page {
  const sections = headings(sheet);
  const drafts: PageBar[] = [];
  let firstBar = 0;
  for (const route of routesOf(form, sheet)) {
    const isLastKey = firstBar + route.length === sheet.bars.length;
    const signs = signsOf(form.written, isLastKey || !form.earlier);
    const bars = passesAlong(route, firstBar);
    const places = new Map(bars.map(([written], place) => [written, drafts.length + place]));
    for (const [written, passes] of bars) {
      const { ending, ...rest } = signs[written] as BarSigns;
      const isTurnaround = passes[0] === sheet.fork?.turnaround;
      drafts.push({
        ...rest,
        passes,
        section: isTurnaround ? form.written[written]?.section : sections[passes[0]],
        ending: ending && { ...ending, firstEnding: places.get(ending.firstEnding) ?? drafts.length },
      });
    }
    firstBar += route.length;
  }
  return pageOf(sheet.bars, drafts);
}
