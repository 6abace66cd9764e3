import { type ReactElement, useState } from 'react';

import { melodySetting } from '@/core/learner/settings';
import { hasMelody } from '@/core/tunes/melody/timed';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { changeSettings, user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';
import { LinkRow } from '@/ui/controls/LinkRow';
import { ListRow } from '@/ui/controls/ListRow';
import { OneOf } from '@/ui/controls/OneOf';
import { Stepper } from '@/ui/controls/Stepper';
import { Toggle } from '@/ui/controls/Toggle';
import { Dialog } from '@/ui/overlays/Dialog';
import { GROOVE_NAMES } from '@/ui/words/tuneWords';

import { Calibration } from './Calibration';
import { TempoStepper } from './TempoStepper';
import { Volumes } from './Volumes';

interface Props {
  readonly running: RunningTune;
  readonly onClose: () => void;
}

const LADDER_NAMES = { off: 'Stay', tempo: 'Speed up', keys: 'Speed up, next key' };
const MELODY_WORDS = {
  bandMelody: { title: 'Play the melody', detail: 'On vibes, for you to comp behind.' },
  doubleMelody: { title: 'Play the melody with me', detail: 'You have the tune. Vibes can double it.' },
};
const MOST_CHORUSES = 12;

export function BandOptions({ running: { view, choose }, onClose }: Props): ReactElement {
  const { setup, bars } = useStore(view).piece;
  const { bpm, choruses, feel } = setup;
  const { settings } = useStore(user);
  const { demoPiano, ladder, latencyMs } = settings;
  const isSung = hasMelody(bars);
  const melody = melodySetting(setup.style);
  const [page, setPage] = useState<'volumes' | 'delay'>();
  const back = (): void => setPage(undefined);
  if (page === 'volumes') return <Volumes hasMelody={isSung} onClose={back} />;
  if (page === 'delay') return <Calibration onClose={back} />;
  return (
    <Dialog title="Band" hasCloseButton onClose={onClose}>
      <TempoStepper bpm={bpm} onChange={(next) => choose({ bpm: next })} />
      <Stepper
        label="Choruses"
        value={choruses}
        shown={String(choruses)}
        min={1}
        max={MOST_CHORUSES}
        step={1}
        onChange={(next) => choose({ choruses: next })}
      />
      <OneOf title="Feel" names={GROOVE_NAMES} chosen={feel} onChange={(next) => choose({ feel: next })} />
      <OneOf
        title="After a clean chorus"
        names={LADDER_NAMES}
        chosen={ladder}
        onChange={(next) => changeSettings({ ladder: next })}
      />
      {isSung && (
        <Toggle
          {...MELODY_WORDS[melody]}
          isOn={settings[melody]}
          onChange={(isOn) => changeSettings({ [melody]: isOn })}
        />
      )}
      <Toggle
        title="Demonstration piano"
        isOn={demoPiano}
        onChange={(isOn) => changeSettings({ demoPiano: isOn })}
      />
      <LinkRow title="Volumes" value="Bass, drums, piano" onPress={() => setPage('volumes')} />
      <ListRow title="Delay" detail={`${latencyMs} ms. For Bluetooth speakers and keyboards.`}>
        <Button label="Calibrate" onPress={() => setPage('delay')} />
      </ListRow>
    </Dialog>
  );
}
