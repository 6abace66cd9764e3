import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { useStore } from '@/state/stores/createStore';
import { keyboard } from '@/state/stores/keyboard';
import { describeInput } from '@/state/describeInput';
import { platform } from '@/state/platform';
import { replayTutorial } from '@/state/actions/startSession';
import { changeSettings, user } from '@/state/stores/user';
import { Columns, Panel, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { ListRow } from '@/ui/controls/ListRow';
import { OneOf } from '@/ui/controls/OneOf';
import { VolumeStepper } from '@/ui/controls/Stepper';
import { Text } from '@/ui/controls/Text';
import { Toggle } from '@/ui/controls/Toggle';
import { useUnfolding } from '@/ui/primitives/useUnfolding';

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
  const { connection } = useStore(keyboard);
  const isUnfolded = useUnfolding(0, 1) > 0;
  const playing = (
    <>
      <Panel title="Input">
        <Text color="softInk">{describeInput(inputMode, connection)}</Text>
        <Button icon="keys" label="Input settings" onPress={() => router.push('/input')} />
        <Setting
          name="waitForMe"
          title="Wait for me"
          detail="Place one finger at a time on a MIDI keyboard."
        />
        <Button label="Replay tutorial" onPress={replayTutorial} />
      </Panel>
      <Panel title="Reach">
        <Text color="softInk">
          The widest that one hand plays with ease. Beyond it, notes pass to the other hand.
        </Text>
        <OneOf
          isBare
          title="Reach"
          names={{ octave: 'Octave', ninth: 'Ninth', tenth: 'Tenth' }}
          chosen={reach}
          onChange={(chosen) => changeSettings({ reach: chosen })}
        />
      </Panel>
      <Panel title="Chord symbols">
        <OneOf
          isBare
          title="Symbol style"
          names={{ letters: 'maj7  m7  m7♭5', signs: 'Δ7  −7  ø7' }}
          chosen={symbolStyle}
          onChange={(style) => changeSettings({ symbolStyle: style })}
        />
      </Panel>
      <Panel title="Sound">
        <Setting name="soundOn" title="Sound on" />
        <VolumeStepper label="Volume" volume={volume} onChange={(next) => changeSettings({ volume: next })} />
        <Setting name="bassRoot" title="Bass root" detail="Plays the root under rootless voicings." />
        <Setting
          name="soundMidiKeys"
          title="Sound my keyboard"
          detail="For a controller with no sound of its own."
        />
      </Panel>
    </>
  );
  const keeping = (
    <>
      <DataPanel />
      <ErrorLogPanel />
      <Panel title="Privacy">
        <Text color="softInk">The app collects nothing about you or your playing.</Text>
        <Button label="Privacy policy" onPress={() => router.push('/privacy')} />
      </Panel>
      <Panel title="Credits">
        <ListRow
          title="Salamander Grand Piano"
          detail="Alexander Holm. CC BY 3.0. Trimmed and mixed to mono."
        />
        <ListRow
          title="Microphone model"
          detail="Trained on Salamander, Fluid, Akai’s Splendid Grand Piano (public domain), uprights by Versilian Studios and Ivy Audio (CC0), and Bengt Nilsson’s Headroom Piano (CC BY 4.0)."
        />
        <ListRow title="Fluid (R3) SoundFont" detail="Bass, drums and vibes. Frank Wen. MIT licence." />
        <ListRow
          title="MuseJazz Text"
          detail="Chord symbols. Torsten Hämmerle and Abraham Lee. SIL Open Font License 1.1."
        />
        <ListRow
          title="Petaluma"
          detail="Notation. Steinberg Media Technologies. SIL Open Font License 1.1."
        />
        <ListRow
          title="VexFlow"
          detail="Engraving of melodies. Mohit Muthanna Cheppudira and the VexFlow contributors. MIT licence."
        />
        <ListRow title="Figtree" detail="Text. The Figtree Project Authors. SIL Open Font License 1.1." />
        <Text kind="small">{`Jazz Piano Practice ${platform().appVersion}`}</Text>
      </Panel>
    </>
  );
  return (
    <Screen title="Settings">
      <Columns first={playing} second={isUnfolded && keeping} />
    </Screen>
  );
}
