import { type ReactElement, useState } from 'react';

import { isOnScreen } from '@/core/learner/instrument';
import { hidesNotes } from '@/core/practice/learning/uncovering';
import type { Form } from '@/core/tunes/form/formOf';
import type { Tune } from '@/core/tunes/tune';
import { useDockInput } from '@/state/hooks/useDockInput';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { useLayout } from '@/ui/theme/tokens';

import { LearningStrip } from './learning/LearningStrip';
import { PinChoice } from './Pinning';
import { sceneOf } from './scene';
import { TopBar } from './TopBar';
import { Transport } from './Transport';
import { type TuneDialog, TuneDialogs } from './TuneDialogs';
import { TuneStage } from './TuneStage';
import { useLoopPicker } from './useLoopPicker';
import { useLinkTempo, useTune } from './useTune';

interface Props {
  readonly tune: Tune;
  readonly form: Form;
  readonly isStored: boolean;
  /** From a link. */
  readonly bpm?: number;
}

const ROOM_FOR_STRIP = 700;

export function TuneScreen({ tune, form, isStored, bpm }: Props): ReactElement {
  const { height } = useLayout();
  const [dialog, setDialog] = useState<TuneDialog>();
  const running = useTune(tune, form);
  useLinkTempo(running, bpm);
  const { piece } = useStore(running.view);
  const steps = useStore(running.steps.view);
  const take = useStore(running.take.view);
  const hasBand = Boolean(take.plan);
  const loop = useLoopPicker(running, hasBand);
  const scene = sceneOf(piece, steps, take, Boolean(loop.pick));
  const input = useDockInput(true);
  const isLearnt = useStore(running.learning.view).lesson?.phase === 'finished' && !hasBand;
  // Learning needs the staff to show its notes, and the keys if they are played on screen.
  const canHideKeys = !piece.task || (hidesNotes(scene.piece.task) && !isOnScreen(input) && !isLearnt);
  const isChartOnly = useStore(user).settings.chartOnly && canHideKeys;
  const hasStripInBar = height < ROOM_FOR_STRIP;
  const strip = piece.task && (
    <LearningStrip
      running={running}
      isInTopBar={hasStripInBar}
      isLocked={hasBand}
      onMap={() => setDialog('learning')}
    />
  );
  return (
    <TuneStage
      {...{ running, scene, loop, input, isChartOnly }}
      strip={!hasStripInBar && strip}
      topBar={(transport) => (
        <TopBar
          {...{ scene, loop, canHideKeys }}
          mode={hasStripInBar ? strip : undefined}
          onMenu={() => setDialog('menu')}
        >
          {transport}
        </TopBar>
      )}
      transport={
        steps.isPinning ? (
          <PinChoice steps={running.steps} />
        ) : (
          <Transport running={running} onBand={() => setDialog('band')} />
        )
      }
    >
      {dialog && (
        <TuneDialogs
          {...{ dialog, tune, isStored, running, input, isChartOnly }}
          onLoop={loop.begin}
          onShow={setDialog}
        />
      )}
    </TuneStage>
  );
}
