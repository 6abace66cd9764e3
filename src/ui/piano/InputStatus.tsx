import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { type Instrument, isOnScreen } from '@/core/learner/instrument';

import { Row } from '../controls/Boxes';
import { Button } from '../controls/Button';
import { Icon } from '../controls/Icon';
import { Text } from '../controls/Text';
import { LevelMeter } from '../feedback/LevelMeter';
import { TextLimit } from '../theme/textScale';
import { SPACE } from '../theme/tokens';
import { instrumentInBrief } from '../words/instrumentWords';

/** One line, of one height: what is being played on, or why it is not what was chosen. */
export function InputStatus({ input, onChange }: { input: Instrument; onChange: () => void }): ReactElement {
  const { microphone, connection, retry } = input;
  const icon = microphone === 'closed' ? 'keys' : 'microphone';
  return (
    <Row style={styles.line}>
      <TextLimit value={1}>
        {microphone === 'listening' ? (
          <View style={styles.fill}>
            <LevelMeter onLevel={input.onLevel} />
          </View>
        ) : (
          <Row style={styles.fill}>
            {!isOnScreen(input) && (
              <Icon name={icon} color={connection.status === 'connected' ? 'right' : 'softInk'} size={18} />
            )}
            <Text kind="small" aria-live="polite" numberOfLines={2}>
              {instrumentInBrief(input)}
            </Text>
          </Row>
        )}
        {retry && (
          <Button kind="quiet" label={microphone === 'notSetUp' ? 'Set up' : 'Try again'} onPress={retry} />
        )}
        <Button
          kind="quiet"
          label={retry ? 'Change' : 'Change input'}
          spoken="Change input"
          onPress={onChange}
        />
      </TextLimit>
    </Row>
  );
}

const styles = StyleSheet.create({
  line: {
    gap: 0,
    paddingLeft: SPACE.m,
    paddingRight: SPACE.xs,
    width: '100%',
    maxWidth: 480,
    alignSelf: 'center',
  },
  fill: { flex: 1 },
});
