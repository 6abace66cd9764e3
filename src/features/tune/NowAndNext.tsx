import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Bar } from '@/core/music/engraving/grandStaff';
import { voicingBar } from '@/core/music/engraving/voicingBar';
import type { Move } from '@/core/tunes/voicedChanges';
import { Measured } from '@/ui/controls/Measured';
import { Text } from '@/ui/controls/Text';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { MoveButton } from './MoveButton';
import { ShapeLine } from './ShapeLine';
import type { Shapes } from './useShapes';

export const captionOf = (move: Move): string => `Bar ${move.bar + 1}`;

/** A wrong attempt takes the place of what comes next. */
function barsOf({ shape, move, nextMove, next, attempt, miss, marks, turning }: Shapes): Bar[] {
  return [
    voicingBar(shape, move && turning ? captionOf(move) : 'Now', miss?.needed),
    attempt ?? voicingBar(nextMove ?? next, nextMove ? captionOf(nextMove) : 'Next', marks.coming),
  ];
}

interface Props {
  readonly shapes: Shapes;
  readonly testID?: string;
}

/** In less height than this, the notes on the staff cannot be told apart. */
export const ROOM_FOR_STAFF = 125;

/** Beside a rhythm, a staff with no room makes way for the symbols. The degrees and the keys still give the notes. */
export const NowAndNext = memo(function NowAndNext({
  shapes,
  testID,
  hasRhythm,
}: Props & { readonly hasRhythm: boolean }): ReactElement {
  const staff = <GrandStaff bars={barsOf(shapes)} style={styles.staff} />;
  return (
    <Measured style={styles.fill}>
      {(width, height) => {
        const hasStaff = !hasRhythm || height >= ROOM_FOR_STAFF;
        return height > 0.8 * width || !hasStaff ? (
          <View style={[styles.whole, styles.spaced]}>
            <Symbols shapes={shapes} testID={testID} isAcross />
            <ShapeLine shapes={shapes} />
            {hasStaff && staff}
          </View>
        ) : (
          <View style={styles.whole}>
            <View style={[styles.fill, styles.across, styles.spaced]}>
              <Symbols shapes={shapes} testID={testID} />
              {staff}
            </View>
            <ShapeLine shapes={shapes} />
          </View>
        );
      }}
    </Measured>
  );
});

export function Symbols({ shapes, testID, isAcross }: Props & { readonly isAcross?: boolean }): ReactElement {
  const { isTablet } = useLayout();
  const { now, next, turning } = shapes;
  return (
    <View style={[styles.symbols, isAcross ? [styles.across, styles.spaced] : styles.beside]}>
      <View style={isAcross ? styles.wideNow : styles.now}>
        <View testID={testID} style={styles.fill}>
          <ChordSymbol symbol={now.chord.symbol} style={styles.fill} />
        </View>
        {turning && <MoveButton {...turning} />}
      </View>
      <View style={isAcross ? styles.wideNext : styles.next}>
        {next && (
          <>
            <Text kind="small" centred style={[styles.then, isTablet && styles.largeThen]}>
              then
            </Text>
            <ChordSymbol symbol={next.chord.symbol} style={styles.fill} />
          </>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  whole: { position: 'absolute', inset: 0, gap: SPACE.xs },
  spaced: { gap: SPACE.s },
  across: { flexDirection: 'row' },
  symbols: { flex: 3, justifyContent: 'center', alignItems: 'center' },
  beside: { flex: 4 },
  now: { width: '100%', height: '56%', zIndex: 1 },
  next: { width: '60%', height: '40%' },
  wideNow: { flex: 3, height: '90%' },
  wideNext: { flex: 2, height: '62%', minHeight: 48 },
  then: { flexShrink: 0 },
  largeThen: { fontSize: 22, lineHeight: 28 },
  staff: { flex: 6 },
});
