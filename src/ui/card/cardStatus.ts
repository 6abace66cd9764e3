import { MAX_ATTEMPTS } from '@/core/learner/drills/cardSession';
import type { Round } from '@/core/practice/session/types';
import type { CardFace } from '@/core/practice/feedback/cardFace';
import { registerAdvice } from '@/core/practice/feedback/cardFeedback';
import type { Subject } from '@/core/practice/subject';

import { counted } from '../words/format';
import { HOW_TO_ROLL } from '../words/handWords';
import { NOT_CAUGHT } from '../words/microphoneWords';

export function shapeName({ name }: Subject, isRolled: boolean): string {
  return isRolled ? `${name.shape}, rolled` : name.shape;
}

/** The line under a card: how the last attempt went, or what to do next. */
export function cardStatus({ hint, showsSymbol }: CardFace, round: Round, isRolled: boolean): string {
  const { phase, wrongAttempts, lastRight, index, isUnclear } = round;
  const register = lastRight && registerAdvice(lastRight.target, lastRight.notes);
  if (phase === 'correct') return register ? `Correct, but ${register}.` : 'Correct';
  if (isUnclear) return NOT_CAUGHT;
  if (phase === 'revealed') return 'Here it is. Play it, or press Next.';
  const left = wrongAttempts > 0 && `${counted(MAX_ATTEMPTS - wrongAttempts, 'attempt')} left`;
  const status = [hint, left].filter(Boolean).join(' · ');
  if (status === '' && isRolled && showsSymbol) return HOW_TO_ROLL;
  // The green flash is too short to read it in.
  return status === '' && register && lastRight.index === index - 1
    ? `That last one was ${register}.`
    : status;
}
