import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Field } from '@/ui/controls/Field';

export const NO_MATCH = 'No tune matches. Try fewer words.';

/** It fills its row. */
export function SearchField({
  value,
  onChange,
}: {
  value: string;
  onChange: (typed: string) => void;
}): ReactElement {
  return (
    <Field
      label="Search tunes"
      placeholder="Title, composer or “melody”"
      returnKeyType="search"
      clearButtonMode="while-editing"
      maxLength={80}
      value={value}
      onChangeText={onChange}
      style={styles.field}
    />
  );
}

const styles = StyleSheet.create({ field: { flexGrow: 1, flexBasis: 180, minWidth: 0 } });
