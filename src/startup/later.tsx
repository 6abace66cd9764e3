import { type ComponentType, memo, type ReactElement, useEffect } from 'react';

import { NotLoaded } from '@/features/shell/NotLoaded';
import { firstWhenQuiet, holdQuietTasks } from '@/state/quiet';
import { createStore, useStore } from '@/state/stores/createStore';
import { report } from '@/state/stores/errorLog';
import type { Upkeep } from '@/state/upkeep';

import { honourPaintedTap } from './paintedTap';

type Screens = typeof import('./laterScreens');
type Name = Exclude<keyof Screens, 'WARM_UPS' | 'upkeep'>;

const loaded = createStore<{ screens?: Screens; hasFailed: boolean }>({
  screens: undefined,
  hasFailed: false,
});

async function fetchLater(): Promise<Screens> {
  const screens = await import('./laterScreens');
  if (!loaded.now.screens) firstWhenQuiet(screens.WARM_UPS);
  loaded.set({ screens });
  return screens;
}

/** One dropped request is tried again without a word. */
function loadLaterScreens(): void {
  loaded.set({ hasFailed: false });
  fetchLater()
    .catch(fetchLater)
    .catch((error: unknown) => {
      report(error, { area: 'loading' });
      loaded.set({ hasFailed: true });
    });
}

/** On a slow phone, upkeep would otherwise come due first, and fetch the later screens ahead of it. */
export function waitForFirstScreen(): () => void {
  const releaseQuietTasks = holdQuietTasks();
  return () => {
    releaseQuietTasks();
    loadLaterScreens();
    honourPaintedTap();
  };
}

export async function loadUpkeep(): Promise<Upkeep> {
  return (await fetchLater()).upkeep();
}

export function useHasLaterScreens(): boolean {
  return useStore(loaded).screens !== undefined;
}

/** React's `lazy` shows its fallback for 300 ms even when the code has arrived, and never retries a failed download. */
export function later(name: Name): ComponentType {
  return memo(function Later(): ReactElement | null {
    const { screens, hasFailed } = useStore(loaded);
    useEffect(loadLaterScreens, []);
    const Screen = screens?.[name];
    if (Screen) return <Screen />;
    return hasFailed ? <NotLoaded onRetry={loadLaterScreens} /> : null;
  });
}

/** For a part that the first screen can do without. It asks for no download, and says nothing if that fails. */
export function onceLoaded(name: Name): ComponentType {
  return memo(function OnceLoaded(): ReactElement | null {
    const Part = useStore(loaded).screens?.[name];
    return Part ? <Part /> : null;
  });
}
