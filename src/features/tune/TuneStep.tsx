import { type ReactElement, type ReactNode, useEffect, useEffectEvent, useMemo } from 'react';

import { tuneIn } from '@/core/learner/log/library';
import type { TunePractice } from '@/core/learner/today/activity';
import { chordsIn } from '@/core/tunes/changes';
import { type Form, formOfTune } from '@/core/tunes/form/formOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import type { Tune } from '@/core/tunes/tune';
import { useDockInput } from '@/state/hooks/useDockInput';
import { useStore } from '@/state/stores/createStore';
import { tunes } from '@/state/stores/tunes';

import { Assignment } from './assigned/Assignment';
import { BandButtons, StepButtons } from './assigned/buttons';
import { useAssignedPace } from './assigned/useAssignedPace';
import { sceneOf } from './scene';
import { TuneStage } from './TuneStage';
import { useLoopPicker } from './useLoopPicker';
import { useTune } from './useTune';

interface Props {
  readonly activity: TunePractice & { readonly seconds: number };
  readonly topBar: ReactNode;
  readonly onDone: (outcome: 'finished' | 'passedOver') => void;
}

/** A tune as one step of a lesson. One that has since been deleted or emptied is passed over. */
export function TuneStep(props: Props): ReactElement | null {
  const { tuneId } = props.activity;
  const { library } = useStore(tunes);
  const tune = builtInTune(tuneId) ?? tuneIn(library, tuneId);
  const form = useMemo(() => tune && formOfTune(tune), [tune]);
  const canPlay = useMemo(() => form !== undefined && chordsIn(form.bars).length > 0, [form]);
  const passOver = useEffectEvent(() => props.onDone('passedOver'));
  useEffect(() => void (canPlay || passOver()), [canPlay]);
  return tune && form && canPlay ? <AssignedTune {...props} tune={tune} form={form} /> : null;
}

function AssignedTune({
  activity,
  topBar,
  onDone,
  tune,
  form,
}: Props & { tune: Tune; form: Form }): ReactElement {
  const running = useTune(tune, form, activity.setup);
  const { piece } = useStore(running.view);
  const steps = useStore(running.steps.view);
  const take = useStore(running.take.view);
  const loop = useLoopPicker(running, Boolean(take.plan));
  const scene = sceneOf(piece, steps, take, false);
  const isForBand = activity.pace === 'band';
  const input = useDockInput(true);
  const { isOver, isAboutToStart } = useAssignedPace(running, activity, () => onDone('finished'));
  const target = !isForBand && !isOver && scene.now ? `target:${scene.now.notes.join(',')}` : undefined;
  const Buttons = isForBand ? BandButtons : StepButtons;
  return (
    <TuneStage
      {...{ running, scene, loop, input }}
      hasSetVoicings
      testID={target}
      prompt={isAboutToStart ? 'Now with the band. It will count you in.' : undefined}
      strip={<Assignment running={running} pace={activity.pace} />}
      topBar={(transport) => (
        <>
          {topBar}
          {transport}
        </>
      )}
      transport={
        <Buttons
          running={running}
          isOver={isOver}
          onLeave={() => onDone(isOver ? 'finished' : 'passedOver')}
        />
      }
    />
  );
}
