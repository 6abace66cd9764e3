import { midiOf } from '@/core/music/theory/notes';

import { notes } from '../../../../test/notes';
import { sungPiece } from '../../../../test/sungPiece';
import { passageIn } from '../piece/piece';
import { onsetsIn } from '../rhythm/onsets';
import { judgeTake } from './judgeTake';
import { partsOfTake } from './melodyNotes';
import { missOf } from './review';

const TUNE = ['| Dm7 | G7 |', 'A4 G#4 A4*3/2 E5/2~ | E5*2 Eb5 D5'];
const TERMS = { bpm: 60, feel: 'swing', acceptsAny: true };
const struck = (names, down, up = down + 0.9) =>
  notes(names).map((note) => ({ note, velocity: 70, down, up }));
const LINE = [struck('G#4', 1), struck('A4', 2), struck('Eb5', 6), struck('D5', 7)];
const DM9 = struck('D3 F3 C4 E4 A4', 0);

const judged = (style, ...chords) =>
  judgeTake(chords.flat(), passageIn(sungPiece(...TUNE, { style }), 1), TERMS);
const verdicts = (...take) => judged(...take).map(({ verdict }) => verdict);

test.each([
  ['tied into the chord', [struck('E5', 3.67, 6), struck('G2 F3 B3', 4, 8)]],
  ['held by the pedal', [struck('E5', 3.67, 3.9), struck('G2 F3 B3', 4, 8)]],
  ['struck again with the chord', [struck('E5', 3.67, 3.9), struck('G2 F3 B3 E5', 4, 6)]],
  ['pushed with the chord', [struck('G2 F3 B3 E5', 3.67, 6)]],
  ['played an octave lower', [struck('G2 F3 B3 E4', 4, 6)]],
])('a top note is right when it is %s, and so are the chromatic notes around it', (_, second) => {
  expect(verdicts('melody', DM9, ...second, ...LINE)).toEqual(['right', 'right']);
});

test('the chords alone are right, each with its top note', () => {
  expect(verdicts('melody', DM9, struck('G2 F3 B3 E5', 4))).toEqual(['right', 'right']);
});

test.each([
  ['G2 F3 B3 D5', 'D is on top, but the melody is E, the 13. Put E in its place.'],
  ['G2 F3 B3', 'B is on top, but the melody is E, the 13. Add E above it.'],
  ['G2 F3 B3 E4 G4', 'G is on top, and covers the melody, E. Play nothing above E.'],
  ['G2 F3 Bb3 E5', 'B♭ makes it a minor chord. It needs B, the 3rd.'],
])('%s is wrong: %s', (played, advice) => {
  const [, result] = judged('melody', DM9, struck(played, 4), ...LINE);
  expect(missOf(result, true)?.advice).toBe(advice);
});

test('a melody in octaves is no error where its lower note falls inside the voicing shown', () => {
  const passage = passageIn(sungPiece('| Bb7 |', 'D5/2 Bb4/2 F4/2 Ab4*5/2'), 1);
  const chord = passage.changes[0].notes
    .slice(0, -1)
    .map((note) => ({ note, velocity: 70, down: 0, up: note < midiOf('F4') ? 3.9 : 0.9 }));
  const tune = passage.melody.flatMap(({ midi, start, end }) =>
    [midi, midi + 12].map((note) => ({ note, velocity: 70, down: start, up: end - 0.05 })),
  );
  expect(judgeTake([...chord, ...tune], passage, { ...TERMS, acceptsAny: false })[0].verdict).toBe('right');
});

test('the melody alone is no chord, and no wrong one', () => {
  expect(verdicts('melody', struck('A4', 0), struck('E5', 3.67, 6), ...LINE)).toEqual(['missed', 'missed']);
});

test('under the tune, a left hand is judged by itself', () => {
  const tune = [struck('A4', 0), struck('E5', 3.67, 6), ...LINE];
  const first = [struck('F3 A3 C4 E4', 0), struck('F3 A3 C4 E4', 1)];
  expect(verdicts('ab', ...first, struck('F3 B3 D4', 6), ...tune)).toEqual(['right', 'right']);
  expect(verdicts('ab', ...first, struck('F3 Bb3 D4', 6), ...tune)).toEqual(['right', 'wrong']);
});

test('in a rhythm, only the chords are strikes, even where the melody moves inside the hand', () => {
  const { melody } = passageIn(sungPiece('| Dm7 |', 'A4 G4 F4*2'), 1);
  const played = [struck('D3 C4 E4', 0, 3.9), struck('A4', 0), struck('G4', 1), struck('F4', 2, 3.9)].flat();
  expect(onsetsIn(partsOfTake(played, melody, 60).comping, 60).map(({ middle }) => middle)).toEqual([0]);
});
