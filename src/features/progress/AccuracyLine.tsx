import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { DayStat } from '@/core/learner/progress/days';
import { Row } from '@/ui/controls/Boxes';
import { Measured } from '@/ui/controls/Measured';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { counted, percent } from '@/ui/words/format';
import { Circle, Path, Svg, SvgText } from '@/ui/primitives/svg';
import { FONTS } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

const HEIGHT = 112;
const AXIS = 38;
const MARGIN = 8;

export function AccuracyLine({ days }: { days: readonly DayStat[] }): ReactElement {
  const { rule, softInk, brassInk } = usePalette();
  const practised = days.filter((day) => day.attempts > 0);
  if (practised.length === 0)
    return (
      <>
        <Text color="softInk">Answer a few cards and your daily accuracy will be drawn here.</Text>
        <Button label="Go to Practice" onPress={() => router.navigate('/')} />
      </>
    );

  const sum = (field: 'correct' | 'attempts'): number =>
    practised.reduce((total, day) => total + day[field], 0);
  const overall = `${percent(sum('correct') / sum('attempts'))} over ${counted(practised.length, 'day')}`;
  const yOf = (accuracy: number): number => MARGIN + (1 - accuracy) * (HEIGHT - 2 * MARGIN);
  const draw = (width: number): ReactElement => {
    const points = days.map(({ attempts, correct }, day) =>
      attempts === 0
        ? undefined
        : { cx: AXIS + (day / (days.length - 1)) * (width - AXIS - MARGIN), cy: yOf(correct / attempts) },
    );
    const line = points.map((point, day) =>
      point ? `${points[day - 1] ? 'L' : 'M'}${point.cx} ${point.cy}` : '',
    );
    return (
      <Svg width={width} height={HEIGHT}>
        <Path d={[0, 0.5, 1].map((level) => `M${AXIS} ${yOf(level)}H${width}`).join('')} stroke={rule} />
        {[0, 0.5, 1].map((level) => (
          <SvgText key={level} y={yOf(level) + 4} fontSize={11} fontFamily={FONTS.text} fill={softInk}>
            {percent(level)}
          </SvgText>
        ))}
        <Path d={line.join('')} fill="none" stroke={brassInk} strokeWidth={2} strokeLinejoin="round" />
        {points.map((point) => point && <Circle key={point.cx} {...point} r={3} fill={brassInk} />)}
      </Svg>
    );
  };
  return (
    <View accessible role="img" aria-label={`Accuracy: ${overall}`}>
      <Measured style={{ height: HEIGHT }}>{draw}</Measured>
      <Row spread style={{ alignItems: 'flex-start' }}>
        <Text kind="small">{overall}</Text>
        <Text kind="small" style={{ flexShrink: 0 }}>
          Today
        </Text>
      </Row>
    </View>
  );
}
