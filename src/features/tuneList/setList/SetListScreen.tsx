import { useLocalSearchParams } from 'expo-router';
import { type ReactElement, useEffect, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import type { SetList } from '@/core/learner/setLists/setList';
import { goBack } from '@/state/actions/navigation';
import { moveInList, undeleteList } from '@/state/actions/setLists';
import { useStore } from '@/state/stores/createStore';
import { loadTunes, tunes } from '@/state/stores/tunes';
import { user } from '@/state/stores/user';
import { Ground, Panel, Row, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { ROW_GAP, rowHeight } from '../rows/Card';
import { type ListDialog, ListDialogs } from './ListDialogs';
import { MemberDialog } from './MemberDialog';
import { LiftedRow, MemberRow } from './MemberRow';
import { Summary } from './Summary';
import { shiftOf, useDragging } from './useDragging';
import { useMembers } from './useMembers';

const back = (): void => goBack('/changes');

export function SetListRoute(): ReactElement | null {
  const { id } = useLocalSearchParams<{ id?: string }>();
  const list = useStore(user).setLists.find((each) => each.id === id);
  const { isLoaded } = useStore(tunes);
  useEffect(loadTunes, []);
  if (list && !list.isDeleted) return isLoaded ? <SetListScreen key={list.id} list={list} /> : null;
  return (
    <Screen title={list?.name ?? 'No such set list'} onBack={back}>
      <Panel>
        <Text>
          {list
            ? 'This set list was deleted.'
            : 'This set list is not on this device. To send one, open it and choose Share.'}
        </Text>
        {list && <Button kind="primary" label="Bring back" onPress={() => undeleteList(list)} />}
      </Panel>
    </Screen>
  );
}

function SetListScreen({ list }: { list: SetList }): ReactElement {
  const { isWide, isTablet } = useLayout();
  const { bottom } = useSafeAreaInsets();
  const { problem } = useStore(tunes);
  const members = useMembers(list);
  const [dialog, setDialog] = useState<ListDialog>();
  const [memberId, setMemberId] = useState<string>();
  const member = members.find(({ listed }) => listed.id === memberId);
  const pitch = rowHeight() + ROW_GAP;
  const { drag, scroller, gripOf } = useDragging(members.length, pitch, (from, to) => {
    const moved = list.tunes[from];
    if (moved) moveInList(list, moved, to);
  });
  const held = drag && members[drag.from];
  const canPlay = members.some(({ facts }) => facts);
  const margin = isTablet ? SPACE.xl : SPACE.m;
  const padding = { paddingHorizontal: margin, paddingBottom: margin + bottom };

  const adding = canPlay && <Button icon="plus" label="Add tunes" onPress={() => setDialog('add')} />;
  const summary = (
    <>
      {problem && (
        <Text role="alert" color="wrong">
          {problem}
        </Text>
      )}
      <Summary
        list={list}
        members={members}
        onAdd={() => setDialog('add')}
        onDate={() => setDialog('date')}
      />
    </>
  );
  return (
    <Ground>
      <View style={styles.page}>
        <Row style={[styles.bar, { padding: margin - SPACE.xs }]}>
          <Button kind="icon" icon="left" label="Back" onPress={back} />
          <Text kind="heading" numberOfLines={2} style={styles.name}>
            {list.name}
          </Text>
          {canPlay && <Button kind="icon" icon="share" label="Share" onPress={() => setDialog('share')} />}
          <Button kind="icon" icon="more" label="Options" onPress={() => setDialog('options')} />
        </Row>
        <View style={styles.panes}>
          {isWide && (
            <ScrollView style={styles.side} contentContainerStyle={[styles.stack, padding, styles.sideEdge]}>
              {summary}
              {adding}
            </ScrollView>
          )}
          <ScrollView {...scroller} style={styles.main} contentContainerStyle={[styles.stack, padding]}>
            {!isWide && summary}
            {members.length > 0 && (
              <View role="list">
                {members.map((each, place) => (
                  <MemberRow
                    key={each.listed.id}
                    list={list}
                    member={each}
                    place={place}
                    grip={gripOf(place)}
                    shift={shiftOf(place, drag, pitch)}
                    isHeld={drag?.from === place}
                    onOptions={setMemberId}
                  />
                ))}
                {held && (
                  <LiftedRow
                    list={list}
                    member={held}
                    place={drag.from}
                    top={drag.from * pitch + drag.distance}
                    onOptions={setMemberId}
                  />
                )}
              </View>
            )}
            {!isWide && adding}
          </ScrollView>
        </View>
      </View>
      {dialog && <ListDialogs dialog={dialog} list={list} onShow={setDialog} />}
      {member && <MemberDialog list={list} member={member} onClose={() => setMemberId(undefined)} />}
    </Ground>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, width: '100%', maxWidth: 1100, alignSelf: 'center' },
  bar: { gap: 0 },
  name: { flex: 1 },
  panes: { flex: 1, flexDirection: 'row' },
  side: { width: '40%', flexGrow: 0 },
  sideEdge: { paddingRight: 0 },
  main: { flex: 1 },
  stack: { gap: SPACE.m },
});
