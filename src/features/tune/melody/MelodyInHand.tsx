import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { voicingBar } from '@/core/music/engraving/voicingBar';
import type { RunningTune } from '@/state/runners/runTune';
import { Measured } from '@/ui/controls/Measured';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { SPACE } from '@/ui/theme/tokens';

import { MoveButton } from '../MoveButton';
import { captionOf, ROOM_FOR_STAFF, Symbols } from '../NowAndNext';
import type { Scene } from '../scene';
import { ShapeLine } from '../ShapeLine';
import type { Shapes } from '../useShapes';
import { type Music, ScoreSheet } from './ScoreSheet';
import { useEngraver } from './useEngraver';
import { useSpread } from './useSpread';

interface Props {
  readonly running: RunningTune;
  readonly scene: Scene;
}

/** As a share of its width. In more height than this the score grows no larger, so the symbols take the rest. */
const TALLEST_SCORE = 0.66;
const ROOM_FOR_SYMBOLS = 64;

/** Its room is kept while the engraver loads. */
function Staves({
  running,
  scene,
  ...music
}: Props & Pick<Music, 'voicings' | 'marked' | 'inset'>): ReactElement {
  const { engraver } = useEngraver();
  const reading = useSpread(running, scene);
  const { piece, place } = scene;
  return (
    <Measured style={styles.fill}>
      {(width, height) =>
        engraver &&
        reading && (
          <ScoreSheet {...{ ...music, engraver, piece, reading, width, height }} beat={place?.beat ?? 0} />
        )
      }
    </Measured>
  );
}

/** A wrong attempt takes the place of the next bar, and so does a move that the pianist has turned to. */
function insetFor({ move, turning, attempt }: Shapes): ReactNode {
  const bar = attempt ?? (move && turning && voicingBar(move, captionOf(move)));
  return bar && <GrandStaff bars={[bar]} style={styles.fill} />;
}

interface HandProps extends Props {
  readonly shapes: Shapes;
  readonly hasRhythm: boolean;
  /** The chords alone, for when the score has no room or did not load. */
  readonly otherwise: ReactElement;
}

/** The chord in hand, in its place under the melody. */
export function MelodyInHand({ running, scene, shapes, hasRhythm, otherwise }: HandProps): ReactElement {
  const { hasFailed } = useEngraver();
  const { miss, move, turning } = shapes;
  if (hasFailed) return otherwise;
  return (
    <Measured style={styles.fill}>
      {(width, height) => {
        if (hasRhythm && height < ROOM_FOR_STAFF) return otherwise;
        const spare = height - TALLEST_SCORE * width;
        const hasSymbols = spare >= ROOM_FOR_SYMBOLS;
        return (
          <View
            testID={hasSymbols ? undefined : scene.testID}
            style={[styles.whole, hasRhythm && styles.underRhythm]}
          >
            {hasSymbols && (
              <View style={{ height: spare }}>
                <Symbols shapes={shapes} testID={scene.testID} isAcross />
              </View>
            )}
            <Staves
              {...{ running, scene }}
              voicings={scene.kind === 'band' ? 'moving' : 'held'}
              marked={move && turning ? undefined : miss?.needed}
              inset={insetFor(shapes)}
            />
            <View style={styles.line}>
              <View style={styles.shrinks}>
                <ShapeLine shapes={shapes} />
              </View>
              {turning && !hasSymbols && <MoveButton {...turning} isBrief />}
            </View>
          </View>
        );
      }}
    </Measured>
  );
}

/** While the voicings are covered, the tune alone says where one is. */
export function MelodyAlone(props: Props): ReactElement | null {
  return useEngraver().hasFailed ? null : <Staves {...props} voicings="none" />;
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  whole: { position: 'absolute', inset: 0, gap: SPACE.xs },
  underRhythm: { top: SPACE.xs },
  line: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: SPACE.s },
  shrinks: { flexShrink: 1 },
});
