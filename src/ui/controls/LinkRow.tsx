import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { SPACE, TARGET } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { Icon } from './Icon';
import { Text } from './Text';

interface Props {
  readonly title: string;
  /** How things stand there. */
  readonly value?: string;
  readonly onPress: () => void;
}

/** A row of a menu that leads to more choices. */
export function LinkRow({ title, value, onPress }: Props): ReactElement {
  const { rule } = usePalette();
  return (
    <Pressable
      role="button"
      onPress={onPress}
      style={({ pressed }) => [styles.row, { borderColor: rule, opacity: pressed ? 0.6 : 1 }]}
    >
      <View style={styles.words}>
        <Text kind="strong">{title}</Text>
        {value !== undefined && <Text color="softInk">{value}</Text>}
      </View>
      <Icon name="right" color="softInk" size={18} />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: TARGET + SPACE.xs,
    paddingVertical: SPACE.xs,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs,
    borderBottomWidth: 1,
  },
  words: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: SPACE.s,
  },
});
