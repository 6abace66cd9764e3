import type { LocalDate } from '@/core/basics/localDate';
import { ABANDON_AFTER_MS } from '@/core/learner/openSession';
import type { Gain } from '@/core/practice/learning/gain';
import type { Lesson } from '@/core/practice/learning/types';
import type { Bookmark } from '@/core/practice/stepThrough/types';
import type { PausedTake } from '@/core/practice/take/paused';

import { platform } from '../platform';
import { user } from '../stores/user';
import { draftOf, dropDraftsBeginning, keepDraft } from './drafts';

const PREFIX = 'steps.';
const LESSON_PREFIX = `${PREFIX}lesson.`;
const TAKE_PREFIX = `${PREFIX}take.`;
const RESETS_SEEN = 'resetsSeenBySteps';

/** A reset may also come from another tab or a backup, so it is looked for in the log. */
function dropAllAfterReset(): void {
  const seen = draftOf<string[]>(RESETS_SEEN) ?? [];
  const { lastResetId } = user.now;
  if (lastResetId === undefined || seen.includes(lastResetId)) return;
  dropDraftsBeginning(PREFIX);
  keepDraft(RESETS_SEEN, [lastResetId]);
}

/** Where a tune's step-through was left. */
export function bookmarkIn(tuneId: string): Bookmark | undefined {
  dropAllAfterReset();
  return draftOf(PREFIX + tuneId);
}

/** `undefined` drops it, and the tune's lesson and paused take with it. */
export function keepBookmark(tuneId: string, bookmark: Bookmark | undefined): void {
  keepDraft(PREFIX + tuneId, bookmark);
  if (!bookmark) for (const prefix of [LESSON_PREFIX, TAKE_PREFIX]) keepDraft(prefix + tuneId, undefined);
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

interface KeptTake {
  readonly at: number;
  readonly take: PausedTake;
}

/** It can be resumed for as long as a session of cards can. */
export function pausedTakeIn(tuneId: string): PausedTake | undefined {
  dropAllAfterReset();
  const kept = draftOf<KeptTake>(TAKE_PREFIX + tuneId);
  if (!kept) return undefined;
  if (Math.abs(platform().clock.now() - kept.at) < ABANDON_AFTER_MS) return kept.take;
  keepPausedTake(tuneId, undefined);
  return undefined;
}

export function keepPausedTake(tuneId: string, take: PausedTake | undefined): void {
  keepDraft(TAKE_PREFIX + tuneId, take && ({ at: platform().clock.now(), take } satisfies KeptTake));
}
