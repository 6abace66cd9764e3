import { isSubjectId } from '@/core/practice/subject';
import { progressionOf } from '../../course/progressions';
import { type Day, isDue, type Memory, recallOf } from '../../schedule/memory';
import type { Schedule } from '../../schedule/schedule';
import type { Help, Progression, Shape } from '../activity';
import { type Playing, subjectsIn } from './activities';
import type { Pace } from './pace';

export interface Review {
  readonly id: string;
  readonly memory: Memory;
}

/** Everything that has been played, by why it might be asked today. In each, the most useful comes first. */
interface Backlog {
  /** Of the course. */
  readonly missed: readonly Review[];
  readonly due: readonly Review[];
  /** Met outside the course, and missed yesterday or today. */
  readonly straysJustMissed: readonly Review[];
  readonly straysDue: readonly Review[];
  /** Not due, but not yet fluent. */
  readonly slow: readonly Review[];
  readonly sound: readonly Review[];
}

/** Items of a later version of the app cannot be asked here. */
function playingOf(id: string, help: Help): Shape | Progression | undefined {
  return progressionOf(id, help) ?? (isSubjectId(id) ? { kind: 'shape', subjectId: id, help } : undefined);
}

function reasonFor(memory: Memory, isOfCourse: boolean, today: Day, stretch: number): keyof Backlog {
  if (memory.wasMissed && isOfCourse) return 'missed';
  if (memory.wasMissed && today - memory.day <= 1) return 'straysJustMissed';
  if (isDue(memory, today, stretch)) return isOfCourse ? 'due' : 'straysDue';
  return isOfCourse && !memory.isFluent ? 'slow' : 'sound';
}

/** A progression goes before the shapes, since it reviews several of them at once. Then the faintest is first. */
export function backlogOf({ items, stretch }: Schedule, taught: ReadonlySet<string>, today: Day): Backlog {
  const needOf = (id: string, memory: Memory): number =>
    Number(taught.has(id) && !isSubjectId(id)) - recallOf(memory, today);
  const reviews = [...items]
    .map(([id, memory]) => ({ id, memory, need: needOf(id, memory) }))
    .sort((a, b) => b.need - a.need || a.memory.stability - b.memory.stability || (a.id < b.id ? -1 : 1));
  const backlog: Record<keyof Backlog, Review[]> = {
    missed: [],
    due: [],
    straysJustMissed: [],
    straysDue: [],
    slow: [],
    sound: [],
  };
  for (const review of reviews)
    backlog[reasonFor(review.memory, taught.has(review.id), today, stretch)].push(review);
  return backlog;
}

function helpsFor({ isShown, isPrimed, isRecalled, wasMissed }: Memory): Help[] {
  if (!isShown) return ['shown', 'stack'];
  if (isRecalled) return ['name'];
  return isPrimed || wasMissed ? ['stack', 'name'] : ['name'];
}

/** What reviews an item, in order. One with a chord that was never shown is shown first. */
export function activitiesFor({ id, memory }: Review, { items }: Schedule, pace: Pace): Playing[] {
  const asked = playingOf(id, 'name');
  if (!asked) return [];
  const isShown = memory.isShown && subjectsIn(asked).every((subject) => items.get(subject)?.isShown);
  return helpsFor({ ...memory, isShown }).map((help) => {
    const playing = { ...asked, help };
    return { ...playing, reason: 'due', seconds: pace.of(playing) };
  });
}
