import { imported, played } from '../../../../test/imported';
import { playedBars } from '../form/form';
import { formOf } from '../form/formOf';
import { textOf } from '../tune';
import { readTyped } from './typed/typed';

test.each([
  ['| Dm7 / G7 |', [0, 2]],
  ['| Dm7 - G7 |', [0, 2]],
  ['| C - F - G |', [0, 2, 3]],
  ['| C / / G |', [0, 3]],
])('the chords of %j fall on beats %j', (text, beats) => {
  expect(formOf(text).bars[0].chords.map(({ beat }) => beat)).toEqual(beats);
});

test.each([
  '| Dm7 | G7 | Cmaj7 | % |',
  'D-7 G7 CΔ CΔ',
  'dm7, g7, cmaj7, cmaj7',
  'Dm7-G7-C^7-C^7',
  'Dmi7 - G7 - CM7 - CM7',
  'Dm7 -> G7 → C△7 → C△7',
  'D min 7 | G 7 | C maj7 | |',
  'Dm7/G7/Cmaj7/Cmaj7',
  '♩ = 120\n| Dm7 | G7 |\n|---|---|\n| Cmaj7 | ./. |',
  'A1\n| Dm7 | G7 |\nA2\n| Cmaj7 | % |',
  'A\nDm7 G7\nB\nCmaj7 Cmaj7',
  '* Dm7 G7\n* Cmaj7 x2',
  'Fat Cat\nDm7 G7 Cmaj7 Cmaj7',
  '[Dm7] [G7] [Cmaj7] [Cmaj7]',
  'Dm7 / / / G7 / / / Cmaj7 / / / / / / /',
  'Dm7/// | G7/// | Cmaj7/// | //// ||',
  '\uFEFFA Night Out\r\n\r\nKey: C\r\nVerse:\r\n‖ Dm7\u00A0| (G7) |\r\n| Cmaj7\t| 𝄎 |\r\n',
])('%j is a ii-V-I', (text) => {
  expect([played(text), imported(text).problems]).toEqual(['Dm7 | G7 | Cmaj7 | Cmaj7', []]);
});

test.each([
  ['Bm7 b5 E7 (b9, #9) | Am/G N.C.', 'Bm7b5 E7b9#9 | Am/G N.C.'],
  ['B flat 7 | F sharp m7', 'Bb7 | F#m7'],
  ['Bm7 | E7\nA\nBm7 | E7', 'Bm7 | E7 | A | Bm7 | E7'],
  ['A\nD E', 'A | D | E'],
  ['|: C |\n| F | x2', 'C | F | C | F'],
  ['| C |\n| F | G | x2', 'C | F | G | F | G'],
  ['C | G | %% | F', 'C | G | C | G | F'],
  ['|: C | G :|x3 F', 'C | G | C | G | C | G | F'],
  ['|: C |1. G :|2. F | C |', 'C | G | C | F | C'],
  ['|: C |1,2 G :|3 F |', 'C | G | C | G | C | F'],
  ['|: C |: D :| E :|', 'C | D | D | E | C | D | D | E'],
  ['|: C |1 G :|2 % |', 'C | G | C | C'],
  ['| C Fine | F | G D.C. al Fine |', 'C | F | G | C'],
  ['| D | <Segno> C | F <To Coda> | G <D.S. al Coda> | <Coda> A |', 'D | C | F | G | C | F | A'],
  ['|: C |1 G :|2 F <Fine> | [B] Bb <D.C. al 2nd ending> |', 'C | G | C | F | Bb | C | F'],
  ['|: C |1 G :|2 F | Bb <D.C. al 3rd ending> |3 Eb |', 'C | G | C | F | Bb | C | Eb'],
  ['|: C |1 G <To Coda> :|2 F | B <D.C. al Coda> |: <Coda> A :|', 'C | G | C | F | B | C | G | A | A'],
])('%s is played as %s', (text, bars) => {
  expect([played(text), imported(text).problems]).toEqual([bars, []]);
});

test('Notepad’s UTF-16 reads the same, and letters lost to another encoding are reported', () => {
  expect(played(new Uint8Array(Buffer.from('\uFEFFBø E7', 'utf16le')))).toBe('Bm7b5 | E7');
  expect(imported(new Uint8Array(Buffer.from('Café\nC7', 'latin1'))).problems).toEqual([
    expect.stringMatching(/not UTF-8/),
  ]);
});

test('beats follow slashes and the meter', () => {
  const beats = playedBars(readTyped('| C / / G | C F G | 3/4 C G |').bars).map(({ chords }) =>
    chords.map(({ beat }) => beat),
  );
  expect(beats).toEqual([
    [0, 3],
    [0, 2, 3],
    [0, 2],
  ]);
});

test.each(['A Fine Thing', 'F Blues', 'Blues in Bb', '# <b>Café</b>', 'Title: Am7'])(
  '“%s” is a title',
  (line) => {
    expect(imported(`${line}\nDm7 G7`).tunes[0].title).toBe(line.replace(/^(# |Title: )/, ''));
  },
);

test('an unreadable chord is reported by title and bar, and stays there to be mended', () => {
  const { tunes, problems } = imported('Late Set\n| Dm7 | Gx7 | C |');
  expect(problems).toEqual(['Late Set, bar 2: “Gx7” is not a chord, and is left silent.']);
  expect(textOf(tunes[0])).toBe('Late Set\n| Dm7 | Gx7 | C |');
});
