import { useIsFocused } from 'expo-router';
import { type ReactElement, useCallback, useEffect, useEffectEvent, useState } from 'react';
import { Linking, Platform } from 'react-native';

import { isSetUp, UNKNOWN_ROOM } from '@/core/input/hearing/room';
import { isPiano, notesToShow } from '@/core/input/hearing/verdict';
import { useRunning } from '@/state/hooks/useRunning';
import { runSetUp } from '@/state/runners/runSetUp';
import { useStore } from '@/state/stores/createStore';
import { levels, heardSounds, microphoneRetry, useMicrophone } from '@/state/stores/microphone';
import { changeSettings, user } from '@/state/stores/user';
import { Panel } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { LevelMeter } from '@/ui/feedback/LevelMeter';
import { microphoneProblem } from '@/ui/words/microphoneWords';

import { PianoSetUp } from './PianoSetUp';
import { letterOf, pianoInWords } from './setUpWords';

interface Props {
  /** For a pianist who was brought here from practice. A chord takes them back. */
  readonly onCarryOn?: () => void;
}

function Heard({ onCarryOn }: Props): ReactElement {
  const [notes, setNotes] = useState<readonly number[]>([]);
  const hear = useEffectEvent((heard: readonly number[]) => {
    if (onCarryOn && heard.length > 2) onCarryOn();
    else setNotes(heard);
  });
  useEffect(() => heardSounds.add(({ evidence }) => isPiano(evidence) && hear(notesToShow(evidence))), []);
  if (onCarryOn) return <Text kind="heading">Play any chord to continue.</Text>;
  const names = notes.map(letterOf).join(' ');
  return (
    <Text kind="heading" aria-live="polite">
      {names === '' ? 'Play a chord to test it.' : `Heard ${names}`}
    </Text>
  );
}

export function MicrophonePanel({ onCarryOn }: Props): ReactElement {
  const { room } = useStore(user).settings;
  // Each go at the set-up has its number, and 0 is none.
  const [go, setGo] = useState(isSetUp(room) ? 0 : 1);
  const setUp = useRunning(
    useCallback(() => {
      if (go === 0) return undefined;
      return runSetUp((found) => {
        changeSettings({ room: found });
        setGo(0);
      });
    }, [go]),
  );
  const status = useMicrophone(useIsFocused(), go > 0 ? UNKNOWN_ROOM : undefined);
  const problem = microphoneProblem(status);
  const setUpAgain = (): void => setGo(go + 1);
  if (problem) {
    return (
      <Panel>
        <Text role="alert">{problem}</Text>
        {status === 'denied' && Platform.OS !== 'web' && (
          <Button label="Open Settings" onPress={() => void Linking.openSettings()} />
        )}
        <Button label="Try again" onPress={() => microphoneRetry(status)?.()} />
      </Panel>
    );
  }
  if (status !== 'listening') {
    return (
      <Panel>
        <Text>Opening the microphone. Allow it if you are asked.</Text>
      </Panel>
    );
  }
  const isReady = go === 0 && room !== undefined;
  return (
    <Panel>
      {setUp && <PianoSetUp running={setUp} onAgain={setUpAgain} />}
      {isReady && (
        <>
          <Heard onCarryOn={onCarryOn} />
          <Text color="softInk" aria-live="polite">
            {pianoInWords(room)}
          </Text>
        </>
      )}
      <LevelMeter onLevel={levels.add} />
      {isReady && <Button label="Set up again" onPress={setUpAgain} />}
    </Panel>
  );
}
