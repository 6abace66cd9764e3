import type { LocalDate } from '@/core/basics/localDate';
import { clampTempo } from '@/core/tunes/band/grooves';
import { nextKey } from '@/core/tunes/form/formOf';
import { barsJudged } from '../piece/barsJudged';
import { addEffort, type Credit } from '../piece/credit';
import { runOf } from '../piece/piece';
import { newIn } from '../piece/setup';
import type { BarsJudged, Run } from '../run';
import type { TuneSetup } from '../tuneSetup';
import type { ChordResult } from './judgeTake';
import { LOOP_PASSES, type TakePlan } from './plan';
import { countCleanChoruses, faultsIn, isClean, isRight, wasPlayed, wholeChoruses } from './score';

export type Rung = Pick<TuneSetup, 'bpm' | 'key'>;

/** How much of a take is in the log. One that is interrupted goes there in parts. */
export interface Recorded {
  readonly chords: number;
  readonly hasSetTempo: boolean;
  readonly credit: Credit;
}

const LADDER_STEP = 6;

/** Where the ladder goes next, if these results climb it. A loop can speed a tune up, but never moves its key. */
export function rungEarned(plan: TakePlan, results: readonly ChordResult[]): Rung | undefined {
  const { setup } = plan.piece;
  const needed = setup.loop ? LOOP_PASSES : 1;
  if (plan.ladder === 'off' || countCleanChoruses(plan, results) < needed) return undefined;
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

/** The part of a take that is not in the log yet. Nothing if none of it was played. */
export function unrecordedRun(
  plan: TakePlan,
  results: readonly ChordResult[],
  before: Recorded,
  today: LocalDate,
): { readonly run: Run; readonly recorded: Recorded } | undefined {
  const { loop, bpm, feel } = plan.piece.setup;
  const fresh = results.slice(before.chords);
  const setsTempo = !loop && !before.hasSetTempo && countCleanChoruses(plan, results) > 0;
  if (!fresh.some(wasPlayed) && !setsTempo) return undefined;

  const effort = {
    // A melody over the band has a note in every bar, and is still no practice of the chords.
    chords: results.some(isRight) ? fresh.filter(wasPlayed).length : 0,
    ofWholeForm: loop ? undefined : wholeChoruses(plan, results)[0]?.length,
  };
  const { credit, isSession } = addEffort(before.credit, effort, today);
  const outcome = {
    pace: { bpm, feel },
    chords: fresh.filter(({ verdict }) => verdict !== 'rest').length,
    faults: faultsIn(fresh),
    bars: barsJudged(plan.piece, barsIn(fresh)),
    isSession,
    setsTempo,
  };
  return {
    run: runOf(plan.piece, outcome),
    recorded: { chords: results.length, hasSetTempo: before.hasSetTempo || setsTempo, credit },
  };
}
