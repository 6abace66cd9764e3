import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { SPACE, TARGET } from '../theme/tokens';
import { pressedBySpace } from './Choice';
import { SwitchPicture } from './SwitchPicture';
import { Titled } from './Titled';

interface Props {
  readonly title: string;
  readonly detail?: string;
  readonly isOn: boolean;
  readonly onChange: (isOn: boolean) => void;
}

/** The whole row is the switch, since the switch itself is smaller than a thumb. */
export function Toggle({ title, detail, isOn, onChange }: Props): ReactElement {
  const flip = (): void => onChange(!isOn);
  return (
    <Pressable
      {...pressedBySpace(flip)}
      role="switch"
      aria-checked={isOn}
      onPress={flip}
      style={({ pressed }) => [styles.row, pressed && styles.pressed]}
    >
      <View style={styles.words}>
        <Titled title={title} detail={detail} />
      </View>
      <SwitchPicture isOn={isOn} />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: TARGET, flexDirection: 'row', alignItems: 'center', gap: SPACE.s },
  words: { flex: 1 },
  pressed: { opacity: 0.6 },
});
