import type { ReactElement, ReactNode } from 'react';
import { Pressable, StyleSheet } from 'react-native';

import { pageTextScale } from '@/ui/theme/textScale';
import { RADIUS, SPACE } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

export const ROW_GAP = 6;
/** Room for a title over its small print. */
export const rowHeight = (): number => 18 + 40 * pageTextScale();

export function Card({ onPress, children }: { onPress: () => void; children: ReactNode }): ReactElement {
  const { paper, rule } = usePalette();
  return (
    <Pressable
      role="button"
      onPress={onPress}
      style={({ pressed }) => [
        styles.card,
        { minHeight: rowHeight(), backgroundColor: paper, borderColor: rule, opacity: pressed ? 0.6 : 1 },
      ]}
    >
      {children}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    marginBottom: ROW_GAP,
    paddingHorizontal: SPACE.m,
    borderRadius: RADIUS.control,
    borderWidth: 1,
  },
});
