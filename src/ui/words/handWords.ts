import { spokenSymbol } from '@/core/music/engraving/symbol';
import type { FingeredVoice } from '@/core/music/hands/fingering';
import { withoutOctave } from '@/core/music/theory/spelling';
import type { Hand } from '@/core/music/theory/voicing';

export const HAND_NAMES: Readonly<Record<Hand, string>> = { L: 'Left hand', R: 'Right hand' };

export const HOW_TO_ROLL = 'Roll it from the bottom, with the pedal down.';

/** "Left hand: F finger 5, B finger 1. Right hand: E finger 1." */
export function spokenFingering(voices: readonly FingeredVoice[]): string {
  const hands = [...new Set(voices.map(({ hand }) => hand))];
  const spoken = ({ name, finger }: FingeredVoice): string =>
    spokenSymbol(withoutOctave(name)) + (finger ? ` finger ${finger}` : '');
  return hands
    .map((hand) => {
      const own = voices.filter((voice) => voice.hand === hand);
      return `${HAND_NAMES[hand]}: ${own.map(spoken).join(', ')}.`;
    })
    .join(' ');
}
