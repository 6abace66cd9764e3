import type { ReactElement } from 'react';

import { G, SvgText } from '../primitives/svg';
import type { Palette } from '../theme/palette';
import { FONTS } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';

interface Props {
  readonly x: number;
  readonly y: number;
  readonly size: number;
  readonly text: string;
  readonly font?: keyof typeof FONTS;
  readonly color?: keyof Palette;
  readonly anchor?: 'start' | 'middle' | 'end';
}

/** Text is set at this size and scaled, since browsers round tiny font sizes. */
const SET_AT = 16;

export function SvgLabel({
  x,
  y,
  size,
  text,
  font = 'text',
  color = 'softInk',
  anchor = 'middle',
}: Props): ReactElement {
  const fill = usePalette()[color];
  return (
    <G transform={`translate(${x} ${y}) scale(${size / SET_AT})`}>
      <SvgText textAnchor={anchor} fontFamily={FONTS[font]} fontSize={SET_AT} fill={fill}>
        {text}
      </SvgText>
    </G>
  );
}
