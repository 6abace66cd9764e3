import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { spokenSymbol } from '@/core/music/engraving/symbol';
import { type NoteName, withMusicSigns } from '@/core/music/theory/notes';
import { withoutOctave } from '@/core/music/theory/spelling';
import { Text } from '../controls/Text';
import { SPACE, useLayout } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';

interface Props {
  /** With octaves, lowest first. */
  readonly names: readonly NoteName[];
  readonly degrees: readonly string[];
}

/** Each note over its degree. A degree has a box of its own, or ♭3 and 5 would read as ♭35. */
export function VoiceRow({ names, degrees }: Props): ReactElement {
  const { brassWash } = usePalette();
  const size = useLayout().isTablet && styles.large;
  const voices = names.map((name, voice) => ({
    name,
    note: withoutOctave(name),
    degree: degrees[voice] ?? '',
  }));
  const spoken = voices.map(({ note, degree }) => `${spokenSymbol(note)}, the ${spokenSymbol(degree)}`);
  return (
    <View accessible role="img" aria-label={`From the bottom: ${spoken.join('; ')}`} style={styles.row}>
      {voices.map(({ name, note, degree }) => (
        <View key={name} style={styles.voice}>
          <Text kind="strong" centred style={size}>
            {withMusicSigns(note)}
          </Text>
          <View testID="degree" style={[styles.degree, { backgroundColor: brassWash }]}>
            <Text kind="strong" centred style={size}>
              {withMusicSigns(degree)}
            </Text>
          </View>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', gap: SPACE.xs },
  voice: { minWidth: 36 },
  degree: { paddingHorizontal: SPACE.xs, borderRadius: 6 },
  large: { minWidth: 52, fontSize: 24, lineHeight: 34 },
});
