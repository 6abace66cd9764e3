import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Paper } from '@/ui/controls/Stage';
import { Text } from '@/ui/controls/Text';
import { LiveRegion } from '@/ui/feedback/announce';
import { SPACE, useLayout } from '@/ui/theme/tokens';

interface Props {
  readonly title: string;
  /** Takes the room that the words leave. */
  readonly picture?: ReactNode;
  /** For words that are in columns. */
  readonly isWide?: boolean;
  readonly testID?: string;
  readonly children: ReactNode;
}

/** As large as the screen allows, since it is read from the piano stool. */
export function useProse(): { fontSize: number; lineHeight: number } {
  const { isTablet, height } = useLayout();
  const fontSize = isTablet ? 28 : height > 700 ? 19 : 16;
  return { fontSize, lineHeight: Math.round(fontSize * 1.38) };
}

export function Prose({ children, isAside }: { children: string; isAside?: boolean }): ReactElement {
  return (
    <Text color={isAside ? 'softInk' : 'ink'} style={[useProse(), styles.whole]}>
      {children}
    </Text>
  );
}

/** A page to read. It scrolls within itself only if enlarged text would not fit. */
export function Page({ title, picture, isWide, testID, children }: Props): ReactElement {
  const { width, height, isTablet } = useLayout();
  const { fontSize } = useProse();
  const isAcross = width > height && picture !== undefined;
  const gap = fontSize * 0.7;
  const titleSize = { fontSize: fontSize * 1.7, lineHeight: fontSize * 2.2 };
  return (
    <Paper testID={testID}>
      <ScrollView
        tabIndex={0}
        contentContainerStyle={[
          styles.page,
          { gap },
          !isAcross && !isWide && [styles.measure, { maxWidth: fontSize * (isTablet ? 27 : 38) }],
          isAcross && styles.across,
        ]}
      >
        <LiveRegion style={[{ gap }, isAcross && styles.words]}>
          <Text kind="title" style={[titleSize, styles.whole]}>
            {title}
          </Text>
          {children}
        </LiveRegion>
        {picture && (
          <View style={[styles.picture, { maxHeight: fontSize * 22 }, isAcross && styles.beside]}>
            {picture}
          </View>
        )}
      </ScrollView>
    </Paper>
  );
}

const styles = StyleSheet.create({
  page: { flexGrow: 1, justifyContent: 'center', padding: SPACE.s },
  measure: { width: '100%', alignSelf: 'center' },
  across: { flexDirection: 'row', alignItems: 'center' },
  words: { flex: 3 },
  whole: { flexShrink: 0 },
  picture: { flex: 1 },
  beside: { flex: 2, height: '100%' },
});
