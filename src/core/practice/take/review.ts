import type { BarRange, PassageBar, PassageChange } from '@/core/tunes/band/passage';
import type { Miss } from '../feedback/explainMiss';
import { missIn } from '../judges/goodVoicing';
import { softened } from '../judges/otherVoicing';
import { isScored } from '../rhythm/part';
import { type BarResult, isInRhythm } from '../rhythm/scoreRhythm';
import { type Tendency, tendencyOf } from '../rhythm/tendency';
import { type Rung, rungEarned } from './earnings';
import type { ChordResult } from './judgeTake';
import type { TakePlan } from './plan';
import { changesAsked, countCleanChoruses, isClean, isMostlyUnclear, type Score } from './score';

interface WeakChange {
  /** The chord that it is reached from, unless it opens a chorus. */
  readonly from?: string;
  readonly to: string;
  readonly bars: BarRange;
}

export interface Review extends Score {
  readonly plan: TakePlan;
  readonly cleanChoruses: number;
  /** It was stopped before its last chord. */
  readonly isCutShort: boolean;
  /** Each chord's worst showing over the choruses, in the chart's order. */
  readonly marks: readonly ChordResult[];
  /** The first mark that spoiled a chorus, or else the first that was only usable, or off the beat. */
  readonly firstMistake?: ChordResult;
  readonly weakest: readonly WeakChange[];
  /** The first bar that was out of rhythm, and the bars to loop for it. */
  readonly firstSlip?: BarResult & { readonly loop: BarRange };
  readonly tendency?: Tendency;
  readonly rung?: Rung;
}

const MOST_WEAK_CHANGES = 3;
const LONGEST_RUN_UP_BARS = 2;
const BADNESS = {
  unclear: -3,
  rest: -2,
  right: -1,
  usable: 0,
  early: 1,
  late: 1,
  behind: 3,
  missed: 4,
  wrong: 5,
} as const;

export type Showing = keyof typeof BADNESS;

export const showingOf = ({ verdict, timing, reservation }: ChordResult): Showing =>
  timing ?? (reservation ? 'usable' : verdict);
const badness = (result: ChordResult): number => BADNESS[showingOf(result)];
const isFaulty = (result: ChordResult): boolean => badness(result) > 0;
const isRemarkable = (result: ChordResult): boolean => badness(result) >= BADNESS.usable;

export function missOf({ change, verdict, played }: ChordResult, acceptsAny: boolean): Miss | undefined {
  const miss = verdict === 'wrong' ? missIn(change, played, acceptsAny) : undefined;
  return miss && softened(miss, change, played);
}

function worstShowings(results: readonly ChordResult[]): ChordResult[] {
  const worst = new Map<number, ChordResult>();
  for (const result of results) {
    const known = worst.get(result.change.index);
    if (!known || badness(result) > badness(known)) worst.set(result.change.index, result);
  }
  return [...worst.values()];
}

/** Counted along the bars as they are played, since a turnaround stands after the coda on the chart. */
function runUp(from: PassageChange, to: PassageChange, bars: readonly PassageBar[]): BarRange {
  const between = bars.filter(({ start, beats }) => start + beats > from.start && start <= to.start);
  const first = between.at(-1 - LONGEST_RUN_UP_BARS)?.index ?? from.place.bar;
  return { first, last: to.place.bar };
}

export function weakestChanges(results: readonly ChordResult[], bars: readonly PassageBar[]): WeakChange[] {
  const byName = new Map<string, WeakChange & { score: number }>();
  for (const [at, result] of results.entries()) {
    if (!isFaulty(result)) continue;
    const { change } = result;
    const previous = results[at - 1]?.change;
    const before = previous?.chorus === change.chorus ? previous : undefined;
    const weak = {
      from: before?.chord.symbol,
      to: change.chord.symbol,
      bars: runUp(before ?? change, change, bars),
      score: 0,
    };
    const name = `${weak.from} ${weak.to}`;
    const known = byName.get(name) ?? weak;
    byName.set(name, { ...known, score: known.score + badness(result) });
  }
  return [...byName.values()].sort((a, b) => b.score - a.score).slice(0, MOST_WEAK_CHANGES);
}

function firstSlipIn(results: readonly BarResult[], bars: readonly PassageBar[]): Review['firstSlip'] {
  const slip = results.find((result) => !isInRhythm(result));
  if (!slip) return undefined;
  const { index } = slip.bar;
  const at = bars.indexOf(slip.bar);
  const hasRunUp = bars[at - 1]?.index === index - 1;
  const hasSequel = !hasRunUp && bars[at + 1]?.index === index + 1;
  return { ...slip, loop: { first: index - Number(hasRunUp), last: index + Number(hasSequel) } };
}

export function reviewOf(plan: TakePlan, score: Score): Review {
  const { results, bars, isTapped } = score;
  const marks = worstShowings(results);
  return {
    ...score,
    plan,
    cleanChoruses: countCleanChoruses(plan, score),
    isCutShort:
      bars.length < plan.part.filter(isScored).length ||
      (!isTapped && results.length < changesAsked(plan).length),
    marks,
    firstMistake: marks.find((mark) => !isClean(mark)) ?? marks.find(isRemarkable),
    weakest: weakestChanges(results, plan.passage.bars),
    firstSlip: firstSlipIn(bars, plan.passage.bars),
    tendency: tendencyOf(bars, plan.piece.setup.bpm),
    rung: rungEarned(plan, score),
  };
}

export function lastBeatOf({ plan, results, bars, isCutShort }: Review): number {
  if (!isCutShort) return plan.passage.beats;
  const bar = bars.at(-1)?.bar;
  return results.at(-1)?.change.end ?? (bar ? bar.start + bar.beats : 0);
}

export const isFlawless = ({ results, bars }: Score): boolean =>
  results.every(isClean) && !isMostlyUnclear(results) && bars.every(isInRhythm);

/** The marks of a bar that need a look. If none does, all of them. */
export function marksToShow({ marks }: Review, bar: number): ChordResult[] {
  const inBar = marks.filter(({ change }) => change.place.bar === bar);
  return inBar.some(isRemarkable) ? inBar.filter(isRemarkable) : inBar;
}

/** The first time that a bar was out of rhythm, or else the first time that it came. Free comping has none. */
export function timingToShow({ bars }: Review, bar: number): BarResult | undefined {
  const passes = bars.filter((result) => result.pattern && result.bar.index === bar);
  return passes.find((result) => !isInRhythm(result)) ?? passes[0];
}

/** Going again repeats a detour until it is clean, and then returns to the tune. */
export function needsAnotherGo(review: Review): boolean {
  return review.plan.purpose === 'detour' && (review.isCutShort || !isFlawless(review));
}
