import { MIDDLE_C } from './notes';
import type { Hand, Voice } from './voicing';

export type Staff = 'treble' | 'bass';

export const STAFF_OF_HAND: Readonly<Record<Hand, Staff>> = { L: 'bass', R: 'treble' };

/** E3 and A4: three ledger lines into the space between the staves. */
const FURTHEST = { treble: 52, bass: 69 } as const;
/** A3 and F4: two ledger lines. */
const COMFORTABLE = { treble: 57, bass: 65 } as const;
const ONE_HAND = 12;
/** A wrong note may stand a whole step further out, to stay beside the note that was meant. */
const SLIP = 2;

function readsOn(staff: Staff, key: number, leeway = 0): boolean {
  return staff === 'treble' ? key >= FURTHEST.treble - leeway : key <= FURTHEST.bass + leeway;
}

const sideOfMiddleC = (key: number): Staff => (key >= MIDDLE_C ? 'treble' : 'bass');

/**
 * A staff for each voice. A hand is written whole on its own staff, or past three ledger lines on the other.
 * Nothing but the voicing decides, so a chord keeps its clef whatever stands beside it.
 */
export function stavesByHand(voices: readonly Voice[]): Staff[] {
  return voices.map(({ hand, midi }) => {
    const own = voices.filter((voice) => voice.hand === hand);
    const staves = [STAFF_OF_HAND[hand], STAFF_OF_HAND[hand === 'L' ? 'R' : 'L']];
    return staves.find((staff) => own.every((voice) => readsOn(staff, voice.midi))) ?? sideOfMiddleC(midi);
  });
}

/** For keys whose hands are unknown. What one hand can hold stays on one staff if it reads there. */
export function stavesByRegister(keys: readonly number[]): Staff[] {
  const lowest = Math.min(...keys);
  const highest = Math.max(...keys);
  if (highest - lowest <= ONE_HAND) {
    if (lowest >= COMFORTABLE.treble && highest >= MIDDLE_C) return keys.map(() => 'treble');
    if (highest <= COMFORTABLE.bass) return keys.map(() => 'bass');
  }
  return keys.map(sideOfMiddleC);
}

/** Each played key goes on the staff of the voice nearest to it, so that the two chords compare line by line. */
export function stavesBeside(voices: readonly Voice[], played: readonly number[]): Staff[] {
  const written = stavesByHand(voices);
  const staves = played.map((key) => {
    const distances = voices.map(({ midi }) => Math.abs(midi - key));
    return written[distances.indexOf(Math.min(...distances))] ?? sideOfMiddleC(key);
  });
  const isClose = played.every((key, at) => readsOn(staves[at] as Staff, key, SLIP));
  return isClose ? staves : stavesByRegister(played);
}
