import fc from 'fast-check';

import { midiOf } from '@/core/music/theory/notes';
import { melodyIn, notesIn, sungTune } from '../../../../test/melodies';
import { formOfTune, throughTwelveKeys } from '../form/formOf';
import { unpackBars } from '../packedBars';
import { builtInTune } from '../repertoire/builtIn';
import { ETUDES } from '../repertoire/etudes';
import { MELODIES } from '../repertoire/melodies';
import { readNotes, readPickup, writeNotes } from './text';
import { melodyOf } from './timed';

describe.each(ETUDES)('$title', ({ id }) => {
  const form = formOfTune(builtInTune(id));

  test('has notes for each written bar, and they fit it', () => {
    expect(notesIn(form.written)).toBe(MELODIES[id].lines.join(' | '));
  });

  test('is the same tune in every key, on the staff and plainly spelled', () => {
    const own = melodyOf(form.bars);
    const shape = (notes) => notes.map(({ midi, start, end }) => [midi - notes[0].midi, start, end]);
    for (let key = 0; key < 12; key += 1) {
      const moved = melodyOf(form.inKey(key));
      expect(shape(moved)).toEqual(shape(own));
      expect((moved[0].midi - own[0].midi - key + form.key + 24) % 12).toBe(0);
      expect(moved.filter(({ name, midi }) => midiOf(name) !== midi || /##|bb/.test(name))).toEqual([]);
      expect(moved.filter(({ midi }) => midi < midiOf('G3') || midi > midiOf('Eb6'))).toEqual([]);
    }
  });
});

test.each([
  ['D', 2, 'G4 A#4 B4 D5 | C#5*4'],
  ['Gb', 6, 'Cb5 D5 Eb5 Gb5 | F5*4'],
  ['B', 11, 'E4 G4 G#4 B4 | A#4*4'],
])('in %s a line keeps its degrees', (_, key, notes) => {
  expect(notesIn(formOfTune(sungTune('Key: C\nDm7 | G7', 'F4 G#4 A4 C5 | B4*4')).inKey(key))).toBe(notes);
});

test('a pickup comes before the top, and cuts short a note that is held over it', () => {
  const { bars } = formOfTune(sungTune('|: C | G7 :|', 'C5*4 | D5*4', 'G4/2 -/2'));
  expect(notesIn(bars)).toBe('C5*4 | D5*3 G4/2 | C5*4 | D5*4');
  expect(melodyOf(bars)[0]).toMatchObject({ name: 'G4', start: -1, end: -0.5, bar: -1 });
});

test('through twelve keys, each pickup is in the key that it leads to', () => {
  const form = formOfTune(sungTune('Key: C\nC | C', 'C5*4 | C5', 'B4'));
  const names = melodyOf(throughTwelveKeys(form, 0)).map(({ name }) => name);
  expect(names.slice(0, 7)).toEqual(['B4', 'C5', 'C5', 'E5', 'F5', 'F5', 'A4']);
  expect(names).toHaveLength(36);
});

test('a coda that reaches higher does not put the last chorus in another octave', () => {
  const tune = sungTune('Key: C\nC <To Coda> | G7 |\n<Coda> C |', 'C5*4 | D5*4 | C7*4');
  const sheet = throughTwelveKeys(formOfTune(tune), 2);
  expect(notesIn(sheet.slice(0, 1))).toBe(notesIn(formOfTune(tune).inKey(2).slice(0, 1)));
});

test('notes are written as they were read', () => {
  const length = fc.constantFrom('', '*2', '/2', '/3', '*2/3', '*3/2', '/5', '/7', '/32');
  const word = fc
    .tuple(fc.constantFrom('C4', 'Bb5', 'F#3', 'Cb5', '- E4'), length)
    .map((parts) => parts.join(''));
  fc.assert(
    fc.property(fc.array(word, { minLength: 1, maxLength: 12 }), (words) => {
      const text = words.join(' ');
      expect(writeNotes(readNotes(text))).toBe(text);
      expect(writeNotes(readPickup(`A4 ${text} -/2`))).toBe(`A4 ${text} -/2`);
    }),
  );
});

test.each(['', 'H4', 'C', 'C4*0', 'C4/0', 'C9', 'C4 x'])('“%s” is not read as notes', (text) => {
  expect(readNotes(text)).toBeUndefined();
});

test('notes that were stored as numbers are read', () => {
  const melody = [
    { midi: 70, beat: 0, beats: 9 },
    { midi: 72, beat: 1.5, beats: 9 },
  ];
  expect(melodyIn({ ...sungTune('C', '-'), bars: [{ chords: ['C'], melody }] })).toBe('Bb4*3/2 C5*5/2');
  expect(unpackBars([{ chords: [], notes: 'nonsense' }])[0].melody).toBeUndefined();
});
