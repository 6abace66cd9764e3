import type { PassageBar } from '@/core/tunes/band/passage';
import type { Fault } from '../run';
import { type ChordResult, judgeTake, opensAt, withRests } from './judgeTake';
import type { TakePlan } from './plan';
import type { PlayedNote } from './tape';

/** A take so far: a result for each change that the band has reached. */
export interface Score {
  readonly results: readonly ChordResult[];
  readonly notes: readonly PlayedNote[];
}

/** What was played between one start of the band and its next halt. */
interface Stretch {
  readonly from: PassageBar;
  readonly untilBeat: number;
  readonly notes: readonly PlayedNote[];
}

export const NO_SCORE: Score = { results: [], notes: [] };

export const wasPlayed = ({ verdict }: ChordResult): boolean => verdict === 'right' || verdict === 'wrong';
export const isRight = ({ verdict }: ChordResult): boolean => verdict === 'right';
export const isClean = (result: ChordResult): boolean =>
  result.verdict === 'rest' || (isRight(result) && result.timing !== 'behind');

/**
 * Each stretch is judged by itself, so no note from before a pause or from a count-in reaches another's
 * chords. A chord that is played again after the count-in takes its new verdict.
 */
export function withStretch(score: Score, { piece, passage }: TakePlan, stretch: Stretch): Score {
  const { from, untilBeat } = stretch;
  if (untilBeat < from.start) return score;
  const { bpm, feel } = piece.setup;
  const splice = opensAt(from.start, bpm);
  const notes = stretch.notes.filter(({ down, up }) => down >= splice || up > (from.start * 60) / bpm);
  const results = new Map(score.results.map((result) => [result.change, result]));
  for (const result of judgeTake(notes, passage, { bpm, feel, acceptsAny: piece.acceptsAny })) {
    const { change } = result;
    if (change.end <= from.start || change.start > untilBeat) continue;
    const known = results.get(change);
    const isPlayedAgain = change.start >= from.start && wasPlayed(result);
    if (!known || !wasPlayed(known) || isPlayedAgain) results.set(change, result);
  }
  return {
    results: withRests([...results.values()]),
    notes: [...score.notes.filter(({ down }) => down < splice), ...notes],
  };
}

/** Chords that went by while a hand reached for Stop are not held against it. */
export function upToLastPlayed(results: readonly ChordResult[]): ChordResult[] {
  return withRests(results.slice(0, results.findLastIndex(wasPlayed) + 1));
}

/** Those that were played to their last chord. */
export function wholeChoruses({ passage }: TakePlan, results: readonly ChordResult[]): ChordResult[][] {
  const begun = new Set(results.map(({ change }) => change.chorus));
  return [...begun].flatMap((chorus) => {
    const played = results.filter(({ change }) => change.chorus === chorus);
    const written = passage.changes.filter((change) => change.chorus === chorus);
    return played.length === written.length ? [played] : [];
  });
}

export function countCleanChoruses(plan: TakePlan, results: readonly ChordResult[]): number {
  return wholeChoruses(plan, results).filter((chorus) => chorus.every(isClean)).length;
}

export function faultsIn(results: readonly ChordResult[]): Fault[] {
  return results.flatMap(({ change, verdict, timing, played }) => {
    const kind = verdict === 'right' ? timing : verdict;
    if (!kind || kind === 'rest') return [];
    return {
      bar: change.place.bar,
      symbol: change.chord.symbol,
      kind: kind === 'behind' ? 'late' : kind,
      played,
    };
  });
}
