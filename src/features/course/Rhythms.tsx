import type { ReactElement } from 'react';
import { View } from 'react-native';

import { rhythmTaughtBy } from '@/core/learner/course/examples';
import type { Unit } from '@/core/learner/course/types';
import { Panel } from '@/ui/controls/Boxes';
import { Text } from '@/ui/controls/Text';
import { RhythmSpecimen } from '@/ui/rhythm/RhythmSpecimen';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { RHYTHM_NAMES, RHYTHM_TIPS } from '@/ui/words/rhythmWords';

/** The rhythms that a unit teaches, written out. */
export function Rhythms({ unit }: { unit: Unit }): ReactElement | null {
  const { isTablet } = useLayout();
  const rhythms = unit.stages.flatMap((stage) => rhythmTaughtBy(stage) ?? []);
  if (rhythms.length === 0) return null;
  return (
    <Panel title={rhythms.length > 1 ? 'The rhythms' : 'The rhythm'}>
      {rhythms.map((rhythm) => (
        <View key={rhythm} style={{ gap: SPACE.xs }}>
          <Text kind="strong">{RHYTHM_NAMES[rhythm]}</Text>
          <Text kind="small">{RHYTHM_TIPS[rhythm]}</Text>
          <RhythmSpecimen rhythm={rhythm} space={isTablet ? 9 : 6} />
        </View>
      ))}
    </Panel>
  );
}
