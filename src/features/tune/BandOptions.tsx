import { type ReactElement, useState } from 'react';

import { melodySetting } from '@/core/learner/settings';
import { levelOf, type Part, PARTS } from '@/core/ports/band';
import { hasMelody } from '@/core/tunes/melody/timed';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { changeSettings, user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';
import { ListRow } from '@/ui/controls/ListRow';
import { OneOf } from '@/ui/controls/OneOf';
import { Stepper, VolumeStepper } from '@/ui/controls/Stepper';
import { Text } from '@/ui/controls/Text';
import { Toggle } from '@/ui/controls/Toggle';
import { Dialog } from '@/ui/overlays/Dialog';
import { GROOVE_NAMES } from '@/ui/words/tuneWords';

import { Calibration } from './Calibration';
import { TempoStepper } from './TempoStepper';

interface Props {
  readonly running: RunningTune;
  readonly onClose: () => void;
}

const LADDER_NAMES = { off: 'Stay', tempo: 'Speed up', keys: 'Speed up, next key' };
const PART_NAMES: Readonly<Record<Part, string>> = {
  bass: 'Bass',
  drums: 'Drums',
  click: 'Click',
  piano: 'Piano',
  melody: 'Melody',
};
const MELODY_WORDS = {
  bandMelody: { title: 'Play the melody', detail: 'On vibes, for you to comp behind.' },
  doubleMelody: { title: 'Play the melody with me', detail: 'You have the tune. Vibes can double it.' },
};
const MOST_CHORUSES = 12;

export function BandOptions({ running: { view, choose }, onClose }: Props): ReactElement {
  const { setup, bars } = useStore(view).piece;
  const { bpm, choruses, feel } = setup;
  const { settings } = useStore(user);
  const { levels, demoPiano, ladder, latencyMs } = settings;
  const isSung = hasMelody(bars);
  const melody = melodySetting(setup.style);
  const [isCalibrating, setIsCalibrating] = useState(false);
  if (isCalibrating) return <Calibration onClose={() => setIsCalibrating(false)} />;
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
      <Text kind="strong">Volumes</Text>
      {PARTS.filter((part) => isSung || part !== 'melody').map((part) => (
        <VolumeStepper
          key={part}
          label={PART_NAMES[part]}
          volume={levelOf(levels, part)}
          onChange={(level) => changeSettings({ levels: { ...levels, [part]: level } })}
        />
      ))}
      <ListRow title="Delay" detail={`${latencyMs} ms. For Bluetooth speakers and keyboards.`}>
        <Button label="Calibrate" onPress={() => setIsCalibrating(true)} />
      </ListRow>
    </Dialog>
  );
}
