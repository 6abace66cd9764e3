import type { ReactElement } from 'react';

import { LessonScreen } from '@/features/lesson/LessonScreen';
import { TuneStep } from '@/features/tune/TuneStep';

/** Features do not import each other, so a lesson is handed its tunes here. */
export function LessonRoute(): ReactElement {
  return <LessonScreen TuneStep={TuneStep} />;
}
