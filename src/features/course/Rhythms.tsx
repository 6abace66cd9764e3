import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { Unit } from '@/core/learner/course/types';
import { specimenOf } from '@/core/practice/rhythm/notation/writtenBars';
import { beatsNeededBy, feelFor } from '@/core/practice/rhythm/patterns';
import { Panel } from '@/ui/controls/Boxes';
import { Text } from '@/ui/controls/Text';
import { RhythmStaff } from '@/ui/rhythm/RhythmStaff';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { RHYTHM_NAMES, RHYTHM_TIPS } from '@/ui/words/rhythmWords';

/** The rhythms that a unit teaches, written out. They are the ones that its stages trade. */
export function Rhythms({ unit }: { unit: Unit }): ReactElement | null {
  const { isTablet } = useLayout();
  const rhythms = unit.stages.flatMap(({ tune }) => {
    const { trades, rhythm = 'free' } = tune?.setup ?? {};
    return trades && rhythm !== 'free' ? rhythm : [];
  });
  if (rhythms.length === 0) return null;
  return (
    <Panel title={rhythms.length > 1 ? 'The rhythms' : 'The rhythm'}>
      {rhythms.map((rhythm) => {
        const meter = { beats: beatsNeededBy(rhythm) ?? 4, isCompound: false };
        return (
          <View key={rhythm} style={{ gap: SPACE.xs }}>
            <Text kind="strong">{RHYTHM_NAMES[rhythm]}</Text>
            <Text kind="small">{RHYTHM_TIPS[rhythm]}</Text>
            <RhythmStaff
              bars={specimenOf(rhythm, meter, feelFor(rhythm, 'swing'))}
              space={isTablet ? 9 : 6}
            />
          </View>
        );
      })}
    </Panel>
  );
}
