import type { ReactElement } from 'react';

import { clamp } from '@/core/basics/clamp';
import type { BarResult } from '@/core/practice/rhythm/scoreRhythm';

import { Measured } from '../controls/Measured';
import { Path, Svg } from '../primitives/svg';
import { usePalette } from '../theme/usePalette';
import { LOOSE } from './RhythmStaff';
import { StrikeMarks } from './StrikeMarks';
import { SvgLabel } from './SvgLabel';

/** Seconds from the line to the edge. Anything further out is drawn at the edge. */
const REACH = 0.11;
/** Strikes within the band sound on the beat. */
const BAND = 0.025;
const LABELS_WIDTH = 34;
const NARROWEST_RULED_BAR = 6;

/** The whole take from left to right, with each strike above the beat's line if early and below it if late. */
export function TimingPlot({ bars, height }: { bars: readonly BarResult[]; height: number }): ReactElement {
  const { brassWash, brassInk, rule } = usePalette();
  const size = height > 100 ? 13 : 11;
  const middle = height / 2;
  const yAt = (offset: number): number => middle + clamp(offset / REACH, -1, 1) * (middle - 5);
  return (
    <Measured style={{ height }}>
      {(width) => {
        const barWidth = (width - LABELS_WIDTH) / bars.length;
        const marks = bars.flatMap(({ bar, strikes }, at) =>
          strikes.map(({ due, offset = 0, fault }) => ({
            x: LABELS_WIDTH + barWidth * (at + (due + 0.5) / (bar.beats + 1)),
            y: yAt(offset),
            fault,
          })),
        );
        const ruled = barWidth < NARROWEST_RULED_BAR ? [] : bars.map((_, at) => LABELS_WIDTH + at * barWidth);
        const radius = Math.max(1.2, Math.min(height / 16, 5, (0.6 * width) / marks.length));
        return (
          <Svg width={width} height={height} style={LOOSE} aria-hidden>
            <Path
              d={`M${LABELS_WIDTH} ${yAt(-BAND)}H${width}V${yAt(BAND)}H${LABELS_WIDTH}Z`}
              fill={brassWash}
            />
            <Path d={[...ruled, width - 0.5].map((x) => `M${x} 0V${height}`).join('')} stroke={rule} />
            <Path d={`M${LABELS_WIDTH} ${middle}H${width}`} stroke={brassInk} />
            <SvgLabel x={0} y={size} size={size} text="early" anchor="start" />
            <SvgLabel x={0} y={middle + size / 3} size={size} text="beat" anchor="start" color="brassInk" />
            <SvgLabel x={0} y={height - 3} size={size} text="late" anchor="start" />
            <StrikeMarks marks={marks} radius={radius} />
          </Svg>
        );
      }}
    </Measured>
  );
}
