import { memo, type ReactElement } from 'react';

import { chartSign } from '@/core/music/engraving/chartWords';
import { type HeadChoice, type Label, setHead } from '@/core/tunes/page/head';
import { endingBrackets } from '@/core/tunes/page/lines';
import { type SetBar, setWord } from '@/core/tunes/page/setBar';
import type { PageLayout } from '@/core/tunes/page/types';

import { G, Path, Rect, Svg, SvgText } from '../primitives/svg';
import type { Palette } from '../theme/palette';
import { FONTS } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { ChartWord } from './ChartWord';

interface Props extends HeadChoice {
  readonly bars: readonly SetBar[];
  readonly layout: PageLayout;
}

const INKS: Readonly<Record<Label['kind'], keyof Palette>> = {
  section: 'paper',
  sign: 'ink',
  ending: 'ink',
  number: 'softInk',
  time: 'brassInk',
  key: 'brassInk',
  direction: 'ink',
};
const OVER_THE_ROW = { position: 'absolute', left: 0, top: 0, pointerEvents: 'none' } as const;

function HeadLabel({ label, height }: { label: Label; height: number }): ReactElement {
  const palette = usePalette();
  const { kind, text, left, width, size } = label;
  const color = palette[INKS[kind]];
  if (kind === 'sign') {
    // A word's frame has room for raised figures, which a sign does not need.
    const within = { left, right: left + width, top: -0.32 * height, bottom: 1.14 * height };
    return <ChartWord set={setWord(chartSign(text), within, size)} color={color} />;
  }
  const isBoxed = kind === 'section';
  return (
    <G>
      {isBoxed && <Rect x={left} y={0} width={width} height={height - 1} rx={1.5} fill={palette.ink} />}
      <SvgText
        x={isBoxed ? left + width / 2 : left}
        y={(height + 0.7 * size) / 2 + (isBoxed ? -0.5 : 0.5)}
        textAnchor={isBoxed ? 'middle' : 'start'}
        fontFamily={kind === 'number' ? FONTS.text : FONTS.strong}
        fontSize={size}
        fill={color}
      >
        {text}
      </SvgText>
    </G>
  );
}

/** What is written over a row. Screen readers have it from the bars. */
export const ChartHead = memo(function ChartHead({ bars, layout, ...choice }: Props): ReactElement {
  const { ink } = usePalette();
  const { width, lanes } = layout;
  const brackets = endingBrackets(bars, lanes);
  return (
    <Svg aria-hidden width={width} height={lanes.head} style={OVER_THE_ROW}>
      {brackets !== '' && <Path d={brackets} fill="none" stroke={ink} strokeWidth={1} />}
      {setHead(bars, layout, choice).map((label, at) => (
        <HeadLabel key={at} label={label} height={lanes.head} />
      ))}
    </Svg>
  );
});
