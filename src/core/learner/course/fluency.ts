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

/** A key is fluent when all that the unit teaches in it is. A unit about rhythm has no keys. */
export function fluencyIn(unit: Unit, schedule: Schedule): KeyFluency[] {
  return KEYS_BY_FOURTHS.flatMap((key) => {
    const itemIds = itemsInKey(unit, key);
    return itemIds.length > 0 ? { key, fluency: fluencyOf(itemIds, schedule) } : [];
  });
}

export const countFluent = (keys: readonly KeyFluency[]): number =>
  keys.filter(({ fluency }) => fluency === 'fluent').length;
