import { type ReactElement, type ReactNode, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { rectangles, viewBoxOf, widthOf } from '@/core/music/engraving/glyphs';
import { pitchClassOf } from '@/core/music/theory/notes';
import type { Piece } from '@/core/practice/piece/piece';
import type { Voicings } from '@/core/practice/score/scoreBars';
import { otherSide } from '@/core/practice/score/turning';
import { ScoreInk, Signs } from '@/ui/notation/ScoreInk';
import { G, Path, Rect, Svg } from '@/ui/primitives/svg';
import { SvgLabel } from '@/ui/rhythm/SvgLabel';
import { usePalette } from '@/ui/theme/usePalette';

import { NUMBER_SIZE, ScoreBar } from './ScoreBar';
import { spokenScore } from './scoreWords';
import type { Engraver } from './useEngraver';
import { type BarInView, useScore } from './useScore';
import type { Reading } from './useSpread';

export interface Music {
  readonly piece: Piece;
  readonly voicings: Voicings;
  readonly reading: Reading;
  /** Of the present bar, where the present chord is. */
  readonly beat: number;
  /** Keys of the present chord to look at, in any octave. */
  readonly marked?: readonly number[];
  /** Covers the next bar. */
  readonly inset?: ReactNode;
}

interface Props extends Music {
  readonly engraver: Engraver;
  readonly width: number;
  readonly height: number;
}

/** In staff spaces. */
const BEFORE_CHORD = 0.4;
const UNDERLINE = 0.3;

/** From a chord's accidentals to the next one's. The first has the bar from its start. */
function stretchOf(
  { engraved: { chords, start } }: BarInView,
  chord: number,
  barWidth: number,
): { x: number; width: number } {
  const x = chord > 0 ? (chords[chord]?.left ?? 0) - BEFORE_CHORD : start;
  const next = chord < 0 ? undefined : chords[chord + 1];
  return { x, width: (next ? next.left - BEFORE_CHORD : barWidth) - x };
}

/** Two bars of melody over their voicings, as large as fits, with the present chord marked as it is on the chart. */
export function ScoreSheet({
  engraver,
  piece,
  voicings,
  reading,
  beat,
  marked,
  inset,
  width,
  height,
}: Props): ReactElement {
  const palette = usePalette();
  const { system, bars } = useScore(engraver, piece, voicings, width / height, reading);
  const { frame, lefts, barWidth } = system;
  const { side } = reading;
  const [left, right] = bars;
  const now = bars[side] as BarInView;
  const { signature } = (left ?? now).bar;
  const heading = useMemo(() => system.heading(signature), [system, signature]);
  const lines = useMemo(() => rectangles(system.lines), [system]);
  const ties = system.ties(left?.engraved, right?.engraved, side === 0);

  const chord = now.bar.chords.findLastIndex((each) => each.beat <= beat);
  const stretch = stretchOf(now, chord, barWidth);
  const wash = { x: lefts[side] + stretch.x, width: stretch.width };
  const markedHeads = now.engraved.ink.signs.filter(
    ({ of }) => of?.chord === chord && marked?.some((key) => pitchClassOf(key - of.midi) === 0),
  );

  const scale = Math.min(width / widthOf(frame), height / (frame.bottom - frame.top));
  const size = { width: scale * widthOf(frame), height: scale * (frame.bottom - frame.top) };
  const cover = { left: scale * (lefts[otherSide(side)] - frame.left), width: scale * barWidth };
  return (
    <View style={styles.centred}>
      <View style={size}>
        <View
          accessible
          role="img"
          aria-label={spokenScore(now, bars[otherSide(side)])}
          testID="melody-staff"
        >
          <Svg {...size} viewBox={viewBoxOf(frame)}>
            <Rect {...wash} y={frame.top} height={frame.bottom - frame.top} fill={palette.brassWash} />
            <Rect {...wash} y={frame.bottom - UNDERLINE} height={UNDERLINE} fill={palette.brass} />
            <Path d={lines} fill={palette.softInk} />
            <ScoreInk ink={heading} />
            {left && side === 1 && !inset && (
              <SvgLabel
                x={lefts[0]}
                y={frame.top + NUMBER_SIZE}
                size={NUMBER_SIZE}
                text="Next"
                anchor="end"
              />
            )}
            {left && <ScoreBar system={system} left={lefts[0]} inView={left} />}
            {right && <ScoreBar system={system} left={lefts[1]} inView={right} />}
            <Path d={ties.map(({ path }) => path).join('')} fill={palette.ink} />
            <G
              transform={`translate(${lefts[side]} 0) scale(${now.engraved.squeeze} 1)`}
              fill={palette.marked}
            >
              <Signs signs={markedHeads} />
            </G>
          </Svg>
        </View>
        {inset && (
          <View style={[styles.inset, cover, { backgroundColor: palette.paper, borderColor: palette.rule }]}>
            {inset}
          </View>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  centred: { position: 'absolute', inset: 0, alignItems: 'center', justifyContent: 'center' },
  inset: { position: 'absolute', top: 0, bottom: 0, padding: 2, borderWidth: 1, borderRadius: 8 },
});
