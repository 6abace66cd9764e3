import { type ReactElement, useCallback, useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';

import { createKeyLights } from '@/core/input/capture/keyLights';
import { afterTap } from '@/core/input/capture/latch';
import { type Instrument, isOnScreen } from '@/core/learner/instrument';
import { MIDDLE_C } from '@/core/music/theory/notes';
import { goBack } from '@/state/actions/navigation';
import { prepareSound } from '@/state/actions/sound';
import { useDockInput } from '@/state/hooks/useDockInput';
import { useHeardKeys } from '@/state/hooks/useHeardKeys';
import { Button } from '@/ui/controls/Button';
import { Stage } from '@/ui/controls/Stage';
import { Text } from '@/ui/controls/Text';
import { Dock } from '@/ui/piano/Dock';

import { Readings } from './Readings';

const MIDDLE = [MIDDLE_C];

function invitationFor(input: Instrument): string {
  if (isOnScreen(input)) return 'Tap some keys to see what they could be.';
  return input.inputMode === 'microphone'
    ? 'Strike a chord to see what it could be.'
    : 'Hold some notes to see what they could be.';
}

export function FreePlayScreen(): ReactElement {
  const input = useDockInput(true);
  const [latched] = useState(createKeyLights);
  const onTap = useCallback((note: number) => latched.setAll(afterTap([...latched.lit()], note)), [latched]);
  useHeardKeys(latched);
  const hasKeyboard = input.connection.status === 'connected';
  const heldKeys = hasKeyboard ? input.heldKeys : latched;
  useEffect(prepareSound, []);
  const topBar = (
    <>
      <Button kind="icon" icon="left" label="Back" onPress={() => goBack('/library')} />
      <Text kind="heading" style={styles.fill}>
        Free play
      </Text>
      {isOnScreen(input) && <Button kind="quiet" label="Clear" onPress={() => latched.setAll([])} />}
    </>
  );
  return (
    <Stage topBar={topBar}>
      <Readings lights={heldKeys} invitation={invitationFor(input)} />
      <Dock
        input={{ ...input, heldKeys }}
        latched={latched}
        onTap={onTap}
        around={MIDDLE}
        moment=""
        marks={{}}
      />
    </Stage>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
