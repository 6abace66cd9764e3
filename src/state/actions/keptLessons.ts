import type { LocalDate } from '@/core/basics/localDate';
import type { Lesson } from '@/core/learner/today/machine/types';

import { user } from '../stores/user';
import { draftOf, keepDraft } from './drafts';

/** Today's lesson, and beside it whatever was last chosen from the course map. */
export type Shelf = 'today' | 'chosen';

interface Kept {
  readonly lesson: Lesson;
  /** What was asked for. */
  readonly subject: string;
  readonly resetId: string | undefined;
}

/** A new length, or a new place in the course, calls for a new plan. */
export function todaysSubject(): string {
  const { settings, history } = user.now;
  return `${settings.lessonMinutes} ${history.schedule.course.chosen?.at}`;
}

/** From any day since progress was last reset. */
export function keptOn(shelf: Shelf): Kept | undefined {
  const kept = draftOf<Kept>(`lesson.${shelf}`);
  return kept?.resetId === user.now.lastResetId ? kept : undefined;
}

export function keepOn(shelf: Shelf, subject: string, lesson: Lesson | undefined): void {
  keepDraft(`lesson.${shelf}`, lesson && ({ lesson, subject, resetId: user.now.lastResetId } satisfies Kept));
}

/** The lesson that was left unfinished today, if it is still the one wanted. */
export function waitingLesson(
  today: LocalDate,
  shelf: Shelf = 'today',
  subject = todaysSubject(),
): Lesson | undefined {
  const kept = keptOn(shelf);
  const isWaiting = kept?.subject === subject && kept.lesson.date === today && kept.lesson.steps.length > 0;
  return isWaiting ? kept.lesson : undefined;
}

/** A stage that was taken from the map counts for the streak, but leaves today's lesson and its reviews to do. */
export function hasHadLesson(today: LocalDate): boolean {
  const hasCounted = (shelf: Shelf): boolean => {
    const lesson = keptOn(shelf)?.lesson;
    return lesson?.date === today && lesson.countsForStreak;
  };
  const wasOnlyStage = hasCounted('chosen') && !hasCounted('today');
  return user.now.history.schedule.course.lastLessonOn === today && !wasOnlyStage;
}
