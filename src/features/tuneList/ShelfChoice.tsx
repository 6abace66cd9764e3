import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { pressedBySpace } from '@/ui/controls/Choice';
import { OneOf } from '@/ui/controls/OneOf';
import { Text } from '@/ui/controls/Text';
import { RADIUS, SPACE, TARGET } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

import type { Shelf, Shelves } from './useShelves';

interface Props {
  readonly shelf: Shelf;
  readonly counts: Shelves['counts'];
  readonly onChoose: (shelf: Shelf) => void;
}

const NAMES: Readonly<Record<Shelf, string>> = {
  recent: 'Recent',
  lists: 'Set lists',
  repertoire: 'Repertoire',
  progressions: 'Progressions',
  tunes: 'My tunes',
  deleted: 'Deleted',
};

/** A phone has room for four tabs, so two of them hold a second shelf. */
const TABS = ['recent', 'lists', 'repertoire', 'tunes'] as const;
const TAB_HOLDING: Partial<Record<Shelf, Shelf>> = { progressions: 'repertoire', deleted: 'tunes' };

function countOn(shelf: Shelf, counts: Shelves['counts']): string {
  const count = shelf === 'tunes' || shelf === 'lists' ? counts[shelf] : 0;
  return count > 0 ? count.toLocaleString('en-US') : '';
}

function radioFor(option: Shelf, isChosen: boolean, { counts, onChoose }: Props): object {
  const count = countOn(option, counts);
  const onPress = (): void => onChoose(option);
  return {
    ...pressedBySpace(onPress),
    role: 'radio',
    'aria-label': count ? `${NAMES[option]} (${count})` : NAMES[option],
    'aria-checked': isChosen,
    onPress,
  };
}

export function ShelfTabs(props: Props): ReactElement {
  const { shelf, counts, onChoose } = props;
  const { rule, ink } = usePalette();
  const tab = TAB_HOLDING[shelf] ?? shelf;
  const second = { isBare: true, title: 'Which', chosen: shelf, onChange: onChoose };
  return (
    <>
      <View role="radiogroup" aria-label="Show" style={[styles.tabs, { borderColor: rule }]}>
        {TABS.map((option) => (
          <Pressable
            key={option}
            {...radioFor(option, option === tab, props)}
            style={({ pressed }) => [
              styles.tab,
              { borderColor: option === tab ? ink : 'transparent', opacity: pressed ? 0.6 : 1 },
            ]}
          >
            <Text kind="strong" color={option === tab ? 'ink' : 'softInk'} style={styles.tabWords}>
              {NAMES[option]}
            </Text>
          </Pressable>
        ))}
      </View>
      {tab === 'repertoire' && (
        <OneOf<Shelf> {...second} names={{ repertoire: 'By grade', progressions: NAMES.progressions }} />
      )}
      {tab === 'tunes' && counts.deleted > 0 && (
        <OneOf<Shelf> {...second} names={{ tunes: 'Kept', deleted: NAMES.deleted }} />
      )}
    </>
  );
}

export function ShelfRail(props: Props & { readonly isSearching: boolean }): ReactElement {
  const { shelf, counts, isSearching } = props;
  const { well } = usePalette();
  const options = (Object.keys(NAMES) as Shelf[]).filter((each) => each !== 'deleted' || counts.deleted > 0);
  return (
    <View role="radiogroup" aria-label="Show">
      {options.map((option) => {
        const isChosen = option === shelf && !isSearching;
        return (
          <Pressable
            key={option}
            {...radioFor(option, isChosen, props)}
            style={({ pressed }) => [
              styles.railRow,
              isChosen && { backgroundColor: well },
              { opacity: pressed ? 0.6 : 1 },
            ]}
          >
            <Text kind={isChosen ? 'strong' : 'body'}>{NAMES[option]}</Text>
            <Text kind="small">{countOn(option, counts)}</Text>
          </Pressable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  tabs: { flexDirection: 'row', flexWrap: 'wrap', borderBottomWidth: 1, marginTop: -SPACE.xs },
  tab: {
    flexGrow: 1,
    minHeight: TARGET,
    paddingHorizontal: SPACE.xs,
    alignItems: 'center',
    justifyContent: 'center',
    borderBottomWidth: 2,
    marginBottom: -1,
  },
  tabWords: { fontSize: 15 },
  railRow: {
    minHeight: TARGET,
    paddingHorizontal: SPACE.m,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: SPACE.s,
    borderRadius: RADIUS.control,
  },
});
