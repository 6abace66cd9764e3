import type { OctaveSide } from '@/core/input/capture/octave';

import { useStore } from '../stores/createStore';
import { keyboard } from '../stores/keyboard';

/** With a keyboard, a button says which octave presses it. */
export function useOctaveHint(): (side: OctaveSide | 'any') => string | undefined {
  const hasKeyboard = useStore(keyboard).connection.status === 'connected';
  return (side) => (hasKeyboard ? `${side} octave` : undefined);
}
