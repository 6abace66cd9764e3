import fc from 'fast-check';

import { faultsOfHands, QUALITIES } from '../../../test/anyChord';
import { spelled, voice } from '../../../test/voicing';
import { REACHES } from '@/core/music/hands/reach';
import { chromaOf, pitchClassOfDegree } from '@/core/music/theory/chordSymbol';
import { KEY_NAMES, midiOf } from '@/core/music/theory/notes';
import { VOICING_STYLES } from '@/core/music/voicer/shapes';

const degreesOn = (symbol, ...args) =>
  voice(...args)
    .find(({ chord }) => chord.symbol === symbol)
    .voices.map(({ degree }) => degree);

test.each([
  ['Dm7 G7 Cmaj7', 'ab', 'A', 'F3 A3 C4 E4 | F3 A3 B3 E4 | E3 G3 B3 D4'],
  ['Gm7 C7 Fmaj7', 'ab', 'B', 'F3 A3 Bb3 D4 | E3 A3 Bb3 D4 | E3 G3 A3 C4'],
  ['Cm7 F7 Bbmaj7', 'ab', undefined, 'Eb3 G3 Bb3 D4 | Eb3 G3 A3 D4 | D3 F3 A3 C4'],
  ['Dm7b5 G7alt Cm6', 'ab', 'A', 'F3 Ab3 C4 D4 | F3 A#3 B3 Eb4 | Eb3 G3 A3 D4'],
  ['Dm7b5 G7alt Cm6', 'guide', 'A', 'F3 C4 | F3 B3 | Eb3 A3'],
  ['Dm7 G7 Cmaj7', 'guide', 'A', 'F3 C4 | F3 B3 | E3 B3'],
  ['Dm7 G7 Cmaj7', 'shell', 'A', 'D3 F3 C4 | G2 F3 + B3 | C3 E3 B3'],
  ['Dm7 G7 Cmaj7', 'drop2', 'B', 'F3 C4 + E4 A4 | F3 B3 + E4 A4 | E3 B3 + D4 G4'],
  ['Dm7 G7 Cmaj7', 'twohand', 'A', 'D3 F3 + C4 E4 A4 | G2 F3 + B3 E4 A4 | C3 E3 + B3 D4 G4'],
  ['Dm7b5 G7b9b13 Cm6', 'twohand', 'A', 'D3 F3 + C4 F4 Ab4 | G2 F3 + B3 Eb4 Ab4 | C3 Eb3 + A3 D4 G4'],
  ['Dm7', 'fourths', undefined, 'D3 G3 + C4 F4 A4'],
  ['Cm7 F7 Bbmaj7', 'fourths', undefined, 'F3 Bb3 + Eb4 G4 C5 | Eb3 A3 + D4 G4 B4 | F3 A3 + D4 G4 C5'],
])('%s, %s from %s', (text, style, startOn, expected) => {
  expect(voice(text, style, { startOn }).map(spelled).join(' | ')).toBe(expected);
});

test.each([...KEY_NAMES.keys()])('the ii-V-I in key %i alternates the two forms', (key) => {
  const [two, five, one] = [2, 7, 0].map((step) => KEY_NAMES[(key + step) % 12]);
  const names = voice(`| ${two}m7 | ${five}7 | ${one}maj7 |`).map(({ name }) => name);
  expect(names.map(({ symbol }) => symbol)).toEqual([`${two}m9`, `${five}13`, `${one}maj9`]);
  expect(names.map(({ shapeId }) => shapeId).join('')).toMatch(/^(aba|bab)$/);
});

test('a hand that reaches a tenth plays whole shells', () => {
  const shells = voice('Dm7 G7 Cmaj7', 'shell', { startOn: 'A', reach: 'tenth' });
  expect(shells.map(spelled)).toEqual(['D3 F3 C4', 'G2 F3 B3', 'C3 E3 B3']);
});

describe.each(VOICING_STYLES)('in %s, tensions follow function', (style) => {
  test.each([
    ['Dm7b5 G7 Cm', 'G7'],
    ['Dm7b5 G7 Cmaj7', 'G7'],
    ['Ab7 G7 Cm7', 'G7'],
    ['Dm7b5 G7sus4 G7 C', 'G7'],
    ['Cm6 Dm7 G7', 'G7'],
    ['Key: C\n| Cmaj7 | Em7 | Fmaj7 | G7 |', 'Em7'],
    ['Key: C\n| Cmaj7 | E7 | Fmaj7 | G7 |', 'E7'],
  ])('in %j, %s has no natural 9 or 13', (text, symbol) => {
    expect(degreesOn(symbol, text, style).filter((degree) => ['9', '13'].includes(degree))).toEqual([]);
  });
});

