import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { SPACE, TARGET } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { pressedBySpace } from './Choice';
import { Icon } from './Icon';
import { Titled } from './Titled';

interface Props {
  readonly title: string;
  readonly detail: string;
  readonly isTicked: boolean;
  readonly disabled?: boolean;
  readonly onPress: () => void;
}

/** A row of a list from which several can be chosen. */
export function Tick({ title, detail, isTicked, disabled, onPress }: Props): ReactElement {
  const { ink, outline, rule } = usePalette();
  return (
    <Pressable
      {...(!disabled && pressedBySpace(onPress))}
      role="checkbox"
      aria-checked={isTicked}
      disabled={disabled}
      onPress={onPress}
      style={({ pressed }) => [styles.row, { borderColor: rule, opacity: pressed || disabled ? 0.6 : 1 }]}
    >
      <View
        style={[styles.box, isTicked ? { backgroundColor: ink, borderColor: ink } : { borderColor: outline }]}
      >
        {isTicked && <Icon name="check" color="paper" size={16} />}
      </View>
      <View style={styles.words}>
        <Titled title={title} detail={detail} numberOfLines={1} />
      </View>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: TARGET + SPACE.m,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.m,
    borderBottomWidth: 1,
  },
  box: {
    width: 24,
    height: 24,
    borderRadius: 6,
    borderWidth: 1.5,
    alignItems: 'center',
    justifyContent: 'center',
  },
  words: { flex: 1 },
});
