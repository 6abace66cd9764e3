import { router, useLocalSearchParams } from 'expo-router';
import { useEffect, useMemo } from 'react';

import { listingOf } from '@/core/learner/browsing/listings';
import { listIn, tunesAfter } from '@/core/learner/setLists/editing';

import { useStore } from '../stores/createStore';
import { loadTunes, tunes } from '../stores/tunes';
import { user } from '../stores/user';

export interface NextInList {
  readonly title: string;
  /** The list is being played through, not practised a tune at a time. */
  readonly isPlayingSet: boolean;
  /** It takes this tune's place, so Back still leads to the list. */
  open(): void;
}

/** The next tune that can be played in the set list that this one was opened from. Nothing after the last. */
export function useNextInList(tuneId: string): NextInList | undefined {
  const { list: listId, play } = useLocalSearchParams<{ list?: string; play?: string }>();
  useEffect(() => void (listId && loadTunes()), [listId]);
  const list = listIn(useStore(user).setLists, listId);
  const { library, isLoaded } = useStore(tunes);
  return useMemo(() => {
    if (!list || !isLoaded) return undefined;
    const [next] = tunesAfter(list, tuneId).flatMap(({ id }) => listingOf(id, library) ?? []);
    if (!next) return undefined;
    const params = { id: next.id, list: list.id, ...(play && { play }) };
    const open = (): void => router.replace({ pathname: '/tune', params });
    return { title: next.title, isPlayingSet: play === 'set', open };
  }, [list, play, tuneId, library, isLoaded]);
}
