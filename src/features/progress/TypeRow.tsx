import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { StyleSheet, type ViewStyle } from 'react-native';

import { FAMILY_NAMES } from '@/core/music/catalogue/templates';
import type { ChordType } from '@/core/music/catalogue/types';
import { KEY_NAMES, withMusicSigns } from '@/core/music/theory/notes';
import { Text } from '@/ui/controls/Text';
import { Box } from '@/ui/primitives/Box';
import { TEXT_LIMITS } from '@/ui/theme/textScale';
import { SPACE, TARGET, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

import { bandsInWords, type HeatCell, type HeatRow } from './heatCells';

const KEY_LABELS = KEY_NAMES.map(withMusicSigns);
const GAP = 3;
const IN_A_HALF = 6;

/** A chord type's twelve keys: in one line where each has room for a thumb, and otherwise in two. */
export const TypeRow = memo(function TypeRow({ row: { type, cells } }: { row: HeatRow }): ReactElement {
  const { isWide } = useLayout();
  return (
    <Box style={isWide ? BESIDE : ABOVE}>
      <Text kind="strong" maxFontSizeMultiplier={TEXT_LIMITS.stage} style={isWide && styles.beside}>
        {type.label}
      </Text>
      <Box style={isWide ? { ...HALVES, flex: 1 } : HALVES}>
        {[0, IN_A_HALF].map((first) => (
          <Box key={first} style={HALF}>
            {cells.slice(first, first + IN_A_HALF).map((cell) => (
              <Cell key={cell.root} type={type} cell={cell} />
            ))}
          </Box>
        ))}
      </Box>
    </Box>
  );
});

/** Under its key, a bar fills from the left with the share of its cards in each shade. */
function Cell({ type, cell }: { type: ChordType; cell: HeatCell }): ReactElement {
  const palette = usePalette();
  const { root, bands, total } = cell;
  return (
    <Box
      label={`${KEY_LABELS[root]} ${type.label}, ${FAMILY_NAMES[type.family]}: ${bandsInWords(cell)}`}
      onPress={() => router.push(`/cards?type=${type.id}&root=${root}`)}
      style={{ ...CELL, backgroundColor: palette.paper, borderColor: palette.rule }}
    >
      <Text kind="small" color="ink" centred maxFontSizeMultiplier={TEXT_LIMITS.stage} style={styles.key}>
        {KEY_LABELS[root]}
      </Text>
      <Box style={{ ...BAR, backgroundColor: palette.well }}>
        {bands.map(
          ({ label, color, count }) =>
            count > 0 && (
              <Box
                key={label}
                style={{ width: `${(count / total) * 100}%`, backgroundColor: palette[color] }}
              />
            ),
        )}
      </Box>
    </Box>
  );
}

const ABOVE: ViewStyle = { gap: SPACE.xs };
const BESIDE: ViewStyle = { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs };
const HALVES: ViewStyle = { flexDirection: 'row', flexWrap: 'wrap', gap: GAP };
const HALF: ViewStyle = {
  flexDirection: 'row',
  flexGrow: 1,
  flexBasis: IN_A_HALF * (TARGET + GAP) - GAP,
  gap: GAP,
};
const CELL: ViewStyle = {
  flex: 1,
  minHeight: TARGET,
  justifyContent: 'space-between',
  borderWidth: 1,
  borderRadius: 8,
  padding: SPACE.xs,
  paddingTop: 2,
};
const BAR: ViewStyle = {
  width: '100%',
  height: 15,
  flexDirection: 'row',
  borderRadius: 4,
  overflow: 'hidden',
};

const styles = StyleSheet.create({
  beside: { width: 96 },
  key: { width: '100%' },
});
