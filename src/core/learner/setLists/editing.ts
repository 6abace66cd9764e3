import { SET_LIST_LIMITS } from '@/core/tunes/sharing/types';
import { tidyName } from '../drills/presets';
import type { ListedTune, SetList, SetListEvent } from './setList';

/** Newest first. */
export function shownLists(lists: readonly SetList[]): SetList[] {
  return lists.filter(({ isDeleted }) => !isDeleted).reverse();
}

export function listIn(lists: readonly SetList[], id: string | undefined): SetList | undefined {
  return lists.find((list) => list.id === id && !list.isDeleted);
}

export const holdsTune = ({ tunes }: SetList, tuneId: string): boolean =>
  tunes.some(({ id }) => id === tuneId);

function isTaken(name: string, lists: readonly SetList[]): boolean {
  return shownLists(lists).some((list) => list.name.toLowerCase() === name.toLowerCase());
}

export function listNameProblem(typed: string, others: readonly SetList[]): string | undefined {
  const name = tidyName(typed);
  if (name === '') return 'Give the set list a name.';
  if ([...name].length > SET_LIST_LIMITS.name) return `Keep the name to ${SET_LIST_LIMITS.name} characters.`;
  return isTaken(name, others) ? 'You already have a set list of that name.' : undefined;
}

/** For a list that arrives under a name that is taken. */
export function freeListName(wanted: string, lists: readonly SetList[]): string {
  const ending = (suffix: string): string =>
    [...tidyName(wanted)]
      .slice(0, SET_LIST_LIMITS.name - suffix.length)
      .join('')
      .trimEnd() + suffix;
  let name = ending('');
  for (let copy = 2; isTaken(name, lists); copy += 1) name = ending(` (${copy})`);
  return name;
}

export function newListProblem(lists: readonly SetList[]): string | undefined {
  return shownLists(lists).length >= SET_LIST_LIMITS.lists
    ? `The app holds up to ${SET_LIST_LIMITS.lists} set lists. Delete one first.`
    : undefined;
}

export function listLengthProblem(length: number): string | undefined {
  return length > SET_LIST_LIMITS.tunes
    ? `A set list holds up to ${SET_LIST_LIMITS.tunes} tunes. Start another for the rest.`
    : undefined;
}

/** Puts a tune at a place, counted from 0, whether or not the list has it. */
export function placing(list: SetList, tune: ListedTune, place: number): SetListEvent {
  const others = list.tunes.filter(({ id }) => id !== tune.id);
  return { type: 'listTunesPlaced', id: list.id, tunes: [tune], before: others[Math.max(0, place)]?.id };
}

/** What one side of a merge showed, and the other's removals would take away. */
export function listsKept(merged: readonly SetList[], side: readonly SetList[]): SetListEvent[] {
  return shownLists(side).flatMap((list) => {
    const { id, tunes } = list;
    const joined = merged.find((each) => each.id === id) ?? list;
    const returns = tunes.flatMap((tune, place): SetListEvent[] => {
      if (holdsTune(joined, tune.id)) return [];
      const next = tunes.slice(place).find((later) => holdsTune(joined, later.id));
      return [{ type: 'listTunesPlaced', id, tunes: [tune], before: next?.id }];
    });
    return joined.isDeleted ? [{ type: 'listUndeleted', id }, ...returns] : returns;
  });
}

/** Nothing at the end of the list, or for a tune that is not in it. */
export function tunesAfter({ tunes }: SetList, tuneId: string): readonly ListedTune[] {
  const place = tunes.findIndex(({ id }) => id === tuneId);
  return place < 0 ? [] : tunes.slice(place + 1);
}
