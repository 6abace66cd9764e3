import { seededRandom } from '@/core/basics/random';
import { itemsOf } from '../course/activities';
import { nextStages, standingOf } from '../course/standing';
import type { Stage } from '../course/types';
import { stageById } from '../course/units';
import { dayOf } from '../schedule/memory';
import type { Schedule } from '../schedule/schedule';
import type { Activity } from './activity';
import { type Draft, draftOf, type Tunes } from './planning/draft';
import { partOfStage, wholeStage } from './planning/newThing';
import { inRounds } from './planning/order';
import { type Pace, pianistsPace, timed } from './planning/pace';
import { backlogOf } from './planning/reviews';
import { setListWorkOf } from './planning/setListWork';
import { shortened } from './planning/shortened';
import { setListTunes, usualTune } from './planning/tunes';
import type { Learner, Occasion } from './planning/types';
import { weakPassagesDue } from './planning/weakPassages';

/** The most that each part takes of a lesson while others wait. */
const SHARES = {
  tune: 0.2,
  tuneAfterCourse: 0.4,
  longTune: 0.3,
  setList: 0.5,
  newThing: 0.5,
  weakBars: 0.15,
  straysJustMissed: 0.3,
  strays: 0.15,
};

/** A stage that is begun and not passed has its words read again, so that is only for a lesson that would be short. */
const MOST_LEFT_EMPTY = 0.2;

function taughtItems({ course }: Schedule, ahead: readonly Stage[]): Set<string> {
  const stages = [...course.passed.flatMap((id) => stageById(id) ?? []), ...ahead.slice(0, 1)];
  return new Set(stages.flatMap(itemsOf));
}

function tunesFor(
  learner: Learner,
  ahead: readonly Stage[],
  { today, minutes }: Occasion,
  pace: Pace,
): Tunes {
  const length = minutes * 60;
  const usual = length * (ahead.length > 0 ? SHARES.tune : SHARES.tuneAfterCourse);
  const work = setListWorkOf(learner, today);
  if (work) {
    const seconds = Math.min(length * SHARES.setList, Math.max(usual, work.seconds));
    return { activities: setListTunes(work, seconds), isSpare: false };
  }
  const tune = usualTune(learner, ahead, today, usual);
  return {
    activities: tune ? shortened([timed(tune, pace)], Math.max(usual, length * SHARES.longTune)) : [],
    isSpare: true,
  };
}

/** Adds whole stages for as long as they fit. Gives the first that does not. */
function addStages(
  draft: Draft,
  stages: readonly Stage[],
  schedule: Schedule,
  pace: Pace,
): Stage | undefined {
  return stages.find((stage) => !draft.addStage(wholeStage(stage, schedule, pace, draft.stages())));
}

function addStartOf(draft: Draft, stage: Stage, schedule: Schedule, pace: Pace): void {
  const whole = wholeStage(stage, schedule, pace, draft.stages());
  const start = partOfStage(whole, schedule, draft.room(), draft.room());
  if (!start.some(({ kind }) => kind === 'tune')) draft.addStage(start);
}

/** Says whether the lesson now passes the stage. */
function addNewThing(draft: Draft, stage: Stage, schedule: Schedule, pace: Pace, length: number): boolean {
  const forItems = Math.min(draft.room(), length * SHARES.newThing);
  const forTune = Math.min(draft.roomForTune(), length * (SHARES.newThing + SHARES.tune));
  const part = partOfStage(
    wholeStage(stage, schedule, pace, draft.reviews().flat()),
    schedule,
    forItems,
    forTune,
  );
  return draft.addStage(part) && part.some(({ completes }) => completes);
}

/** What is due, something new and a tune, in no more than the lesson's length. */
export function planLesson(learner: Learner, occasion: Occasion): Activity[] {
  const { schedule } = learner.history;
  const { today, minutes, input, seed } = occasion;
  const length = minutes * 60;
  const pace = pianistsPace(schedule, input);
  const ahead = nextStages(standingOf(learner.history));
  const backlog = backlogOf(schedule, taughtItems(schedule, ahead), dayOf(today));
  const draft = draftOf(length, schedule, pace, tunesFor(learner, ahead, occasion, pace));

  const [next, ...later] = ahead;
  draft.addReviews(backlog.missed);
  const isPassing = next !== undefined && addNewThing(draft, next, schedule, pace, length);
  draft.addReviews(backlog.straysJustMissed, length * SHARES.straysJustMissed);
  draft.addPassages(
    weakPassagesDue(learner, ahead, dayOf(today)).map((passage) => timed(passage, pace)),
    length * SHARES.weakBars,
  );
  draft.addReviews(backlog.due);
  draft.addReviews(backlog.straysJustMissed);
  draft.addReviews(backlog.straysDue, length * SHARES.strays);
  const tooLong = isPassing ? addStages(draft, later, schedule, pace) : undefined;
  draft.addReviews(backlog.slow);
  if (tooLong && draft.room() > length * MOST_LEFT_EMPTY) addStartOf(draft, tooLong, schedule, pace);
  draft.addReviews([...backlog.straysDue, ...backlog.sound]);

  return [...inRounds(draft.reviews(), seededRandom(seed)), ...draft.stages(), ...draft.tunes()];
}
