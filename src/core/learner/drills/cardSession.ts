import { exactVoicing } from '@/core/input/capture/judge';
import type { SessionPlan } from './plan';
import type { SessionSetup } from '@/core/practice/session/machine';
import { queueOf } from '@/core/practice/session/queue';
import type { Exercise } from '@/core/practice/session/types';
import { subjectOf } from '@/core/practice/subject';

export const MAX_ATTEMPTS = 3;
export const ADVANCE_MS = 800;

function exerciseOf(cardId: string): Exercise {
  const target = subjectOf(cardId).notes;
  return { id: cardId, target, judge: exactVoicing(target) };
}

/** How a plan of cards is played. */
export function cardSession(
  { cardIds, groupSize, seed }: Pick<SessionPlan, 'cardIds' | 'groupSize' | 'seed'>,
  waitForMe: boolean,
): Pick<SessionSetup, 'queue' | 'rules' | 'seed'> {
  return {
    queue: queueOf(cardIds.map(exerciseOf), groupSize),
    rules: { maxAttempts: MAX_ATTEMPTS, advanceMs: ADVANCE_MS, repeatsMisses: true, waitForMe },
    seed,
  };
}
