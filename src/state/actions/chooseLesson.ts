import { MINUTE_MS } from '@/core/basics/localDate';
import { activitiesOf } from '@/core/learner/course/activities';
import { stageById } from '@/core/learner/course/units';
import type { Activity } from '@/core/learner/today/activity';
import { FIRST_PROBE, isNewcomer, newLesson } from '@/core/learner/today/machine/progress';
import type { Lesson, LessonStep } from '@/core/learner/today/machine/types';
import { planLesson } from '@/core/learner/today/plan';

import { localToday } from '../stores/today';
import { platform } from '../platform';
import { tunes } from '../stores/tunes';
import { user } from '../stores/user';
import { keptOn, type Shelf, todaysSubject, waitingLesson } from './keptLessons';

/** With neither, it is today's lesson. */
export interface LessonRequest {
  readonly stageId?: string;
  readonly isPlacing?: boolean;
}

export interface Shelved {
  readonly lesson: Lesson;
  readonly shelf: Shelf;
  readonly subject: string;
}

export function planToday(): readonly Activity[] {
  const { settings } = user.now;
  return planLesson(
    { ...user.now, library: tunes.now.library },
    {
      today: localToday(),
      minutes: settings.lessonMinutes,
      input: settings.inputMode,
      seed: platform().newSeed(),
    },
  );
}

function todaysSteps(): readonly LessonStep[] {
  const hasAnswered = (keptOn('today')?.lesson.moves ?? 0) > 0;
  return isNewcomer(user.now.history) && !hasAnswered ? [{ kind: 'offer' }, ...planToday()] : planToday();
}

function waitingOrNew(shelf: Shelf, subject: string, plan: () => readonly LessonStep[]): Shelved {
  const today = localToday();
  const lengthMs = user.now.settings.lessonMinutes * MINUTE_MS;
  const lesson =
    waitingLesson(today, shelf, subject) ?? newLesson(platform().newId(), today, lengthMs, plan());
  return { lesson, shelf, subject };
}

/** The lesson with this id, as it is stored now. It may be finished, but must be today's. */
export function keptLesson(id: string | undefined): Shelved | undefined {
  for (const shelf of ['today', 'chosen'] as const) {
    const kept = keptOn(shelf);
    if (kept && kept.lesson.id === id && kept.lesson.date === localToday()) return { ...kept, shelf };
  }
  return undefined;
}

export function chooseLesson({ stageId, isPlacing }: LessonRequest): Shelved {
  const stage = stageId === undefined ? undefined : stageById(stageId);
  if (stage) return waitingOrNew('chosen', stage.id, () => activitiesOf(stage));
  if (isPlacing) return waitingOrNew('chosen', 'placement', () => [FIRST_PROBE]);
  return waitingOrNew('today', todaysSubject(), todaysSteps);
}
