import { MAX_ATTEMPTS } from '@/core/learner/drills/cardSession';
import type { Round } from '@/core/practice/session/types';
import type { CardFace } from '@/core/practice/feedback/cardFace';
import { registerAdvice, reservationOn } from '@/core/practice/feedback/cardFeedback';
import { type Subject, subjectOf } from '@/core/practice/subject';
import { isTopNoteId } from '@/core/practice/topNote/isTopNoteId';

import { counted } from '../words/format';
import { HOW_TO_ROLL } from '../words/handWords';
import { hearingInWords } from '../words/microphoneWords';

export function shapeName({ name }: Subject, isRolled: boolean): string {
  return isRolled ? `${name.shape}, rolled` : name.shape;
}

/** A word on the latest right answer: for its own card, and for the next, since the green flash is too short to read it in. */
function wordOnRight({ lastRight, queue }: Round): { now: string; after: string } | undefined {
  if (!lastRight) return undefined;
  const id = queue[lastRight.index]?.exercise.id ?? '';
  if (isTopNoteId(id)) {
    const reservation = reservationOn(subjectOf(id), lastRight.notes);
    return reservation
      ? { now: `Correct. ${reservation}`, after: `That last one passed. ${reservation}` }
      : undefined;
  }
  const register = registerAdvice(lastRight.target, lastRight.notes);
  return register ? { now: `Correct, but ${register}.`, after: `That last one was ${register}.` } : undefined;
}

/** The line under a card: how the last attempt went, or what to do next. */
export function cardStatus({ hint, showsSymbol }: CardFace, round: Round, isRolled: boolean): string {
  const { phase, wrongAttempts, lastRight, index } = round;
  const word = wordOnRight(round);
  const hearing = hearingInWords(round);
  if (hearing) return hearing;
  if (phase === 'correct') return word?.now ?? 'Correct';
  if (phase === 'revealed') return 'Here it is. Play it, or press Next.';
  const left = wrongAttempts > 0 && `${counted(MAX_ATTEMPTS - wrongAttempts, 'attempt')} left`;
  const status = [hint, left].filter(Boolean).join(' · ');
  if (status === '' && isRolled && showsSymbol) return HOW_TO_ROLL;
  return status === '' && word && lastRight?.index === index - 1 ? word.after : status;
}
