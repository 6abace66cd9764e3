import type { ReactElement } from 'react';
import { Pressable, StyleSheet } from 'react-native';

import { REPEATABLE } from '../primitives/TapGuard';
import { RADIUS, SPACE, TARGET } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';

interface Props {
  readonly label: string;
  /** A fuller name for screen readers, which must contain the label. */
  readonly spoken?: string;
  /** Another way to press it, in small print. */
  readonly hint?: string;
  readonly onPress: () => void;
  /** `icon` shows no words, and keeps the label for screen readers. */
  readonly kind?: 'primary' | 'plain' | 'quiet' | 'danger' | 'icon';
  readonly icon?: IconName;
  readonly disabled?: boolean;
  /** For an icon that stands for a mode. */
  readonly isOn?: boolean;
  readonly grow?: boolean;
  /** Quick taps each count, as on a stepper. */
  readonly repeats?: boolean;
  readonly testID?: string;
}

const INKS = {
  primary: 'onBrass',
  plain: 'ink',
  quiet: 'brassInk',
  danger: 'wrong',
  icon: 'softInk',
} as const;

export function Button({
  label,
  spoken = label,
  hint,
  onPress,
  kind = 'plain',
  icon,
  disabled,
  isOn,
  grow,
  repeats,
  testID,
}: Props): ReactElement {
  const palette = usePalette();
  const looks = {
    primary: { backgroundColor: palette.brass },
    plain: { borderColor: palette.outline },
    danger: { borderColor: palette.wrong },
    quiet: { paddingHorizontal: SPACE.s },
    icon: { paddingHorizontal: 0 },
  };
  return (
    <Pressable
      {...(repeats && REPEATABLE)}
      role="button"
      aria-label={spoken}
      accessibilityHint={hint}
      disabled={disabled}
      onPress={onPress}
      testID={testID}
      style={({ pressed }) => [
        styles.button,
        looks[kind],
        isOn && { backgroundColor: palette.brassWash, borderColor: palette.brass },
        grow && styles.grow,
        { opacity: disabled ? 0.4 : pressed ? 0.6 : 1 },
      ]}
    >
      {icon && <Icon name={icon} color={INKS[kind]} />}
      {kind !== 'icon' && (
        <Text kind="strong" color={INKS[kind]} centred style={hint !== undefined && styles.hinted}>
          {/* On Android a line takes the height of the text that its break is in. */}
          {hint ? `${label}\n` : label}
          {hint && (
            <Text aria-hidden kind="small" color={INKS[kind]} style={styles.hint}>
              {hint}
            </Text>
          )}
        </Text>
      )}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: TARGET,
    minWidth: TARGET,
    paddingHorizontal: SPACE.l,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.s,
    borderRadius: RADIUS.control,
    borderWidth: 1,
    borderColor: 'transparent',
  },
  hinted: { lineHeight: 18, paddingVertical: SPACE.xs },
  hint: { fontSize: 12, lineHeight: 14 },
  grow: { flexGrow: 1, flexShrink: 1, paddingHorizontal: SPACE.m },
});
