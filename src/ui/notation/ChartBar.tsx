import { memo, type ReactElement } from 'react';

import type { BarTint } from '@/core/tunes/page/cover';
import {
  awayLines,
  barLines,
  beatSlashes,
  lineWeight,
  twoFiveBrackets,
  underline,
} from '@/core/tunes/page/lines';
import type { SetBar, SetChord } from '@/core/tunes/page/setBar';
import type { Lanes } from '@/core/tunes/page/types';

import { Box } from '../primitives/Box';
import { G, Path, Rect, Svg } from '../primitives/svg';
import type { Palette } from '../theme/palette';
import { usePalette } from '../theme/usePalette';
import { type BarMarks, ChartMark, type ChordMark, worstOf } from './ChartMark';
import { spokenBar } from './chartSpeech';
import { ChartWord } from './ChartWord';

interface Props {
  readonly set: SetBar;
  readonly lanes: Lanes;
  readonly height: number;
  /** The beat of the chord to look at, if it is in this bar. */
  readonly currentBeat?: number;
  readonly testID?: string;
  readonly isDimmed?: boolean;
  readonly showsKeyAreas?: boolean;
  readonly tint?: BarTint;
  /** By played bar. */
  readonly marks?: ReadonlyMap<number, BarMarks>;
  readonly isLocked?: boolean;
  readonly onPress?: (bar: number) => void;
}

const TINT_INKS = { weak: 'wrong', known: 'right' } as const;
const UNMARKED: BarMarks = new Map();

function inkOf({ isUnread, isHeld }: SetChord, isDimmed: boolean | undefined): keyof Palette {
  if (isUnread) return 'wrong';
  return isDimmed || isHeld ? 'softInk' : 'ink';
}

function Stroke({
  path,
  color,
  dashes,
}: {
  path: string;
  color: string;
  dashes?: string;
}): ReactElement | null {
  return path ? (
    <Path d={path} fill="none" stroke={color} strokeWidth={1.25} strokeDasharray={dashes} />
  ) : null;
}

/** One bar of a lead sheet. It can be pressed over its row's whole height. */
export const ChartBar = memo(function ChartBar(props: Props): ReactElement {
  const { set, lanes, height, currentBeat, isDimmed, tint, marks, onPress } = props;
  const { bar, pass, left, width, chords } = set;
  const palette = usePalette();
  const isMarked = bar.passes.some((played) => marks?.has(played));
  const byPass = isMarked ? bar.passes.map((played) => marks?.get(played) ?? UNMARKED) : undefined;
  const marksOn = ({ beat }: SetChord): ChordMark[] =>
    byPass?.flatMap((marked) => marked.get(beat) ?? []) ?? [];
  const current = currentBeat === undefined ? undefined : chords.findLast(({ beat }) => beat <= currentBeat);
  const wash = isDimmed ? 'well' : tint === 'weak' && 'wrongWash';
  const lines = barLines(set, lanes);
  const rule = 1 + lineWeight(lanes);
  const underNumerals = lanes.staff + lanes.brackets + lanes.numerals;
  return (
    <Box
      label={spokenBar(set, byPass, tint)}
      testID={props.testID}
      isDisabled={props.isLocked || (marks && !isMarked)}
      onPress={onPress && (() => onPress(pass))}
      style={{ position: 'absolute', left, top: 0, width, height, backgroundColor: 'transparent' }}
    >
      <Svg aria-hidden width={width} height={height} style={{ position: 'absolute', pointerEvents: 'none' }}>
        <G transform={`translate(0 ${lanes.head})`}>
          {wash && <Rect width={width} height={lanes.staff} fill={palette[wash]} />}
          {chords.map((chord) => {
            const fill = worstOf(marksOn(chord))?.wash ?? (chord === current && 'brassWash');
            const slot = { x: chord.slot.left, width: chord.slot.width };
            return fill && <Rect key={chord.beat} {...slot} height={lanes.staff} fill={palette[fill]} />;
          })}
          {tint && <Stroke path={underline(set, lanes, tint === 'weak')} color={palette[TINT_INKS[tint]]} />}
          {current && (
            <Rect
              x={current.slot.left}
              y={lanes.staff - rule}
              width={current.slot.width}
              height={rule}
              fill={palette.marked}
            />
          )}
          {lines.plain !== '' && <Path d={lines.plain} fill={palette.outline} />}
          {lines.strong !== '' && <Path d={lines.strong} fill={palette.ink} />}
          {props.showsKeyAreas && <Stroke path={awayLines(chords)} color={palette.brassInk} dashes="1.5 3" />}
          {lanes.brackets > 0 && <Stroke path={twoFiveBrackets(chords, lanes)} color={palette.brassInk} />}
          <Stroke path={beatSlashes(set, lanes)} color={palette.outline} />
          {set.meter.map((figure) => (
            <ChartWord key={figure.y} set={figure} color={palette.ink} />
          ))}
          {chords.map((chord) => {
            const ink = worstOf(marksOn(chord))?.color ?? inkOf(chord, isDimmed);
            return chord.shown && <ChartWord key={chord.beat} set={chord.shown} color={palette[ink]} />;
          })}
          {chords.map(
            ({ beat, numeral }) => numeral && <ChartWord key={beat} set={numeral} color={palette.brassInk} />,
          )}
        </G>
      </Svg>
      {isMarked &&
        chords.map((chord) => (
          <ChartMark
            key={chord.beat}
            marks={marksOn(chord)}
            slot={chord.slot}
            top={lanes.head + underNumerals}
            height={lanes.marks}
          />
        ))}
    </Box>
  );
});
