import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { isSetUp } from '@/core/input/hearing/room';
import type { MidiConnection } from '@/core/ports/midi';
import { useStore } from '@/state/stores/createStore';
import { chooseInput, heldKeys, keyboard, keyboardRetry } from '@/state/stores/keyboard';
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

import { BluetoothPanel } from './BluetoothPanel';
import { MicrophonePanel } from './MicrophonePanel';
import { ScreenTestPad } from './ScreenTestPad';

const NO_MIDI: readonly MidiConnection['status'][] = ['unsupported', 'noDeviceSupport'];

export function InputScreen(): ReactElement {
  const { connection, devices, drumChannelHeard } = useStore(keyboard);
  const { inputMode, room } = useStore(user).settings;
  const isFromPractice = useLocalSearchParams<{ then?: string }>().then === 'practice';
  const leave = (): void => goBack('/');
  const isOff = connection.status === 'off';
  const isConnected = connection.status === 'connected';
  const { isShort: isAcross, isTablet } = useLayout();
  const choice = (
    <Panel>
      <InputChoice
        inputMode={inputMode}
        connection={connection}
        devices={devices}
        words={describeInput(inputMode, connection)}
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
      {inputMode === 'screen' && <ScreenTestPad />}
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
  const awaitsSetUp = inputMode === 'microphone' && !isSetUp(room);
  const done = <Button kind={awaitsSetUp ? 'plain' : 'primary'} label="Done" onPress={leave} />;
  return (
    <Screen title="Input settings" narrow={isTablet} onBack={leave}>
      <Columns
        isStacked={!isAcross}
        first={
          <>
            {choice}
            {isAcross && done}
          </>
        }
        second={
          <>
            {trial}
            {!isAcross && done}
          </>
        }
      />
    </Screen>
  );
}
