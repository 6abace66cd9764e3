import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { FingeredVoice } from '@/core/music/hands/fingering';
import { Text } from '../controls/Text';
import { FingerBadge } from '../piano/FingerBadge';
import { SPACE, useLayout } from '../theme/tokens';
import { HAND_NAMES } from '../words/handWords';

import { VoiceRow } from './VoiceRow';

/** Each hand's notes and degrees, over its name and the sign that it has on the keys. */
export function HandRows({ voices }: { voices: readonly FingeredVoice[] }): ReactElement {
  const { isTablet } = useLayout();
  const hands = [...new Set(voices.map(({ hand }) => hand))];
  return (
    <View style={styles.hands}>
      {hands.map((hand) => {
        const own = voices.filter((voice) => voice.hand === hand);
        return (
          <View key={hand} testID={`hand-${hand}`} style={styles.hand}>
            <VoiceRow names={own.map(({ name }) => name)} degrees={own.map(({ degree }) => degree)} />
            <View style={styles.name}>
              <FingerBadge hand={hand} size={isTablet ? 18 : 13} />
              <Text kind={isTablet ? 'body' : 'small'} color="softInk">
                {HAND_NAMES[hand]}
              </Text>
            </View>
          </View>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  hands: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', gap: SPACE.l },
  hand: { gap: SPACE.xs, maxWidth: '100%' },
  name: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: SPACE.xs },
});
