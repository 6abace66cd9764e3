import { pieceOf } from '@/core/practice/piece/piece';
import { setupFor } from '@/core/practice/piece/setup';
import { formOf } from '@/core/tunes/form/formOf';

export const DM9 = 'F3 A3 C4 E4';
export const G13 = 'F3 A3 B3 E4';
export const CMAJ9 = 'E3 G3 B3 D4';
export const G13_WITH_B_FLAT = 'F3 A3 Bb3 E4';

/** Typed changes in the rootless forms, at 120 bpm unless `chosen` says otherwise. */
export function pieceFrom(text, chosen = {}) {
  const form = formOf(text);
  const setup = setupFor(form, { style: 'ab', feel: 'swing', bpm: 120 }, { startOn: 'A', ...chosen });
  return pieceOf({ tuneId: 'tune', title: 'Tune', form, setup, reach: 'ninth', acceptsAny: false });
}
