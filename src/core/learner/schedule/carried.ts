import { DAY_MS } from '@/core/basics/localDate';
import type { CardProgress, Mastery } from '../progress/mastery';
import { firstMemory, type Memory } from './memory';
import type { CourseRecord, Schedule, ScheduleTally } from './schedule';
import { STRETCH } from './stretch';
import { putBar } from './weakBars';

/** Its place in this list is each flag's bit, so only add to the end. */
const FLAGS = ['wasMissed', 'isShown', 'isPrimed', 'isRecalled', 'isFluent'] as const;

type MemoryRow = readonly [id: string, stability: number, difficulty: number, day: number, flags: number];

/** A schedule as a balance and the cache keep it. */
export interface CarriedSchedule extends Omit<Schedule, 'items' | 'bars'> {
  readonly items: readonly MemoryRow[];
  readonly bars: readonly MemoryRow[];
}

function rowOf([id, memory]: readonly [string, Memory]): MemoryRow {
  const flags = FLAGS.reduce((bits, flag, bit) => bits | (Number(memory[flag]) << bit), 0);
  return [id, memory.stability, memory.difficulty, memory.day, flags];
}

function memoryFrom([id, stability, difficulty, day, flags]: MemoryRow): [string, Memory] {
  const has = (flag: (typeof FLAGS)[number]): boolean => (flags & (1 << FLAGS.indexOf(flag))) !== 0;
  const memory = {
    stability,
    difficulty,
    day,
    wasMissed: has('wasMissed'),
    isShown: has('isShown'),
    isPrimed: has('isPrimed'),
    isRecalled: has('isRecalled'),
    isFluent: has('isFluent'),
  };
  return [id, memory];
}

export function carriedOf({ items, bars, ...rest }: Schedule): CarriedSchedule {
  return { items: [...items].map(rowOf), bars: [...bars].map(rowOf), ...rest };
}

export function scheduleFrom({ items, bars, ...rest }: CarriedSchedule): Schedule {
  return { items: new Map(items.map(memoryFrom)), bars: new Map(bars.map(memoryFrom)), ...rest };
}

const DAYS_KEPT_AT: Readonly<Record<Mastery, number>> = { new: 1, familiar: 3, mastered: 10 };

/** For totals from before there was a schedule. They kept no local date, so the day may be out by one. */
export function memoryOfCard({ level, correct, lastSeen, missedLast }: CardProgress): Memory {
  return {
    ...firstMemory(Math.floor(lastSeen / DAY_MS)),
    stability: DAYS_KEPT_AT[level],
    wasMissed: missedLast,
    isShown: correct > 0,
  };
}

function joinedCourse(own: CourseRecord, other: CourseRecord): CourseRecord {
  const chosen = (other.chosen?.at ?? -1) > (own.chosen?.at ?? -1) ? other.chosen : own.chosen;
  const { lastLessonOn } = (other.lastLessonOn ?? '') > (own.lastLessonOn ?? '') ? other : own;
  return {
    passed: [...new Set([...own.passed, ...other.passed])],
    ...(chosen && { chosen }),
    ...(lastLessonOn && { lastLessonOn }),
  };
}

/** The two may share a past, so for each item and bar the later memory stands. */
export function joinSchedule(tally: ScheduleTally, other: Schedule): void {
  const isLater = (memory: Memory, own?: Memory): boolean => !own || memory.day >= own.day;
  for (const [id, memory] of other.items)
    if (isLater(memory, tally.items.get(id))) tally.items.set(id, memory);
  for (const [key, memory] of other.bars)
    if (isLater(memory, tally.bars.get(key))) putBar(tally.bars, key, memory);
  tally.slowness = { ...tally.slowness, ...other.slowness };
  if (other.stretch !== STRETCH.usual) tally.stretch = other.stretch;
  tally.course = joinedCourse(tally.course, other.course);
}
