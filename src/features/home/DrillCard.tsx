import type { ReactElement, ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { Titled } from '@/ui/controls/Titled';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { RADIUS, SPACE, TARGET, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

interface Props {
  /** A chord that it asks for. */
  readonly symbol: string | undefined;
  readonly title: string;
  readonly detail: string;
  readonly onPress: () => void;
  /** Lies over its far end. */
  readonly children?: ReactNode;
}

export function DrillCard({ symbol, title, detail, onPress, children }: Props): ReactElement {
  const { paper, rule } = usePalette();
  const { isWide, isTablet } = useLayout();
  return (
    <View
      style={[styles.card, { width: isWide ? '45%' : '100%', backgroundColor: paper, borderColor: rule }]}
    >
      <Pressable
        role="button"
        onPress={onPress}
        style={({ pressed }) => [styles.face, isTablet && styles.roomy, pressed && styles.pressed]}
      >
        {symbol && (
          <View aria-hidden style={isTablet ? styles.largeSymbol : styles.symbol}>
            <ChordSymbol symbol={symbol} style={styles.fill} />
          </View>
        )}
        <View style={styles.words}>
          <Titled title={title} detail={detail} />
        </View>
      </Pressable>
      <View style={styles.end}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1, borderRadius: RADIUS.paper, borderWidth: 1 },
  face: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.m,
    padding: SPACE.m,
    paddingRight: TARGET,
  },
  roomy: { gap: SPACE.l, paddingVertical: SPACE.xl, paddingLeft: SPACE.l },
  pressed: { opacity: 0.6 },
  symbol: { width: 58, height: 36 },
  largeSymbol: { width: 104, height: 60 },
  fill: { flex: 1 },
  words: { flexShrink: 1 },
  end: {
    position: 'absolute',
    top: 0,
    right: 0,
    bottom: 0,
    minWidth: TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    pointerEvents: 'box-none',
  },
});
