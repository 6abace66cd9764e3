import { keyOf } from '@/core/music/catalogue/templates';
import { progressOf } from '../progress/cardTable';
import { curriculumCards } from '../progress/curriculum';
import type { History } from '../progress/history';
import { dueWeight } from '../progress/mastery';
import { drawWeighted, type Random, seededRandom } from '@/core/basics/random';
import { placeInFifths } from '@/core/music/theory/notes';
import {
  type AskMode,
  CHORDS_IN_TWO_FIVE_ONE,
  type Drill,
  LENGTH,
  matchingCards,
  sessionLength,
} from './drill';
import type { TopNoteDrill } from './topNoteDrills';
import { areTwoFiveOnes, twoFiveOne } from './twoFiveOne';

/** Where a session's cards come from, so that another like it can follow. */
export type SessionSource =
  | { readonly kind: 'curriculum' }
  | { readonly kind: 'drill'; readonly drill: Drill; readonly presetId?: string }
  | { readonly kind: 'cards'; readonly cardIds: readonly string[]; readonly ask: AskMode };

export interface SessionPlan {
  readonly id: string;
  readonly startedAt: number;
  readonly seed: number;
  readonly source: SessionSource | { readonly kind: 'topNotes'; readonly drill: TopNoteDrill };
  readonly cardIds: readonly string[];
  readonly groupSize: number;
  readonly ask: AskMode;
}

export type SessionStart = Pick<SessionPlan, 'id' | 'startedAt' | 'seed'>;
type Cards = Pick<SessionPlan, 'cardIds' | 'groupSize' | 'ask'>;

export function planSession(source: SessionSource, history: History, start: SessionStart): SessionPlan {
  const weightOf = (cardId: string): number => dueWeight(progressOf(history.cards, cardId), start.startedAt);
  const random = seededRandom(start.seed);
  const cards = ((): Cards => {
    switch (source.kind) {
      case 'cards':
        return {
          cardIds: source.cardIds,
          groupSize: areTwoFiveOnes(source.cardIds) ? CHORDS_IN_TWO_FIVE_ONE : 1,
          ask: source.ask,
        };
      case 'curriculum': {
        const cardIds = drawWeighted(curriculumCards(history.level), LENGTH.usual, weightOf, random);
        return { cardIds, groupSize: 1, ask: 'stack' };
      }
      case 'drill':
        return drillCards(source.drill, weightOf, random);
    }
  })();
  return { ...start, source, ...cards };
}

function drillCards(drill: Drill, weightOf: (cardId: string) => number, random: Random): Cards {
  const { ordering, ask } = drill;
  const length = sessionLength(drill);
  if (ordering === 'twoFiveOne') {
    const tonics = drawWeighted(drill.keys, length / CHORDS_IN_TWO_FIVE_ONE, () => 1, random);
    tonics.sort((a, b) => placeInFifths(a) - placeInFifths(b));
    const cardIds = tonics.flatMap((tonic) => twoFiveOne(tonic, random));
    return { cardIds, groupSize: CHORDS_IN_TWO_FIVE_ONE, ask };
  }

  // Drawing before sorting keeps a large pool from always starting and ending in C.
  const pool = matchingCards(drill);
  const drawn = drawWeighted(pool, length, ordering === 'adaptive' ? weightOf : () => 1, random);
  if (ordering === 'adaptive' || ordering === 'random') return { cardIds: drawn, groupSize: 1, ask };
  const cardIds = pool.filter((id) => drawn.includes(id));
  if (ordering === 'fifths') cardIds.sort((a, b) => placeInFifths(keyOf(a)) - placeInFifths(keyOf(b)));
  return { cardIds, groupSize: 1, ask };
}
