import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Bar } from '@/core/music/engraving/grandStaff';
import { voicingBar } from '@/core/music/engraving/voicingBar';
import { playedBar } from '@/core/practice/feedback/cardFeedback';
import type { Move } from '@/core/tunes/voicedChanges';
import { Measured } from '@/ui/controls/Boxes';
import { Text } from '@/ui/controls/Text';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { MoveButton, ShapeLine } from './ShapeLine';
import type { Shapes } from './useShapes';

const captionOf = (move: Move): string => `Bar ${move.bar + 1}`;

/** A wrong attempt takes the place of what comes next. */
function barsOf({ shape, move, nextMove, next, played = [], miss, marks, turning }: Shapes): Bar[] {
  return [
    voicingBar(shape, move && turning ? captionOf(move) : 'Now', miss?.needed),
    miss
      ? playedBar(shape, played, miss)
      : voicingBar(nextMove ?? next, nextMove ? captionOf(nextMove) : 'Next', marks.coming),
  ];
}

interface Props {
  readonly shapes: Shapes;
  readonly testID?: string;
}

export const NowAndNext = memo(function NowAndNext({ shapes, testID }: Props): ReactElement {
  const { isTablet } = useLayout();
  const { now, next, turning } = shapes;
  return (
    <Measured style={styles.fill}>
      {(width, height) => {
        const isTall = height > 0.8 * width;
        const symbols = (
          <View style={[styles.symbols, isTall ? styles.across : styles.beside]}>
            <View testID={testID} style={isTall ? styles.wideNow : styles.now}>
              <ChordSymbol symbol={now.chord.symbol} style={styles.fill} />
            </View>
            <View style={isTall ? styles.wideNext : styles.next}>
              {next && (
                <>
                  <Text kind="small" centred style={[styles.then, isTablet && styles.largeThen]}>
                    then
                  </Text>
                  <ChordSymbol symbol={next.chord.symbol} style={styles.fill} />
                </>
              )}
            </View>
            <View style={isTall ? styles.moveBelow : [styles.move, isTablet && styles.largeMove]}>
              {turning && <MoveButton {...turning} />}
            </View>
          </View>
        );
        const staff = <GrandStaff bars={barsOf(shapes)} style={styles.staff} />;
        return (
          <View style={styles.whole}>
            <View style={[styles.main, !isTall && styles.across]}>
              {symbols}
              {staff}
            </View>
            <ShapeLine shapes={shapes} />
          </View>
        );
      }}
    </Measured>
  );
});

const styles = StyleSheet.create({
  fill: { flex: 1 },
  whole: { position: 'absolute', inset: 0, gap: 2 },
  main: { flex: 1, gap: SPACE.s },
  across: { flexDirection: 'row' },
  symbols: { flex: 3, justifyContent: 'center', alignItems: 'center', gap: SPACE.s },
  beside: { flex: 4, gap: 0 },
  now: { width: '100%', height: '42%' },
  next: { width: '70%', height: '38%' },
  wideNow: { flex: 3, height: '80%' },
  wideNext: { flex: 2, height: '62%' },
  move: { height: 22, justifyContent: 'center' },
  largeMove: { height: 44 },
  moveBelow: { position: 'absolute', right: 0, bottom: 0 },
  then: { flexShrink: 0 },
  largeThen: { fontSize: 22, lineHeight: 28 },
  staff: { flex: 6 },
});
