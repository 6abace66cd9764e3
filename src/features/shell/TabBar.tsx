import { memo, type ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { RADIUS, SPACE, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

const TABS = [
  { route: 'index', label: 'Practice', icon: 'keys' },
  { route: 'changes', label: 'Changes', icon: 'changes' },
  { route: 'library', label: 'Library', icon: 'book' },
  { route: 'progress', label: 'Progress', icon: 'chart' },
  { route: 'settings', label: 'Settings', icon: 'sliders' },
] as const;

interface Props {
  readonly current: string;
  readonly onChoose: (route: string) => void;
}

/** Every move between screens renders the navigator again, and most change nothing here. */
export const TabBar = memo(function TabBar({ current, onChoose }: Props): ReactElement {
  const insets = useSafeAreaInsets();
  const { paper, rule } = usePalette();
  const { isWide } = useLayout();
  const place = isWide
    ? { borderRightWidth: 1, paddingTop: insets.top + SPACE.l, paddingLeft: insets.left + SPACE.xs }
    : ({ borderTopWidth: 1, flexDirection: 'row', paddingBottom: insets.bottom + SPACE.xs } as const);
  return (
    <View role="tablist" style={[styles.bar, place, { backgroundColor: paper, borderColor: rule }]}>
      {TABS.map((tab) => (
        <Tab key={tab.route} {...tab} isShown={current === tab.route} onChoose={onChoose} />
      ))}
    </View>
  );
});

type TabProps = (typeof TABS)[number] & Pick<Props, 'onChoose'> & { readonly isShown: boolean };

const Tab = memo(function Tab({ route, label, icon, isShown, onChoose }: TabProps): ReactElement {
  const { brassWash } = usePalette();
  const { isWide } = useLayout();
  const ink = isShown ? 'ink' : 'softInk';
  return (
    <Pressable
      role="tab"
      aria-label={label}
      aria-selected={isShown}
      onPress={() => onChoose(route)}
      style={({ pressed }) => [
        styles.tab,
        isWide ? styles.inRail : styles.inBar,
        (isShown || pressed) && { backgroundColor: brassWash },
      ]}
    >
      <Icon name={icon} color={ink} />
      <Text kind="small" color={ink} numberOfLines={1} maxFontSizeMultiplier={1.1} style={styles.label}>
        {label}
      </Text>
    </Pressable>
  );
});

const styles = StyleSheet.create({
  bar: { padding: SPACE.xs, gap: SPACE.xs },
  tab: { alignItems: 'center', justifyContent: 'center', borderRadius: RADIUS.control },
  label: { fontSize: 12 },
  inBar: { flex: 1, minHeight: 50 },
  inRail: { width: 80, minHeight: 64 },
});
