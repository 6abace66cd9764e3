import type { Piece } from '@/core/practice/piece/piece';
import type { LearningView } from '@/state/runners/runLearning';
import type { StepsView } from '@/state/runners/runSteps';
import { hearingInWords } from '@/ui/words/microphoneWords';

import { keyName } from '../status';
import { briefing } from './stepWords';

/** The line under the music during a step. Nothing if the usual one will do. */
export function statusOfLesson(
  { lesson, step }: LearningView,
  { round }: StepsView,
  piece: Piece,
): string | undefined {
  if (!lesson || !step || hearingInWords(round)) return undefined;
  if (round.hints > 0) return 'Play it now. It will come round again.';
  const isSaid = round.index === 0 || lesson.mending.length > 0;
  return isSaid ? briefing(lesson, step, keyName(piece.form, piece.setup.key)) : '';
}
