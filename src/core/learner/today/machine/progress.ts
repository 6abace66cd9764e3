import type { LocalDate } from '@/core/basics/localDate';
import { isFirstTry, isMiss } from '@/core/practice/session/results';
import type { Result } from '@/core/practice/session/types';
import { only, type Transition } from '@/core/practice/transition';
import { nextProbe, type ProbeAnswer } from '../../course/placement';
import type { History } from '../../progress/history';
import { isPlaying } from '../planning/activities';
import { expectedMs, stepsThatFit, timeCharged } from './length';
import { withReturn } from './returns';
import { isPlanned } from './steps';
import type { Done, Lesson, LessonOutcome, LessonStep } from './types';

/** A lesson that is left after this many chords was still a day's practice. */
const REAL_WORK = 5;

type Progress = Transition<Lesson, LessonOutcome>;

export const FIRST_PROBE: LessonStep = { kind: 'probe', answers: [] };

/** It has at least the time that its steps are expected to take. */
export function newLesson(
  id: string,
  date: LocalDate,
  lengthMs: number,
  steps: readonly LessonStep[],
): Lesson {
  return {
    id,
    date,
    lengthMs: Math.max(lengthMs, expectedMs(steps)),
    spentMs: 0,
    done: [],
    steps,
    results: [],
    moves: 0,
    chordsPlayed: 0,
    countsForStreak: false,
  };
}

export function withSteps(lesson: Lesson, steps: readonly LessonStep[]): Lesson {
  return { ...lesson, steps, results: [], inHand: undefined, moves: lesson.moves + 1 };
}

function counted(lesson: Lesson, effects: readonly LessonOutcome[]): Progress {
  const { chordsPlayed, steps, done, countsForStreak } = lesson;
  const playedTune = done.some(({ activity, went }) => activity.kind === 'tune' && went !== 'missed');
  const isEnough = playedTune || chordsPlayed >= (steps.length === 0 ? 1 : REAL_WORK);
  if (countsForStreak || !isEnough) return { state: lesson, effects };
  return { state: { ...lesson, countsForStreak: true }, effects: [...effects, { type: 'countedForStreak' }] };
}

/** Copying a shape is no answer, and nor is a probe. */
export function afterChord(lesson: Lesson, result: Result): Progress {
  const [activity] = lesson.steps;
  const ask = isPlaying(activity) && activity.help !== 'shown' ? activity.help : undefined;
  const next = {
    ...lesson,
    results: [...lesson.results, result],
    moves: lesson.moves + 1,
    chordsPlayed: lesson.chordsPlayed + Number(isPlaying(activity) && result.outcome !== 'skipped'),
  };
  return counted(next, ask ? [{ type: 'answered', ask, result, turn: lesson.moves }] : []);
}

function probeAnswerOf(result: Result | undefined): ProbeAnswer {
  if (result?.outcome === 'correct') return 'right';
  return result?.outcome === 'revealed' ? 'wrong' : 'unknown';
}

function afterProbe(lesson: Lesson, earlier: readonly ProbeAnswer[]): Progress {
  const answers = [...earlier, probeAnswerOf(lesson.results[0])];
  const next = nextProbe(answers);
  if (next.kind === 'probe') return only(withSteps(lesson, [{ kind: 'probe', answers }]));
  return { state: withSteps(lesson, [next]), effects: [{ type: 'placed', unitId: next.unitId }] };
}

function howItWent(results: readonly Result[]): Done['went'] {
  if (results.some(isMiss)) return 'missed';
  return results.every(isFirstTry) ? 'clean' : 'helped';
}

/** Whether any of the stage that has just ended was played. The band waits for nobody, so it may be passed over. */
function wasStagePlayed(done: readonly Done[]): boolean {
  const start = done.slice(0, -1).findLastIndex(({ activity }) => activity.completes) + 1;
  const awaited = done
    .slice(start)
    .filter(({ activity }) => activity.reason === 'new' && !activity.isReturn)
    .filter(({ activity }) => isPlaying(activity) || (activity.kind === 'tune' && activity.pace !== 'band'));
  return awaited.length === 0 || awaited.some(({ went }) => went !== 'missed');
}

/** The step in hand is over. */
export function afterStep(lesson: Lesson, tookMs: number, went = howItWent(lesson.results)): Progress {
  const [activity, ...left] = lesson.steps;
  if (activity?.kind === 'probe') return afterProbe(lesson, activity.answers);
  if (!isPlanned(activity)) return only(withSteps(lesson, left));

  const done = { activity, went };
  const next: Lesson = {
    ...withSteps(lesson, withReturn(left, done)),
    done: [...lesson.done, done],
    spentMs: lesson.spentMs + timeCharged(activity, tookMs),
  };
  const effects: LessonOutcome[] = [];
  if (isPlaying(activity)) effects.push({ type: 'played', activity, results: lesson.results });
  if (activity.completes && wasStagePlayed(next.done))
    effects.push({ type: 'stagePassed', stageId: activity.completes.stageId });
  return counted({ ...next, steps: stepsThatFit(next) }, effects);
}

/** Anyone else is placed by what they have played. */
export function isNewcomer({ days, schedule: { items, course } }: History): boolean {
  return days.length === 0 && items.size === 0 && course.passed.length === 0 && !course.chosen;
}
