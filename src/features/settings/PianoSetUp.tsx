import { type ReactElement, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { createKeyLights } from '@/core/input/capture/keyLights';
import { NAMED_NOTES } from '@/core/input/hearing/setUp';
import type { RunningSetUp } from '@/state/runners/runSetUp';
import { useStore } from '@/state/stores/createStore';
import { Button } from '@/ui/controls/Button';
import { Meter } from '@/ui/controls/Meter';
import { Text } from '@/ui/controls/Text';
import { windowFor } from '@/ui/piano/geometry';
import { HeldKeys } from '@/ui/piano/HeldKeys';
import { SPACE } from '@/ui/theme/tokens';

import { failureInWords, keyInWords, slipInWords } from './setUpWords';

const WINDOW = windowFor(NAMED_NOTES);
const KEYS_HEIGHT = 84;

/** Asks for each named note in turn, with the key lit. */
export function PianoSetUp(props: { running: RunningSetUp; onAgain: () => void }): ReactElement | null {
  const { asked, taken, slip, finding } = useStore(props.running.view);
  const [lights] = useState(createKeyLights);
  useEffect(() => lights.setAll(asked === undefined ? [] : [asked]), [lights, asked]);
  if (finding && finding.kind !== 'ready') {
    return (
      <>
        <Text role="alert">{failureInWords(finding)}</Text>
        <Button label="Set up again" onPress={props.onAgain} />
      </>
    );
  }
  if (asked === undefined) return null;
  const done = taken.filter(({ note }) => note !== asked).length;
  const usual =
    done === 0 ? 'With the device on the music stand, six notes tell how your piano is tuned.' : 'Good.';
  return (
    <>
      <View style={styles.words}>
        <Text kind="heading" aria-live="polite" testID={`set-up:${asked}`}>
          {`Play ${keyInWords(asked)}.`}
        </Text>
        <Text color="softInk" aria-live="polite">
          {slip ? slipInWords(slip, asked) : usual}
        </Text>
      </View>
      <HeldKeys
        lights={lights}
        marks={{ needed: [asked] }}
        window={WINDOW}
        height={KEYS_HEIGHT}
        label={`A keyboard, with ${keyInWords(asked)} marked`}
      />
      <Meter label="Notes played" value={done} max={NAMED_NOTES.length} />
    </>
  );
}

// Room for the longest remark, so that the keys stay still.
const styles = StyleSheet.create({ words: { minHeight: 104, gap: SPACE.xs } });
