import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useStore } from '@/state/stores/createStore';
import { confirmRestore, restoring } from '@/state/stores/restoring';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { Dialog } from '@/ui/overlays/Dialog';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { dateAndTime } from '@/ui/words/format';

import { newsWords } from './newsWords';

const close = (): void => restoring.set({ step: undefined });

export function RestoreDialog(): ReactElement | null {
  const { step } = useStore(restoring);
  const { isShort } = useLayout();
  if (step === undefined) return null;
  if (typeof step === 'string') {
    return (
      <Dialog title={step === 'reading' ? 'Reading the backup' : 'Restoring'} onClose={() => undefined}>
        <Text aria-live="polite">Years of practice can take a few seconds.</Text>
      </Dialog>
    );
  }
  if ('problem' in step) {
    return (
      <Dialog title="Nothing was restored" onClose={close}>
        <Text role="alert">{step.problem}</Text>
        <Button label="OK" onPress={close} />
      </Dialog>
    );
  }
  const lines = newsWords(step);
  const backup = `The backup from ${dateAndTime(step.backup.savedAt)}`;
  const confirm = {
    kind: 'primary',
    testID: 'backup-confirm',
    onPress: () => void confirmRestore(),
  } as const;
  if (lines.length === 0) {
    return (
      <Dialog title="Nothing new" onClose={close}>
        <Text>{`${backup} has no practice that is not already here.`}</Text>
        <Button {...confirm} label="OK" />
      </Dialog>
    );
  }
  return (
    <Dialog title="Restore this backup?" onClose={close}>
      <Text>{`${backup} adds:`}</Text>
      <View role="list" style={[styles.list, isShort && styles.inColumns]}>
        {lines.map((line) => (
          <Text key={line} role="listitem" kind="strong" style={isShort && styles.column}>
            {line}
          </Text>
        ))}
      </View>
      <Text color="softInk">Your practice on this device is kept.</Text>
      <Row wrap>
        <Button grow label="Cancel" onPress={close} />
        <Button grow {...confirm} label="Restore" />
      </Row>
    </Dialog>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.xs },
  inColumns: { flexDirection: 'row', flexWrap: 'wrap' },
  column: { minWidth: '45%' },
});
