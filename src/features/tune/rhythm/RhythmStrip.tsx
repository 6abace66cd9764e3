import { type ReactElement, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { writtenBarAt } from '@/core/practice/rhythm/notation/writtenBars';
import type { PartBar } from '@/core/practice/rhythm/part';
import { isTraded, planTake } from '@/core/practice/take/plan';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Row } from '@/ui/controls/Boxes';
import { Text } from '@/ui/controls/Text';
import { RhythmStaff } from '@/ui/rhythm/RhythmStaff';
import { RADIUS, SPACE, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';
import { RHYTHM_NAMES } from '@/ui/words/rhythmWords';

import type { Scene } from '../scene';
import { swingMarkOf } from './words';

interface Props {
  readonly running: RunningTune;
  readonly scene: Scene;
}

const TURNS = { piano: 'Listen', pianist: 'Your turn' } as const;
const COMING_TURNS = { piano: 'Then the piano', pianist: 'Then you' } as const;
const AT_REST = { ladder: 'off', hasPiano: false, hasKeyboard: false, seed: 0 } as const;

const nameOf = ({ pattern, hasLanded }: PartBar): string =>
  hasLanded ? 'Last chord' : RHYTHM_NAMES[pattern];

function whatComes(now: PartBar, next: PartBar | undefined): string {
  if (!next) return '';
  if (next.player !== now.player) return COMING_TURNS[next.player];
  return nameOf(next) === nameOf(now) ? '' : `Next: ${nameOf(next)}`;
}

/** This bar's rhythm and the next's. With the band at rest, it shows how a take will begin. */
export function RhythmStrip({ running, scene: { piece } }: Props): ReactElement | null {
  const { brass, brassWash, well, rule } = usePalette();
  const { height, isTablet } = useLayout();
  const { plan, bar } = useStore(running.take.view);
  const isShownAtRest = !plan && !piece.task && piece.setup.rhythm !== 'free';
  const opening = useMemo(
    () => (isShownAtRest ? planTake({ ...AT_REST, piece }).part : []),
    [isShownAtRest, piece],
  );
  const part = plan?.part ?? opening;
  const place = Math.max(
    0,
    part.findIndex((each) => each.bar === bar),
  );
  const [now, next] = [part[place], part[place + 1]];
  if (!now) return null;

  const turn = plan?.purpose === 'take' && isTraded(piece) ? now.player : undefined;
  const isYours = turn === 'pianist';
  const coming = !plan && isTraded(piece) ? 'Trading twos' : whatComes(now, next);
  const size = isTablet && styles.large;
  const look = { borderColor: isYours ? brass : rule, backgroundColor: isYours ? brassWash : undefined };
  return (
    <View testID="rhythm-strip" style={[styles.strip, isTablet && styles.roomy, look]}>
      <Row style={styles.caption}>
        {turn && (
          <View style={[styles.turn, { backgroundColor: isYours ? brass : well }]}>
            <Text
              kind="strong"
              color={isYours ? 'onBrass' : 'ink'}
              testID={`turn-${turn}`}
              style={[styles.small, size]}
            >
              {TURNS[turn]}
            </Text>
          </View>
        )}
        <Text kind="strong" numberOfLines={1} style={[styles.small, size]}>
          {nameOf(now)}
        </Text>
        <Text kind="small" numberOfLines={1} style={[styles.mark, size]}>
          {coming && !isTablet ? '' : swingMarkOf(now.pattern, piece.setup.feel)}
        </Text>
        <Text kind="strong" color="brassInk" numberOfLines={1} style={[styles.small, styles.whole, size]}>
          {coming}
        </Text>
      </Row>
      <RhythmStaff
        bars={[writtenBarAt(part, place), writtenBarAt(part, place + 1)]}
        space={isTablet ? 12 : height < 700 ? 5.6 : 7}
        hasSymbols={height >= 700 && !piece.task}
        current={plan && 0}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    paddingHorizontal: SPACE.xs + 2,
    paddingVertical: 2,
    borderRadius: RADIUS.control,
    borderWidth: 1,
  },
  roomy: { paddingHorizontal: SPACE.m, paddingVertical: SPACE.s, gap: SPACE.xs, marginVertical: SPACE.s },
  caption: { gap: SPACE.xs + 2 },
  turn: { paddingHorizontal: SPACE.s, borderRadius: RADIUS.control },
  small: { fontSize: 13, lineHeight: 18 },
  large: { fontSize: 19, lineHeight: 26 },
  mark: { flexGrow: 1 },
  whole: { flexShrink: 0 },
});
