import { clamp } from '@/core/basics/clamp';
import { isFirstTry, isMiss } from '@/core/practice/session/results';
import type { Result } from '@/core/practice/session/types';
import { DAY_MS } from '@/core/basics/localDate';

export const MASTERY_LEVELS = ['new', 'familiar', 'mastered'] as const;
export type Mastery = (typeof MASTERY_LEVELS)[number];

export interface CardProgress {
  readonly level: Mastery;
  /** First tries in a row since the level last changed. */
  readonly streakCorrect: number;
  /** Times answered, and how many of those were right at the first try. */
  readonly attempts: number;
  readonly correct: number;
  /** Epoch milliseconds; 0 until the card is first answered. */
  readonly lastSeen: number;
  readonly missedLast: boolean;
  /** The sessions of the last three first tries toward mastery. */
  readonly sessionsCorrectIn: readonly string[];
  /** A moving average over right answers without a hint; 0 until there is one. */
  readonly typicalMs: number;
}

export const UNSEEN: CardProgress = {
  level: 'new',
  streakCorrect: 0,
  attempts: 0,
  correct: 0,
  lastSeen: 0,
  missedLast: false,
  sessionsCorrectIn: [],
  typicalMs: 0,
};

const RUN_TO_FAMILIAR = 2;
const RUN_TO_MASTERED = 3;
/** Longer than this, the pianist had walked away. */
const LONGEST_ANSWER_MS = 30_000;
/** Enough of a session's id to tell it from its neighbours. */
const SESSION_TAG_LENGTH = 8;
const BASE_WEIGHT: Record<Mastery, number> = { new: 1, familiar: 0.5, mastered: 0.1 };

export function afterAnswer(card: CardProgress, result: Result, sessionId: string, at: number): CardProgress {
  if (result.isUnproven) return card;
  const counted: CardProgress = {
    ...card,
    attempts: card.attempts + 1,
    correct: card.correct + Number(isFirstTry(result)),
    lastSeen: at,
    missedLast: isMiss(result),
    typicalMs: typicalAfter(card.typicalMs, result),
  };
  if (isMiss(result)) return startRun(counted, card.level === 'mastered' ? 'familiar' : 'new');
  if (!isFirstTry(result)) return startRun(counted, card.level);

  const streakCorrect = card.streakCorrect + 1;
  if (card.level === 'new' && streakCorrect >= RUN_TO_FAMILIAR) return startRun(counted, 'familiar');
  if (card.level !== 'familiar') return { ...counted, streakCorrect };

  const tag = sessionId.slice(0, SESSION_TAG_LENGTH);
  const sessionsCorrectIn = [...card.sessionsCorrectIn, tag].slice(-RUN_TO_MASTERED);
  const isMastered = streakCorrect >= RUN_TO_MASTERED && new Set(sessionsCorrectIn).size > 1;
  return isMastered ? startRun(counted, 'mastered') : { ...counted, streakCorrect, sessionsCorrectIn };
}

/** How strongly adaptive practice wants this card now. */
export function dueWeight(card: CardProgress, now: number): number {
  const daysSinceSeen = card.attempts === 0 ? 0 : Math.max(0, now - card.lastSeen) / DAY_MS;
  return BASE_WEIGHT[card.level] * (card.missedLast ? 2 : 1) * Math.min(3, 1 + daysSinceSeen / 7);
}

function startRun(card: CardProgress, level: Mastery): CardProgress {
  return { ...card, level, streakCorrect: 0, sessionsCorrectIn: [] };
}

export function timeTaken({ msToAnswer }: Result): number {
  return clamp(msToAnswer, 1, LONGEST_ANSWER_MS);
}

function typicalAfter(typicalMs: number, result: Result): number {
  if (isMiss(result) || result.hinted) return typicalMs;
  const ms = timeTaken(result);
  return typicalMs === 0 ? ms : Math.round((typicalMs + ms) / 2);
}
