import { type ComponentProps, type ReactElement, useRef } from 'react';
import { StyleSheet, type TextInput, View } from 'react-native';

import { SPACE, TARGET } from '../theme/tokens';
import { Button } from './Button';
import { Field } from './Field';
import { Icon } from './Icon';

interface Props extends Pick<ComponentProps<typeof Field>, 'label' | 'placeholder' | 'onSubmitEditing'> {
  readonly value: string;
  readonly onChange: (typed: string) => void;
}

/** It fills its row. */
export function SearchField({ value, onChange, ...rest }: Props): ReactElement {
  const field = useRef<TextInput>(null);
  const clear = (): void => {
    onChange('');
    field.current?.focus();
  };
  return (
    <View style={styles.box}>
      <Field
        ref={field}
        autoCapitalize="none"
        returnKeyType="search"
        maxLength={80}
        value={value}
        onChangeText={onChange}
        style={[styles.field, value !== '' && styles.filled]}
        {...rest}
      />
      <View style={styles.glass}>
        <Icon name="search" color="softInk" size={18} />
      </View>
      {value !== '' && (
        <View style={styles.clear}>
          <Button kind="icon" icon="close" label="Clear" onPress={clear} />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  box: { flexGrow: 1, flexShrink: 1, flexBasis: 180, justifyContent: 'center' },
  field: { paddingLeft: 36, paddingRight: SPACE.xs },
  filled: { paddingRight: TARGET },
  glass: { position: 'absolute', left: SPACE.m, pointerEvents: 'none' },
  clear: { position: 'absolute', right: 0 },
});
