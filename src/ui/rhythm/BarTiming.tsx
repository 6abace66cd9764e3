import type { ReactElement } from 'react';

import { HEIGHTS, xAt } from '@/core/practice/rhythm/notation/engraveRhythm';
import { countAt, eighthAt, eighthsInBeat, type WrittenBar } from '@/core/practice/rhythm/notation/values';
import type { BarResult } from '@/core/practice/rhythm/scoreRhythm';
import { upTo } from '@/core/tunes/band/meter';

import { Measured } from '../controls/Measured';
import { G, Path, Svg } from '../primitives/svg';
import { usePalette } from '../theme/usePalette';
import { signedMs } from '../words/rhythmWords';
import { FOOT_OF_STAFF, LOOSE, RhythmBar, TEXT_SIZE, topOfStaff } from './RhythmStaff';
import { StrikeMarks } from './StrikeMarks';
import { SvgLabel } from './SvgLabel';

interface Props {
  readonly result: BarResult;
  /** What was wanted. Free comping shows only the counts. */
  readonly written?: WrittenBar;
  readonly bpm: number;
}

const SPACE = 6;
const LANE = FOOT_OF_STAFF + 1.5;
const FOOT = LANE + 3.4;
/** Room for a first strike that is early. */
const INDENT = 1.5;

/** One bar as it is written, and under it each strike where it fell, to scale. */
export function BarTiming({ result: { bar, strikes }, written, bpm }: Props): ReactElement {
  const { outline } = usePalette();
  const top = written ? topOfStaff(true) : HEIGHTS.count - TEXT_SIZE;
  const height = SPACE * (FOOT - top);
  return (
    <Measured style={{ height }}>
      {(points) => {
        const width = points / SPACE - INDENT;
        const xOf = (place: number, offset = 0): number =>
          xAt(eighthAt(place, bar) + ((offset * bpm) / 60) * eighthsInBeat(bar), bar, width);
        const marks = strikes.map((strike) => ({ ...strike, x: xOf(strike.place, strike.offset), y: LANE }));
        const ticks = strikes.filter(({ fault }) => fault !== 'extra' && fault !== 'missed');
        return (
          <Svg
            width={points}
            height={height}
            viewBox={`0 ${top} ${points / SPACE} ${FOOT - top}`}
            style={LOOSE}
            aria-hidden
          >
            <G transform={`translate(${INDENT} 0)`}>
              {written ? (
                <RhythmBar bar={written} width={width} hasSymbols />
              ) : (
                upTo(bar.beats).map((beat) => (
                  <SvgLabel
                    key={beat}
                    x={xOf(beat)}
                    y={HEIGHTS.count}
                    size={TEXT_SIZE}
                    text={countAt(eighthAt(beat, bar), bar)}
                  />
                ))
              )}
              <Path
                d={`M0 ${LANE}H${width}${ticks.map(({ place }) => `M${xOf(place)} ${LANE - 1.2}v2.4`).join('')}`}
                stroke={outline}
                strokeWidth={0.15}
              />
              <StrikeMarks marks={marks} radius={0.62} />
              {marks.map(({ x, offset, fault }, at) => (
                <SvgLabel
                  key={at}
                  x={x}
                  y={FOOT - 0.4}
                  size={TEXT_SIZE}
                  text={offset === undefined || fault === 'extra' ? '' : signedMs(offset)}
                  color={fault ? 'wrong' : 'softInk'}
                />
              ))}
            </G>
          </Svg>
        );
      }}
    </Measured>
  );
}
