import type { ReactElement } from 'react';

import { type Instrument, isOnScreen } from '@/core/learner/instrument';
import { takesTaps } from '@/core/practice/take/plan';
import type { RunningTake } from '@/state/runners/runTake';
import { useStore } from '@/state/stores/createStore';
import { pianoHeightIn } from '@/ui/piano/ScreenPiano';
import { TapPad } from '@/ui/rhythm/TapPad';
import { SPACE, TARGET, useLayout } from '@/ui/theme/tokens';

/** The pad, for as long as it stands in for the keys: during a take with a rhythm and nothing to play it on. */
export function usePad(take: RunningTake, input: Instrument): ReactElement | undefined {
  const layout = useLayout();
  const { plan, bar, phase } = useStore(take.view);
  if (!plan || plan.purpose === 'listening' || !takesTaps(plan.piece)) return undefined;
  if (!isOnScreen(input) || phase === 'disconnected') return undefined;
  const isWaiting = plan.part.some((each) => each.bar === bar && each.player === 'piano');
  // It takes the line above the keys too, so the page does not move.
  const height = pianoHeightIn(layout, true) + (layout.isShort ? SPACE.s : TARGET);
  return <TapPad height={height} isWaiting={isWaiting} onTouch={take.touchPad} />;
}
