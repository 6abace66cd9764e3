// Lays a rhythm over the changes: when each strike falls, and which chord it carries.
import type { PianoChord } from '@/core/tunes/band/comping';
import { notesIn, type Passage, type PassageChange } from '@/core/tunes/band/passage';
import { type Figure, isOffBeat } from './patterns';
import { type RhythmTerms, type ScheduledBar, scheduleOf } from './schedule';

/** A strike as it is written, in beats from the top of the passage. */
export interface Hit extends PianoChord {
  readonly change: PassageChange;
}

export interface PartBar extends ScheduledBar {
  readonly hits: readonly Hit[];
  /** The pattern's own strikes. They pass too where the chords have made the written ones differ. */
  readonly plain: readonly number[];
  /** Strikes that may be played or left out. */
  readonly spare: readonly number[];
}

/** A bar for each of the passage's. Free comping has none. */
export type Part = readonly PartBar[];

const EIGHTH = 1 / 2;

/** The last off-beat of a bar, which belongs to the next. */
const isPush = (beat: number, { bar }: ScheduledBar): boolean => beat === bar.beats - EIGHTH;

export const hasPush = (scheduled: ScheduledBar): boolean =>
  scheduled.figure.some(([beat]) => isPush(beat, scheduled));

/** A push is written only if the same player goes on in the same pattern. */
const carriesOn = (one: ScheduledBar, next: ScheduledBar | undefined): boolean =>
  next?.pattern === one.pattern && next.player === one.player;

const soundingAt = (changes: readonly PassageChange[], beat: number): PassageChange | undefined =>
  changes.find(({ start, end }) => start <= beat && beat < end);

/** An off-beat just before a change anticipates it. */
function carriedAt(changes: readonly PassageChange[], beat: number): PassageChange | undefined {
  const coming = isOffBeat(beat) ? changes.find(({ start }) => start === beat + EIGHTH) : undefined;
  return coming ?? soundingAt(changes, beat);
}

type Strike = Omit<Hit, 'notes'>;

function strikesOf(figure: Figure, from: number, changes: readonly PassageChange[]): Strike[] {
  return figure.flatMap(([beat, length]) => {
    const start = from + beat;
    const change = carriedAt(changes, start);
    return change ? { change, start, end: Math.min(start + length, change.end) } : [];
  });
}

/** No chord goes unplayed. One on the barline gains a strike, and a bar too full for the pattern follows its chords. */
function withEveryChord(
  strikes: readonly Strike[],
  { bar }: ScheduledBar,
  changes: readonly PassageChange[],
  pushed: PassageChange | undefined,
): readonly Strike[] {
  const barEnd = bar.start + bar.beats;
  const held = (change: PassageChange): Strike => ({
    change,
    start: Math.max(change.start, bar.start),
    end: Math.min(change.end, barEnd),
  });
  const inBar = changes.filter(({ start, end }) => start < barEnd && end > bar.start);
  const leftOut = inBar.filter(
    (change) =>
      change.start >= bar.start && change !== pushed && !strikes.some((strike) => strike.change === change),
  );
  if (leftOut.every(({ start }) => start === bar.start)) return [...leftOut.map(held), ...strikes];
  return inBar.filter((change) => change !== pushed).map(held);
}

/** The changes that sound in each bar, or begin as it ends. */
function changesByBar({ bars, changes }: Passage): PassageChange[][] {
  let first = 0;
  return bars.map(({ start, beats }) => {
    while ((changes[first]?.end ?? Infinity) <= start) first += 1;
    let next = first;
    while ((changes[next]?.start ?? Infinity) <= start + beats) next += 1;
    return changes.slice(first, next);
  });
}

export function partOver(passage: Passage, terms: RhythmTerms): Part {
  const schedule = scheduleOf(passage.bars, terms);
  const changesIn = changesByBar(passage);
  let pushed: PassageChange | undefined;
  return schedule.map((scheduled, place): PartBar => {
    const { bar, figure } = scheduled;
    const changes = changesIn[place] as PassageChange[];
    const barEnd = bar.start + bar.beats;
    const goesOn = carriesOn(scheduled, schedule[place + 1]);
    const kept = figure.filter(([beat]) => goesOn || !isPush(beat, scheduled));
    const own = strikesOf(kept, bar.start, changes);
    const strikes = withEveryChord(own, scheduled, changes, pushed);
    const hits = strikes.map((strike, at): Hit => {
      const isTiedOver = isPush(strike.start - bar.start, scheduled) && goesOn;
      const end = Math.min(strike.end, strikes[at + 1]?.start ?? (isTiedOver ? Infinity : barEnd));
      return { ...strike, end, notes: notesIn(strike.change, bar) };
    });
    pushed = hits.find(({ end }) => end > barEnd)?.change;
    const plain = own.map(({ start }) => start);
    const spare = figure.map(([beat]) => bar.start + beat).filter((beat) => !plain.includes(beat));
    return { ...scheduled, hits, plain, spare };
  });
}

/** A bar of N.C. has nothing to score, and nor has the band's last chord. */
export const isScored = ({ player, hits, hasLanded }: PartBar): boolean =>
  player === 'pianist' && hits.length > 0 && !hasLanded;

/** The changes that the pianist is asked to strike, when the piano takes some of the bars. */
export function pianistsChanges(part: Part): Set<PassageChange> {
  const own = part.filter(({ player }) => player === 'pianist');
  return new Set(own.flatMap(({ hits }) => hits.map(({ change }) => change)));
}
