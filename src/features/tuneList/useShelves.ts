import { useEffect, useMemo } from 'react';

import { remembering } from '@/core/basics/remembering';
import {
  BUILT_IN_LISTINGS,
  type Listing,
  listingsOfGrade,
  listsMelody,
} from '@/core/learner/browsing/listings';
import { recentListings, suggestedListings } from '@/core/learner/browsing/recent';
import { deletedTunesIn, tunesIn } from '@/core/learner/log/library';
import { shownLists } from '@/core/learner/setLists/editing';
import type { SetList } from '@/core/learner/setLists/setList';
import { PROGRESSIONS } from '@/core/tunes/progressions';
import { isBuiltIn } from '@/core/tunes/repertoire/builtIn';
import { GRADE_NAMES } from '@/core/tunes/repertoire/repertoire';
import { GRADES } from '@/core/tunes/repertoire/types';
import { searchTunes, shelved } from '@/core/tunes/search';
import { plainWords } from '@/core/tunes/titleWords';
import { useInView } from '@/state/hooks/useInView';
import { whenQuiet } from '@/state/quiet';
import { useStore } from '@/state/stores/createStore';
import { loadOpenings, openings } from '@/state/stores/openings';
import { loadTunes, tunes } from '@/state/stores/tunes';
import { user } from '@/state/stores/user';
import { useUnfolding } from '@/ui/primitives/useUnfolding';

export type Shelf = 'recent' | 'lists' | 'repertoire' | 'progressions' | 'tunes' | 'deleted';

export type Item = { readonly id: string } & (
  | { readonly kind: 'heading'; readonly title: string; readonly detail?: string }
  | { readonly kind: 'tune' | 'deleted'; readonly listing: Listing }
  | { readonly kind: 'list'; readonly list: SetList }
);

export interface Shelves {
  readonly counts: Readonly<Record<'lists' | 'tunes' | 'deleted', number>>;
  itemsOn(shelf: Shelf): Item[];
  search(query: string): Item[];
}

const LISTS_AMONG_RECENT = 2;
/** In a search, it finds the tunes that have one. */
const MELODY = /\b(with (a )?)?melod(y|ies|ie|i)?\b/;
const FOR_NEWCOMERS = 'Two progressions that most tunes are made of, then the easiest tunes.';

const tuneItem = (listing: Listing): Item => ({ kind: 'tune', id: listing.id, listing });
const listItem = (list: SetList): Item => ({ kind: 'list', id: `list ${list.id}`, list });

function section(title: string, items: readonly Item[], detail?: string): Item[] {
  return items.length > 0 ? [{ kind: 'heading', id: `heading ${title}`, title, detail }, ...items] : [];
}

function withFirst(all: readonly Listing[], id: string | undefined): Listing[] {
  return [...all.filter((tune) => tune.id === id), ...all.filter((tune) => tune.id !== id)];
}

const builtInShelf = remembering(() => shelved(BUILT_IN_LISTINGS));

/** All that the tab can show. The pianist's own tunes are sorted in a quiet moment, or when first listed or searched. */
export function useShelves(): Shelves {
  // Reading them would hold up the tap that opened the tab.
  const isPainted = useUnfolding(0, 1) > 0;
  useEffect(() => void (isPainted && loadTunes()), [isPainted]);
  const { library, isLoaded, lastSaved } = useStore(tunes);
  const setLists = useInView(user, 'setLists');
  const played = useInView(user, 'history').tunes;
  const latest = useInView(openings, 'latest');
  useEffect(loadOpenings, []);
  const own = useMemo(() => {
    const all = tunesIn(library);
    return { count: all.length, shelf: remembering(() => shelved(all)), deleted: deletedTunesIn(library) };
  }, [library]);
  useEffect(() => whenQuiet(own.shelf), [own]);

  return useMemo(() => {
    const lists = shownLists(setLists);
    const deletedLists = setLists.filter(({ isDeleted }) => isDeleted);

    function recentItems(): Item[] {
      // Or the rows would move under a finger as the pianist's own tunes came in.
      if (!isLoaded && [...latest, ...played].some(({ tuneId }) => !isBuiltIn(tuneId))) return [];
      const recent = recentListings(latest, played, library);
      const suggested = suggestedListings(recent, library).map(tuneItem);
      return [
        ...recent.map(tuneItem),
        ...section('Set lists', lists.slice(0, LISTS_AMONG_RECENT).map(listItem)),
        ...(recent.length > 0
          ? section('Try next', suggested)
          : section('Where to start', suggested, FOR_NEWCOMERS)),
      ];
    }

    const shelves: Record<Shelf, () => Item[]> = {
      recent: recentItems,
      lists: () => lists.map(listItem),
      repertoire: () =>
        GRADES.flatMap((grade) => section(GRADE_NAMES[grade], listingsOfGrade(grade).map(tuneItem))),
      progressions: () => PROGRESSIONS.map(tuneItem),
      tunes: () => withFirst(searchTunes(own.shelf(), ''), lastSaved?.id).map(tuneItem),
      deleted: () => [
        ...own.deleted.map((listing): Item => ({ kind: 'deleted', id: listing.id, listing })),
        ...section('Set lists', deletedLists.map(listItem)),
      ],
    };

    function search(query: string): Item[] {
      const words = plainWords(query);
      const named = words === '' ? [] : lists.filter(({ name }) => plainWords(name).includes(words));
      const shelf = [...builtInShelf(), ...own.shelf()];
      const found = searchTunes(shelf, query);
      const besides = words.replace(MELODY, '');
      const sung =
        besides === words
          ? []
          : searchTunes(
              shelf.filter(({ tune }) => listsMelody(tune)),
              besides,
            );
      return [
        ...named.map(listItem),
        ...found.filter((tune) => !sung.includes(tune)).map(tuneItem),
        ...section('With a melody', sung.map(tuneItem)),
      ];
    }

    const counts = {
      lists: lists.length,
      tunes: own.count,
      deleted: own.deleted.length + deletedLists.length,
    };
    return { counts, itemsOn: (shelf) => shelves[shelf](), search };
  }, [setLists, played, latest, library, isLoaded, lastSaved, own]);
}
