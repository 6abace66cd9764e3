import { itemOf } from '../planning/activities';
import { isPlaying } from './steps';
import type { Done, Lesson, Playing } from './types';

export interface LessonSummary {
  /** The stages that were passed. */
  readonly stageIds: readonly string[];
  /** New today, and played unaided when it was last asked. */
  readonly learned: readonly Playing[];
  /** How many reviews were right first time. */
  readonly remembered: number;
  readonly reviewed: number;
  /** Not yet right first time when it was last asked. */
  readonly shaky: readonly Playing[];
}

export function summariseLesson({ done }: Lesson): LessonSummary {
  const first = new Map<string, Done>();
  const last = new Map<string, { activity: Playing; went: Done['went'] }>();
  for (const { activity, went } of done) {
    if (!isPlaying(activity) || activity.help === 'shown') continue;
    if (!first.has(itemOf(activity))) first.set(itemOf(activity), { activity, went });
    last.set(itemOf(activity), { activity, went });
  }
  const reviews = [...first.values()].filter(({ activity }) => activity.reason === 'due');
  const ended = (isClean: boolean): Playing[] =>
    [...last.values()].filter(({ went }) => (went === 'clean') === isClean).map(({ activity }) => activity);
  return {
    stageIds: done.flatMap(({ activity }) => activity.completes?.stageId ?? []),
    learned: ended(true).filter(({ reason }) => reason === 'new'),
    remembered: reviews.filter(({ went }) => went === 'clean').length,
    reviewed: reviews.length,
    shaky: ended(false),
  };
}
