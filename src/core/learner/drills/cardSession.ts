import { type Reach, USUAL_REACH } from '@/core/music/hands/reach';
import type { SessionPlan } from './plan';
import type { SessionSetup } from '@/core/practice/session/machine';
import { queueOf } from '@/core/practice/session/queue';
import { exerciseOf, subjectOf } from '@/core/practice/subject';

export const MAX_ATTEMPTS = 3;
export const ADVANCE_MS = 800;

/** How a plan of cards is played. */
export function cardSession(
  { cardIds, groupSize, seed }: Pick<SessionPlan, 'cardIds' | 'groupSize' | 'seed'>,
  waitForMe: boolean,
  reach: Reach = USUAL_REACH,
): Pick<SessionSetup, 'queue' | 'rules' | 'seed'> {
  return {
    queue: queueOf(
      cardIds.map((id) => exerciseOf(subjectOf(id, reach))),
      groupSize,
    ),
    rules: { maxAttempts: MAX_ATTEMPTS, advanceMs: ADVANCE_MS, repeatsMisses: true, waitForMe },
    seed,
  };
}
