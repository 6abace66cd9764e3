import { ledInto } from '../melody/pickups';
import { melodyOf, type TimedNote } from '../melody/timed';
import type { PlayedBar } from '../types';
import type { VoicedChange } from '../voicedChanges';

/** Counted from 0, both included. */
export interface BarRange {
  readonly first: number;
  readonly last: number;
}

/** A bar of the chart and a beat of that bar, both from 0. */
export interface ChartPlace {
  readonly bar: number;
  readonly beat: number;
}

export interface PassageBar extends Pick<PlayedBar, 'section' | 'key'> {
  /** Its place in the whole tune. */
  readonly index: number;
  readonly chorus: number;
  readonly start: number;
  readonly beats: number;
  /** Its beats divide in three, as in 6/8. */
  readonly isCompound: boolean;
}

type TimedBar = Omit<PassageBar, 'chorus'>;

export interface PassageChange extends VoicedChange {
  /** Its place in the whole tune. */
  readonly index: number;
  readonly chorus: number;
  /** Where it is first written within the passage. */
  readonly place: ChartPlace;
}

/** What the band plays through. Times are in beats from its start. */
export interface Passage {
  readonly bars: readonly PassageBar[];
  readonly changes: readonly PassageChange[];
  /** Empty for a tune with none. A note's `bar` is its place among the passage's bars. */
  readonly melody: readonly TimedNote[];
  readonly beats: number;
}

export const lengthOf = (bars: readonly PlayedBar[]): number =>
  bars.reduce((sum, { beats }) => sum + beats, 0);

/** Its beats divide in three, as in 6/8. */
export const isCompound = ({ meter, beats }: PlayedBar): boolean => parseInt(meter, 10) === 3 * beats;

/** A long chord moves to other shapes as its bars go by. */
export function notesIn(change: PassageChange, bar: PassageBar): readonly number[] {
  return (change.moves.findLast((move) => move.bar <= bar.index) ?? change).notes;
}

function timed(bars: readonly PlayedBar[]): TimedBar[] {
  const timedBars: TimedBar[] = [];
  let start = 0;
  for (const [index, bar] of bars.entries()) {
    const { beats, section, key } = bar;
    timedBars.push({ index, start, beats, isCompound: isCompound(bar), section, key });
    start += beats;
  }
  return timedBars;
}

function carriesOn(last: PassageChange, next: PassageChange): boolean {
  return last.chorus === next.chorus && last.end === next.start && last.chord.symbol === next.chord.symbol;
}

/** Going round, a pickup is played in the last bar of the chorus before, so its own bar is passed over. */
function withoutLeadIns(
  bars: readonly PlayedBar[],
  { first, last }: BarRange,
  opensPassage: boolean,
): BarRange[] {
  const ranges: BarRange[] = [];
  let from = first;
  for (let bar = opensPassage ? first + 1 : first; bar < last; bar += 1) {
    if (!bars[bar]?.isLeadIn) continue;
    if (bar > from) ranges.push({ first: from, last: bar - 1 });
    from = bar + 1;
  }
  return [...ranges, { first: from, last }];
}

/** Each chorus is the ranges of bars that it goes through. A chord that is held from one into the next is one change. */
export function passageThrough(
  bars: readonly PlayedBar[],
  changes: readonly VoicedChange[],
  choruses: readonly (readonly BarRange[])[],
): Passage {
  const timedBars = timed(bars);
  const passage = { bars: [] as PassageBar[], changes: [] as PassageChange[], beats: 0 };

  const sung: PlayedBar[] = [];

  /** `leadIn` was passed over, and leaves its key and its notes to the first bar. */
  function add({ first, last }: BarRange, chorus: number, leadIn: PlayedBar | undefined): void {
    const from = lengthOf(bars.slice(0, first));
    const to = lengthOf(bars.slice(0, last + 1));
    const shift = passage.beats - from;
    for (const bar of timedBars.slice(first, last + 1)) {
      const skipped = bar.index === first ? leadIn : undefined;
      const played = bars[bar.index] as PlayedBar;
      passage.bars.push({ ...bar, key: bar.key ?? skipped?.key, chorus, start: bar.start + shift });
      sung.push(skipped ? ledInto(played, skipped) : played);
    }
    for (const [index, change] of changes.entries()) {
      const start = Math.max(from, change.start);
      const end = Math.min(to, change.end);
      if (end <= start) continue;
      const bar = timedBars[Math.max(first, change.bar)] as TimedBar;
      const place = { bar: bar.index, beat: start - bar.start };
      const next = { ...change, index, chorus, place, start: start + shift, end: end + shift };
      const last = passage.changes.at(-1);
      if (last && start === from && carriesOn(last, next))
        passage.changes.splice(-1, 1, { ...last, end: next.end });
      else passage.changes.push(next);
    }
    passage.beats += to - from;
  }

  for (const [chorus, ranges] of choruses.entries())
    for (const whole of ranges)
      for (const range of withoutLeadIns(bars, whole, passage.bars.length === 0))
        add(range, chorus, range.first > whole.first ? bars[range.first - 1] : undefined);
  return { ...passage, melody: melodyOf(sung) };
}

/** To the end of the bar that this beat closes or falls in. */
export function passageUntil(passage: Passage, beat: number): Passage {
  const beats = passage.bars.find(({ start }) => start >= beat)?.start ?? passage.beats;
  const begun = passage.changes.filter(({ start }) => start < beats);
  return {
    bars: passage.bars.filter(({ start }) => start < beats),
    changes: begun.map((change) => ({ ...change, end: Math.min(change.end, beats) })),
    melody: passage.melody
      .filter(({ start }) => start < beats)
      .map((note) => ({ ...note, end: Math.min(note.end, beats) })),
    beats,
  };
}

export function passageOf(
  bars: readonly PlayedBar[],
  changes: readonly VoicedChange[],
  range: BarRange,
  choruses: number,
): Passage {
  return passageThrough(bars, changes, Array<BarRange[]>(choruses).fill([range]));
}
