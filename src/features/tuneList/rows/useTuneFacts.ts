import { useMemo } from 'react';

import { remembering } from '@/core/basics/remembering';
import type { Listing } from '@/core/learner/browsing/listings';
import { knownTuneOf, standingOf, tempoOf } from '@/core/learner/repertoire/standing';
import type { TuneReadiness } from '@/core/learner/setLists/readiness';
import { paceOf } from '@/core/tunes/pace/paceOf';
import { useStore } from '@/state/stores/createStore';
import { time } from '@/state/stores/today';
import { tunes } from '@/state/stores/tunes';
import { user } from '@/state/stores/user';

import { type RenditionWords, renditionWords } from './renditionWords';

export interface TuneFacts extends TuneReadiness {
  /** How it will open. */
  readonly plays: RenditionWords;
  readonly bestBpm: number | undefined;
}

export type FactsOf = (listing: Listing) => TuneFacts;

/** A tune's facts are worked out when its row is first drawn, and stay the same object until the log or the day changes. */
export function useTuneFacts(): FactsOf {
  const { history, setups } = useStore(user);
  const { library } = useStore(tunes);
  const { today } = useStore(time);
  const played = history.tunes;
  return useMemo(
    () =>
      remembering((listing: Listing) => {
        const known = knownTuneOf(listing.id, played, library);
        return {
          standing: standingOf(known, today),
          playedAt: known.playedAt,
          bestBpm: tempoOf(known),
          plays: renditionWords(listing, { ...paceOf(listing), ...setups[listing.id] }),
        };
      }),
    [played, setups, library, today],
  );
}
