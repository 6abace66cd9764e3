import type { ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';

import { rectangles, viewBoxOf } from '@/core/music/engraving/glyphs';
import { type Bar, CAPTION_SIZE, engraveGrandStaff } from '@/core/music/engraving/grandStaff';
import { spokenSymbol } from '@/core/music/engraving/symbol';

import { G, Path, Svg, SvgText } from '../primitives/svg';
import { FONTS } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';

/** Text is set larger and scaled down, since browsers round tiny font sizes. */
const TEXT_SCALE = 10;

export function GrandStaff({
  bars,
  style,
}: {
  bars: readonly Bar[];
  style: ViewProps['style'];
}): ReactElement {
  const { ink, softInk, wrong, marked } = usePalette();
  const staff = engraveGrandStaff(bars);
  const spoken = bars
    .filter((bar) => bar.notes.length > 0)
    .map(
      (bar) => `${bar.caption || 'Notes'}: ${bar.notes.map((note) => spokenSymbol(note.name)).join(', ')}`,
    );
  return (
    <View accessible role="img" aria-label={spoken.join('. ') || 'Grand staff, notes hidden'} style={style}>
      <Svg width="100%" height="100%" viewBox={viewBoxOf(staff.frame)} style={{ position: 'absolute' }}>
        <Path d={rectangles(staff.lines)} fill={softInk} />
        {staff.signs.map(({ path, transform }) => (
          <Path key={transform} d={path} transform={transform} fill={ink} />
        ))}
        {staff.bars.map(
          ({ left, right, caption, chord }) =>
            chord && (
              <G key={left}>
                <G transform={`translate(${chord.offset} 0)`}>
                  <Path d={rectangles(chord.ledgers)} fill={ink} />
                  {[...chord.heads, ...chord.accidentals].map(({ path, transform, isWrong, isMarked }) => (
                    <Path
                      key={transform}
                      d={path}
                      transform={transform}
                      fill={isWrong ? wrong : isMarked ? marked : ink}
                    />
                  ))}
                </G>
                <G transform={`translate(${(left + right) / 2} ${staff.captionY}) scale(${1 / TEXT_SCALE})`}>
                  <SvgText
                    textAnchor="middle"
                    fontFamily={FONTS.text}
                    fontSize={CAPTION_SIZE * TEXT_SCALE}
                    fill={softInk}
                  >
                    {caption}
                  </SvgText>
                </G>
              </G>
            ),
        )}
      </Svg>
    </View>
  );
}
