import type { LocalDate } from '@/core/basics/localDate';
import { clampTempo } from '@/core/tunes/band/grooves';
import { nextKey } from '@/core/tunes/form/formOf';
import { barsJudged } from '../piece/barsJudged';
import { addEffort, type Credit, type Effort } from '../piece/credit';
import { runOf } from '../piece/piece';
import { newIn } from '../piece/setup';
import { type BarResult, isInRhythm, wasStruck } from '../rhythm/scoreRhythm';
import type { BarsJudged, RhythmPlayed, Run } from '../run';
import type { TuneSetup } from '../tuneSetup';
import { isUnheard } from './heardRhythm';
import type { ChordResult } from './judgeTake';
import { isTraded, LOOP_PASSES, type TakePlan } from './plan';
import {
  countCleanChoruses,
  faultsIn,
  isClean,
  isJudged,
  isRight,
  type Score,
  wasPlayed,
  wholeChoruses,
} from './score';

export type Rung = Pick<TuneSetup, 'bpm' | 'key'>;

/** How much of a take is in the log. One that is interrupted goes there in parts. */
export interface Recorded {
  readonly chords: number;
  readonly bars: number;
  readonly hasSetTempo: boolean;
  readonly credit: Credit;
}

const LADDER_STEP = 6;

/** Where the ladder goes next, if this score climbs it. A loop can speed a tune up, but never moves its key. */
export function rungEarned(plan: TakePlan, score: Score): Rung | undefined {
  const { setup } = plan.piece;
  const needed = setup.loop ? LOOP_PASSES : 1;
  if (plan.ladder === 'off' || countCleanChoruses(plan, score) < needed) return undefined;
  const key = plan.ladder === 'keys' && !setup.loop ? nextKey(setup.key) : setup.key;
  const rung = { bpm: clampTempo(setup.bpm + LADDER_STEP), key };
  return newIn(rung, setup) && rung;
}

function barsIn(results: readonly ChordResult[]): BarsJudged {
  const barOf = ({ change }: ChordResult): number => change.bar;
  return {
    right: results.filter(isRight).map(barOf),
    slipped: results.filter((result) => !isClean(result)).map(barOf),
  };
}

function rhythmIn(
  { piece }: TakePlan,
  bars: readonly BarResult[],
  isTapped: boolean,
): RhythmPlayed | undefined {
  const id = piece.setup.rhythm;
  if (id === 'free') return undefined;
  return {
    id,
    bars: bars.length,
    right: bars.filter(isInRhythm).length,
    isTapped,
    isTraded: isTraded(piece),
  };
}

/** On the pad, a bar stands for a chord. */
function effortIn(plan: TakePlan, { results, bars, isTapped }: Score, before: Recorded): Effort {
  if (isTapped)
    return { chords: bars.some(isInRhythm) ? bars.slice(before.bars).filter(wasStruck).length : 0 };
  return {
    // A melody over the band has a note in every bar, and is still no practice of the chords.
    chords: results.some(isRight) ? results.slice(before.chords).filter(wasPlayed).length : 0,
    ofWholeForm: plan.piece.setup.loop ? undefined : wholeChoruses(plan, results)[0]?.length,
  };
}

/** The part of a take that is not in the log yet. Nothing if none of it was played. */
export function unrecordedRun(
  plan: TakePlan,
  score: Score,
  before: Recorded,
  today: LocalDate,
): { readonly run: Run; readonly recorded: Recorded } | undefined {
  const { loop, bpm, feel } = plan.piece.setup;
  const { results, bars, isTapped } = score;
  const fresh = results.slice(before.chords);
  const freshBars = bars.slice(before.bars).filter((bar) => !isUnheard(bar));
  const rhythm = rhythmIn(plan, freshBars, isTapped);
  const setsTempo = !loop && !before.hasSetTempo && countCleanChoruses(plan, score) > 0;
  if (!fresh.some(wasPlayed) && !(rhythm && freshBars.some(wasStruck)) && !setsTempo) return undefined;

  const { credit, isSession } = addEffort(before.credit, effortIn(plan, score, before), today);
  const outcome = {
    pace: { bpm, feel },
    chords: fresh.filter(isJudged).length,
    faults: faultsIn(fresh),
    bars: barsJudged(plan.piece, barsIn(fresh)),
    ...(rhythm && { rhythm }),
    isSession,
    setsTempo,
  };
  const hasSetTempo = before.hasSetTempo || setsTempo;
  return {
    run: runOf(plan.piece, outcome),
    recorded: { chords: results.length, bars: bars.length, hasSetTempo, credit },
  };
}
