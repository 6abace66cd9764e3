import { type ReactElement, useState } from 'react';
import { View } from 'react-native';

import type { KeyLights } from '@/core/input/capture/keyLights';

import { useLayout } from '../theme/tokens';
import { spokenFingering } from '../words/handWords';
import { type KeyWindow, WHITE_KEYS, WHOLE_KEYBOARD } from './geometry';
import { fingersShown, Keys, type Marks } from './Keys';

interface Props {
  readonly lights: KeyLights;
  readonly marks?: Marks;
  readonly label?: string;
  /** Shows only this part of the keyboard. */
  readonly window?: KeyWindow;
  /** Without it, the keys keep their proportions. */
  readonly height?: number;
}

export function HeldKeys({
  lights,
  marks = {},
  label,
  window = WHOLE_KEYBOARD,
  height,
}: Props): ReactElement {
  const { first, whites } = window;
  const { isShort, width: screenWidth } = useLayout();
  const [width, setWidth] = useState(screenWidth);
  const spoken = [label ?? 'The keys that you are holding', spokenFingering(fingersShown(marks))];
  return (
    <View
      accessible
      role="img"
      aria-label={spoken.filter(Boolean).join('. ')}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      style={{
        width: '100%',
        ...(height
          ? { height }
          : { aspectRatio: whites / (isShort ? 4.3 : whites < WHITE_KEYS ? 4.8 : 6.5) }),
        overflow: 'hidden',
      }}
    >
      <View
        style={{ flex: 1, width: `${(100 * WHITE_KEYS) / whites}%`, left: `${(-100 * first) / whites}%` }}
      >
        <Keys lights={lights} marks={marks} keyWidth={width / whites} window={window} />
      </View>
    </View>
  );
}
