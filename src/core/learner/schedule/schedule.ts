import type { LocalDate } from '@/core/basics/localDate';
import type { AskMode } from '@/core/practice/session/askModes';
import type { Result } from '@/core/practice/session/types';
import { timeTaken } from '../progress/mastery';
import type { InputMode } from '../settings';
import { type Asking, fluentMs, gradeOf, gradeOfAll, isWrong } from './grade';
import { afterCopying, afterGrade, dayOf, isOnTime, type Memory } from './memory';
import { STRETCH, stretchAfter } from './stretch';

/** What only a lesson logs. An item is a card, another voicing, or a progression. */
export type LessonEvent =
  /** It was played while it was shown, which is not an answer. */
  | { readonly type: 'itemCopied'; readonly itemId: string }
  /** Each of its chords is logged as an answer too. */
  | {
      readonly type: 'progressionPlayed';
      readonly itemId: string;
      readonly results: readonly Result[];
      readonly ask: AskMode;
      readonly playedOn?: InputMode;
    }
  | { readonly type: 'stagePassed'; readonly stageId: string }
  /** By placement, or from the map. */
  | { readonly type: 'unitChosen'; readonly unitId: string }
  | { readonly type: 'lessonFinished'; readonly lessonId: string };

export interface CourseRecord {
  /** Stage ids, in the order of their first passing. */
  readonly passed: readonly string[];
  readonly chosen?: { readonly unitId: string; readonly at: number };
  readonly lastLessonOn?: LocalDate;
}

/** For each input, a moving average of the time to answer, as a multiple of the time that fluency allows. */
type Slowness = Readonly<Partial<Record<InputMode, number>>>;

/** All that the log says of what to practise next. */
export interface Schedule {
  readonly items: ReadonlyMap<string, Memory>;
  /** By `barKey`, the last to be played last. */
  readonly bars: ReadonlyMap<string, Memory>;
  readonly slowness: Slowness;
  /** Multiplies the gaps between an item's reviews. */
  readonly stretch: number;
  readonly course: CourseRecord;
}

/** A schedule that is being added up, in place. */
export interface ScheduleTally extends Schedule {
  readonly items: Map<string, Memory>;
  readonly bars: Map<string, Memory>;
  slowness: Slowness;
  stretch: number;
  course: CourseRecord;
}

export const NO_SCHEDULE: Schedule = {
  items: new Map(),
  bars: new Map(),
  slowness: {},
  stretch: STRETCH.usual,
  course: { passed: [] },
};

/** About how many answers the average reaches back over. */
const ANSWERS_IN_PACE = 30;

export function scheduleTallyOf(schedule: Schedule): ScheduleTally {
  return { ...schedule, items: new Map(schedule.items), bars: new Map(schedule.bars) };
}

/** When last asked by its symbol and name alone, it was right first time within about three seconds. */
export function isFluent({ items }: Schedule, itemId: string): boolean {
  return items.get(itemId)?.isFluent ?? false;
}

export function scheduleAnswer(tally: ScheduleTally, result: Result, asking: Asking, date: LocalDate): void {
  const { items, slowness, stretch } = tally;
  const { cardId } = result;
  const [memory, grade, today] = [items.get(cardId), gradeOf(result, asking), dayOf(date)];
  if (memory && asking.ask === 'name' && !result.isUnproven && isOnTime(memory, today, stretch))
    tally.stretch = stretchAfter(stretch, !isWrong(grade));
  items.set(cardId, afterGrade(memory, grade, today));

  const { playedOn = 'midi' } = asking;
  const before = slowness[playedOn] ?? 1;
  const after = before + (timeTaken(result) / fluentMs(cardId, playedOn) - before) / ANSWERS_IN_PACE;
  tally.slowness = { ...slowness, [playedOn]: Math.round(after * 1000) / 1000 };
}

export function scheduleEvent(tally: ScheduleTally, event: LessonEvent, at: number, date: LocalDate): void {
  const { items, course } = tally;
  switch (event.type) {
    case 'itemCopied':
      items.set(event.itemId, afterCopying(items.get(event.itemId), dayOf(date)));
      return;
    case 'progressionPlayed':
      items.set(
        event.itemId,
        afterGrade(items.get(event.itemId), gradeOfAll(event.results, event), dayOf(date)),
      );
      return;
    case 'stagePassed':
      tally.course = { ...course, passed: [...new Set([...course.passed, event.stageId])] };
      return;
    case 'unitChosen':
      tally.course = { ...course, chosen: { unitId: event.unitId, at } };
      return;
    case 'lessonFinished':
      tally.course = { ...course, lastLessonOn: date };
  }
}
