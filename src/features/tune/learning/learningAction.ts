import { IN_NEW_KEY } from '@/core/practice/learning/path';
import type { LearningCommand } from '@/core/practice/learning/types';
import type { LearningView } from '@/state/runners/runLearning';

interface LearningAction {
  readonly label: string;
  readonly command: LearningCommand;
}

function invitation({ standing, known }: LearningView): string {
  if (standing === 'rusty') return 'Brush up';
  if (standing === 'ready' && known.passed.includes(IN_NEW_KEY)) return 'Test me';
  return known.passed.length > 0 ? 'Continue' : 'Learn it';
}

/** What the transport's button for learning says and does. */
export function learningAction(view: LearningView, hasReview: boolean): LearningAction {
  const { lesson } = view;
  if (!lesson) return { label: invitation(view), command: { type: 'begun' } };
  if (hasReview) return { label: 'Continue', command: { type: 'begun' } };
  if (lesson.phase === 'finished') return { label: 'Done', command: { type: 'left' } };
  return { label: 'Skip', command: { type: 'skipped' } };
}
