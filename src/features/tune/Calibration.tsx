import { type ReactElement, useCallback, useState } from 'react';
import { Pressable, StyleSheet } from 'react-native';

import { type Measurement, runCalibration } from '@/state/runners/runCalibration';
import { changeSettings, user } from '@/state/stores/user';
import { useRunning } from '@/state/hooks/useRunning';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Dialog } from '@/ui/overlays/Dialog';
import { REPEATABLE } from '@/ui/primitives/TapGuard';
import { Text } from '@/ui/controls/Text';
import { RADIUS, SPACE } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

function wordsFor(measurement: Measurement): string {
  if (measurement === 'uneven')
    return 'That was too uneven to measure. Try again, with one note on every click.';
  if (measurement === 'noSound') return 'The clicks couldn’t play. Check the sound output and try again.';
  return `The delay is ${measurement} ms. The band now allows for it.`;
}

export function Calibration({ onClose }: { onClose: () => void }): ReactElement {
  const { brassWash, brass, well } = usePalette();
  const [isRunning, setIsRunning] = useState(false);
  const [outcome, setOutcome] = useState(`The band allows for ${user.now.settings.latencyMs} ms now.`);
  const running = useRunning(
    useCallback(() => {
      if (!isRunning) return undefined;
      return runCalibration((measurement) => {
        if (typeof measurement === 'number') changeSettings({ latencyMs: measurement });
        setOutcome(wordsFor(measurement));
        setIsRunning(false);
      });
    }, [isRunning]),
  );
  const reset = (): void => {
    changeSettings({ latencyMs: 0 });
    onClose();
  };
  return (
    <Dialog title="Tap along" hasCloseButton onClose={onClose}>
      <Text>
        Listen to four clicks, then play any key on each of the next twelve. Use the speaker or headphones,
        and the instrument, that you practise with.
      </Text>
      {/* Nothing moves when the clicks end, so a tap too many lands on the pad. */}
      <Pressable
        {...REPEATABLE}
        role="button"
        disabled={!isRunning}
        onPressIn={running?.tap}
        style={({ pressed }) => [
          styles.pad,
          { backgroundColor: pressed ? brass : isRunning ? brassWash : well },
        ]}
      >
        <Text kind="strong" centred aria-live="polite">
          {isRunning ? 'Play a key, or tap here' : outcome}
        </Text>
      </Pressable>
      <Row wrap>
        <Button
          grow
          kind="primary"
          label="Start clicks"
          disabled={isRunning}
          onPress={() => setIsRunning(true)}
        />
        <Button grow label="Reset to 0 ms" disabled={isRunning} onPress={reset} />
      </Row>
    </Dialog>
  );
}

const styles = StyleSheet.create({
  pad: {
    minHeight: 110,
    padding: SPACE.s,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.control,
  },
});
