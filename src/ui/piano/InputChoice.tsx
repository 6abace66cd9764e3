import type { ReactElement } from 'react';

import type { Instrument } from '@/core/learner/instrument';

import { Row } from '../controls/Boxes';
import { Button } from '../controls/Button';
import { Choice } from '../controls/Choice';
import { OneOf } from '../controls/OneOf';
import { Text } from '../controls/Text';
import { INPUT_NAMES } from '../words/instrumentWords';

type Choosing = 'inputMode' | 'connection' | 'devices' | 'choose' | 'chooseKeyboard' | 'retry';

/** `words` say how the chosen input is doing. */
export function InputChoice(props: Pick<Instrument, Choosing> & { words: string }): ReactElement {
  const { inputMode, connection, devices, choose, chooseKeyboard, retry, words } = props;
  return (
    <>
      <OneOf isBare title="Play on" names={INPUT_NAMES} chosen={inputMode} onChange={choose} />
      <Text aria-live="polite" color={connection.status === 'connected' ? 'right' : 'ink'}>
        {words}
      </Text>
      {inputMode === 'midi' && devices.length > 0 && (
        <Row wrap role="radiogroup" aria-label="Keyboards">
          {devices.map(({ id, name }) => (
            <Choice
              key={id}
              role="radio"
              label={name}
              isChosen={'device' in connection && connection.device.id === id}
              onPress={() => chooseKeyboard(id)}
            />
          ))}
        </Row>
      )}
      {retry && <Button label="Try again" onPress={retry} />}
    </>
  );
}
