import { fsrs, type FSRSState, Rating } from 'ts-fsrs';

import { clamp } from '@/core/basics/clamp';
import { DAY_MS, type LocalDate } from '@/core/basics/localDate';
import { type Grade, isFluentGrade, isWrong } from './grade';

/** A local date, counted from 1970. ts-fsrs counts UTC days, so it is only ever told how many have passed. */
export type Day = number;

export const dayOf = (date: LocalDate): Day => Date.parse(date) / DAY_MS;

/** How well one shape, progression or bar is known. */
export interface Memory extends Readonly<FSRSState> {
  /** When it was last played, and whether it went wrong on that day. */
  readonly day: Day;
  readonly wasMissed: boolean;
  /** It has been copied, or played right without a hint. */
  readonly isShown: boolean;
  /** It has been copied since it was last answered, so the next answer proves little. */
  readonly isPrimed: boolean;
  /** It has been right from its name alone. */
  readonly isRecalled: boolean;
  readonly isFluent: boolean;
}

const model = fsrs();
const LONGEST_GAP_DAYS = 180;
const RATINGS: Readonly<Record<Grade, Rating>> = {
  missed: Rating.Again,
  slip: Rating.Hard,
  helped: Rating.Hard,
  slow: Rating.Hard,
  fluent: Rating.Good,
  instant: Rating.Easy,
};

/** Short enough to store, and rounded at every step so that the cache and a replay of the log agree. */
const rounded = (value: number): number => Math.max(0.01, Math.round(value * 100) / 100);

/** At the usual stretch, it returns on the next day. */
export function firstMemory(day: Day): Memory {
  return {
    stability: rounded(model.init_stability(Rating.Hard)),
    difficulty: rounded(model.init_difficulty(Rating.Good)),
    day,
    wasMissed: false,
    isShown: false,
    isPrimed: false,
    isRecalled: false,
    isFluent: false,
  };
}

/** A flight west goes back a day at most. Further than that, a clock was wrong, and the gap is unknown. */
const isFromWrongClock = (memory: Memory, today: Day): boolean => memory.day > today + 1;

function daysSince(memory: Memory, today: Day): number {
  return isFromWrongClock(memory, today) ? 1 : Math.max(0, today - memory.day);
}

export function afterCopying(memory: Memory | undefined, today: Day): Memory {
  return { ...(memory?.isShown ? memory : firstMemory(today)), isShown: true, isPrimed: true };
}

function strengthAfter(memory: Memory | undefined, grade: Grade, today: Day): FSRSState {
  const elapsed = memory ? daysSince(memory, today) : 0;
  // Only a day's first answer, and its first miss, say anything of how long a memory lasts.
  if (memory && elapsed === 0 && (grade !== 'missed' || memory.wasMissed)) return memory;
  const { stability, difficulty } = model.next_state(memory ?? null, elapsed, RATINGS[grade]);
  return {
    stability: rounded(stability),
    // That help was on offer does not make a shape hard.
    difficulty: grade === 'helped' ? (memory ?? firstMemory(today)).difficulty : rounded(difficulty),
  };
}

export function afterGrade(memory: Memory | undefined, grade: Grade, today: Day): Memory {
  const isUnaided = !isWrong(grade) && grade !== 'helped';
  const { stability, difficulty } = strengthAfter(
    memory,
    isUnaided && memory?.isPrimed ? 'helped' : grade,
    today,
  );
  const before = memory ?? firstMemory(today);
  return {
    stability,
    difficulty,
    day: today,
    wasMissed: isWrong(grade) || (before.wasMissed && daysSince(before, today) === 0),
    isShown: before.isShown || grade !== 'missed',
    isPrimed: false,
    isRecalled: before.isRecalled || isUnaided,
    isFluent: grade === 'helped' ? before.isFluent : isFluentGrade(grade),
  };
}

/** Stability is the number of days after which FSRS expects recall to have fallen to 90%. */
function gapAfter({ wasMissed, stability }: Memory, stretch: number): number {
  return wasMissed ? 1 : clamp(Math.round(stability * stretch), 1, LONGEST_GAP_DAYS);
}

/** `stretch` is the pianist's own. */
export function isDue(memory: Memory, today: Day, stretch = 1): boolean {
  return today >= memory.day + gapAfter(memory, stretch) || isFromWrongClock(memory, today);
}

/** A review that comes about when it was due, and so tells whether the gap was too long. */
export function isOnTime(memory: Memory, today: Day, stretch: number): boolean {
  const [gap, elapsed] = [gapAfter(memory, stretch), today - memory.day];
  return memory.isRecalled && !memory.isPrimed && !memory.wasMissed && elapsed >= gap && elapsed <= 2 * gap;
}

/** The chance that it would be right today. */
export function recallOf(memory: Memory, today: Day): number {
  return model.forgetting_curve(daysSince(memory, today), memory.stability);
}
