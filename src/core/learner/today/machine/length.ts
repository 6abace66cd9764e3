import { isPlaying, secondsOf } from '../planning/activities';
import { isPlanned } from './steps';
import type { Lesson, LessonStep } from './types';

/** Shares of a lesson's length: it may be on course for the first, and begins nothing after the second. */
const LEEWAY = 1.1;
const LAST_CALL = 1.25;
/** A step that takes longer than twice its time and this was walked away from. */
const PONDERING_MS = 60_000;
/** A guess, since placement goes on for as long as the answers are right. */
const PROBES_TO_COME = 3;

export function expectedMs(steps: readonly LessonStep[]): number {
  return 1000 * secondsOf(steps.filter(isPlanned));
}

export const longestMs = (step: LessonStep): number => 2 * expectedMs([step]) + PONDERING_MS;

/** Placement comes on top of the lesson, and so does a trip to the kitchen. */
export function timeCharged(step: LessonStep, tookMs: number): number {
  return isPlanned(step) ? Math.min(tookMs, longestMs(step)) : 0;
}

const isReview = (step: LessonStep): boolean => isPlanned(step) && step.reason === 'due' && !step.isReturn;
const isExtraAsking = (step: LessonStep): boolean =>
  isPlaying(step) && step.help !== 'shown' && !step.completes;

/** The last new stage, if it has not been begun and another was passed today. */
function withoutLastStage({ done }: Lesson, steps: readonly LessonStep[]): readonly LessonStep[] {
  const isNew = (step: LessonStep): boolean => isPlanned(step) && step.reason === 'new' && !step.isReturn;
  const ends = (step: LessonStep): boolean => isPlanned(step) && step.completes !== undefined;
  const last = steps.findLastIndex(isNew);
  const before = steps.slice(0, Math.max(0, last)).findLastIndex(ends);
  const lastNew = done.findLast(({ activity }) => isNew(activity));
  const isUnbegun = before >= 0 || (lastNew !== undefined && ends(lastNew.activity));
  return isUnbegun ? steps.filter((step, at) => at <= before || at > last || !isNew(step)) : steps;
}

function withoutLast(
  steps: readonly LessonStep[],
  isSpare: (step: LessonStep) => boolean,
): readonly LessonStep[] {
  const last = steps.findLastIndex(isSpare);
  return steps.filter((_, at) => at !== last);
}

/**
 * The steps that there is still time for. Reviews go first, from the end, since the plan puts the most useful first
 * and the rest stay due. Then goes a second new stage, and once time is up, all but what passes the first.
 */
export function stepsThatFit(lesson: Lesson): readonly LessonStep[] {
  const { spentMs, lengthMs } = lesson;
  if (spentMs >= lengthMs * LAST_CALL) return [];
  const isTimeUp = spentMs >= lengthMs;
  const isSpareTune = (step: LessonStep): boolean => step.kind === 'tune' && !step.completes;
  const cuts: readonly ((steps: readonly LessonStep[]) => readonly LessonStep[])[] = [
    (steps) => withoutLast(steps, isReview),
    (steps) => withoutLastStage(lesson, steps),
    (steps) => withoutLast(steps, (step) => isTimeUp && (isSpareTune(step) || isExtraAsking(step))),
  ];

  let { steps } = lesson;
  for (const cut of cuts) {
    while (spentMs + expectedMs(steps) > lengthMs * LEEWAY) {
      const fewer = cut(steps);
      if (fewer.length === steps.length) break;
      steps = fewer;
    }
  }
  return steps;
}

/** From 0 to 1, by the time that its steps were expected to take. */
export function shareDone({ done, steps }: Lesson): number {
  const [step] = steps;
  if (step?.kind === 'probe') return step.answers.length / (step.answers.length + PROBES_TO_COME);
  const behind = expectedMs(done.map(({ activity }) => activity));
  return steps.length === 0 ? 1 : behind / Math.max(1, behind + expectedMs(steps));
}
