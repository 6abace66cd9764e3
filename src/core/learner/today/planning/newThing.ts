import { activitiesOf } from '../../course/activities';
import type { Stage } from '../../course/types';
import type { Schedule } from '../../schedule/schedule';
import type { Activity } from '../activity';
import { isPlaying, itemOf, itemsIn, secondsOf, subjectsIn } from './activities';
import { type Pace, timed } from './pace';
import { shortened } from './shortened';

const uncompleting = ({ completes, ...activity }: Activity): Activity => activity;

/** A stage counts on those before it, which a pianist who was placed, or chose a unit, may never have seen. */
function withShowings(activities: readonly Activity[], isShown: (id: string) => boolean): Activity[] {
  const shownHere = new Set<string>();
  return activities.flatMap((activity): Activity[] => {
    if (!isPlaying(activity)) return [activity];
    const isKnown = subjectsIn(activity).every((id) => shownHere.has(id) || isShown(id));
    for (const id of subjectsIn(activity)) shownHere.add(id);
    if (isKnown || activity.help === 'shown') return [activity];
    return [uncompleting({ ...activity, help: 'shown' }), activity];
  });
}

function isNeedlessHelp(activity: Activity, { items }: Schedule): boolean {
  if (!isPlaying(activity) || activity.help === 'name' || activity.completes) return false;
  return items.get(itemOf(activity))?.isFluent ?? false;
}

/** A stage as this pianist needs it. `earlier` is what the lesson has before it. */
export function wholeStage(
  stage: Stage,
  schedule: Schedule,
  pace: Pace,
  earlier: readonly Activity[],
): Activity[] {
  const played = new Set(itemsIn(earlier));
  const isShown = (id: string): boolean => played.has(id) || (schedule.items.get(id)?.isShown ?? false);
  const needed = activitiesOf(stage).filter((activity) => !isNeedlessHelp(activity, schedule));
  return withShowings(needed, isShown).map((activity) => timed(activity, pace));
}

/** An item is behind the pianist once it has been asked with as little help as the stage ever gives. */
function itemsLeft(whole: readonly Activity[], { items }: Schedule): string[] {
  const lastOfEach = new Map(whole.filter(isPlaying).map((playing) => [itemOf(playing), playing]));
  const left = [...lastOfEach].filter(([id, playing]) => {
    const memory = items.get(id);
    const areShown = subjectsIn(playing).every((subject) => items.get(subject)?.isShown);
    if (!memory || !areShown) return true;
    if (playing.help === 'name') return memory.isPrimed || !(memory.isRecalled || memory.wasMissed);
    return playing.help === 'stack' && memory.isPrimed;
  });
  return left.map(([id]) => id);
}

/**
 * What is left of a stage, or as many of its items as there is time for, and at least one. Its tune cannot be
 * spread over days, so that may take `mostForTune`. The part that has the end of the stage passes it.
 */
export function partOfStage(
  whole: readonly Activity[],
  schedule: Schedule,
  seconds: number,
  mostForTune: number,
): Activity[] {
  const last = whole.at(-1);
  const tunes = whole.filter((activity) => activity.kind === 'tune');
  const limit = tunes.length > 0 ? mostForTune : seconds;
  if (!last || secondsOf(whole) <= limit) return [...whole];

  const left = itemsLeft(whole, schedule);
  const isBegun = left.length < new Set(whole.filter(isPlaying).map(itemOf)).size;
  const readings = isBegun ? [] : whole.filter(({ kind }) => kind === 'reading');
  const firstItems = (count: number): Activity[] => [
    ...readings,
    ...whole.filter(isPlaying).filter((playing) => left.slice(0, count).includes(itemOf(playing))),
  ];
  const passing = (part: readonly Activity[]): Activity[] => [
    ...part.slice(0, -1).map(uncompleting),
    { ...(part.at(-1) ?? last), completes: last.completes },
  ];

  if (left.length === 0) return passing([...readings, ...shortened(tunes, limit - secondsOf(readings))]);
  const rest = [...firstItems(left.length), ...tunes];
  if (secondsOf(rest) <= limit) return passing(rest);
  let count = left.length;
  while (count > 1 && secondsOf(firstItems(count)) > seconds) count -= 1;
  const isAll = count === left.length && tunes.length === 0;
  return isAll ? passing(firstItems(count)) : firstItems(count).map(uncompleting);
}
