import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { memo, type ReactElement, useDeferredValue, useMemo, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { useStore } from '@/state/stores/createStore';
import { pickAndImportTunes } from '@/state/stores/importTunes';
import { loadTunes, tunes } from '@/state/stores/tunes';
import { Ground, Panel, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { pageTextScale } from '@/ui/theme/textScale';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { ImportDialog } from './ImportDialog';
import { MelodyOffer } from './MelodyOffer';
import { NO_MATCH, TuneSearch } from './TuneSearch';
import { NewListButton } from './setList/NewListButton';
import { ShelfRail, ShelfTabs } from './ShelfChoice';
import { ShelfList } from './ShelfList';
import { type Shelf, useShelves } from './useShelves';

const RAIL_WIDTH = 190;
/** Below this, a second icon would push the buttons under the title. */
const NARROW = 360;

const WHEN_EMPTY: Partial<Record<Shelf, string>> = {
  lists: 'Gather the tunes for a gig, a jam session or a lesson, and see at a glance which are ready.',
  tunes:
    'Type in a tune’s changes, or open an iReal Pro playlist, a MusicXML lead sheet or a shared set list.',
};

/** A link with changes in it goes straight to them. Each new `added` turns to the pianist's own tunes. */
export function TuneListRoute(): ReactElement {
  const { lastSaved } = useStore(tunes);
  const params = useLocalSearchParams<{ chart?: string; bpm?: string; added?: string }>();
  if (params.chart !== undefined) return <Redirect href={{ pathname: '/tune', params }} />;
  return (
    <TuneListScreen
      key={`${params.added} ${lastSaved?.count}`}
      firstShelf={(params.added ?? lastSaved) ? 'tunes' : 'recent'}
    />
  );
}

const TuneListScreen = memo(function TuneListScreen({ firstShelf }: { firstShelf: Shelf }): ReactElement {
  const { isWide, isTablet } = useLayout();
  const { isLoaded, problem } = useStore(tunes);
  const shelves = useShelves();
  const { counts } = shelves;
  const [chosen, setShelf] = useState(firstShelf);
  const shelf = chosen === 'deleted' && counts.deleted === 0 ? 'tunes' : chosen;
  const [typed, setTyped] = useState('');
  const query = useDeferredValue(typed).trim();
  const isSearching = query !== '';
  const items = useMemo(
    () => (query ? shelves.search(query) : shelves.itemsOn(shelf)),
    [shelves, query, shelf],
  );
  const show = (next: Shelf): void => {
    setShelf(next);
    setTyped('');
  };

  const title = (
    <Text kind="title" style={styles.title}>
      Changes
    </Text>
  );
  const header = (
    <View style={styles.header}>
      {!isWide && (
        <Row spread wrap>
          {title}
          <WaysToAdd isBrief />
        </Row>
      )}
      <Row wrap>
        <TuneSearch value={typed} onChange={setTyped} />
        {isWide && <WaysToAdd isBrief={!isTablet} />}
      </Row>
      {!isWide && !isSearching && <ShelfTabs shelf={shelf} counts={counts} onChoose={show} />}
      {shelf === 'lists' && !isSearching && counts.lists > 0 && <NewListButton />}
      {shelf === 'tunes' && !isSearching && <MelodyOffer />}
      {problem && (
        <Panel>
          <Text role="alert" color="wrong">
            {problem}
          </Text>
          <Button label="Try again" onPress={loadTunes} />
        </Panel>
      )}
    </View>
  );
  const advice = isSearching ? NO_MATCH : WHEN_EMPTY[shelf];
  const whenEmpty = (
    <Panel>
      <Text>{advice}</Text>
      {shelf === 'lists' && !isSearching && <NewListButton isPrimary />}
    </Panel>
  );
  return (
    <Ground>
      <View style={styles.panes}>
        {isWide && (
          <ScrollView
            style={[styles.rail, { width: RAIL_WIDTH * pageTextScale() }]}
            contentContainerStyle={isTablet ? styles.tabletRail : styles.phoneRail}
          >
            {title}
            <ShelfRail shelf={shelf} counts={counts} isSearching={isSearching} onChoose={show} />
          </ScrollView>
        )}
        <View style={styles.list}>
          <ShelfList items={items} header={header} whenEmpty={isLoaded && advice ? whenEmpty : null} />
        </View>
      </View>
      <ImportDialog onAdded={() => show('tunes')} />
    </Ground>
  );
});

function WaysToAdd({ isBrief }: { isBrief?: boolean }): ReactElement {
  const { width } = useLayout();
  const kind = isBrief ? 'quiet' : 'plain';
  return (
    <Row wrap style={isBrief && styles.brief}>
      <Button
        kind={kind}
        icon="plus"
        label={isBrief ? 'Type' : 'Type or paste'}
        spoken="Type or paste"
        onPress={() => router.push('/edit')}
      />
      <Button
        kind={kind}
        icon={width < NARROW ? undefined : 'folder'}
        label={isBrief ? 'Open' : 'Open a file'}
        spoken="Open a file"
        onPress={() => void pickAndImportTunes()}
      />
    </Row>
  );
}

const styles = StyleSheet.create({
  panes: { flex: 1, flexDirection: 'row' },
  rail: { flexGrow: 0 },
  phoneRail: { padding: SPACE.m, paddingRight: 0, gap: SPACE.xs },
  tabletRail: { padding: SPACE.xl, paddingRight: 0, gap: SPACE.m },
  list: { flex: 1 },
  header: { gap: SPACE.s, paddingBottom: SPACE.m },
  title: { paddingHorizontal: SPACE.xs },
  brief: { gap: 0, flexShrink: 1 },
});
