import { memo, type ReactElement, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { minutesFor } from '@/core/learner/course/activities';
import { type Overview, overviewOf } from '@/core/learner/course/overview';
import type { Part } from '@/core/learner/course/types';
import { numberOfUnit, PARTS, unitById, UNITS } from '@/core/learner/course/units';
import { goBack } from '@/state/actions/navigation';
import { useInView } from '@/state/hooks/useInView';
import { user } from '@/state/stores/user';
import { Columns, Panel, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Meter } from '@/ui/controls/Meter';
import { Text } from '@/ui/controls/Text';
import { useUnfolding } from '@/ui/primitives/useUnfolding';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { takePlacement, takeStage } from './navigation';
import { UnitStop } from './UnitStop';

export function CourseScreen(): ReactElement {
  const history = useInView(user, 'history');
  const overview = useMemo(() => overviewOf(history), [history]);
  const parts = PARTS.slice(0, useUnfolding(1, PARTS.length));
  return (
    <Screen title="The course" onBack={() => goBack('/')}>
      <Columns first={<UpNext overview={overview} />} second={<SoFar overview={overview} />} />
      {parts.map((part) => (
        <PartOfMap key={part.title} part={part} overview={overview} />
      ))}
    </Screen>
  );
}

function UpNext({ overview: { next } }: { overview: Overview }): ReactElement {
  if (!next) {
    return (
      <Panel grow title="You have taken every stage">
        <Text>Today’s lesson keeps it all in your hands. Any stage can be taken again from its unit.</Text>
      </Panel>
    );
  }
  return (
    <Panel grow>
      <View style={styles.next}>
        <Text kind="small">{`Up next · Unit ${numberOfUnit(next.unitId)}, ${unitById(next.unitId)?.title}`}</Text>
        <Text kind="heading" testID="next-stage">
          {next.name}
        </Text>
      </View>
      <Button
        kind="primary"
        icon="play"
        label={`Start this stage · ${minutesFor(next)} min`}
        onPress={() => takeStage(next)}
      />
    </Panel>
  );
}

function SoFar({ overview }: { overview: Overview }): ReactElement {
  const done = UNITS.filter((unit) => overview.progressIn(unit).isDone).length;
  return (
    <Panel grow>
      <View style={styles.soFar}>
        <Text kind="strong">{`${done} of ${UNITS.length} units done`}</Text>
        <Meter label="Units done" value={done} max={UNITS.length} />
        <Text kind="small">
          No unit is locked. Open any one, or play a few chords to find where to start.
        </Text>
      </View>
      <Button label="Find my place" onPress={takePlacement} />
    </Panel>
  );
}

const PartOfMap = memo(function PartOfMap({
  part: { title, units },
  overview,
}: {
  part: Part;
  overview: Overview;
}): ReactElement {
  const { isWide } = useLayout();
  return (
    <Panel title={title}>
      <View style={[styles.road, isWide && styles.across]}>
        {units.map((unit, at) => (
          <UnitStop
            key={unit.id}
            progress={overview.progressIn(unit)}
            isAcross={isWide}
            isFirst={at === 0}
            isLast={at === units.length - 1}
          />
        ))}
      </View>
    </Panel>
  );
});

const styles = StyleSheet.create({
  next: { flexGrow: 1, gap: SPACE.xs },
  soFar: { flexGrow: 1, gap: SPACE.s },
  road: { marginHorizontal: -SPACE.s, marginBottom: -SPACE.s },
  across: { flexDirection: 'row' },
});
