import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent, useLayoutEffect, useState } from 'react';

import type { TunePractice } from '@/core/learner/today/activity';
import { BY_HEART } from '@/core/practice/learning/path';
import { platform } from '@/state/platform';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore, watch } from '@/state/stores/createStore';
import { useIsCovered } from '@/ui/overlays/useIsCovered';

interface Progress {
  /** There is a result to read, and the pianist chooses when to go on. */
  readonly isOver: boolean;
  readonly isAboutToStart: boolean;
}

/** Time to read the chart and find the first chord, before the count-in. */
const BREATH_MS = 2500;

/** A step-through ends after one lap, and learning at the first step that is passed once its time is up. */
export function useAssignedPace(
  { steps, take, learning, request }: RunningTune,
  { pace, seconds }: TunePractice & { readonly seconds: number },
  onFinished: () => void,
): Progress {
  const finish = useEffectEvent(onFinished);
  useLayoutEffect(() => {
    if (pace === 'step') return watch(steps.view, 'laps', () => steps.view.now.laps > 0 && finish());
    if (pace === 'band') return undefined;
    const { clock } = platform();
    const until = clock.elapsed() + 1000 * seconds;
    const isToBeProved = learning.view.now.standing === 'ready';
    learning.send(isToBeProved ? { type: 'stepChosen', stepId: BY_HEART } : { type: 'begun' });
    return watch(learning.view, 'step', () => {
      if (clock.elapsed() >= until && learning.view.now.lesson?.phase === 'playing') finish();
    });
  }, [pace, seconds, steps, learning]);

  const [hasStarted, setHasStarted] = useState(false);
  const isAboutToStart = pace === 'band' && !hasStarted;
  const isCovered = useIsCovered();
  const isInFront = useIsFocused() && !isCovered;
  useEffect(() => {
    if (!isAboutToStart || !isInFront) return undefined;
    const timer = setTimeout(() => {
      take.send({ type: 'playAsked', request: request() });
      setHasStarted(true);
    }, BREATH_MS);
    return () => clearTimeout(timer);
  }, [isAboutToStart, isInFront, take, request]);

  const hasBand = Boolean(useStore(take.view).plan);
  const isLearnt = useStore(learning.view).lesson?.phase === 'finished';
  return { isOver: isLearnt || (hasStarted && !hasBand), isAboutToStart };
}
