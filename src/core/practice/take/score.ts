import type { PassageBar, PassageChange } from '@/core/tunes/band/passage';
import { isScored, pianistsChanges } from '../rhythm/part';
import { type BarResult, isInRhythm, wasStruck } from '../rhythm/scoreRhythm';
import type { Fault } from '../run';
import { chordsHeardIn, type HeardChords, withDoubt } from './heardChords';
import { type ChordResult, judgeTake, opensAt, withRests } from './judgeTake';
import { isTraded, type TakePlan } from './plan';
import type { PlayedNote, ReadSound } from './tape';
import { withBarsOf } from './timing';

/** A take so far: a result for each change that the band has reached. */
export interface Score {
  readonly results: readonly ChordResult[];
  /** Its rhythm, apart from its notes. */
  readonly bars: readonly BarResult[];
  readonly notes: readonly PlayedNote[];
  /** The pad supplied the notes, so there are no results for them. */
  readonly isTapped: boolean;
}

/** What was played between one start of the band and its next halt. */
export interface Stretch {
  readonly from: PassageBar;
  readonly untilBeat: number;
  readonly notes: readonly PlayedNote[];
  readonly taps: readonly number[];
  readonly heard?: readonly ReadSound[];
}

export const NO_SCORE: Score = { results: [], bars: [], notes: [], isTapped: false };

export const wasPlayed = ({ verdict }: ChordResult): boolean => verdict === 'right' || verdict === 'wrong';
export const isRight = ({ verdict }: ChordResult): boolean => verdict === 'right';
const isUnclear = ({ verdict }: ChordResult): boolean => verdict === 'unclear';
/** A rest, or a chord that the microphone did not catch, is neither right nor wrong. */
export const isJudged = (result: ChordResult): boolean => result.verdict !== 'rest' && !isUnclear(result);
export const isClean = (result: ChordResult): boolean =>
  !isJudged(result) || (isRight(result) && result.timing !== 'behind');
/** Unclear chords spoil nothing, but when they are most of the chords, nothing is proved either. */
export const isMostlyUnclear = (results: readonly ChordResult[]): boolean =>
  results.filter(isUnclear).length > results.filter(isJudged).length;

/** In a trade, only those of the pianist's bars. */
export function changesAsked({ piece, passage, part }: TakePlan): readonly PassageChange[] {
  return isTraded(piece) ? [...pianistsChanges(part)] : passage.changes;
}

/** Playing along with the piano's turn costs nothing. A pickup belongs to the turn that it leads into. */
function inOwnTurns(notes: readonly PlayedNote[], { piece, part }: TakePlan): readonly PlayedNote[] {
  if (!isTraded(piece)) return notes;
  const { bpm } = piece.setup;
  const own = part.filter(({ player }) => player === 'pianist').map(({ bar }) => bar);
  return notes.filter(({ down }) =>
    own.some(({ start, beats }) => down >= opensAt(start, bpm) && down < opensAt(start + beats, bpm)),
  );
}

/** A chord that is played again after the count-in takes its new verdict. */
function withChordsOf(
  stretch: Stretch,
  heard: HeardChords,
  plan: TakePlan,
  before: readonly ChordResult[],
): ChordResult[] {
  const { from, untilBeat, notes } = stretch;
  const { setup, acceptsAny } = plan.piece;
  const asked = new Set(changesAsked(plan));
  const results = new Map(before.map((result) => [result.change, result]));
  const terms = { bpm: setup.bpm, feel: setup.feel, acceptsAny };
  for (const result of judgeTake(inOwnTurns(notes, plan), plan.passage, terms)) {
    const { change } = result;
    if (change.end <= from.start || change.start > untilBeat || !asked.has(change)) continue;
    const known = results.get(change);
    const isPlayedAgain = change.start >= from.start && wasPlayed(result);
    if (!known || !(wasPlayed(known) || isUnclear(known)) || isPlayedAgain)
      results.set(change, withDoubt(result, heard));
  }
  return withRests([...results.values()]);
}

/** Each stretch is judged by itself, so no note from before a pause or from a count-in reaches another's chords. */
export function withStretch(score: Score, plan: TakePlan, played: Stretch): Score {
  const { from, untilBeat } = played;
  if (untilBeat < from.start) return score;
  const { bpm } = plan.piece.setup;
  const splice = opensAt(from.start, bpm);
  const top = (from.start * 60) / bpm;
  const heard = (played.heard ?? []).filter(({ at, until }) => at >= splice || until > top);
  const chords = chordsHeardIn(heard, plan.passage.changes, { bpm, acceptsAny: plan.piece.acceptsAny });
  const notes = [...played.notes, ...chords.notes].filter(({ down, up }) => down >= splice || up > top);
  const stretch = { ...played, notes, heard, taps: played.taps.filter((tap) => tap >= splice) };
  const isTapped = score.isTapped || stretch.taps.length > 0;
  return {
    results: isTapped ? [] : withChordsOf(stretch, chords, plan, score.results),
    bars: withBarsOf(stretch, plan, score.bars),
    notes: [...score.notes.filter(({ down }) => down < splice), ...notes],
    isTapped,
  };
}

/** What went by while a hand reached for Stop is not held against it. */
export function upToLastPlayed(score: Score): Score {
  const { results, bars } = score;
  return {
    ...score,
    results: withRests(
      results.slice(0, results.findLastIndex((result) => wasPlayed(result) || isUnclear(result)) + 1),
    ),
    bars: bars.slice(0, bars.findLastIndex(wasStruck) + 1),
  };
}

export const hasResults = ({ results, bars, isTapped }: Score): boolean =>
  (isTapped ? bars : results).length > 0;

/** Those that were played to their last chord. */
export function wholeChoruses({ passage }: TakePlan, results: readonly ChordResult[]): ChordResult[][] {
  const begun = new Set(results.map(({ change }) => change.chorus));
  return [...begun].flatMap((chorus) => {
    const played = results.filter(({ change }) => change.chorus === chorus);
    const written = passage.changes.filter((change) => change.chorus === chorus);
    return played.length === written.length ? [played] : [];
  });
}

function keptItsRhythm({ part }: TakePlan, bars: readonly BarResult[], chorus: number | undefined): boolean {
  const inRhythm = new Set(bars.filter(isInRhythm).map(({ bar }) => bar));
  return part.every((each) => each.bar.chorus !== chorus || !isScored(each) || inRhythm.has(each.bar));
}

/** With a rhythm, every bar must be in it too. A traded chorus is only half the pianist's. */
export function countCleanChoruses(plan: TakePlan, { results, bars }: Score): number {
  if (isTraded(plan.piece)) return 0;
  return wholeChoruses(plan, results).filter(
    (chorus) =>
      chorus.every(isClean) &&
      !isMostlyUnclear(chorus) &&
      keptItsRhythm(plan, bars, chorus[0]?.change.chorus),
  ).length;
}

export function faultsIn(results: readonly ChordResult[]): Fault[] {
  return results.flatMap(({ change, verdict, timing, played }) => {
    const kind = verdict === 'right' ? timing : verdict;
    if (!kind || kind === 'rest' || kind === 'unclear') return [];
    return {
      bar: change.place.bar,
      symbol: change.chord.symbol,
      kind: kind === 'behind' ? 'late' : kind,
      played,
    };
  });
}
