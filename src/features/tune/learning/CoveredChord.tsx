import { type ReactElement, useContext } from 'react';
import { StyleSheet, View } from 'react-native';

import { chartNumeral, spokenNumeral } from '@/core/music/engraving/chartWords';
import { keyInWords } from '@/core/music/harmony/keys';
import type { PassageChange } from '@/core/tunes/band/passage';
import type { Writing } from '@/core/tunes/page/cover';
import { Measured } from '@/ui/controls/Measured';
import { Text } from '@/ui/controls/Text';
import { ChordSymbol, LargeWord } from '@/ui/notation/ChordSymbol';
import { SymbolStyleContext } from '@/ui/notation/symbolStyle';
import { Path, Svg } from '@/ui/primitives/svg';
import { RADIUS, SPACE, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

interface Props {
  readonly change: PassageChange;
  readonly writing: Writing | undefined;
}

const MOST_SLASHES = 8;
const SLASH_WIDTH = 20;

/** A chord as the chart gives it, as large as its box. */
export function CoveredChord({ change, writing }: Props): ReactElement {
  if (writing === 'numeral') return <Numeral change={change} />;
  return writing === 'blank' ? (
    <Blank change={change} />
  ) : (
    <ChordSymbol symbol={change.chord.symbol} style={styles.fill} />
  );
}

function Numeral({ change: { role } }: Pick<Props, 'change'>): ReactElement {
  const word = chartNumeral(role.numeral, useContext(SymbolStyleContext));
  const { isTablet } = useLayout();
  return (
    <>
      <LargeWord word={word} spoken={spokenNumeral(role.numeral)} style={styles.fill} />
      <Text
        kind="strong"
        color="brassInk"
        centred
        numberOfLines={1}
        style={[styles.key, isTablet && styles.largeKey]}
      >
        {`in ${keyInWords(role.key)}`}
      </Text>
    </>
  );
}

/** Where it falls and, in a lead sheet's slashes, how long it lasts. */
function Blank({ change: { place, start, end } }: Pick<Props, 'change'>): ReactElement {
  const { outline, brass } = usePalette();
  const beats = Math.max(1, Math.min(MOST_SLASHES, Math.round(end - start)));
  const slashes = Array.from({ length: beats }, (_, beat) => `M${beat * SLASH_WIDTH + 3} 20l9-20h5l-9 20z`);
  const where = `Bar ${place.bar + 1}${place.beat > 0 ? `, beat ${Math.floor(place.beat) + 1}` : ''}`;
  return (
    <View
      accessible
      role="img"
      aria-label={`${where}: hidden`}
      style={[styles.blank, { borderColor: outline }]}
    >
      <Measured style={styles.fill}>
        {(width, height) => {
          const fontSize = Math.min(height / 3.2, width / 8, 48);
          return (
            <View style={[styles.centred, { gap: fontSize / 3 }]}>
              <Text
                kind="strong"
                maxFontSizeMultiplier={1}
                numberOfLines={1}
                style={{ fontSize, lineHeight: 1.25 * fontSize }}
              >
                {where}
              </Text>
              <Svg width="80%" height={0.8 * fontSize} viewBox={`0 0 ${beats * SLASH_WIDTH} 20`}>
                <Path d={slashes.join('')} fill={brass} />
              </Svg>
            </View>
          );
        }}
      </Measured>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  key: { flexShrink: 0 },
  largeKey: { fontSize: 26, lineHeight: 32 },
  blank: { flex: 1, borderWidth: 1.5, borderStyle: 'dashed', borderRadius: RADIUS.paper, margin: SPACE.xs },
  centred: { position: 'absolute', inset: 0, alignItems: 'center', justifyContent: 'center' },
});
