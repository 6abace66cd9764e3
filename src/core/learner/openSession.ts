import type { SessionPlan } from './drills/plan';
import { progressOf } from './progress/cardTable';
import type { Answer, History } from './progress/history';
import type { Mastery } from './progress/mastery';
import type { CurriculumLevel } from '@/core/music/catalogue/types';
import type { Result } from '@/core/practice/session/types';
import { MINUTE_MS } from '@/core/basics/localDate';

export const ABANDON_AFTER_MS = 30 * MINUTE_MS;

/** A session that may still be come back to. */
export interface OpenSession {
  readonly plan: SessionPlan;
  readonly results: readonly Result[];
  /** For each result, its card's level just before it. */
  readonly masteryBefore: readonly Mastery[];
  readonly levelBefore: CurriculumLevel;
  readonly lastActiveAt: number;
  /** It stays until the next one starts, so that its summary survives a restart. */
  readonly isComplete: boolean;
}

type SessionChange =
  | { readonly type: 'sessionStarted'; readonly plan: SessionPlan }
  | ({ readonly type: 'answered'; readonly at: number } & Answer)
  | { readonly type: 'sessionLeft'; readonly sessionId: string; readonly at: number };

type Standing = Pick<History, 'cards' | 'level'>;

export function isAbandoned(lastActiveAt: number, now: number): boolean {
  return now - lastActiveAt > ABANDON_AFTER_MS;
}

/** Those that can be resumed, the one played last first. */
export function waitingSessions(open: readonly OpenSession[], now: number): OpenSession[] {
  return open
    .filter((session) => !session.isComplete && !isAbandoned(session.lastActiveAt, now))
    .sort((a, b) => b.lastActiveAt - a.lastActiveAt);
}

/** Without an id, the one played last. */
export function sessionToShow(
  open: readonly OpenSession[],
  id: string | undefined,
  now: number,
): OpenSession | undefined {
  if (id === undefined) return waitingSessions(open, now)[0];
  return open.find((session) => session.plan.id === id && !isAbandoned(session.lastActiveAt, now));
}

/** `before` is the progress as it stood before the change. */
export function openAfter(
  open: readonly OpenSession[],
  change: SessionChange,
  before: Standing,
): readonly OpenSession[] {
  if (change.type === 'sessionStarted') {
    return [begun(change.plan, before), ...waitingSessions(open, change.plan.startedAt)];
  }
  const own = open.find((session) => session.plan.id === change.sessionId);
  if (!own) return open;
  const next = change.type === 'answered' ? answered(own, change, before) : own;
  return open.map((session) => (session === own ? { ...next, lastActiveAt: change.at } : session));
}

function begun(plan: SessionPlan, { level }: Standing): OpenSession {
  return {
    plan,
    results: [],
    masteryBefore: [],
    levelBefore: level,
    lastActiveAt: plan.startedAt,
    isComplete: false,
  };
}

function answered(session: OpenSession, { turn, result, isLast }: Answer, { cards }: Standing): OpenSession {
  // Another tab may be at a different turn of the same session.
  if (turn !== session.results.length) return session;
  return {
    ...session,
    results: [...session.results, result],
    masteryBefore: [...session.masteryBefore, progressOf(cards, result.cardId).level],
    isComplete: isLast,
  };
}
