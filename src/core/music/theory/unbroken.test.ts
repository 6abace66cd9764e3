import { withNotesTied } from './unbroken';

test.each([
  ['From the bottom: B♭ D F A.', 'From the bottom: B♭~D~F~A.'],
  [
    'You played F♯, the major 7th. This chord needs F, the ♭7.',
    'You played F♯,~the~major~7th. This chord needs F,~the~♭7.',
  ],
  ['Leave out C, the root. A Dominant seventh has B♭.', 'Leave out C,~the~root. A Dominant seventh has B♭.'],
])('%s breaks only between its phrases', (sentence, tied) => {
  expect(withNotesTied(sentence).replaceAll('\u00a0', '~')).toBe(tied);
});
