import { notes } from '../../../../test/notes';
import { CMAJ9, DM9, G13, pieceFrom } from '../../../../test/piece';
import { passageIn } from '../piece/piece';
import { judgeTake } from './judgeTake';
import { latencyFrom } from './latency';
import { weakestChanges } from './review';

const passage = passageIn(pieceFrom('Dm7 G7 Cmaj7 A7'), 1);
const EXACT = { bpm: 60, feel: 'swing', acceptsAny: false };
const chord = (names, down, up = down + 0.5) =>
  notes(names).map((note) => ({ note, velocity: 70, down, up }));
const verdicts = (...chords) =>
  judgeTake(chords.flat(), passage, EXACT).map(({ verdict, timing }) => timing ?? verdict);

test('a chord is right, wrong, a rest, early or late, and a push is on time', () => {
  expect(verdicts(chord('F3 A3 C4 E4', 0.3), chord('F3 A3 B3 E4', 3.67), chord('E3 G3 Bb3 D4', 8))).toEqual([
    'late',
    'right',
    'wrong',
    'rest',
  ]);
  expect(verdicts(chord('F3 A3 C4 E4', -0.14))[0]).toBe('early');
});

test('common tones may be held, and a graze or a fill between chords spoils nothing', () => {
  const graze = { note: 70, velocity: 20, down: 4.01, up: 4.03 };
  expect(
    verdicts(chord('F3 A3 E4', 0, 7), chord('C4', 0, 4.05), chord('A5', 2), chord('B3', 4, 7), graze).slice(
      0,
      2,
    ),
  ).toEqual(['right', 'right']);
});

test('a soft staccato chord is no graze', () => {
  const soft = chord('F3 A3 C4 E4', 0, 0.04).map((note) => ({ ...note, velocity: 25 }));
  expect(verdicts(soft)[0]).toBe('right');
});

test('a wrong chord is remembered as it sounded, with the keys held into it', () => {
  const played = [chord('F3 A3 E4', 0, 7), chord('C4', 0, 3.9), chord('Bb3', 4, 7)].flat();
  expect(judgeTake(played, passage, EXACT)[1]).toMatchObject({
    verdict: 'wrong',
    played: notes('F3 A3 Bb3 E4'),
  });
});

test.each([
  ['swing', 60, 1.67, 1.5, undefined],
  ['swing', 60, 1.5, 1.5, 'early'],
  ['swing', 290, 1.57, 1.5, undefined],
  ['bossa', 60, 1.5, 1.5, undefined],
  ['bossa', 60, 1.67, 1.5, 'late'],
  ['click', 60, 1.5, 1.5, undefined],
  ['swing', 60, 2.2, 2, 'late'],
])('in %s at %i bpm, a strike at beat %d is measured from %d', (feel, bpm, beat, subdivision, timing) => {
  const [result] = judgeTake(chord(DM9, (beat * 60) / bpm), passage, { ...EXACT, feel, bpm });
  expect([result.timing, result.strikes]).toMatchObject([
    timing,
    [{ beat: expect.closeTo(beat), subdivision }],
  ]);
});

test('a chord keeps its own strikes, and none of a line or an approach', () => {
  const approach = chord('F#3 Bb3 C4 F4', 3, 3.6);
  const played = [
    chord(DM9, 0, 2),
    chord('A5', 1),
    approach,
    chord(G13, 3.7),
    chord(G13, 6),
    chord(CMAJ9, 7),
  ];
  const strikes = judgeTake(played.flat(), passage, EXACT).map((result) => result.strikes);
  expect(strikes.map((own) => own.map(({ subdivision }) => subdivision))).toEqual([[0], [3.5, 6], [7], []]);
  expect(strikes[1][0]).toMatchObject({ offset: expect.closeTo(0.033), notes: notes(G13) });
});

test('the shown voicing may follow its root or lie under a line, but another voicing is wrong', () => {
  const line = [chord('C#5', 4, 4.6), chord('D5', 4.67, 5), chord('Eb5', 5, 5.6)];
  const played = [chord('D2', 0, 3), chord(DM9, 1), chord(G13, 4), ...line, chord('C3 E3 B3', 8)];
  expect(verdicts(...played).slice(0, 3)).toEqual(['right', 'right', 'wrong']);
});

test.each([
  ['held over guide tones', 'right', [chord('E3 B3 F4', 8, 12)]],
  ['reached over guide tones', 'right', [chord('E3 B3', 8, 12), chord('G4', 8, 9), chord('F4', 9, 12)]],
  ['held in the right hand', 'right', [chord('E4 G4 B4 F5', 8, 12)]],
  ['falling to the 3rd', 'right', [chord(CMAJ9, 8, 12), chord('F4', 8, 11), chord('E4', 11, 12)]],
  ['held in the chord’s own hand', 'wrong', [chord('E3 G3 B3 F4', 8, 12)]],
  ['in place of the 3rd', 'wrong', [chord('C4 G4 B4 F5', 8, 12)]],
])('the 4th of a major chord, %s, is %s', (_, verdict, chords) => {
  expect(judgeTake(chords.flat(), passage, { ...EXACT, acceptsAny: true })[2].verdict).toBe(verdict);
});

test('a usable voicing is right, and keeps its word unless a good one follows', () => {
  const played = [chord('D3 C4', 0), chord('G2 F3', 4), chord(G13, 5)].flat();
  expect(judgeTake(played, passage, { ...EXACT, acceptsAny: true }).slice(0, 2)).toMatchObject([
    { verdict: 'right', reservation: expect.stringContaining('no 3rd') },
    { verdict: 'right', played: notes(G13) },
  ]);
});

test('the weakest change is named with the bars that loop it', () => {
  const results = ['right', 'right', 'wrong', 'right'].map((verdict, at) => ({
    change: passage.changes[at],
    verdict,
    timing: at === 3 ? 'late' : undefined,
  }));
  expect(weakestChanges(results, passage.bars)).toMatchObject([
    { from: 'G7', to: 'Cmaj7', bars: { first: 1, last: 2 } },
    { to: 'A7' },
  ]);
});

test('calibration finds a steady delay, and refuses uneven or too few taps', () => {
  const taps = (lags) => lags.map((lag, beat) => (beat * 60) / 90 + lag / 1000);
  expect(latencyFrom(taps([230, 250, 240, 245, 235, 240, 260, 220]), 90)).toBe(240);
  expect(latencyFrom(taps([0, 250, 100, 400, 30, 300, 180, 450]), 90)).toBeUndefined();
  expect(latencyFrom(taps([240, 240]), 90)).toBeUndefined();
});
