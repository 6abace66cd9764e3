import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import type { UnitProgress } from '@/core/learner/course/overview';
import { numberOfUnit } from '@/core/learner/course/units';
import { Text } from '@/ui/controls/Text';
import { Emblem } from '@/ui/notation/Emblem';
import { FONTS, RADIUS, SPACE, TARGET } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';
import { unitStatus } from '@/ui/words/courseWords';

import { Marker } from './Marker';

interface Props {
  readonly progress: UnitProgress;
  /** The road runs across the page, and not down it. */
  readonly isAcross: boolean;
  readonly isFirst: boolean;
  readonly isLast: boolean;
}

/** One unit on the map, with its stretch of the road. */
export function UnitStop({ progress, isAcross, isFirst, isLast }: Props): ReactElement {
  const { brassWash, rule } = usePalette();
  const { unit, isCurrent, isDone } = progress;
  const number = numberOfUnit(unit.id);
  const status = unitStatus(progress);
  const layout = isAcross ? across : down;
  const stretch = (isHidden: boolean): ReactElement => (
    <View style={[layout.stretch, !isHidden && { backgroundColor: rule }]} />
  );
  return (
    <Pressable
      role="button"
      aria-current={isCurrent ? 'step' : undefined}
      onPress={() => router.push(`/unit?id=${unit.id}`)}
      style={({ pressed }) => [
        layout.stop,
        isCurrent && { backgroundColor: brassWash },
        pressed && { opacity: 0.6 },
      ]}
    >
      {isAcross && <Emblem emblem={unit.emblem} style={layout.emblem} />}
      <View style={layout.road}>
        {stretch(isFirst)}
        <Marker number={number} isDone={isDone} isCurrent={isCurrent} />
        {stretch(isLast)}
      </View>
      <View style={layout.words}>
        <Text kind="strong" centred={isAcross}>
          {unit.title}
        </Text>
        {(isAcross || !isDone) && (
          <Text kind="small" centred={isAcross}>
            {unit.about}
          </Text>
        )}
        {status !== '' && (
          <Text kind="small" color="brassInk" centred={isAcross} style={{ fontFamily: FONTS.strong }}>
            {status}
          </Text>
        )}
      </View>
      {!isAcross && <Emblem emblem={unit.emblem} style={layout.emblem} />}
    </Pressable>
  );
}

const ROAD_WIDTH = 2;

const down = StyleSheet.create({
  stop: {
    minHeight: TARGET,
    flexDirection: 'row',
    gap: SPACE.m,
    paddingHorizontal: SPACE.s,
    borderRadius: RADIUS.control,
  },
  road: { alignItems: 'center' },
  stretch: { flex: 1, width: ROAD_WIDTH },
  words: { flex: 1, paddingVertical: SPACE.s + 2, justifyContent: 'center' },
  emblem: { width: 56, height: 30, alignSelf: 'center' },
});

const across = StyleSheet.create({
  stop: { flex: 1, gap: SPACE.s, paddingVertical: SPACE.m, borderRadius: RADIUS.control },
  road: { flexDirection: 'row', alignItems: 'center' },
  stretch: { flex: 1, height: ROAD_WIDTH },
  words: { paddingHorizontal: SPACE.s, gap: 2 },
  emblem: { height: 44, marginHorizontal: SPACE.s },
});
