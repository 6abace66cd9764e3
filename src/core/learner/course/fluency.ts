import { keyOf } from '@/core/music/catalogue/templates';
import { KEY_NAMES, placeInFifths } from '@/core/music/theory/notes';
import { isFluent, type Schedule } from '../schedule/schedule';
import { progressionInKey } from './progressions';
import type { Unit } from './types';

export type Fluency = 'unmet' | 'learning' | 'fluent';

export interface KeyFluency {
  readonly key: number;
  readonly fluency: Fluency;
}

interface KeyItems {
  readonly key: number;
  readonly itemIds: readonly string[];
}

/** C, F, B♭ and on round the circle. */
const KEYS_BY_FOURTHS = KEY_NAMES.map((_, key) => key).sort((a, b) => placeInFifths(-a) - placeInFifths(-b));

/** What a unit teaches in every key. A chord that is learnt on the way to a progression is tested in it. */
function itemsInKey({ stages }: Unit, key: number): string[] {
  return stages.flatMap(({ shape, shapeIds, progressionIds }) => [
    ...(shape ? shapeIds.filter((id) => keyOf(id) === key) : []),
    ...progressionIds.filter((id) => progressionInKey(id)?.key === key),
  ]);
}

function fluencyOf(itemIds: readonly string[], schedule: Schedule): Fluency {
  if (itemIds.every((id) => isFluent(schedule, id))) return 'fluent';
  return itemIds.some((id) => schedule.items.has(id)) ? 'learning' : 'unmet';
}

const knownItems = new Map<Unit, readonly KeyItems[]>();

/** The keys that a unit teaches, which never change. */
function itemsByKey(unit: Unit): readonly KeyItems[] {
  const items =
    knownItems.get(unit) ??
    KEYS_BY_FOURTHS.map((key) => ({ key, itemIds: itemsInKey(unit, key) })).filter(
      ({ itemIds }) => itemIds.length > 0,
    );
  knownItems.set(unit, items);
  return items;
}

/** A key is fluent when all that the unit teaches in it is. A unit about rhythm has no keys. */
export function fluencyIn(unit: Unit, schedule: Schedule): KeyFluency[] {
  return itemsByKey(unit).map(({ key, itemIds }) => ({ key, fluency: fluencyOf(itemIds, schedule) }));
}

export const countFluent = (keys: readonly KeyFluency[]): number =>
  keys.filter(({ fluency }) => fluency === 'fluent').length;
