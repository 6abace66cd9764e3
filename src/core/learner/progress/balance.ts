import { CARD_IDS } from '@/core/music/catalogue/templates';
import type { CurriculumLevel } from '@/core/music/catalogue/types';
import { type CarriedSchedule, carriedOf } from '../schedule/carried';
import { progressOf } from './cardTable';
import type { History } from './history';
import type { KnownTunes } from './knownTunes';
import { type CardProgress, MASTERY_LEVELS } from './mastery';
import type { BestTempo } from './tempos';

type CardRow = readonly [
  level: number,
  streakCorrect: number,
  attempts: number,
  correct: number,
  lastSeen: number,
  missedLast: number,
  typicalMs: number,
  sessionsCorrectIn: readonly string[],
];
type DayRow = readonly [date: string, sessions: number, attempts: number, correct: number];

/** Totals with no single answers behind them. Rows, since field names would triple the size. */
export interface Balance {
  readonly cards: Readonly<Record<string, CardRow>>;
  readonly days: readonly DayRow[];
  readonly level: CurriculumLevel;
  readonly tempos?: readonly BestTempo[];
  readonly tunes?: KnownTunes;
  readonly schedule?: CarriedSchedule;
}

function rowOf(card: CardProgress): CardRow {
  return [
    MASTERY_LEVELS.indexOf(card.level),
    card.streakCorrect,
    card.attempts,
    card.correct,
    card.lastSeen,
    Number(card.missedLast),
    card.typicalMs,
    card.sessionsCorrectIn,
  ];
}

export function cardFrom(row: CardRow): CardProgress {
  const [level, streakCorrect, attempts, correct, lastSeen, missedLast, typicalMs, sessionsCorrectIn] = row;
  return {
    level: MASTERY_LEVELS[level] ?? 'new',
    streakCorrect,
    attempts,
    correct,
    lastSeen,
    missedLast: missedLast === 1,
    sessionsCorrectIn,
    typicalMs,
  };
}

export function balanceOf({ cards, otherCards, days, level, tempos, tunes, schedule }: History): Balance {
  const all = [...CARD_IDS.map((id) => [id, progressOf(cards, id)] as const), ...otherCards];
  const seen = all.filter(([, card]) => card.attempts > 0);
  return {
    cards: Object.fromEntries(seen.map(([id, card]) => [id, rowOf(card)])),
    days: days.map((day) => [day.date, day.sessions, day.attempts, day.correct]),
    level,
    tempos,
    ...(tunes.length > 0 && { tunes }),
    schedule: carriedOf(schedule),
  };
}
