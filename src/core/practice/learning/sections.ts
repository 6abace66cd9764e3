import { inBatches } from '@/core/basics/inBatches';
import { usualBeats } from '@/core/tunes/changes';
import { NO_CHORD, type PlayedBar } from '@/core/tunes/types';

/** A stretch of a tune that can be held in the head at once. Bars are places on the sheet, in the order played. */
export interface Section {
  /** The chart's own mark, if the section is all that stands under it. */
  readonly mark?: string;
  /** A pickup, or a stray bar or two, that leads into it. */
  readonly leadIn: readonly number[];
  readonly bars: readonly number[];
}

/** A blues is learnt in one piece, and so is any section as short. */
const LONGEST = 12;
const PHRASE = 8;
const SHORTEST_PHRASE = 4;
const LONGEST_LEAD_IN = 2;

function cutAtMarks(sheet: readonly PlayedBar[], route: readonly number[]): number[][] {
  const runs: number[][] = [];
  for (const bar of route) {
    const run = runs.at(-1);
    if (run && !sheet[bar]?.section) run.push(bar);
    else runs.push([bar]);
  }
  return runs;
}

/** How many bars stand before the tune proper. */
function pickupIn(sheet: readonly PlayedBar[], route: readonly number[]): number {
  const firstMark = route.findIndex((bar) => sheet[bar]?.section);
  if (firstMark >= 0 && firstMark <= LONGEST_LEAD_IN) return firstMark;
  const [top] = sheet;
  const isSilent = top?.chords.every(({ symbol }) => symbol === NO_CHORD) && route.length % 2 === 1;
  return Number(Boolean(top && (isSilent || top.beats < usualBeats(sheet))));
}

function phrasesOf(bars: readonly number[]): number[][] {
  const phrases = inBatches(bars, PHRASE);
  const rest = phrases.at(-1) ?? [];
  return rest.length < SHORTEST_PHRASE
    ? [...phrases.slice(0, -2), bars.slice(-PHRASE - rest.length)]
    : phrases;
}

/** A mark over a bar or two is a cue, and no section. */
function withShortJoined(runs: readonly number[][]): number[][] {
  const joined: number[][] = [];
  for (const run of runs) {
    const last = joined.at(-1);
    if (last && run.length <= LONGEST_LEAD_IN && last.length < LONGEST) last.push(...run);
    else joined.push([...run]);
  }
  return joined;
}

/** Follows the chart's marks, and takes eight bars at a time where it has none or they are far apart. */
export function sectionsOf(sheet: readonly PlayedBar[], route: readonly number[]): Section[] {
  const leadIn = route.slice(0, pickupIn(sheet, route));
  const body = route.slice(leadIn.length);
  if (body.length <= LONGEST) return [{ leadIn: [], bars: route }];
  return withShortJoined(cutAtMarks(sheet, body))
    .flatMap((bars): Omit<Section, 'leadIn'>[] =>
      bars.length > LONGEST
        ? phrasesOf(bars).map((phrase) => ({ bars: phrase }))
        : [{ bars, mark: sheet[bars[0] as number]?.section }],
    )
    .map((section, place) => ({ ...section, leadIn: place === 0 ? leadIn : [] }));
}