test('II7 keeps its natural 9, and a written 13 is kept on the way to minor', () => {
  expect(degreesOn('D7', 'Key: C\n| Cmaj7 | D7 | Dm7 | G7 |')).toContain('9');
  expect(degreesOn('G13', 'Dm7b5 G13 Cm')).toContain('13');
});

test.each([
  ['Fm7 Bb7 Ebmaj7', 'ab', 'B', 'Fm9, B form'],
  ['G7b9 C', 'shell', 'B', 'G7, Shell, 1–7–3'],
  ['Dm7b5', 'guide', 'A', 'Dm7b5, Guide tones, 3–7'],
  ['C', 'ab', 'A', 'C6/9, A form'],
  ['Dm7', 'fourths', undefined, 'Dm11, So What'],
  ['C7#11 B', 'fourths', undefined, 'C13#11, Upper structure II'],
  ['C7alt Fm', 'fourths', undefined, 'C7alt, Upper structure ♭VI'],
  ['C13b9 F', 'fourths', undefined, 'C13b9, Upper structure VI'],
  ['Dm7 G7', 'twohand', 'B', 'Dm9, Root and 7th'],
])('%s in %s from %s opens on %s', (text, style, startOn, expected) => {
  const [{ name }] = voice(text, style, { startOn });
  expect(`${name.symbol}, ${name.shape}`).toBe(expected);
});

test('in Fourths a plain V may take upper structure II, and the tonic of a blues never does', () => {
  expect(degreesOn('G7', 'Dm7 G7 Cmaj7', 'fourths')).toEqual(expect.arrayContaining(['9', '#11', '13']));
  expect(degreesOn('F7', '| F7 | Bb7 | F7 | % |', 'fourths')).not.toContain('#11');
});

const chart = fc
  .array(fc.tuple(fc.constantFrom(...KEY_NAMES), fc.constantFrom(...QUALITIES), fc.constantFrom('', '| %')), {
    minLength: 1,
    maxLength: 8,
  })
  .map((chords) => `| ${chords.map(([root, quality, held]) => `${root}${quality} ${held}`).join(' | ')} |`);

function faultsOfStyle({ chord, notes }, style) {
  const { third, seventh, colours } = chord.quality;
  const isBare = style === 'guide' || style === 'shell';
  const sounds = (degree) => notes.some((note) => note % 12 === pitchClassOfDegree(chord, degree));
  const isLeftHand = ['guide', 'ab', 'smoothest'].includes(style);
  const isOnBass = notes[0] % 12 === chromaOf(chord.bass ?? chord.root);
  return [
    ![third, seventh, ...(isBare ? [] : colours)].filter(Boolean).every(sounds) && 'lacks a note',
    isLeftHand && (notes[0] < midiOf('Bb2') || notes[0] > midiOf('D4')) && 'lowest note out of range',
    notes.at(-1) > midiOf(isLeftHand ? 'C5' : 'C6') && 'too high',
    style === 'guide' && notes.length !== 2 && 'not two notes',
    style === 'shell' && !chord.bass && notes.length !== 3 && 'not three notes',
    style === 'shell' && notes.length > 4 && 'over four notes',
    (style === 'shell' || style === 'twohand') && !isOnBass && 'not on its bass',
    style === 'smoothest' && notes.at(-1) - notes.at(-2) === 1 && 'semitone on top',
  ];
}

test.each(VOICING_STYLES)('%s voices any chord by its rules, within any reach', (style) => {
  fc.assert(
    fc.property(chart, fc.constantFrom(...Object.keys(REACHES)), (text, reach) => {
      const faults = voice(text, style, { reach }).flatMap((change) =>
        [
          ...faultsOfStyle(change, style),
          ...[change, ...change.moves].flatMap((each) => faultsOfHands(each, reach)),
        ]
          .filter(Boolean)
          .map((fault) => `${change.chord.symbol}, ${spelled(change)}: ${fault}`),
      );
      expect(faults).toEqual([]);
    }),
    { numRuns: Number(process.env.RUNS ?? 150) },
  );
});
