import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Row } from '@/ui/controls/Boxes';
import { Text } from '@/ui/controls/Text';
import { usePalette } from '@/ui/theme/usePalette';

import type { Shade } from './heatViews';

export function Swatch({ label, color }: Shade): ReactElement {
  return (
    <Row>
      <View style={[styles.swatch, { backgroundColor: usePalette()[color] }]} />
      <Text kind="small">{label}</Text>
    </Row>
  );
}

const styles = StyleSheet.create({ swatch: { width: 14, height: 14, borderRadius: 3 } });
