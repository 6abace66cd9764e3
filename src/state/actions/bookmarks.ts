import type { LocalDate } from '@/core/basics/localDate';
import type { Gain } from '@/core/practice/learning/gain';
import type { Lesson } from '@/core/practice/learning/types';
import type { Bookmark } from '@/core/practice/stepThrough/types';

import { user } from '../stores/user';
import { draftOf, dropDraftsBeginning, keepDraft } from './drafts';

const PREFIX = 'steps.';
const LESSON_PREFIX = `${PREFIX}lesson.`;
const RESETS_SEEN = 'resetsSeenBySteps';

/** A reset may also come from another tab or a backup, so it is looked for in the log. */
function dropAllAfterReset(): void {
  const seen = draftOf<string[]>(RESETS_SEEN) ?? [];
  const resets = user.now.cleared.map(({ resetId }) => resetId);
  if (resets.every((id) => seen.includes(id))) return;
  dropDraftsBeginning(PREFIX);
  keepDraft(RESETS_SEEN, resets);
}

/** Where a tune's step-through was left. */
export function bookmarkIn(tuneId: string): Bookmark | undefined {
  dropAllAfterReset();
  return draftOf(PREFIX + tuneId);
}

/** `undefined` drops it, and the tune's lesson with it. */
export function keepBookmark(tuneId: string, bookmark: Bookmark | undefined): void {
  keepDraft(PREFIX + tuneId, bookmark);
  if (!bookmark) keepDraft(LESSON_PREFIX + tuneId, undefined);
}

type Version = Pick<Gain, 'tuneId' | 'changesId'>;

interface KeptLesson {
  readonly changesId: string;
  readonly day: LocalDate;
  readonly lesson: Lesson;
}

/** A lesson that was cut short carries on the same day. After that the tune opens uncovered, until it is asked for. */
export function lessonIn({ tuneId, changesId }: Version, today: LocalDate): Lesson | undefined {
  dropAllAfterReset();
  const kept = draftOf<KeptLesson>(LESSON_PREFIX + tuneId);
  if (kept?.changesId !== changesId) return undefined;
  const { lesson, day } = kept;
  return day === today && lesson.phase === 'playing' ? lesson : { ...lesson, phase: 'left' };
}

export function keepLesson({ tuneId, changesId }: Version, day: LocalDate, lesson: Lesson | undefined): void {
  keepDraft(LESSON_PREFIX + tuneId, lesson && ({ changesId, day, lesson } satisfies KeptLesson));
}
