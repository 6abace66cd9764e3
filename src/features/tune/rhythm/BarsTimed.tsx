import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { writtenBarAt } from '@/core/practice/rhythm/notation/writtenBars';
import { type BarResult, isInRhythm } from '@/core/practice/rhythm/scoreRhythm';
import type { TakePlan } from '@/core/practice/take/plan';
import { Row } from '@/ui/controls/Boxes';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { BarTiming } from '@/ui/rhythm/BarTiming';
import { SPACE } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';
import { faultsInWords } from '@/ui/words/rhythmWords';

/** For each bar, what was wanted and where each strike fell. */
export function BarsTimed({
  results,
  plan,
}: {
  results: readonly BarResult[];
  plan: TakePlan;
}): ReactElement {
  const { rule } = usePalette();
  return (
    <View>
      {results.map((result) => {
        const { bar, pattern } = result;
        const color = isInRhythm(result) ? 'right' : 'wrong';
        return (
          <View key={bar.start} testID="bar-timing" style={[styles.bar, { borderColor: rule }]}>
            <Row style={styles.caption}>
              {pattern && <Icon name={color === 'right' ? 'check' : 'close'} color={color} size={16} />}
              <Text kind="small" color={pattern ? color : 'softInk'}>
                {`Bar ${bar.index + 1}${pattern ? `: ${faultsInWords(result) || 'In rhythm.'}` : ''}`}
              </Text>
            </Row>
            <BarTiming
              result={result}
              written={writtenBarAt(plan.part, plan.passage.bars.indexOf(bar))}
              bpm={plan.piece.setup.bpm}
            />
          </View>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { paddingVertical: SPACE.s, gap: SPACE.xs, borderTopWidth: 1 },
  caption: { gap: SPACE.xs },
});
