import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { listingOf } from '@/core/learner/browsing/listings';
import { readinessOf } from '@/core/learner/setLists/readiness';
import type { SetList } from '@/core/learner/setLists/setList';
import { useStore } from '@/state/stores/createStore';
import { tunes } from '@/state/stores/tunes';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { SPACE } from '@/ui/theme/tokens';
import { counted } from '@/ui/words/format';

import { Card } from './Card';
import { ReadinessBar, ReadinessCounts } from './Standing';
import type { FactsOf } from './useTuneFacts';

export const openList = (id: string): void => router.push({ pathname: '/list', params: { id } });

export function SetListRow({ list, factsOf }: { list: SetList; factsOf: FactsOf }): ReactElement {
  const { library } = useStore(tunes);
  const present = list.tunes.flatMap(({ id }) => listingOf(id, library) ?? []);
  const readiness = readinessOf(present.map(factsOf));
  return (
    <Card onPress={() => openList(list.id)}>
      <View style={styles.words}>
        <View style={styles.heading}>
          <Text kind="strong" numberOfLines={2} aria-label={`${list.name},`}>
            {list.name}
          </Text>
          <Text kind="small" style={styles.length}>
            {counted(list.tunes.length, 'tune')}
          </Text>
        </View>
        {present.length > 0 && !list.isDeleted && (
          <>
            <ReadinessBar readiness={readiness} />
            <ReadinessCounts readiness={readiness} />
          </>
        )}
      </View>
      <Icon name="right" color="softInk" size={18} />
    </Card>
  );
}

const styles = StyleSheet.create({
  words: { flex: 1, gap: SPACE.s, paddingVertical: SPACE.m },
  heading: { flexDirection: 'row', alignItems: 'baseline', justifyContent: 'space-between', gap: SPACE.s },
  length: { flexShrink: 0 },
});
