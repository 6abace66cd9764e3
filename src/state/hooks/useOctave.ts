import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';

import { isOctave, type OctaveSide, sideOfOctave } from '@/core/input/capture/octave';

import { heldKeys } from '../stores/keyboard';

/**
 * Waits for a bare octave on the keyboard, which is the answer to no card, and acts as it is let go.
 * It hears nothing while its screen lies under another, or `isCovered`.
 */
export function useOctave(act: (side: OctaveSide, keys: readonly number[]) => void, isCovered = false): void {
  const onOctave = useEffectEvent(act);
  const isWaiting = useIsFocused() && !isCovered;
  useEffect(() => {
    if (!isWaiting) return undefined;
    const pressed = new Set<number>();
    return heldKeys.subscribe((note, isDown) => {
      if (isDown) pressed.add(note);
      if (isDown || [...pressed].some((other) => heldKeys.lit().has(other))) return;
      const keys = [...pressed];
      pressed.clear();
      if (isOctave(keys)) onOctave(sideOfOctave(keys), keys);
    });
  }, [isWaiting]);
}
