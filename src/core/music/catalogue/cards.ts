import cards from '@/core/generated/cards.json';
import type { Voicing } from '../theory/voicing';
import { voicingInKey } from './cardVoicing';
import { templateOf } from './templates';
import type { Card } from './types';

export const CARDS: readonly Card[] = cards as Card[];

const CARD_BY_ID = new Map(CARDS.map((card) => [card.id, card]));

export function cardById(id: string): Card {
  const card = CARD_BY_ID.get(id);
  if (!card) throw new Error(`"${id}" is not a card`);
  return card;
}

export function voicingOf({ id, key }: Card): Voicing {
  return voicingInKey(templateOf(id), key);
}
