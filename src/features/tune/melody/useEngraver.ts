import { useEffect } from 'react';

import { createStore, useStore } from '@/state/stores/createStore';
import { report } from '@/state/stores/errorLog';

export type Engraver = typeof import('@/core/music/engraving/score/engraver');

interface Loading {
  /** Wrapped, since a store would mark the module itself, which is frozen. */
  readonly loaded?: { readonly engraver: Engraver };
  readonly hasFailed: boolean;
}

const loading = createStore<Loading>({ loaded: undefined, hasFailed: false });

async function fetchEngraver(): Promise<void> {
  const engraver = await import('@/core/music/engraving/score/engraver');
  loading.set({ loaded: { engraver }, hasFailed: false });
}

/** It is fetched on first use. If that fails, it is tried again with the next tune. */
export function useEngraver(): { engraver?: Engraver; hasFailed: boolean } {
  const { loaded, hasFailed } = useStore(loading);
  useEffect(() => {
    if (loading.now.loaded) return;
    loading.set({ hasFailed: false });
    fetchEngraver()
      .catch(fetchEngraver)
      .catch((error: unknown) => {
        report(error, { area: 'loading' });
        loading.set({ hasFailed: true });
      });
  }, []);
  return { engraver: loaded?.engraver, hasFailed };
}

/** Tells whether it has arrived. Nobody has asked for a melody yet, so a failure goes unremarked. */
export function useEngraverAhead(): boolean {
  useEffect(() => void fetchEngraver().catch(() => undefined), []);
  return useStore(loading).loaded !== undefined;
}
