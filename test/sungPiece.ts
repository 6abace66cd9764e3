import { pieceOf } from '@/core/practice/piece/piece';
import { setupFor } from '@/core/practice/piece/setup';
import { formOfTune } from '@/core/tunes/form/formOf';
import { typedTune } from '@/core/tunes/tune';

export const ETUDES = [
  'front-door',
  'high-moor',
  'spiral-stair',
  'late-ferry',
  'three-legged-stool',
  'side-step-blues',
];

/** Typed changes under a melody, whose bars are parted by `|` and written as in `melody/text.ts`. */
export function sungForm(changes, melody) {
  const tune = typedTune(changes);
  const notes = melody.split('|').map((bar) => bar.trim());
  const bars = tune.bars.map((bar, at) => ({
    ...('chords' in bar ? bar : { chords: bar }),
    ...(notes[at] && notes[at] !== '-' && { notes: notes[at] }),
  }));
  return formOfTune({ ...tune, bars });
}

export function pieceOfForm(form, { acceptsAny = false, reach = 'ninth', ...chosen } = {}) {
  const setup = setupFor(form, { style: 'melody', feel: 'swing', bpm: 120 }, chosen);
  return pieceOf({ tuneId: 'tune', title: 'Tune', form, setup, reach, acceptsAny });
}

/** With the melody on top, unless `chosen` says otherwise. */
export const sungPiece = (changes, melody, chosen) => pieceOfForm(sungForm(changes, melody), chosen);
