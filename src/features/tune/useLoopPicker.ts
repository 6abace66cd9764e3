import { useCallback, useState } from 'react';

import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';

export interface LoopPicker {
  readonly prompt?: string;
  /** The first bar, once it has been tapped. */
  readonly begun?: ReadonlySet<number>;
  /** A loop is set, or is being picked. */
  readonly isOn: boolean;
  begin(): void;
  stop(): void;
  /** Given while a loop is being picked. */
  readonly pick?: (bar: number) => void;
}

/** A tap on each end. Starting the band calls it off. */
export function useLoopPicker({ view, choose }: RunningTune, hasBand: boolean): LoopPicker {
  const [picking, setPicking] = useState<{ first?: number }>();
  const { loop } = useStore(view).piece.setup;
  if (hasBand && picking) setPicking(undefined);
  const first = picking?.first;
  const pick = useCallback(
    (bar: number) => {
      if (first === undefined) return setPicking({ first: bar });
      setPicking(undefined);
      choose({ loop: { first: Math.min(first, bar), last: Math.max(first, bar) } });
    },
    [first, choose],
  );
  return {
    prompt: picking && `Tap the ${first === undefined ? 'first' : 'last'} bar of the loop.`,
    begun: first === undefined ? undefined : new Set([first]),
    pick: picking && pick,
    isOn: Boolean(picking ?? loop),
    begin() {
      setPicking({});
      choose({ loop: null });
    },
    stop() {
      setPicking(undefined);
      choose({ loop: null });
    },
  };
}
