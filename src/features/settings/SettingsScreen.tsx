import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { useStore } from '@/state/stores/createStore';
import { changeSettings, user } from '@/state/stores/user';
import { Columns, Panel, Screen } from '@/ui/controls/Boxes';
import { LinkRow } from '@/ui/controls/LinkRow';
import { OneOf } from '@/ui/controls/OneOf';
import { VolumeStepper } from '@/ui/controls/Stepper';
import { Text } from '@/ui/controls/Text';
import { Toggle } from '@/ui/controls/Toggle';
import { useUnfolding } from '@/ui/primitives/useUnfolding';
import { INPUT_NAMES } from '@/ui/words/instrumentWords';

import { AboutPanel } from './AboutPanel';
import { DataPanel } from './DataPanel';
import { ErrorLogPanel } from './ErrorLogPanel';

function Setting({
  name,
  ...words
}: {
  name: 'soundOn' | 'bassRoot' | 'soundMidiKeys' | 'waitForMe';
  title: string;
  detail?: string;
}): ReactElement {
  const { settings } = useStore(user);
  return <Toggle {...words} isOn={settings[name]} onChange={(isOn) => changeSettings({ [name]: isOn })} />;
}

export function SettingsScreen(): ReactElement {
  const { volume, symbolStyle, inputMode, reach } = useStore(user).settings;
  const isUnfolded = useUnfolding(0, 1) > 0;
  const hasKeyboard = inputMode === 'midi';
  const playing = (
    <>
      <Panel title="Playing">
        <LinkRow
          title="Input settings"
          value={INPUT_NAMES[inputMode]}
          onPress={() => router.push('/input')}
        />
        {hasKeyboard && <Setting name="waitForMe" title="Wait for me" detail="Place one finger at a time." />}
        <OneOf
          title="Reach"
          names={{ octave: 'Octave', ninth: 'Ninth', tenth: 'Tenth' }}
          chosen={reach}
          onChange={(chosen) => changeSettings({ reach: chosen })}
        />
        <Text kind="small">Notes beyond one hand’s reach pass to the other.</Text>
        <OneOf
          title="Chord symbols"
          names={{ letters: 'maj7  m7  m7♭5', signs: 'Δ7  −7  ø7' }}
          chosen={symbolStyle}
          onChange={(style) => changeSettings({ symbolStyle: style })}
        />
      </Panel>
      <Panel title="Sound">
        <Setting name="soundOn" title="Sound on" />
        <VolumeStepper label="Volume" volume={volume} onChange={(next) => changeSettings({ volume: next })} />
        <Setting name="bassRoot" title="Bass root" detail="Plays the root under rootless voicings." />
        {hasKeyboard && (
          <Setting
            name="soundMidiKeys"
            title="Sound my keyboard"
            detail="For a controller with no sound of its own."
          />
        )}
      </Panel>
    </>
  );
  const keeping = (
    <>
      <DataPanel />
      <AboutPanel />
      <ErrorLogPanel />
    </>
  );
  return (
    <Screen title="Settings">
      <Columns first={playing} second={isUnfolded && keeping} />
    </Screen>
  );
}
