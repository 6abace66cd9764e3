import { type ReactElement, useState } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import type { Review } from '@/core/practice/take/review';
import { Row } from '@/ui/controls/Boxes';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { TimingPlot } from '@/ui/rhythm/TimingPlot';
import { RADIUS, SPACE, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';
import { tendencyInWords } from '@/ui/words/rhythmWords';

import { TimingDialog } from './TimingDialog';
import { rhythmScoreOf } from './words';

/** The take's timing at a glance. Where height is short, its words stand beside its picture. */
export function TimingCard({ review, isCompact }: { review: Review; isCompact: boolean }): ReactElement {
  const { rule } = usePalette();
  const { isTablet } = useLayout();
  const [isOpen, setIsOpen] = useState(false);
  const { plan, bars, tendency, firstSlip, isTapped } = review;
  const size = isCompact ? styles.small : isTablet && styles.large;
  const words = (
    <View style={styles.fill}>
      {plan.part.length > 0 && !isTapped && (
        <Text kind="strong" color={firstSlip ? 'ink' : 'right'} testID="rhythm-score" style={size}>
          {rhythmScoreOf(review)}
        </Text>
      )}
      <Text testID="tendency" style={size}>
        {tendency ? tendencyInWords(tendency) : 'See your timing, bar by bar.'}
      </Text>
    </View>
  );
  const plot = <TimingPlot bars={bars} height={isCompact ? 48 : isTablet ? 130 : 64} />;
  return (
    <>
      <Pressable
        role="button"
        accessibilityHint="Shows every strike, bar by bar"
        testID="timing"
        onPress={() => setIsOpen(true)}
        style={({ pressed }) => [
          styles.card,
          !isCompact && styles.roomy,
          { borderColor: rule, opacity: pressed ? 0.6 : 1 },
        ]}
      >
        <Row style={styles.row}>
          {isCompact && <View style={styles.plot}>{plot}</View>}
          {words}
          <Icon name="right" color="softInk" size={16} />
        </Row>
        {!isCompact && plot}
      </Pressable>
      {isOpen && <TimingDialog review={review} onClose={() => setIsOpen(false)} />}
    </>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACE.xs, gap: SPACE.xs, borderRadius: RADIUS.control, borderWidth: 1 },
  roomy: { padding: SPACE.s },
  row: { gap: SPACE.xs + 2 },
  fill: { flex: 1 },
  plot: { width: '42%' },
  small: { fontSize: 13, lineHeight: 16 },
  large: { fontSize: 19, lineHeight: 26 },
});
