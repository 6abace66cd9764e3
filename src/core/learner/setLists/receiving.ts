import { fingerprint } from '@/core/basics/fingerprint';
import { gainingMelodies, newcomers } from '@/core/tunes/collection';
import { isBuiltIn } from '@/core/tunes/repertoire/builtIn';
import type { Rendition, Shared } from '@/core/tunes/sharing/types';
import type { Tune } from '@/core/tunes/tune';
import { freeListName, shownLists } from './editing';
import type { ListedTune, SetList } from './setList';

export interface Arrival {
  /** The receiver's own, if they have it. */
  readonly tune: Tune;
  readonly isNew: boolean;
  /** It brings the melody that the receiver's own lacks, and `tune` has it. */
  readonly addsMelody: boolean;
  readonly asSent: Rendition;
}

/** What accepting would do. */
export interface Receipt {
  readonly arrivals: readonly Arrival[];
  readonly list?: SetList & { readonly isNew: boolean };
}

interface Here {
  readonly present: readonly Tune[];
  readonly lists: readonly SetList[];
}

/** One with the same title and changes, or else the one that has been edited from it. */
function twinOf(tune: Tune, present: readonly Tune[]): Tune | undefined {
  const isSame = (own: Tune): boolean =>
    own.title === tune.title && newcomers([{ ...own, id: '' }], [tune]).length === 0;
  return present.find(isSame) ?? present.find(({ id }) => id === tune.id);
}

function arrivalsOf({ tunes }: Shared, present: readonly Tune[]): Arrival[] {
  const arrivals = new Map<string, Arrival>();
  for (const { tune, rendition } of tunes) {
    const own = isBuiltIn(tune.id) ? tune : twinOf(tune, present);
    const { id } = own ?? tune;
    if (arrivals.has(id)) continue;
    const [sung] = own ? gainingMelodies([own], [tune]) : [];
    arrivals.set(id, {
      tune: sung ?? own ?? tune,
      isNew: !own,
      addsMelody: sung !== undefined,
      asSent: rendition,
    });
  }
  return [...arrivals.values()];
}

const idsOf = (tunes: readonly ListedTune[]): string => tunes.map(({ id }) => id).join();

/** Its id comes from all that was sent. So it is known again after any edit here, and a revised one is kept beside it. */
function listOf(
  shared: Shared,
  name: string,
  arrivals: readonly Arrival[],
  { present, lists }: Here,
): Receipt['list'] {
  const sent = shared.tunes.map(({ tune, rendition }) => [tune.id, rendition]);
  const id = `${fingerprint(name)}-${fingerprint(JSON.stringify(sent))}`;
  const tunes = arrivals.map(({ tune, asSent }) => ({ id: tune.id, title: tune.title, asSent }));
  const canBeSent = (listed: ListedTune): boolean =>
    isBuiltIn(listed.id) || present.some((own) => own.id === listed.id);
  const isSendersOwn = (list: SetList): boolean =>
    list.name === name &&
    idsOf(list.tunes.filter(canBeSent)) === idsOf(tunes) &&
    list.tunes.every(({ asSent }) => !asSent);
  const known = shownLists(lists).find((list) => list.id === id || isSendersOwn(list));
  return known ? { ...known, isNew: false } : { id, name: freeListName(name, lists), tunes, isNew: true };
}

export function receiptFor(shared: Shared, present: readonly Tune[], lists: readonly SetList[]): Receipt {
  const arrivals = arrivalsOf(shared, present);
  return {
    arrivals,
    list: shared.name === undefined ? undefined : listOf(shared, shared.name, arrivals, { present, lists }),
  };
}
