import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { neediest, readinessOf } from '@/core/learner/setLists/readiness';
import type { SetList } from '@/core/learner/setLists/setList';
import { Panel } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { SPACE } from '@/ui/theme/tokens';

import { ReadinessBar, ReadinessCounts } from '../rows/Standing';
import { DateRow } from './ListDate';
import { type Member, openFromList } from './useMembers';

const LONGEST_TITLE = 34;

function shortened(title: string): string {
  const letters = [...title];
  return letters.length > LONGEST_TITLE
    ? `${letters
        .slice(0, LONGEST_TITLE - 1)
        .join('')
        .trimEnd()}…`
    : title;
}

interface Props {
  readonly list: SetList;
  readonly members: readonly Member[];
  readonly onAdd: () => void;
  readonly onDate: () => void;
}

/** How the set stands, and the one thing to do next. */
export function Summary({ list, members, onAdd, onDate }: Props): ReactElement {
  const present = members.flatMap((member) => (member.facts ? { ...member.facts, member } : []));
  const [first] = present;
  if (!first) {
    return (
      <Panel>
        <Text>
          {members.length > 0
            ? 'None of these tunes is here to be played.'
            : 'No tunes yet. Add them in any order, and arrange them after.'}
        </Text>
        <Button kind="primary" icon="plus" label="Add tunes" onPress={onAdd} />
      </Panel>
    );
  }
  const readiness = readinessOf(present);
  const needy = neediest(present)?.member;
  return (
    <Panel>
      <View testID="readiness" style={styles.group}>
        <Text kind="heading">
          {needy ? `${readiness.ready} of ${present.length} ready` : 'The set is ready'}
        </Text>
        <ReadinessBar readiness={readiness} />
        <ReadinessCounts readiness={readiness} />
      </View>
      <DateRow list={list} onPress={onDate} />
      <View style={styles.group}>
        {needy && (
          <Button
            kind="primary"
            label={`Practise ${shortened(needy.title)}`}
            onPress={() => openFromList(list, needy)}
          />
        )}
        <Button
          kind={needy ? 'plain' : 'primary'}
          icon="play"
          label="Play the set"
          onPress={() => openFromList(list, first.member, 'set')}
        />
      </View>
    </Panel>
  );
}

const styles = StyleSheet.create({ group: { gap: SPACE.s } });
