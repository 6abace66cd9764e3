import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { usePalette } from '../theme/usePalette';

/** React Native Web's switch holds an input, which would be a second stop for Tab inside the row. */
export function SwitchPicture({ isOn }: { isOn: boolean }): ReactElement {
  const { brass, outline, whiteKey } = usePalette();
  return (
    <View style={[styles.track, isOn && styles.on, { backgroundColor: isOn ? brass : outline }]}>
      <View style={[styles.thumb, { backgroundColor: whiteKey }]} />
    </View>
  );
}

const styles = StyleSheet.create({
  track: { width: 48, padding: 3, borderRadius: 14 },
  on: { alignItems: 'flex-end' },
  thumb: { width: 22, height: 22, borderRadius: 11 },
});
