import type { ReactElement, ReactNode } from 'react';
import { type GestureResponderEvent, View } from 'react-native';

import { activatedBy } from '../primitives/activatedBy';
import { REPEATABLE } from '../primitives/TapGuard';

export interface PadSurfaceProps {
  readonly label: string;
  /** `at` is when the finger landed or left, on the monotonic clock. A busy screen does not delay it. */
  readonly onDown: (finger: string, at: number) => void;
  readonly onUp: (finger: string, at: number) => void;
  readonly children: ReactNode;
}

function strikeNow({ onDown, onUp }: Pick<PadSurfaceProps, 'onDown' | 'onUp'>): void {
  onDown('action', performance.now());
  onUp('action', performance.now());
}

/** Raw touches, since a Pressable sees only the first finger. React Native stamps them on the clock of `performance.now`. */
export function PadSurface({ label, onDown, onUp, children }: PadSurfaceProps): ReactElement {
  const press = ({ nativeEvent: { identifier, timestamp } }: GestureResponderEvent): void =>
    onDown(String(identifier), timestamp);
  const lift = (event: GestureResponderEvent): void => {
    REPEATABLE.onTouchEnd?.(event);
    for (const { identifier, timestamp } of event.nativeEvent.changedTouches)
      onUp(String(identifier), timestamp);
  };
  return (
    <View
      accessible
      role="button"
      aria-label={label}
      testID="tap-pad"
      {...activatedBy(() => strikeNow({ onDown, onUp }))}
      style={{ flex: 1, pointerEvents: 'box-only' }}
      onTouchStart={press}
      onTouchEnd={lift}
      onTouchCancel={lift}
    >
      {children}
    </View>
  );
}
