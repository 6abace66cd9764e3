import { router, useLocalSearchParams } from 'expo-router';
import { useEffect, useMemo } from 'react';

import { listingOf } from '@/core/learner/browsing/listings';
import { listIn, tunesAfter } from '@/core/learner/setLists/editing';

import { useStore } from '../stores/createStore';
import { loadTunes, tunes } from '../stores/tunes';
import { user } from '../stores/user';

export interface NextInList {
  readonly title: string;
  /** It takes this tune's place, so Back still leads to the list. */
  open(): void;
}

/** The next tune that can be played in the set list that this one was opened from. Nothing after the last. */
export function useNextInList(tuneId: string): NextInList | undefined {
  const { list: listId } = useLocalSearchParams<{ list?: string }>();
  useEffect(() => void (listId && loadTunes()), [listId]);
  const list = listIn(useStore(user).setLists, listId);
  const { library, isLoaded } = useStore(tunes);
  return useMemo(() => {
    if (!list || !isLoaded) return undefined;
    const [next] = tunesAfter(list, tuneId).flatMap(({ id }) => listingOf(id, library) ?? []);
    if (!next) return undefined;
    const open = (): void => router.replace({ pathname: '/tune', params: { id: next.id, list: list.id } });
    return { title: next.title, open };
  }, [list, tuneId, library, isLoaded]);
}
