import { type ReactElement, useDeferredValue, useMemo, useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import type { Listing } from '@/core/learner/browsing/listings';
import { holdsTune, listLengthProblem } from '@/core/learner/setLists/editing';
import type { SetList } from '@/core/learner/setLists/setList';
import { addToList } from '@/state/actions/setLists';
import { Ground, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { Tick } from '@/ui/controls/Tick';
import { Overlay } from '@/ui/overlays/Overlay';
import { SPACE } from '@/ui/theme/tokens';
import { counted } from '@/ui/words/format';

import { inOneLine, renditionLine } from '../rows/renditionWords';
import { useTuneFacts } from '../rows/useTuneFacts';
import { NO_MATCH, TuneSearch } from '../TuneSearch';
import { type Item, type Shelf, useShelves } from '../useShelves';

interface Props {
  readonly list: SetList;
  readonly onClose: () => void;
}

const OFFERED: readonly Shelf[] = ['recent', 'repertoire', 'tunes', 'progressions'];

const listingsAmong = (items: readonly Item[]): Listing[] => [
  ...new Set(items.flatMap((item) => (item.kind === 'tune' ? item.listing : []))),
];

export function AddTunes(props: Props): ReactElement {
  return (
    <Overlay label="Add tunes" onClose={props.onClose}>
      <Picker {...props} />
    </Overlay>
  );
}

/** Ticks last from one search to the next, and the tunes are added in the order that they were ticked. */
function Picker({ list, onClose }: Props): ReactElement {
  const { bottom } = useSafeAreaInsets();
  const shelves = useShelves();
  const factsOf = useTuneFacts();
  const [typed, setTyped] = useState('');
  const query = useDeferredValue(typed).trim();
  const [ticked, setTicked] = useState<readonly Listing[]>([]);
  const offered = useMemo(() => {
    if (query) return listingsAmong(shelves.search(query));
    return listingsAmong(OFFERED.flatMap(shelves.itemsOn)).filter(({ id }) => !holdsTune(list, id));
  }, [shelves, query, list]);
  const problem = ticked.length > 0 ? listLengthProblem(list.tunes.length + ticked.length) : undefined;

  function renderItem({ item }: { item: Listing }): ReactElement {
    const isListed = holdsTune(list, item.id);
    const others = ticked.filter(({ id }) => id !== item.id);
    const isTicked = others.length < ticked.length;
    return (
      <Tick
        title={item.title}
        detail={isListed ? 'In this set list' : inOneLine(renditionLine(factsOf(item).plays), item.composer)}
        isTicked={isListed || isTicked}
        disabled={isListed}
        onPress={() => setTicked(isTicked ? others : [...others, item])}
      />
    );
  }

  function add(): void {
    addToList(list, ticked);
    onClose();
  }

  // The button is at the top, where the keyboard cannot cover it.
  return (
    <Ground>
      <View style={styles.page}>
        <Row>
          <Button kind="icon" icon="close" label="Cancel" onPress={onClose} />
          <Text kind="heading" numberOfLines={1} style={styles.title}>
            {list.name}
          </Text>
          <Button
            kind="primary"
            label={ticked.length > 0 ? `Add ${counted(ticked.length, 'tune')}` : 'Add'}
            disabled={ticked.length === 0 || problem !== undefined}
            onPress={add}
          />
        </Row>
        <Row>
          <TuneSearch value={typed} onChange={setTyped} />
        </Row>
        {problem && (
          <Text role="alert" color="wrong">
            {problem}
          </Text>
        )}
        <FlatList
          data={offered}
          extraData={[ticked, list]}
          windowSize={5}
          automaticallyAdjustKeyboardInsets
          keyboardShouldPersistTaps="handled"
          keyboardDismissMode="on-drag"
          contentContainerStyle={{ paddingHorizontal: SPACE.xs, paddingBottom: bottom + SPACE.m }}
          keyExtractor={({ id }) => id}
          renderItem={renderItem}
          ListEmptyComponent={
            <Text color="softInk">{query ? NO_MATCH : 'Every tune is in this set list.'}</Text>
          }
        />
      </View>
    </Ground>
  );
}

const styles = StyleSheet.create({
  page: {
    flex: 1,
    width: '100%',
    maxWidth: 640,
    alignSelf: 'center',
    padding: SPACE.m,
    paddingBottom: 0,
    gap: SPACE.s,
  },
  title: { flex: 1 },
});
