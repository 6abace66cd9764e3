import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { FingeredVoice } from '@/core/music/hands/fingering';

import { FingerBadge } from './FingerBadge';
import { BLACK_LENGTH, KEYS, WHITE_KEYS } from './geometry';

const LARGEST = 34;

/** Drawn over the keys and not inside them, since a black key is narrower than a figure. */
export function FingerMarks({
  voices,
  keyWidth,
}: {
  voices: readonly FingeredVoice[];
  keyWidth: number;
}): ReactElement {
  const size = Math.min(LARGEST, Math.floor(keyWidth));
  return (
    <View aria-hidden style={styles.layer}>
      {KEYS.map(({ note, isBlack, left, width }) => {
        const voice = voices.find(({ midi }) => midi === note);
        return (
          voice && (
            <View
              key={note}
              style={{
                position: 'absolute',
                left: `${(100 * (left + width / 2)) / WHITE_KEYS}%`,
                bottom: isBlack ? `${100 * (1 - BLACK_LENGTH)}%` : 0,
                marginLeft: -size / 2 - 0.5,
                marginBottom: size / 5,
              }}
            >
              <FingerBadge testID={`mark-${note}`} hand={voice.hand} sign={voice.finger} size={size} />
            </View>
          )
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({ layer: { position: 'absolute', inset: 0, pointerEvents: 'none' } });
