import BottomSheet, { type BottomSheetBackgroundProps, BottomSheetScrollView } from '@gorhom/bottom-sheet';
import type { ReactElement, ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { TEXT_LIMITS, TextLimit } from '../theme/textScale';
import { SPACE, useLayout } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { Row } from '../controls/Boxes';
import { Button } from '../controls/Button';
import { Overlay } from './Overlay';
import { Text } from '../controls/Text';

interface SheetProps {
  readonly title: string;
  /** The share of an upright screen that it covers. */
  readonly size: `${number}%`;
  readonly onClose: () => void;
  readonly footer: ReactNode;
  readonly children: ReactNode;
}

const MAX_WIDTH = 720;
/** The sheet fills the room under an inset. With any other snap point, a turn of the phone can strand it off screen. */
const FULL = ['100%'];

export function Sheet(props: SheetProps): ReactElement {
  return (
    <Overlay label={props.title} onClose={props.onClose}>
      <SheetBody {...props} />
    </Overlay>
  );
}

export function SheetBody({ title, size, onClose, footer, children }: SheetProps): ReactElement {
  const { scrim, rule } = usePalette();
  const { width, height, isShort } = useLayout();
  const { top, bottom } = useSafeAreaInsets();
  const uncovered = isShort ? 0 : (height - top) * (1 - parseFloat(size) / 100);
  return (
    <GestureHandlerRootView style={[styles.fill, { backgroundColor: scrim }]}>
      <Pressable aria-hidden tabIndex={-1} onPress={onClose} style={StyleSheet.absoluteFill} />
      <BottomSheet
        accessible={false}
        accessibilityRole={null}
        accessibilityLabel={null}
        snapPoints={FULL}
        topInset={top + uncovered}
        enableOverDrag={false}
        enableDynamicSizing={false}
        enableContentPanningGesture={false}
        enablePanDownToClose
        onClose={onClose}
        style={{ marginHorizontal: Math.max(0, (width - MAX_WIDTH) / 2) }}
        backgroundComponent={Background}
        handleComponent={Handle}
      >
        <Row spread style={styles.header}>
          <Text kind="heading" maxFontSizeMultiplier={TEXT_LIMITS.stage}>
            {title}
          </Text>
          <Button kind="icon" icon="close" label="Close" onPress={onClose} />
        </Row>
        <BottomSheetScrollView tabIndex={0} contentContainerStyle={styles.content}>
          {children}
        </BottomSheetScrollView>
        <View style={[styles.footer, { borderColor: rule, paddingBottom: SPACE.m + bottom }]}>
          {/* Like the heading it cannot scroll, and at full size the two would leave no room between them. */}
          <TextLimit value={TEXT_LIMITS.stage}>{footer}</TextLimit>
        </View>
      </BottomSheet>
    </GestureHandlerRootView>
  );
}

function Background({ style }: BottomSheetBackgroundProps): ReactElement {
  return <View style={[style, styles.paper, { backgroundColor: usePalette().paper }]} />;
}

function Handle(): ReactElement {
  return (
    <View style={styles.handle}>
      <View style={[styles.grip, { backgroundColor: usePalette().outline }]} />
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  paper: { borderTopLeftRadius: SPACE.l, borderTopRightRadius: SPACE.l },
  handle: { height: SPACE.xl, alignItems: 'center', justifyContent: 'center' },
  grip: { width: 36, height: 4, borderRadius: 2 },
  header: { paddingLeft: SPACE.l, paddingRight: SPACE.xs },
  content: { padding: SPACE.l, paddingTop: 0, gap: SPACE.m },
  footer: { padding: SPACE.m, gap: SPACE.s, borderTopWidth: 1 },
});

/** Reanimated is slow to start, so it is started in a quiet moment and not by the first tap. */
export function warmUpSheets(): unknown {
  return [BottomSheet, BottomSheetScrollView, GestureHandlerRootView];
}
