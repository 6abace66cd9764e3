import { itemsOf } from '../../course/activities';
import type { Stage } from '../../course/types';
import { stageById } from '../../course/units';
import { isPlaying, itemOf } from '../planning/activities';
import type { Done, Lesson, Playing } from './types';

interface LessonSummary {
  /** Passed today, with nothing in them left shaky. */
  readonly stages: readonly Stage[];
  /** Whatever else is new today, and was played unaided when it was last asked. */
  readonly learned: readonly Playing[];
  /** How many reviews were right first time. */
  readonly remembered: number;
  readonly reviewed: number;
  /** Not yet right first time when it was last asked. */
  readonly shaky: readonly Playing[];
}

type Asked = Done & { readonly activity: Playing };

const wasAsked = (done: Done): done is Asked => isPlaying(done.activity) && done.activity.help !== 'shown';
const isClean = ({ went }: Done): boolean => went === 'clean';

/** The last asking of each item. */
function lastOfEach(asked: readonly Asked[]): Asked[] {
  return [...new Map(asked.map((each) => [itemOf(each.activity), each])).values()];
}

export function summariseLesson({ done }: Lesson): LessonSummary {
  const asked = done.filter(wasAsked);
  const last = lastOfEach(asked);
  const reviews = lastOfEach([...asked].reverse()).filter(({ activity }) => activity.reason === 'due');
  const shaky = last.filter((each) => !isClean(each)).map(({ activity }) => activity);
  const stages = done
    .filter((each) => each.activity.kind !== 'tune' || isClean(each))
    .flatMap(({ activity }) => stageById(activity.completes?.stageId ?? '') ?? [])
    .filter((stage) => !shaky.some((activity) => itemsOf(stage).includes(itemOf(activity))));
  const inStages = stages.flatMap(itemsOf);
  return {
    stages,
    learned: last
      .filter(isClean)
      .map(({ activity }) => activity)
      .filter((activity) => activity.reason === 'new' && !inStages.includes(itemOf(activity))),
    remembered: reviews.filter(isClean).length,
    reviewed: reviews.length,
    shaky,
  };
}
