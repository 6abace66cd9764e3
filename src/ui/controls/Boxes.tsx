import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, Platform, ScrollView, StyleSheet, View, type ViewProps } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { isLive, LiveRegion } from '../feedback/announce';
import { RADIUS, SPACE, useLayout } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { Button } from './Button';
import { Text } from './Text';

export function Row({
  wrap,
  spread,
  style,
  ...rest
}: ViewProps & { wrap?: boolean; spread?: boolean }): ReactElement {
  const Box = isLive(rest) ? LiveRegion : View;
  return <Box style={[styles.row, wrap && styles.wrap, spread && styles.spread, style]} {...rest} />;
}

export function Panel({
  title,
  grow,
  children,
}: {
  title?: string;
  grow?: boolean;
  children: ReactNode;
}): ReactElement {
  const { paper, rule } = usePalette();
  return (
    <View style={[styles.panel, grow && styles.grow, { backgroundColor: paper, borderColor: rule }]}>
      {title && <Text kind="heading">{title}</Text>}
      {children}
    </View>
  );
}

/** Side by side where there is room, otherwise one under the other. */
export function Columns({
  first,
  second,
  isStacked,
}: {
  first: ReactNode;
  second: ReactNode;
  isStacked?: boolean;
}): ReactElement {
  const isWide = useLayout().isWide && !isStacked;
  const column = [styles.stack, isWide && styles.fill];
  return (
    <View style={[styles.stack, isWide && styles.across]}>
      <View style={column}>{first}</View>
      <View style={column}>{second}</View>
    </View>
  );
}

/** Edge to edge, Android leaves the window its full height under the keyboard. On iOS a scroll view makes room. */
function AboveKeyboard(props: ViewProps): ReactElement {
  return Platform.OS === 'android' ? (
    <KeyboardAvoidingView behavior="padding" {...props} />
  ) : (
    <View {...props} />
  );
}

/** What a screen stands on, clear of the status bar, the notch and the keyboard. */
export function Ground({ children }: { children: ReactNode }): ReactElement {
  const { top, left, right } = useSafeAreaInsets();
  return (
    <AboveKeyboard
      role="main"
      style={[
        styles.fill,
        { backgroundColor: usePalette().ground, paddingTop: top, paddingLeft: left, paddingRight: right },
      ]}
    >
      {children}
    </AboveKeyboard>
  );
}

interface ScreenProps {
  readonly title: string;
  readonly narrow?: boolean;
  readonly onBack?: () => void;
  readonly children: ReactNode;
}

export function Screen({ title, narrow, onBack, children }: ScreenProps): ReactElement {
  const { bottom } = useSafeAreaInsets();
  const { isTablet } = useLayout();
  const margin = isTablet ? SPACE.xl : SPACE.m;
  const padding = { padding: margin, paddingBottom: margin + bottom };
  return (
    <Ground>
      <ScrollView
        tabIndex={0}
        automaticallyAdjustKeyboardInsets
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[styles.page, narrow && styles.narrow, padding]}
      >
        {onBack ? (
          <Row>
            <Button kind="icon" icon="left" label="Back" onPress={onBack} />
            <Text kind="heading">{title}</Text>
          </Row>
        ) : (
          <Text kind="title" centred={narrow} style={styles.title}>
            {title}
          </Text>
        )}
        {children}
      </ScrollView>
    </Ground>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s },
  wrap: { flexWrap: 'wrap' },
  spread: { justifyContent: 'space-between' },
  panel: { padding: SPACE.l, gap: SPACE.m, borderRadius: RADIUS.paper, borderWidth: 1 },
  stack: { gap: SPACE.m },
  across: { flexDirection: 'row' },
  grow: { flexGrow: 1 },
  fill: { flex: 1 },
  page: { gap: SPACE.m, width: '100%', maxWidth: 1100, alignSelf: 'center' },
  narrow: { maxWidth: 520, flexGrow: 1, justifyContent: 'center' },
  title: { paddingHorizontal: SPACE.xs, flexShrink: 0 },
});
