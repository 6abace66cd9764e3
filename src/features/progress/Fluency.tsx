import { router } from 'expo-router';
import { type ReactElement, useMemo, useState } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { countFluent } from '@/core/learner/course/fluency';
import { overviewOf, type UnitProgress } from '@/core/learner/course/overview';
import { UNITS } from '@/core/learner/course/units';
import type { History } from '@/core/learner/progress/history';
import { Panel, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { FluencyLegend, FluentKeys } from '@/ui/feedback/FluentKeys';
import { SPACE, TARGET, useLayout } from '@/ui/theme/tokens';
import { WHAT_FLUENT_MEANS } from '@/ui/words/courseWords';

/** The rest wait behind a button, so that the tab opens quickly and the chord types stay near. */
const ROWS_AT_FIRST = 4;

const isBegun = ({ isCurrent, keys }: UnitProgress): boolean =>
  keys.some(({ fluency }) => isCurrent || fluency !== 'unmet');

export function Fluency({ history }: { history: History }): ReactElement {
  const [showsAll, setShowsAll] = useState(false);
  const units = useMemo(() => UNITS.map(overviewOf(history).progressIn), [history]);
  const begun = units.filter(isBegun);
  const reached = units.slice(0, units.findIndex(({ isCurrent }) => isCurrent) + 1).filter(isBegun);
  const first = Math.max(0, reached.length - ROWS_AT_FIRST);
  const rows = showsAll ? begun : begun.slice(first, first + ROWS_AT_FIRST);
  return (
    <Panel title="Fluency by unit and key">
      <Text kind="small">{WHAT_FLUENT_MEANS}</Text>
      <FluencyLegend />
      {rows.map((progress) => (
        <UnitRow key={progress.unit.id} progress={progress} />
      ))}
      <Row wrap>
        {rows.length < begun.length && (
          <Button grow label={`All ${begun.length} units`} onPress={() => setShowsAll(true)} />
        )}
        <Button grow label="Course" onPress={() => router.push('/course')} />
      </Row>
    </Panel>
  );
}

function UnitRow({ progress: { unit, keys } }: { progress: UnitProgress }): ReactElement {
  const { isWide } = useLayout();
  const chevron = <Icon name="right" color="softInk" size={18} />;
  return (
    <Pressable
      role="button"
      onPress={() => router.push(`/unit?id=${unit.id}`)}
      style={({ pressed }) => [styles.row, isWide && styles.across, pressed && styles.pressed]}
    >
      <Row style={isWide && styles.name}>
        <Row wrap spread style={styles.words}>
          <Text kind="strong">{unit.title}</Text>
          <Text kind="small">{`${countFluent(keys)} fluent`}</Text>
        </Row>
        {!isWide && chevron}
      </Row>
      <View style={isWide && styles.fill}>
        <FluentKeys keys={keys} />
      </View>
      {isWide && chevron}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: TARGET, gap: SPACE.xs },
  across: { flexDirection: 'row', alignItems: 'center', gap: SPACE.l },
  name: { width: 260 },
  words: { flex: 1, rowGap: 0 },
  fill: { flex: 1 },
  pressed: { opacity: 0.6 },
});
