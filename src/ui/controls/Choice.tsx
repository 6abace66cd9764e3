import type { ReactElement } from 'react';
import { type DimensionValue, Pressable, StyleSheet } from 'react-native';

import { RADIUS, SPACE, TARGET } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { Text } from './Text';

interface Props {
  readonly label: string;
  /** When the label alone does not say which choice this is. */
  readonly spoken?: string;
  readonly role: 'checkbox' | 'radio';
  readonly isChosen: boolean;
  readonly onPress: () => void;
  readonly width?: DimensionValue;
}

/** React Native Web answers Space only on buttons. */
export function pressedBySpace(onPress: () => void): object {
  return {
    onKeyDown(event: { nativeEvent: { key: string }; preventDefault(): void }): void {
      if (event.nativeEvent.key !== ' ') return;
      event.preventDefault();
      onPress();
    },
  };
}

export function Choice({ label, spoken = label, role, isChosen, onPress, width }: Props): ReactElement {
  const { ink, outline } = usePalette();
  const look = isChosen ? { backgroundColor: ink, borderColor: ink } : { borderColor: outline };
  return (
    <Pressable
      {...pressedBySpace(onPress)}
      role={role}
      aria-label={spoken}
      aria-checked={isChosen}
      onPress={onPress}
      style={({ pressed }) => [
        styles.choice,
        look,
        width !== undefined && { paddingHorizontal: 0 },
        { width, flexGrow: width ? 1 : 0, opacity: pressed ? 0.6 : 1 },
      ]}
    >
      <Text color={isChosen ? 'paper' : 'ink'}>{label}</Text>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  choice: {
    minHeight: TARGET,
    minWidth: TARGET,
    maxWidth: '100%',
    paddingHorizontal: SPACE.m,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.control,
    borderWidth: 1,
  },
});
