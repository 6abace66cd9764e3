import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import { listed } from '@/core/basics/listed';
import type { Fluency, KeyFluency } from '@/core/learner/course/fluency';
import { spokenSymbol } from '@/core/music/engraving/symbol';
import { KEY_NAMES, withMusicSigns } from '@/core/music/theory/notes';

import { Row } from '../controls/Boxes';
import { Text } from '../controls/Text';
import { Box } from '../primitives/Box';
import type { Palette } from '../theme/palette';
import { SPACE, useLayout } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';

const NAMES: Readonly<Record<Fluency, string>> = { fluent: 'Fluent', learning: 'Learning', unmet: 'Not yet' };
const INKS = { fluent: 'onBrass', learning: 'ink', unmet: 'softInk' } as const;

/** Bold and filled, outlined, or faint, so that they differ without their colours. */
function lookOf(fluency: Fluency, { brass, brassInk, ink, well }: Palette): ViewStyle {
  const outlined = { borderStyle: 'solid', borderWidth: 1, borderRadius: 5 } as const;
  if (fluency === 'fluent') return { ...outlined, backgroundColor: brass, borderColor: brassInk };
  if (fluency === 'learning') return { ...outlined, borderColor: ink };
  return { backgroundColor: well, borderRadius: 5 };
}

function spokenFluency(keys: readonly KeyFluency[]): string {
  const sentences = (['fluent', 'learning'] as const).flatMap((wanted) => {
    const names = keys
      .filter(({ fluency }) => fluency === wanted)
      .map(({ key }) => spokenSymbol(KEY_NAMES[key] ?? ''));
    return names.length > 0 ? `${NAMES[wanted]} in ${listed(names)}.` : [];
  });
  return sentences.join(' ') || 'No keys yet.';
}

export function FluentKeys({ keys }: { keys: readonly KeyFluency[] }): ReactElement {
  const palette = usePalette();
  const size = useLayout().isTablet ? styles.large : styles.small;
  return (
    <View accessible role="img" aria-label={spokenFluency(keys)} style={styles.keys}>
      {keys.map(({ key, fluency }) => (
        <Box key={key} style={{ ...CELL, ...lookOf(fluency, palette) }}>
          <Text
            kind={fluency === 'fluent' ? 'strong' : 'body'}
            color={INKS[fluency]}
            maxFontSizeMultiplier={1}
            numberOfLines={1}
            style={size}
          >
            {withMusicSigns(KEY_NAMES[key] ?? '')}
          </Text>
        </Box>
      ))}
    </View>
  );
}

export function FluencyLegend(): ReactElement {
  const palette = usePalette();
  return (
    <Row wrap style={styles.legend}>
      {(Object.keys(NAMES) as Fluency[]).map((fluency) => (
        <Row key={fluency}>
          <View style={[styles.swatch, lookOf(fluency, palette)]} />
          <Text kind="small">{NAMES[fluency].toLowerCase()}</Text>
        </Row>
      ))}
    </Row>
  );
}

const CELL: ViewStyle = { flex: 1, height: 30, alignItems: 'center', justifyContent: 'center' };

const styles = StyleSheet.create({
  keys: { flexDirection: 'row', gap: 2 },
  small: { fontSize: 12, lineHeight: 16, flexShrink: 0 },
  large: { fontSize: 15, lineHeight: 20, flexShrink: 0 },
  legend: { columnGap: SPACE.l },
  swatch: { width: 14, height: 14 },
});
