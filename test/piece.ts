import { type Piece, pieceOf } from '@/core/practice/piece/piece';
import { setupFor } from '@/core/practice/piece/setup';
import type { TuneSetup } from '@/core/practice/tuneSetup';
import { type Form, formOf, formOfTune } from '@/core/tunes/form/formOf';
import type { Tune } from '@/core/tunes/tune';

export const DM9 = 'F3 A3 C4 E4';
export const G13 = 'F3 A3 B3 E4';
export const CMAJ9 = 'E3 G3 B3 D4';
export const G13_WITH_B_FLAT = 'F3 A3 Bb3 E4';

function pieceIn(form: Form, chosen: Partial<TuneSetup>): Piece {
  const setup = setupFor(form, { style: 'ab', feel: 'swing', bpm: 120 }, chosen);
  return pieceOf({ tuneId: 'tune', title: 'Tune', form, setup, reach: 'ninth', acceptsAny: false });
}

/** Typed changes in the rootless forms, at 120 bpm unless `chosen` says otherwise. */
export const pieceFrom = (text: string, chosen: Partial<TuneSetup> = {}) =>
  pieceIn(formOf(text), { startOn: 'A', ...chosen });

export const pieceOfTune = (tune: Tune, chosen: Partial<TuneSetup> = {}) => ({
  ...pieceIn(formOfTune(tune), chosen),
  title: tune.title,
});
