import type { LocalDate } from '@/core/basics/localDate';
import type { Rendition } from '@/core/tunes/sharing/types';

export interface ListedTune {
  readonly id: string;
  /** As it was when listed, for when the tune itself is not on this device. */
  readonly title: string;
  /** How whoever sent the list plays it. */
  readonly asSent?: Rendition;
}

export interface SetList {
  readonly id: string;
  readonly name: string;
  readonly tunes: readonly ListedTune[];
  /** When it is to be played. Lessons work toward it. */
  readonly date?: LocalDate;
  readonly isDeleted?: boolean;
}

/** Each is one small edit, never the whole list, so that two devices' edits add up. */
export type SetListEvent = { readonly id: string } & (
  | { readonly type: 'listCreated'; readonly name: string; readonly tunes: readonly ListedTune[] }
  | { readonly type: 'listRenamed'; readonly name: string }
  | { readonly type: 'listDated'; readonly date: LocalDate | null }
  | { readonly type: 'listDeleted' }
  | { readonly type: 'listUndeleted' }
  /** Adds or moves them. They go last if the list has no tune `before`. */
  | { readonly type: 'listTunesPlaced'; readonly tunes: readonly ListedTune[]; readonly before?: string }
  | { readonly type: 'listTuneRemoved'; readonly tuneId: string }
);

function placed(tunes: SetList['tunes'], moving: SetList['tunes'], before: string | undefined): ListedTune[] {
  const staying = tunes.filter(({ id }) => !moving.some((tune) => tune.id === id));
  const place = staying.findIndex(({ id }) => id === before);
  staying.splice(place < 0 ? staying.length : place, 0, ...moving);
  return staying;
}

function edited(list: SetList, event: SetListEvent): SetList {
  switch (event.type) {
    // Two devices that receive one list both create it. The second must not undo the first's edits.
    case 'listCreated':
      return list.isDeleted ? { id: list.id, name: event.name, tunes: event.tunes } : list;
    case 'listRenamed':
      return { ...list, name: event.name };
    case 'listDated':
      return { ...list, date: event.date ?? undefined };
    case 'listDeleted':
    case 'listUndeleted':
      return { ...list, isDeleted: event.type === 'listDeleted' };
    case 'listTunesPlaced':
      return { ...list, tunes: placed(list.tunes, event.tunes, event.before) };
    case 'listTuneRemoved':
      return { ...list, tunes: list.tunes.filter(({ id }) => id !== event.tuneId) };
  }
}

/** In order of making, the deleted ones too. */
export function listsAfter(lists: readonly SetList[], event: SetListEvent): readonly SetList[] {
  const { id } = event;
  if (event.type === 'listCreated' && !lists.some((list) => list.id === id))
    return [...lists, { id, name: event.name, tunes: event.tunes }];
  return lists.map((list) => (list.id === id ? edited(list, event) : list));
}
