import { memo, type ReactElement, useMemo } from 'react';
import { type DimensionValue, Pressable, StyleSheet } from 'react-native';

import type { CardTable } from '@/core/learner/progress/cardTable';
import { FAMILY_NAMES } from '@/core/music/catalogue/templates';
import type { Family } from '@/core/music/catalogue/types';
import { pressedBySpace } from '@/ui/controls/Choice';
import { Text } from '@/ui/controls/Text';
import { Box } from '@/ui/primitives/Box';
import { Path, Svg } from '@/ui/primitives/svg';
import { TEXT_LIMITS } from '@/ui/theme/textScale';
import { RADIUS, SPACE, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

import { bandsInWords, type HeatCell, type HeatRow, heatRowsOf, summed } from './heatCells';
import type { HeatView } from './heatViews';

interface Props {
  readonly family: Family;
  readonly cards: CardTable;
  readonly view: HeatView;
  readonly width: DimensionValue;
  readonly isChosen: boolean;
  readonly onChoose: (family: Family) => void;
}

/** In the picture's own units, where a cell and its gap take one. */
const SIDE = 0.84;
const COLUMNS = 12;

/** A family's whole grid in small, which opens it at full size. */
export const FamilyTile = memo(function FamilyTile(props: Props): ReactElement {
  const { family, cards, view, width, isChosen, onChoose } = props;
  const palette = usePalette();
  const { isTablet } = useLayout();
  const rows = useMemo(() => heatRowsOf(family, cards, view), [family, cards, view]);
  const choose = (): void => onChoose(family);
  const look = isChosen
    ? { borderColor: palette.ink, borderWidth: 2, padding: SPACE.xs }
    : { borderColor: palette.rule, borderWidth: 1, padding: SPACE.xs + 1 };
  return (
    <Box style={{ width, padding: 2 }}>
      <Pressable
        {...pressedBySpace(choose)}
        role="radio"
        aria-checked={isChosen}
        aria-label={`${FAMILY_NAMES[family]}: ${bandsInWords(summed(rows.flatMap(({ cells }) => cells)))}`}
        onPress={choose}
        style={({ pressed }) => [styles.tile, look, { opacity: pressed ? 0.6 : 1 }]}
      >
        <Box style={{ width: '100%', aspectRatio: COLUMNS / rows.length }}>
          <Svg aria-hidden width="100%" height="100%" viewBox={`0 0 ${COLUMNS} ${rows.length}`}>
            <Path d={outline(rows, () => 1)} fill={palette.well} />
            {view.shades
              .map(({ color }, index) => (
                <Path key={color} d={outline(rows, (cell) => shareUpTo(cell, index))} fill={palette[color]} />
              ))
              .reverse()}
          </Svg>
        </Box>
        <Text
          kind="small"
          color={isChosen ? 'ink' : 'softInk'}
          centred
          maxFontSizeMultiplier={TEXT_LIMITS.stage}
          style={!isTablet && styles.name}
        >
          {FAMILY_NAMES[family]}
        </Text>
      </Pressable>
    </Box>
  );
});

/** The share of a cell's cards that have this shade or a better one. */
function shareUpTo({ bands, total }: HeatCell, shade: number): number {
  return bands.slice(0, shade + 1).reduce((sum, { count }) => sum + count, 0) / total;
}

/** One path for all the cells, each filled from its left by a share. */
function outline(rows: readonly HeatRow[], shareOf: (cell: HeatCell) => number): string {
  const blocks = rows.flatMap(({ cells }, row) =>
    cells.map((cell) => {
      const width = (SIDE * shareOf(cell)).toFixed(2);
      return shareOf(cell) > 0 ? `M${cell.root} ${row}h${width}v${SIDE}h-${width}z` : '';
    }),
  );
  return blocks.join('');
}

const styles = StyleSheet.create({
  tile: { flexGrow: 1, gap: SPACE.xs, justifyContent: 'space-between', borderRadius: RADIUS.control },
  name: { fontSize: 12, lineHeight: 14 },
});
