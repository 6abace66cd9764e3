import { CARD_IDS, templateOf } from '@/core/music/catalogue/templates';
import type { CurriculumLevel } from '@/core/music/catalogue/types';
import type { CardTable } from './cardTable';

interface LevelStanding {
  /** The level's cards that are familiar or better. */
  readonly known: number;
  /** Four fifths of its cards, which opens the next level. */
  readonly needed: number;
  readonly total: number;
}

export const NEXT_LEVEL: Readonly<Partial<Record<CurriculumLevel, CurriculumLevel>>> = { 1: 2, 2: 3, 3: 4 };

const POSITIONS: Readonly<Record<CurriculumLevel, number[]>> = { 1: [], 2: [], 3: [], 4: [] };
CARD_IDS.forEach((id, position) => POSITIONS[templateOf(id).level].push(position));

export function standingAt(cards: CardTable, level: CurriculumLevel): LevelStanding {
  const own = POSITIONS[level];
  const known = own.filter((position) => cards[position]?.level !== 'new').length;
  return { known, needed: Math.ceil((own.length * 4) / 5), total: own.length };
}

/** Never lower than `level`. */
export function levelEarned(cards: CardTable, level: CurriculumLevel): CurriculumLevel {
  const next = NEXT_LEVEL[level];
  const { known, needed } = standingAt(cards, level);
  return next && known >= needed ? levelEarned(cards, next) : level;
}

export function curriculumCards(level: CurriculumLevel): string[] {
  return CARD_IDS.filter((id) => templateOf(id).level <= level);
}
