import { isPlaying, itemOf } from '../planning/activities';
import { isShown } from './steps';
import type { Done, LessonStep, Playing } from './types';

/** Far enough that the hand has let go of the shape, and near enough that it can still be recalled. */
const STEPS_BETWEEN = 3;

/** Before the tune, so that the lesson still ends with music, and never inside the showing of something new. */
function placeOfReturn(left: readonly LessonStep[]): number {
  const tune = left.findIndex(({ kind }) => kind === 'tune');
  let place = Math.min(STEPS_BETWEEN, tune < 0 ? left.length : tune);
  while (left[place - 1]?.kind === 'reading' && isShown(left[place])) place -= 1;
  return place;
}

/** What was only copied, or was not right first time, is asked again, unless it is to come anyway. It returns once. */
export function withReturn(left: readonly LessonStep[], { activity, went }: Done): readonly LessonStep[] {
  if (!isPlaying(activity) || activity.isReturn) return left;
  const isOwed = activity.help === 'shown' || went !== 'clean';
  const isToCome = left.some((step) => isPlaying(step) && itemOf(step) === itemOf(activity));
  if (!isOwed || isToCome) return left;

  const help = activity.help === 'shown' ? 'stack' : activity.help;
  const again: Playing = { ...activity, help, isReturn: true, completes: undefined };
  const place = placeOfReturn(left);
  return [...left.slice(0, place), again, ...left.slice(place)];
}
