import { useMemo, useState } from 'react';

import { passageIn } from '@/core/practice/piece/piece';
import { type Route, type Spread, turnedTo, type Visit, visitAt } from '@/core/practice/score/turning';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';

import type { Scene } from '../scene';

export interface Reading extends Spread {
  /** The bar that will come into view at the next turn. */
  readonly coming?: Visit;
}

/** The present bar and the next, along the way that the band or the steps will really go. */
export function useSpread(running: RunningTune, { piece, place }: Scene): Reading | undefined {
  const { plan, bar } = useStore(running.take.view);
  const { takesCoda } = useStore(running.steps.view);
  const played = plan?.passage.bars;
  const route = useMemo(
    (): Route => ({
      bars: (played ?? passageIn(piece, 1, takesCoda).bars).map(({ index }) => index),
      goesRound: !played && !piece.task,
    }),
    [played, piece, takesCoda],
  );
  const at = Math.max(0, played && bar ? played.indexOf(bar) : route.bars.indexOf(place?.bar ?? 0));
  const read = (before?: Spread): { route: Route; at: number; reading?: Reading } => {
    const spread = turnedTo(before, route, at);
    return { route, at, reading: spread && { ...spread, coming: visitAt(route, at + 2) } };
  };
  const [shown, setShown] = useState(read);
  if (shown.route === route && shown.at === at) return shown.reading;
  const turned = read(shown.route === route ? shown.reading : undefined);
  setShown(turned);
  return turned.reading;
}
