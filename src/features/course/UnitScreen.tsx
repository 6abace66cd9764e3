import { Redirect, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { examplesOf } from '@/core/learner/course/examples';
import { overviewOf, type UnitProgress } from '@/core/learner/course/overview';
import type { Unit } from '@/core/learner/course/types';
import { numberOfUnit, unitById, UNITS } from '@/core/learner/course/units';
import { goBack } from '@/state/actions/navigation';
import { useInView } from '@/state/hooks/useInView';
import { commit, user } from '@/state/stores/user';
import { Columns, Panel, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { FluencyLegend, FluentKeys } from '@/ui/feedback/FluentKeys';
import { useLayout } from '@/ui/theme/tokens';
import { fluentKeysInWords, WHAT_FLUENT_MEANS } from '@/ui/words/courseWords';

import { Examples } from './Examples';
import { takeStage } from './navigation';
import { Rhythms } from './Rhythms';
import { Stages } from './Stages';
import { TopNoteLinks } from './TopNoteLinks';

export function UnitScreen(): ReactElement {
  const unit = unitById(String(useLocalSearchParams<{ id?: string }>().id));
  return unit ? <UnitPage key={unit.id} unit={unit} /> : <Redirect href="/course" />;
}

function UnitPage({ unit }: { unit: Unit }): ReactElement {
  const { isWide } = useLayout();
  const progress = overviewOf(useInView(user, 'history')).progressIn(unit);
  const stages = <Stages progress={progress} />;
  const first = (
    <>
      <Words progress={progress} />
      {isWide && stages}
    </>
  );
  const second = (
    <>
      <Examples examples={examplesOf(unit)} />
      <Rhythms unit={unit} />
      <TopNoteLinks unit={unit} />
      {!isWide && stages}
      <Fluency progress={progress} />
    </>
  );
  return (
    <Screen title={`Unit ${numberOfUnit(unit.id)} of ${UNITS.length}`} onBack={() => goBack('/course')}>
      <Columns first={first} second={second} />
    </Screen>
  );
}

function Words({
  progress: { unit, next, passed, isCurrent, isDone },
}: {
  progress: UnitProgress;
}): ReactElement {
  const toTake = next ?? unit.stages[0];
  const label =
    passed.length === 0 ? 'Start this unit' : next ? 'Start the next stage' : 'Start this unit again';
  return (
    <Panel>
      <Text kind="title">{unit.title}</Text>
      {unit.words.map((paragraph) => (
        <Text key={paragraph}>{paragraph}</Text>
      ))}
      {toTake && <Button kind="primary" icon="play" label={label} onPress={() => takeStage(toTake)} />}
      {isCurrent && (
        <Text color="softInk" centred aria-live="polite">
          Your daily lessons go on from this unit.
        </Text>
      )}
      {!isCurrent && !isDone && (
        <Button
          label="Move my lessons here"
          onPress={() => commit({ type: 'unitChosen', unitId: unit.id })}
        />
      )}
    </Panel>
  );
}

function Fluency({ progress: { keys } }: { progress: UnitProgress }): ReactElement | null {
  if (keys.length === 0) return null;
  return (
    <Panel title={fluentKeysInWords(keys)}>
      <FluentKeys keys={keys} />
      <FluencyLegend />
      <Text kind="small">{WHAT_FLUENT_MEANS}</Text>
    </Panel>
  );
}
