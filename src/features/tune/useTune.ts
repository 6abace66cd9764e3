import { useIsFocused, useNavigation } from 'expo-router';
import { useEffect, useLayoutEffect, useMemo } from 'react';

import type { TuneSetup } from '@/core/practice/tuneSetup';
import type { Form } from '@/core/tunes/form/formOf';
import { paceOf } from '@/core/tunes/pace/paceOf';
import type { Tune } from '@/core/tunes/tune';
import { type RunningTune, runTune } from '@/state/runners/runTune';
import { useStore, watch } from '@/state/stores/createStore';
import { useIsCovered } from '@/ui/overlays/useIsCovered';

/** Once the tempo has moved on, the address stops asking for one, or a reload would bring it back. */
export function useLinkTempo({ view, borrowTempo }: RunningTune, bpm: number | undefined): void {
  const { setParams } = useNavigation<{ setParams(params: { bpm: undefined }): void }>();
  useLayoutEffect(() => {
    if (bpm === undefined) return undefined;
    borrowTempo(bpm);
    return watch(view, 'piece', () => view.now.piece.setup.bpm !== bpm && setParams({ bpm: undefined }));
  }, [view, borrowTempo, bpm, setParams]);
}

/** Runs a tune for as long as its screen lasts, and tells its machines what is in front of the pianist. */
export function useTune(tune: Tune, form: Form, assigned?: Partial<TuneSetup>): RunningTune {
  const { id, title } = tune;
  const { bpm, feel } = useMemo(() => paceOf(tune), [tune]);
  const running = useMemo(
    () => runTune({ tuneId: id, title, form }, { bpm, feel }, assigned),
    [id, title, form, bpm, feel, assigned],
  );
  const { steps, take, learning } = running;
  useEffect(() => running.attend(), [running]);

  const isCovered = useIsCovered();
  const isInFront = useIsFocused() && !isCovered;
  useEffect(() => {
    if (!isInFront) take.send({ type: 'left' });
  }, [take, isInFront]);

  const { plan, review } = useStore(take.view);
  const isFinished = useStore(learning.view).lesson?.phase === 'finished';
  const isStepping = isInFront && !plan && !review && !isFinished;
  useEffect(() => steps.send({ type: isStepping ? 'takenUp' : 'setAside' }), [steps, isStepping]);
  return running;
}
