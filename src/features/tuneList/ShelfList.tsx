import type { ReactElement } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';

import { Text } from '@/ui/controls/Text';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { rowHeight } from './rows/Card';
import { SetListRow } from './rows/SetListRow';
import { TuneRow } from './rows/TuneRow';
import { useTuneFacts } from './rows/useTuneFacts';
import type { Item } from './useShelves';

interface Props {
  readonly items: readonly Item[];
  readonly header: ReactElement;
  readonly whenEmpty: ReactElement | null;
}

const HEADER_HEIGHT = 240;

/** Only the rows in view are drawn. */
export function ShelfList({ items, header, whenEmpty }: Props): ReactElement {
  const { isTablet, height } = useLayout();
  const factsOf = useTuneFacts();

  function renderItem({ item, index }: { item: Item; index: number }): ReactElement {
    if (item.kind === 'list') return <SetListRow list={item.list} factsOf={factsOf} />;
    if (item.kind !== 'heading')
      return (
        <TuneRow listing={item.listing} facts={item.kind === 'tune' ? factsOf(item.listing) : undefined} />
      );
    return (
      <View style={[styles.heading, index > 0 && styles.later]}>
        <Text kind="heading">{item.title}</Text>
        {item.detail && <Text kind="small">{item.detail}</Text>}
      </View>
    );
  }

  return (
    <FlatList
      tabIndex={0}
      data={items}
      extraData={factsOf}
      initialNumToRender={Math.max(4, Math.floor((height - HEADER_HEIGHT) / rowHeight()))}
      windowSize={5}
      maxToRenderPerBatch={4}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      contentContainerStyle={[styles.page, { padding: isTablet ? SPACE.xl : SPACE.m }]}
      keyExtractor={({ id }) => id}
      renderItem={renderItem}
      ListEmptyComponent={whenEmpty}
      ListHeaderComponent={header}
    />
  );
}

const styles = StyleSheet.create({
  page: { width: '100%', maxWidth: 900 },
  heading: { paddingHorizontal: SPACE.xs, paddingBottom: SPACE.s },
  later: { paddingTop: SPACE.l },
});
