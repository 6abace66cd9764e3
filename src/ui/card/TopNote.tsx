import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { spokenSymbol } from '@/core/music/engraving/symbol';
import { withMusicSigns } from '@/core/music/theory/notes';

import { Text } from '../controls/Text';
import { RADIUS, SPACE } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';

interface Props {
  /** In ASCII, without an octave. */
  readonly name: string;
  /** The height of its letter. */
  readonly size: number;
  /** Side by side, for a place with little height. */
  readonly isInline?: boolean;
}

/** The note that a question wants on top. It is in plain type, so that it is never taken for a chord symbol. */
export function TopNote({ name, size, isInline }: Props): ReactElement {
  const { brassWash } = usePalette();
  const small = Math.max(12, size * 0.4);
  return (
    <View
      accessible
      role="img"
      aria-label={`with ${spokenSymbol(name)} on top`}
      testID="top-note"
      style={isInline ? styles.inline : [styles.badge, { backgroundColor: brassWash, minWidth: size * 1.8 }]}
    >
      <Text kind="strong" maxFontSizeMultiplier={1} style={{ fontSize: size, lineHeight: size * 1.15 }}>
        {withMusicSigns(name)}
      </Text>
      <Text maxFontSizeMultiplier={1} numberOfLines={1} style={{ fontSize: small, lineHeight: small * 1.25 }}>
        on top
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  badge: { alignItems: 'center', alignSelf: 'center', padding: SPACE.xs, borderRadius: RADIUS.control },
  inline: { flexDirection: 'row', alignItems: 'baseline', justifyContent: 'center', gap: SPACE.xs },
});
