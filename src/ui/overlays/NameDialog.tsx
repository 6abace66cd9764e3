import { type ReactElement, useState } from 'react';

import { nameProblem } from '@/core/learner/drills/presets';

import { Row } from '../controls/Boxes';
import { Button } from '../controls/Button';
import { Dialog } from './Dialog';
import { Field } from '../controls/Field';
import { Text } from '../controls/Text';

interface Props {
  readonly title?: string;
  readonly name: string;
  readonly problemOf?: (typed: string) => string | undefined;
  readonly onSave: (name: string) => void;
  readonly onClose: () => void;
}

/** Names a preset, unless it is told otherwise. */
export function NameDialog({
  title = 'Preset name',
  name,
  problemOf = nameProblem,
  onSave,
  onClose,
}: Props): ReactElement {
  const [typed, setTyped] = useState(name);
  const [hasTried, setHasTried] = useState(false);
  const problem = problemOf(typed);
  const save = (): void => (problem ? setHasTried(true) : onSave(typed));
  return (
    <Dialog title={title} onClose={onClose}>
      <Field
        autoFocus
        label="Name"
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={save}
        returnKeyType="done"
      />
      {hasTried && problem && (
        <Text role="alert" color="wrong">
          {problem}
        </Text>
      )}
      <Row>
        <Button grow label="Cancel" onPress={onClose} />
        <Button grow kind="primary" label="Save" onPress={save} />
      </Row>
    </Dialog>
  );
}
