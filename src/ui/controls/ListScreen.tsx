import { memo, type ReactElement, type ReactNode } from 'react';
import { FlatList, Pressable, StyleSheet, View } from 'react-native';

import { pageTextScale } from '../theme/textScale';
import { RADIUS, SPACE, useLayout } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { Ground, Row } from './Boxes';
import { Icon } from './Icon';
import { Text } from './Text';
import { Titled } from './Titled';

export interface Entry {
  readonly id: string;
  readonly title: string;
  readonly detail: string;
  /** Drawn before the words. */
  readonly picture?: ReactNode;
  readonly onPress: () => void;
}

interface Props<T> {
  readonly title: string;
  readonly action?: ReactNode;
  readonly header: ReactNode;
  readonly items: readonly T[];
  /** Rows are drawn again whenever this function changes. */
  readonly entryOf: (item: T) => Entry;
  readonly whenEmpty: string;
}

/** A screen that is mostly one long list. Only the rows in view are drawn. */
export function ListScreen<T>({ title, action, header, items, entryOf, whenEmpty }: Props<T>): ReactElement {
  const { isWide, isTablet, height } = useLayout();
  const columns = isWide ? 2 : 1;
  const rowHeight = 20 + 40 * pageTextScale();
  return (
    <Ground>
      <FlatList
        key={columns}
        tabIndex={0}
        data={items}
        numColumns={columns}
        columnWrapperStyle={isWide && styles.columns}
        initialNumToRender={Math.max(3, Math.floor((height - 400) / rowHeight))}
        windowSize={5}
        maxToRenderPerBatch={4}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="on-drag"
        contentContainerStyle={[styles.page, { padding: isTablet ? SPACE.xl : SPACE.m }]}
        keyExtractor={(item) => entryOf(item).id}
        renderItem={({ item }) => <Item item={item} entryOf={entryOf} height={rowHeight} />}
        ListEmptyComponent={<Text color="softInk">{whenEmpty}</Text>}
        ListHeaderComponent={
          <View style={styles.header}>
            <Row spread wrap>
              <Text kind="title" style={styles.title}>
                {title}
              </Text>
              {action}
            </Row>
            {header}
          </View>
        }
      />
    </Ground>
  );
}

const Item = memo(EntryRow) as typeof EntryRow;

function EntryRow<T>({
  item,
  entryOf,
  height,
}: Pick<Props<T>, 'entryOf'> & { item: T; height: number }): ReactElement {
  const entry = entryOf(item);
  const { paper, rule } = usePalette();
  return (
    <Pressable
      role="button"
      onPress={entry.onPress}
      style={({ pressed }) => [
        styles.entry,
        { minHeight: height, backgroundColor: paper, borderColor: rule, opacity: pressed ? 0.6 : 1 },
      ]}
    >
      {entry.picture && <View aria-hidden>{entry.picture}</View>}
      <View style={styles.words}>
        <Titled
          title={entry.title}
          detail={entry.detail}
          numberOfLines={pageTextScale() > 1 ? undefined : 1}
        />
      </View>
      <Icon name="right" color="softInk" size={18} />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  page: { width: '100%', maxWidth: 1100, alignSelf: 'center' },
  header: { gap: SPACE.m, paddingBottom: SPACE.m },
  title: { paddingHorizontal: SPACE.xs },
  columns: { gap: SPACE.s },
  entry: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.m,
    marginBottom: 6,
    paddingHorizontal: SPACE.m,
    borderRadius: RADIUS.control,
    borderWidth: 1,
  },
  words: { flex: 1 },
});
