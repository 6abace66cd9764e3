import type { ReactElement, ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { pageTextScale } from '../theme/textScale';
import { SPACE, TARGET } from '../theme/tokens';
import { Row } from './Boxes';
import { Icon } from './Icon';
import { Text } from './Text';

interface Props {
  readonly title: string;
  readonly detail?: string;
  /** Makes the whole row lead on. Its children must then not be controls. */
  readonly onPress?: () => void;
  /** Sits at the end of the row. */
  readonly children?: ReactNode;
}

const LEAST_WIDTH = 72;

export function ListRow({ title, detail, onPress, children }: Props): ReactElement {
  // Large words push the control onto a line of its own.
  const room = { minWidth: LEAST_WIDTH * pageTextScale() };
  const row = (
    <Row wrap style={onPress && styles.fill}>
      <View style={[styles.words, room]}>
        <Text kind="strong">{title}</Text>
        {detail && <Text kind="small">{detail}</Text>}
      </View>
      {children && <Row>{children}</Row>}
    </Row>
  );
  if (!onPress) return row;
  return (
    <Pressable
      role="button"
      onPress={onPress}
      style={({ pressed }) => [styles.link, pressed && styles.pressed]}
    >
      {row}
      <Icon name="right" color="softInk" size={18} />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  words: { flex: 1, minHeight: TARGET, justifyContent: 'center' },
  link: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  fill: { flex: 1 },
  pressed: { opacity: 0.6 },
});
