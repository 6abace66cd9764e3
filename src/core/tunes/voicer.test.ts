import fc from 'fast-check';

import { formOf } from './form/formOf';
import { pitchClassOfDegree, readChord } from '@/core/music/theory/chordSymbol';
import { depthOfMud } from '@/core/music/theory/register';
import { voiceChanges } from './voicedChanges';
import { VOICING_STYLES } from '@/core/music/voicer/shapes';

const voice = (text, style = 'ab', startOn) => voiceChanges(formOf(text).bars, { style, startOn });
const spelling = (...args) =>
  voice(...args)
    .map((change) => change.voices.map(({ name }) => name).join(' '))
    .join(' | ');

test.each([
  ['Dm7 G7 Cmaj7', 'ab', 'A', 'F3 A3 C4 E4 | F3 A3 B3 E4 | E3 G3 B3 D4'],
  ['Gm7 C7 Fmaj7', 'ab', 'B', 'F3 A3 Bb3 D4 | E3 A3 Bb3 D4 | E3 G3 A3 C4'],
  ['Dm7b5 G7alt Cm6', 'ab', 'A', 'F3 Ab3 C4 D4 | F3 A#3 B3 Eb4 | Eb3 G3 A3 D4'],
  ['Dm7 G7 Cmaj7', 'guide', 'A', 'F3 C4 | F3 B3 | E3 B3'],
  ['Dm7 G7 Cmaj7', 'shell', 'A', 'D3 F3 C4 | G2 F3 B3 | C3 E3 B3'],
  ['Dm7 G7 Cmaj7', 'drop2', 'B', 'F3 C4 E4 A4 | F3 B3 E4 A4 | E3 B3 D4 G4'],
])('%s, %s from %s', (text, style, startOn, expected) => {
  expect(spelling(text, style, startOn)).toBe(expected);
});

test.each(['Dm7b5 G7 Cm', 'Dm7b5 G7 Cmaj7', 'Ab7 G7 Cm7', 'Dm7b5 G7sus4 G7 C', 'Cm6 Dm7 G7'])(
  'in %s the G7 has no natural 9 or 13',
  (text) => {
    for (const style of VOICING_STYLES) {
      const { voices } = voice(text, style).find(({ chord }) => chord.symbol === 'G7');
      expect(voices.filter(({ degree }) => degree === '9' || degree === '13')).toEqual([]);
    }
  },
);

test('a written 13 is kept even on the way to minor', () => {
  expect(voice('Dm7b5 G13 Cm')[1].voices.map(({ degree }) => degree)).toContain('13');
});

const QUALITIES =
  ' m 6 m6 maj7 m7 7 9 13 11 m11 m7b5 dim dim7 aug sus2 sus4 5 7sus4 7b9 7#9 7#5 7b5 7#11 13#11 13b9 7b13 7alt 7b9#9 7#5b9 7b9#11b13 7sus4b9 7sus4add3 maj7#11 maj7#5 mMaj7 mb6 m#5 add9 6/9 m6/9 dimMaj7 m9b5 /E m7/Bb maj7/D'.split(
    ' ',
  );
const chord = fc
  .tuple(fc.constantFrom(...'C Db D Eb E F F# G Ab A Bb B'.split(' ')), fc.constantFrom(...QUALITIES))
  .map((parts) => readChord(parts.join('')));

test.each(VOICING_STYLES)(
  '%s voices every chord with its 3rd, 7th and alterations, clear of the mud',
  (style) => {
    fc.assert(
      fc.property(fc.array(chord, { minLength: 1, maxLength: 8 }), (chords) => {
        for (const change of voice(chords.map(({ symbol }) => symbol).join(' | '), style)) {
          const { third, seventh, colours } = change.chord.quality;
          const needed = [third, seventh, ...(['guide', 'shell'].includes(style) ? [] : colours)]
            .filter(Boolean)
            .map((degree) => pitchClassOfDegree(change.chord, degree));
          expect(change.notes.map((note) => note % 12)).toEqual(expect.arrayContaining(needed));
          expect([depthOfMud(change.notes), change.notes[0] >= 36, change.notes.at(-1) <= 81]).toEqual([
            0,
            true,
            true,
          ]);
          if (style === 'smoothest') expect(change.notes.at(-1) - change.notes.at(-2)).toBeGreaterThan(1);
        }
      }),
      { numRuns: 500 },
    );
  },
);
