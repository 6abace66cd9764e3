import type { ReactElement, ReactNode } from 'react';
import {
  type GestureResponderEvent,
  type NativeTouchEvent,
  TextInput,
  View,
  type ViewProps,
} from 'react-native';

import { DOUBLE_TAP } from './doubleTap';

type Touch = Pick<NativeTouchEvent, 'pageX' | 'pageY' | 'timestamp'>;

let lastDown: Touch | undefined;
let lastTap: Touch | undefined;
let isSwallowing = false;

function isNear(one: Touch, other: Touch): boolean {
  return Math.hypot(one.pageX - other.pageX, one.pageY - other.pageY) <= DOUBLE_TAP.reach;
}

/** By the touches' own times, so that it holds however late a busy screen comes to handle them. */
export function isSecondTap(touch: Touch): boolean {
  return (
    lastTap !== undefined && touch.timestamp - lastTap.timestamp <= DOUBLE_TAP.ms && isNear(touch, lastTap)
  );
}

/** Props for a control that is meant to be tapped again and again. */
export const REPEATABLE: ViewProps = { onTouchEnd: () => void (lastTap = undefined) };

/** A touch that is claimed can neither scroll nor, on Android, select a word. */
function claim({ nativeEvent, target }: GestureResponderEvent): boolean {
  const isInField = target === TextInput.State.currentlyFocusedInput();
  lastDown = nativeEvent;
  isSwallowing = isSecondTap(nativeEvent) && !isInField;
  return isSwallowing;
}

function noteLift({ nativeEvent }: GestureResponderEvent): void {
  const wasTap = lastDown !== undefined && isNear(nativeEvent, lastDown);
  if (!isSwallowing) lastTap = wasTap ? nativeEvent : undefined;
  isSwallowing = false;
}

/** Makes a double tap act once, by taking the second touch before anything under it can. */
export function TapGuard({ children }: { children: ReactNode }): ReactElement {
  return (
    <View
      style={{ flex: 1 }}
      onStartShouldSetResponderCapture={claim}
      onTouchEndCapture={noteLift}
      onTouchCancel={() => void (isSwallowing = false)}
    >
      {children}
    </View>
  );
}
