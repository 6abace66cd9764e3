import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { minutesFor } from '@/core/learner/course/activities';
import type { UnitProgress } from '@/core/learner/course/overview';
import type { Stage } from '@/core/learner/course/types';
import { Panel } from '@/ui/controls/Boxes';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { SPACE, TARGET } from '@/ui/theme/tokens';

import { Marker } from './Marker';
import { takeStage } from './navigation';

export function Stages({ progress }: { progress: UnitProgress }): ReactElement {
  const main = progress.unit.stages.filter(({ isMain }) => isMain);
  const later = progress.unit.stages.filter(({ isMain }) => !isMain);
  const rows = (stages: readonly Stage[], first: number): ReactElement => (
    <View>
      {stages.map((stage, at) => (
        <StageRow key={stage.id} stage={stage} number={first + at} progress={progress} />
      ))}
    </View>
  );
  return (
    <Panel title="Stages">
      {rows(main, 1)}
      {later.length > 0 && (
        <>
          <Text kind="small">These can wait. Lessons come back for them later.</Text>
          {rows(later, main.length + 1)}
        </>
      )}
    </Panel>
  );
}

interface RowProps {
  readonly stage: Stage;
  readonly number: number;
  readonly progress: UnitProgress;
}

function StageRow({ stage, number, progress }: RowProps): ReactElement {
  const isDone = progress.passed.includes(stage);
  const detail = [isDone && 'Done', `${minutesFor(stage)} min`, stage.tune && 'with the band'].filter(
    Boolean,
  );
  return (
    <Pressable
      role="button"
      onPress={() => takeStage(stage)}
      style={({ pressed }) => [styles.row, pressed && styles.pressed]}
    >
      <Marker number={number} isDone={isDone} isCurrent={stage === progress.next} />
      <View style={styles.words}>
        <Text>{stage.name}</Text>
        <Text kind="small">{detail.join(' · ')}</Text>
      </View>
      <Icon name="right" color="softInk" size={18} />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: TARGET,
    paddingVertical: SPACE.s,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.m,
  },
  words: { flex: 1 },
  pressed: { opacity: 0.6 },
});
