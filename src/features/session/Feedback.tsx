import type { ReactElement } from 'react';

import { MAX_ATTEMPTS } from '@/core/learner/drills/cardSession';
import type { Round } from '@/core/practice/session/types';
import type { CardFace } from '@/core/practice/feedback/cardFace';
import { registerAdvice } from '@/core/practice/feedback/cardFeedback';
import { counted } from '@/ui/words/format';
import { HOW_TO_ROLL } from '@/ui/words/handWords';
import { NOT_CAUGHT } from '@/ui/words/microphoneWords';
import { Remarks } from '@/ui/feedback/Remarks';

interface Props {
  readonly face: CardFace;
  readonly round: Round;
  readonly isRolled: boolean;
}

function statusOf({ face: { hint, showsSymbol }, round, isRolled }: Props): string {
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

export function Feedback(props: Props): ReactElement {
  const { face, round } = props;
  return (
    <Remarks
      explanation={face.advice}
      status={statusOf(props)}
      isGood={round.phase === 'correct'}
      lines={3}
    />
  );
}
