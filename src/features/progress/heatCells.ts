import { ALL_KEYS, matchingCards } from '@/core/learner/drills/drill';
import { type CardTable, progressOf } from '@/core/learner/progress/cardTable';
import { CHORD_TYPES } from '@/core/music/catalogue/templates';
import type { ChordType, Family } from '@/core/music/catalogue/types';

import type { HeatView, Shade } from './heatViews';

interface Band extends Shade {
  readonly count: number;
}

/** One chord type in one key. */
export interface HeatCell {
  readonly root: number;
  readonly total: number;
  /** How many of its cards have each shade, best first. */
  readonly bands: readonly Band[];
}

export interface HeatRow {
  readonly type: ChordType;
  readonly cells: readonly HeatCell[];
}

export function heatRowsOf(family: Family, cards: CardTable, view: HeatView): HeatRow[] {
  const cellOf = (type: ChordType, root: number): HeatCell => {
    const cardIds = matchingCards({ chordTypes: [type.id], keys: [root] });
    const shades = cardIds.map((id) => view.shadeOf(progressOf(cards, id)));
    const bands = view.shades.map((shade, index) => ({
      ...shade,
      count: shades.filter((each) => each === index).length,
    }));
    return { root, total: cardIds.length, bands };
  };
  return CHORD_TYPES.filter((type) => type.family === family).map((type) => ({
    type,
    cells: ALL_KEYS.map((root) => cellOf(type, root)),
  }));
}

/** The cells as one, to sum up a row or a family. */
export function summed(cells: readonly HeatCell[]): Omit<HeatCell, 'root'> {
  const sum = (countOf: (cell: HeatCell) => number): number =>
    cells.reduce((total, cell) => total + countOf(cell), 0);
  return {
    total: sum(({ total }) => total),
    bands: (cells[0]?.bands ?? []).map((band, index) => ({
      ...band,
      count: sum(({ bands }) => bands[index]?.count ?? 0),
    })),
  };
}

export function bandsInWords({ bands, total }: Omit<HeatCell, 'root'>): string {
  return `${bands.map(({ count, label }) => `${count} ${label}`).join(' and ')} of ${total}`;
}
