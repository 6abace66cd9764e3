import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { spokenSymbol } from '@/core/music/engraving/symbol';
import { withMusicSigns } from '@/core/music/theory/notes';
import type { Voice } from '@/core/music/theory/voicing';
import type { CardFace } from '@/core/practice/feedback/cardFace';
import { Text } from '../controls/Text';
import { FingerBadge } from '../piano/FingerBadge';
import { useLayout } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { HAND_NAMES, spokenFingering } from '../words/handWords';

interface Props {
  readonly voices: readonly Voice[];
  readonly face: Pick<CardFace, 'intervalsShown' | 'hands' | 'fingers'>;
  /** From the bottom. */
  readonly hinted: number;
}

function spokenStack(voices: readonly Voice[], { intervalsShown, hands, fingers }: Props['face']): string {
  const degrees = voices.map(({ degree }, at) => (at < intervalsShown ? spokenSymbol(degree) : 'hidden'));
  if (voices.length === 1) return `The top note is the ${degrees}.`;
  const shares = [...new Set(hands)].map(
    (hand) => `${HAND_NAMES[hand]} plays ${hands.filter((other) => other === hand).length}.`,
  );
  return `From the bottom: ${degrees.join(', ')}. ${spokenFingering(fingers) || shares.join(' ')}`.trim();
}

/** Beside each interval stands its hand, and once the answer is out, its finger. */
export function IntervalStack({ voices, face, hinted }: Props): ReactElement {
  const { brass, brassWash } = usePalette();
  const { height, isTablet } = useLayout();
  const size = isTablet ? 34 : height > 700 ? 22 : 17;
  const { intervalsShown, hands, fingers } = face;
  return (
    <View accessible role="img" aria-label={spokenStack(voices, face)} style={styles.stack}>
      {voices.map(({ degree, midi }, at) => {
        const hand = hands[at];
        return (
          <View key={midi} style={[styles.voice, { maxHeight: size * 1.9 }]}>
            <View
              style={[styles.step, { width: size * 2.4, backgroundColor: at < hinted ? brass : brassWash }]}
            >
              <Text
                kind="strong"
                color={at < hinted ? 'onBrass' : 'ink'}
                maxFontSizeMultiplier={1}
                style={{ fontSize: size, lineHeight: size * 1.15 }}
              >
                {at < intervalsShown ? withMusicSigns(degree) : '?'}
              </Text>
            </View>
            <View style={{ width: size * 1.1, justifyContent: 'center' }}>
              {hand && <FingerBadge hand={hand} sign={fingers[at]?.finger ?? hand} size={size * 1.1} />}
            </View>
          </View>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  stack: { flex: 1, flexDirection: 'column-reverse', justifyContent: 'center', gap: 3 },
  voice: { flex: 1, flexDirection: 'row', gap: 3 },
  step: { alignItems: 'center', justifyContent: 'center', borderRadius: 6 },
});
