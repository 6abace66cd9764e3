import type { ReactElement } from 'react';
import { View } from 'react-native';

import { rectangles } from '@/core/music/engraving/glyphs';
import { engraveBar, HEIGHTS, type Tie } from '@/core/practice/rhythm/notation/engraveRhythm';
import type { WrittenBar } from '@/core/practice/rhythm/notation/values';

import { Measured } from '../controls/Measured';
import { useSymbolWriter } from '../notation/symbolStyle';
import { G, Path, Svg } from '../primitives/svg';
import { usePalette } from '../theme/usePalette';
import { spokenBar } from '../words/rhythmWords';
import { SvgLabel } from './SvgLabel';

interface BarProps {
  readonly bar: WrittenBar;
  /** In staff spaces. */
  readonly width: number;
  readonly hasSymbols?: boolean;
  /** It is still to come. */
  readonly isQuiet?: boolean;
}

interface Props extends Pick<BarProps, 'hasSymbols'> {
  /** A missing bar keeps its room. */
  readonly bars: readonly (WrittenBar | undefined)[];
  /** Points to a staff space. */
  readonly space: number;
  /** The bar that is being played. */
  readonly current?: number;
}

export const TEXT_SIZE = 1.9;
const LINE = 0.12;
/** The font's slashes are too fine to read from the bench. In the outline's own units. */
const HEAD_WEIGHT = 26;
const BARLINE_REACH = 1.5;

export const topOfStaff = (hasSymbols?: boolean): number =>
  hasSymbols ? HEIGHTS.symbol - TEXT_SIZE : HEIGHTS.stemTop - 0.2;
export const FOOT_OF_STAFF = HEIGHTS.count + 0.3;

function crescent({ left, right }: Tie): string {
  const [y, middle] = [HEIGHTS.tie, (left + right) / 2];
  return `M${left} ${y}Q${middle} ${y + 1} ${right} ${y}Q${middle} ${y + 0.55} ${left} ${y}Z`;
}

export function RhythmBar({ bar, width, hasSymbols, isQuiet }: BarProps): ReactElement {
  const palette = usePalette();
  const write = useSymbolWriter();
  const { heads, rests, dots, flags, stems, beams, ties, counts, symbols } = engraveBar(bar, width);
  const color = isQuiet ? 'softInk' : 'ink';
  const lines = [
    { left: 0, right: width, top: -LINE / 2, bottom: LINE / 2 },
    { left: width - LINE, right: width, top: -BARLINE_REACH, bottom: BARLINE_REACH },
  ];
  return (
    <>
      <Path d={rectangles(lines)} fill={palette.outline} />
      <Path d={rectangles([...stems, ...beams])} fill={palette[color]} />
      {ties.length > 0 && <Path d={ties.map(crescent).join('')} fill={palette[color]} />}
      {heads.map(({ path, transform }) => (
        <Path
          key={transform}
          d={path}
          transform={transform}
          fill={palette[color]}
          stroke={palette[color]}
          strokeWidth={HEAD_WEIGHT}
          strokeLinejoin="round"
        />
      ))}
      {[...rests, ...dots, ...flags].map(({ path, transform }) => (
        <Path key={transform} d={path} transform={transform} fill={palette[color]} />
      ))}
      {counts.map(({ x, text, isStruck }) => (
        <SvgLabel
          key={x}
          {...{ x, text }}
          y={HEIGHTS.count}
          size={TEXT_SIZE}
          font={isStruck ? 'strong' : 'text'}
          color={isStruck ? 'brassInk' : 'softInk'}
        />
      ))}
      {hasSymbols &&
        symbols.map(({ x, text }) => {
          // The name of a pushed chord must not run over the barline.
          const isAtEnd = x > 0.8 * width;
          return (
            <SvgLabel
              key={x}
              x={isAtEnd ? width - 0.3 : x - 1}
              y={HEIGHTS.symbol}
              size={TEXT_SIZE}
              text={write(text)}
              font="strong"
              color={color}
              anchor={isAtEnd ? 'end' : 'start'}
            />
          );
        })}
    </>
  );
}

/** Bars of slash notation that fill the width. */
export function RhythmStaff({ bars, space, hasSymbols, current }: Props): ReactElement {
  const top = topOfStaff(hasSymbols);
  const height = space * (FOOT_OF_STAFF - top);
  const spoken = bars.flatMap((bar) => (bar ? spokenBar(bar) : [])).join('. Then ');
  return (
    <View accessible role="img" aria-label={spoken}>
      <Measured style={{ height }}>
        {(width) => {
          const barWidth = width / space / bars.length;
          return (
            <Svg
              width={width}
              height={height}
              viewBox={`0 ${top} ${width / space} ${height / space}`}
              style={LOOSE}
            >
              {bars.map(
                (bar, at) =>
                  bar && (
                    <G key={at} transform={`translate(${at * barWidth} 0)`}>
                      <RhythmBar
                        {...{ bar, hasSymbols }}
                        width={barWidth}
                        isQuiet={at > (current ?? Infinity)}
                      />
                    </G>
                  ),
              )}
            </Svg>
          );
        }}
      </Measured>
    </View>
  );
}

/** A drawing that is sized from its room must not hold that room open. */
export const LOOSE = { position: 'absolute' } as const;
