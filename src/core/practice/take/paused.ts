import { type Piece, withChoice } from '../piece/piece';
import type { BarResult } from '../rhythm/scoreRhythm';
import type { TuneSetup } from '../tuneSetup';
import type { Recorded } from './earnings';
import type { ChordResult } from './judgeTake';
import { planTake, type TakeRequest } from './plan';
import { positionAt } from './position';
import type { Score } from './score';
import { BLANK_TAPE } from './tape';
import type { Take } from './types';

/** A take that has halted, as plain data, so that it can outlast its screen. Each `turn` is a place in its passage. */
export interface PausedTake {
  readonly changesId: string;
  readonly stepId: string | undefined;
  readonly setup: TuneSetup;
  readonly seed: number;
  readonly from: { readonly turn: number; readonly bar: number };
  readonly recorded: Recorded;
  readonly score: Pick<Score, 'notes' | 'isTapped'> & {
    readonly results: readonly (Omit<ChordResult, 'change'> & { readonly turn: number })[];
    readonly bars: readonly (Omit<BarResult, 'bar'> & { readonly turn: number })[];
  };
}

/** Nothing if it was not the pianist's own take, or had not left its first bar. */
export function putAway({ plan, position, score, recorded }: Take): PausedTake | undefined {
  const { piece, passage, purpose, seed } = plan;
  if (purpose !== 'take' || position.bar.start === 0) return undefined;
  return {
    changesId: piece.form.changesId,
    stepId: piece.task?.stepId,
    setup: piece.setup,
    seed,
    from: { turn: passage.bars.indexOf(position.bar), bar: position.bar.index },
    recorded,
    score: {
      ...score,
      results: score.results.map(({ change, ...rest }) => ({
        ...rest,
        turn: passage.changes.indexOf(change),
      })),
      bars: score.bars.map(({ bar, ...rest }) => ({ ...rest, turn: passage.bars.indexOf(bar) })),
    },
  };
}

export const isTakeOf = ({ form, task }: Piece, { changesId, stepId }: PausedTake): boolean =>
  changesId === form.changesId && stepId === task?.stepId;

/** It goes on as it was set up, with whatever the pianist is now heard on. */
export function takenOut(paused: PausedTake, request: TakeRequest): Take | undefined {
  const { setup, seed, score, recorded } = paused;
  const plan = planTake({ ...request, seed, piece: withChoice(request.piece, setup) });
  const { bars, changes } = plan.passage;
  const from = bars[paused.from.turn];
  if (!from) return undefined;
  return {
    plan,
    phase: 'paused',
    from,
    position: positionAt(plan, from, -Infinity),
    tape: BLANK_TAPE,
    latched: [],
    recorded,
    score: {
      ...score,
      results: score.results.flatMap(({ turn, ...rest }) =>
        changes[turn] ? { ...rest, change: changes[turn] } : [],
      ),
      bars: score.bars.flatMap(({ turn, ...rest }) => (bars[turn] ? { ...rest, bar: bars[turn] } : [])),
    },
  };
}
