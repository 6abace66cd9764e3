import type { LocalDate } from '@/core/basics/localDate';
import type { Gain } from '@/core/practice/learning/gain';
import type { Lesson } from '@/core/practice/learning/types';
import type { Run } from '@/core/practice/run';
import type { Bookmark } from '@/core/practice/stepThrough/types';
import type { PausedTake } from '@/core/practice/take/paused';
import type { TuneChoice } from '@/core/practice/tuneSetup';

import {
  bookmarkIn,
  keepBookmark,
  keepLesson,
  keepPausedTake,
  lessonIn,
  pausedTakeIn,
} from '../actions/bookmarks';
import { keepTuneSetup, recordRun } from '../actions/runs';

/** What a visit to a tune finds from the last one, and leaves for the next. */
export interface Keeping {
  readonly found: { readonly bookmark?: Bookmark; readonly lesson?: Lesson; readonly take?: PausedTake };
  keepBookmark(bookmark: Bookmark): void;
  keepLesson(lesson: Lesson | undefined, today: LocalDate): void;
  keepTake(take: PausedTake | undefined): void;
  keepSetup(choice: TuneChoice): void;
  record(run: Run): void;
}

export function keepingOf(version: Pick<Gain, 'tuneId' | 'changesId'>, today: LocalDate): Keeping {
  const { tuneId } = version;
  return {
    found: { bookmark: bookmarkIn(tuneId), lesson: lessonIn(version, today), take: pausedTakeIn(tuneId) },
    keepBookmark: (bookmark) => keepBookmark(tuneId, bookmark),
    keepLesson: (lesson, day) => keepLesson(version, day, lesson),
    keepTake: (take) => keepPausedTake(tuneId, take),
    keepSetup: (choice) => keepTuneSetup(tuneId, choice),
    record: recordRun,
  };
}

const letGo = (): void => undefined;

/** Today's lesson keeps the pianist's place, and counts for the streak, itself. */
export const KEPT_BY_LESSON: Keeping = {
  found: {},
  keepBookmark: letGo,
  keepLesson: letGo,
  keepTake: letGo,
  keepSetup: letGo,
  record: (run) => recordRun({ ...run, isSession: false }),
};
