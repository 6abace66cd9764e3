import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import type { MidiConnection } from '@/core/ports/midi';
import { useStore } from '@/state/stores/createStore';
import { chooseInput, heldKeys, keyboard, keyboardRetry } from '@/state/stores/keyboard';
import { microphone } from '@/state/stores/microphone';
import { goBack } from '@/state/actions/navigation';
import { describeInput } from '@/state/describeInput';
import { platform } from '@/state/platform';
import { user } from '@/state/stores/user';
import { Columns, Panel, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { HeldKeys } from '@/ui/piano/HeldKeys';
import { InputChoice } from '@/ui/piano/InputChoice';
import { useLayout } from '@/ui/theme/tokens';
import { LISTENING } from '@/ui/words/microphoneWords';

import { BluetoothPanel } from './BluetoothPanel';
import { MicrophonePanel } from './MicrophonePanel';

const NO_MIDI: readonly MidiConnection['status'][] = ['unsupported', 'noDeviceSupport'];

export function InputScreen(): ReactElement {
  const { connection, devices, drumChannelHeard } = useStore(keyboard);
  const { inputMode } = useStore(user).settings;
  const isFromPractice = useLocalSearchParams<{ then?: string }>().then === 'practice';
  const leave = (): void => goBack('/');
  const isOff = connection.status === 'off';
  const isConnected = connection.status === 'connected';
  const isListening = useStore(microphone).status === 'listening';
  const isAcross = useLayout().isShort && (isConnected || inputMode === 'microphone');
  const choice = (
    <Panel>
      <InputChoice
        inputMode={inputMode}
        connection={connection}
        devices={devices}
        words={isListening ? LISTENING : describeInput(inputMode, connection)}
        choose={chooseInput}
        chooseKeyboard={platform().midi.choose}
        retry={keyboardRetry(connection)}
      />
      {NO_MIDI.includes(connection.status) && (
        <Button icon="microphone" label="Use the microphone" onPress={() => chooseInput('microphone')} />
      )}
    </Panel>
  );
  const trial = (
    <>
      {inputMode === 'microphone' && <MicrophonePanel onCarryOn={isFromPractice ? leave : undefined} />}
      {!isOff && <BluetoothPanel />}
      {isConnected && (
        <Panel title="Test pad">
          <HeldKeys lights={heldKeys} />
          <Text kind="small">
            {drumChannelHeard
              ? 'Notes are arriving on channel 10, which is for drums and is ignored. If your keys stay dark, set the keyboard to another channel.'
              : 'Play a few keys. They should light up here.'}
          </Text>
        </Panel>
      )}
    </>
  );
  return (
    <Screen title="Input" narrow={!isAcross}>
      <Columns isStacked={!isAcross} first={choice} second={trial} />
      <Button kind="primary" label="Done" onPress={leave} />
    </Screen>
  );
}
