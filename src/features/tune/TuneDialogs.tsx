import type { ReactElement } from 'react';

import type { Instrument } from '@/core/learner/instrument';
import type { Tune } from '@/core/tunes/tune';
import type { RunningTune } from '@/state/runners/runTune';
import { InputDialog } from '@/ui/piano/InputDialog';

import { BandOptions } from './BandOptions';
import { ChartOptions } from './ChartOptions';
import { LearningMap } from './learning/LearningMap';
import { ListsDialog } from './ListsDialog';
import { ShareTune } from './ShareTune';
import { RhythmOptions } from './rhythm/RhythmOptions';
import { TuneMenu } from './TuneMenu';
import { VoicingOptions } from './VoicingOptions';

export type TuneDialog =
  'menu' | 'learning' | 'voicing' | 'band' | 'rhythm' | 'lists' | 'share' | 'chart' | 'input';

interface Props {
  readonly dialog: TuneDialog;
  readonly tune: Tune;
  readonly isStored: boolean;
  readonly running: RunningTune;
  readonly input: Instrument;
  readonly isChartOnly: boolean;
  readonly onLoop: () => void;
  readonly onShow: (dialog: TuneDialog | undefined) => void;
}

export function TuneDialogs({ dialog, ...props }: Props): ReactElement {
  const { running, onShow } = props;
  const close = (): void => onShow(undefined);
  switch (dialog) {
    case 'menu':
      return <TuneMenu {...props} />;
    case 'learning':
      return <LearningMap running={running} onClose={close} />;
    case 'voicing':
      return <VoicingOptions running={running} onClose={close} />;
    case 'rhythm':
      return <RhythmOptions running={running} onClose={close} />;
    case 'chart':
      return <ChartOptions onClose={close} />;
    case 'input':
      return <InputDialog input={props.input} onClose={close} />;
    case 'lists':
      return <ListsDialog tune={props.tune} isStored={props.isStored} onClose={close} />;
    case 'share':
      return <ShareTune tune={props.tune} onClose={close} />;
    case 'band':
      return <BandOptions running={running} onClose={close} />;
  }
}
