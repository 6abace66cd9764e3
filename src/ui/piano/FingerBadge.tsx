import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { Hand } from '@/core/music/theory/voicing';

import { Text } from '../controls/Text';
import { usePalette } from '../theme/usePalette';

interface Props {
  readonly hand: Hand;
  /** A finger's number, or the hand's letter. */
  readonly sign?: number | string;
  readonly size: number;
  readonly testID?: string;
}

/** Under this size a figure would be a smudge. */
const SMALLEST_WITH_SIGN = 12;

/** The left hand is square and the right is round, so that colour is not the only sign. */
export function FingerBadge({ hand, sign, size, testID }: Props): ReactElement {
  const { leftHand, rightHand, whiteKey } = usePalette();
  return (
    <View
      testID={testID}
      style={{
        width: size,
        height: size,
        alignItems: 'center',
        justifyContent: 'center',
        borderRadius: hand === 'L' ? size / 10 : size / 2,
        borderWidth: 1,
        borderColor: whiteKey,
        backgroundColor: hand === 'L' ? leftHand : rightHand,
      }}
    >
      {size >= SMALLEST_WITH_SIGN && (
        <Text
          kind="strong"
          color="whiteKey"
          maxFontSizeMultiplier={1}
          selectable={false}
          style={{ fontSize: Math.max(10.5, size * 0.68), lineHeight: size - 2, flexShrink: 0 }}
        >
          {sign}
        </Text>
      )}
    </View>
  );
}
