import { median } from '@/core/basics/median';
import type { OpenSession } from '../openSession';
import { type CardTable, progressOf } from './cardTable';
import { type Mastery, timeTaken } from './mastery';
import { isFirstTry, isMiss } from '@/core/practice/session/results';
import type { Result } from '@/core/practice/session/types';

export type ResultKind = 'firstTry' | 'later' | 'unproven' | 'revealed' | 'skipped';

interface LevelMove {
  readonly cardId: string;
  readonly from: Mastery;
  readonly to: Mastery;
}

interface Summary {
  /** There is none if the microphone caught no answer. */
  readonly accuracy?: number;
  readonly byKind: Readonly<Record<ResultKind, readonly Result[]>>;
  /** The median over right answers. */
  readonly typicalMs?: number;
  readonly levelMoves: readonly LevelMove[];
  /** Revealed or skipped, each once. */
  readonly missedCardIds: readonly string[];
  /** Each once: the missed, then those that took a retry or hint, then the rest from the slowest. */
  readonly hardestCardIds: readonly string[];
}

function kindOf(result: Result): ResultKind {
  if (result.outcome !== 'correct') return result.outcome;
  if (result.isUnproven) return 'unproven';
  return isFirstTry(result) ? 'firstTry' : 'later';
}

export function summarise({ results, masteryBefore }: OpenSession, after: CardTable): Summary {
  const ofKind = (kind: ResultKind): Result[] => results.filter((result) => kindOf(result) === kind);
  const cardIdsOf = (some: readonly Result[]): string[] => [...new Set(some.map((result) => result.cardId))];
  const byKind = {
    firstTry: ofKind('firstTry'),
    later: ofKind('later'),
    unproven: ofKind('unproven'),
    revealed: ofKind('revealed'),
    skipped: ofKind('skipped'),
  };
  const judged = results.length - byKind.unproven.length;
  const missed = results.filter(isMiss);
  const slowestFirst = [...byKind.firstTry].sort((a, b) => timeTaken(b) - timeTaken(a));
  return {
    accuracy: judged > 0 ? byKind.firstTry.length / judged : undefined,
    byKind,
    typicalMs: median(results.filter((result) => !isMiss(result)).map(timeTaken)),
    levelMoves: cardIdsOf(results)
      .map((cardId) => ({
        cardId,
        from: masteryBefore[results.findIndex((result) => result.cardId === cardId)] ?? 'new',
        to: progressOf(after, cardId).level,
      }))
      .filter(({ from, to }) => from !== to),
    missedCardIds: cardIdsOf(missed),
    hardestCardIds: cardIdsOf([...missed, ...byKind.later, ...slowestFirst]),
  };
}
