import type { LocalDate } from '@/core/basics/localDate';
import { tidyName } from '@/core/learner/drills/presets';
import {
  holdsTune,
  listIn,
  listLengthProblem,
  newListProblem,
  placing,
} from '@/core/learner/setLists/editing';
import type { ListedTune, SetList } from '@/core/learner/setLists/setList';

import { platform } from '../platform';
import { notify } from '../stores/notice';
import { askToPersist, commit, user } from '../stores/user';

const listedOf = ({ id, title }: ListedTune): ListedTune => ({ id, title });

function isRefused(problem: string | undefined): boolean {
  if (problem) notify({ kind: 'error', words: problem });
  return problem !== undefined;
}

/** Gives its id, unless there is no room for it. */
export function createList(name: string, tunes: readonly ListedTune[] = []): string | undefined {
  if (isRefused(newListProblem(user.now.setLists))) return undefined;
  const id = platform().newId();
  commit({ type: 'listCreated', id, name: tidyName(name), tunes: tunes.map(listedOf) });
  askToPersist();
  return id;
}

export function renameList({ id }: SetList, name: string): void {
  commit({ type: 'listRenamed', id, name: tidyName(name) });
}

export function dateList({ id }: SetList, date: LocalDate | null): void {
  commit({ type: 'listDated', id, date });
}

export function undeleteList({ id }: SetList): void {
  if (!isRefused(newListProblem(user.now.setLists))) commit({ type: 'listUndeleted', id });
}

export function deleteList(list: SetList): void {
  commit({ type: 'listDeleted', id: list.id });
  notify({
    kind: 'done',
    words: `Set list deleted: “${list.name}”`,
    action: { label: 'Undo', act: () => undeleteList(list) },
  });
}

export function addToList(list: SetList, tunes: readonly ListedTune[]): void {
  const added = tunes.filter(({ id }) => !holdsTune(list, id)).map(listedOf);
  if (added.length === 0 || isRefused(listLengthProblem(list.tunes.length + added.length))) return;
  commit({ type: 'listTunesPlaced', id: list.id, tunes: added });
}

export function moveInList(list: SetList, tune: ListedTune, place: number): void {
  commit(placing(list, tune, place));
}

export function takeFromList({ id }: SetList, tuneId: string): void {
  commit({ type: 'listTuneRemoved', id, tuneId });
}

/** Takes it out, and offers to put it back where it was. */
export function removeFromList(list: SetList, tune: ListedTune): void {
  const place = list.tunes.findIndex(({ id }) => id === tune.id);
  const undo = (): void => {
    const latest = listIn(user.now.setLists, list.id);
    if (latest && !isRefused(listLengthProblem(latest.tunes.length + 1))) moveInList(latest, tune, place);
  };
  takeFromList(list, tune.id);
  notify({ kind: 'done', words: 'Removed from the set list', action: { label: 'Undo', act: undo } });
}
