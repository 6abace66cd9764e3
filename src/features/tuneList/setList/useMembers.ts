import { router } from 'expo-router';
import { useMemo } from 'react';

import { type Listing, listingOf } from '@/core/learner/browsing/listings';
import type { ListedTune, SetList } from '@/core/learner/setLists/setList';
import { useStore } from '@/state/stores/createStore';
import { tunes } from '@/state/stores/tunes';

import { type TuneFacts, useTuneFacts } from '../rows/useTuneFacts';

/** A tune of a set list, as it stands on this device. */
export interface Member {
  readonly listed: ListedTune;
  readonly title: string;
  /** Both are left out for a tune that is deleted or missing. */
  readonly listing?: Listing;
  readonly facts?: TuneFacts;
  readonly isDeleted: boolean;
}

export function openFromList(list: SetList, { listed }: Member, play?: 'set'): void {
  router.push({ pathname: '/tune', params: { id: listed.id, list: list.id, ...(play && { play }) } });
}

export function useMembers(list: SetList): readonly Member[] {
  const { library } = useStore(tunes);
  const factsOf = useTuneFacts();
  return useMemo(
    () =>
      list.tunes.map((listed) => {
        const listing = listingOf(listed.id, library);
        const kept = library.get(listed.id)?.current.tune;
        const { title } = listing ?? kept ?? listed;
        return { listed, title, listing, facts: listing && factsOf(listing), isDeleted: !listing && !!kept };
      }),
    [list.tunes, library, factsOf],
  );
}
