import { musicXml } from '../../../../../test/charts';
import { melodyIn, withNotes } from '../../../../../test/melodies';
import { formOfTune } from '../../form/formOf';
import { melodyOf } from '../../melody/timed';
import { importAtOnce } from '../importCharts';
import { storedScore } from './source';

const score = (...bars) =>
  musicXml('Scored', bars.map(withNotes)).replaceAll('<measure>implicit', '<measure implicit="yes">');
const tuneIn = (xml) => importAtOnce(xml, 'x').tunes[0];
const read = (...bars) => melodyIn(tuneIn(score(...bars)));
const heard = (...bars) =>
  melodyOf(formOfTune(tuneIn(score(...bars))).bars)
    .map(({ name, start, end }) => `${name} ${start}-${end}`)
    .join(', ');

const set = (tags) => `<attributes>${tags}</attributes>`;
const divisions = (count) => set(`<divisions>${count}</divisions>`);
const time = (beats, unit) => set(`<time><beats>${beats}</beats><beat-type>${unit}</beat-type></time>`);
const back = (duration) => `<backup><duration>${duration}</duration></backup>`;
const tuplet = (type, actual, normal) =>
  `{<type>${type}</type><time-modification><actual-notes>${actual}</actual-notes><normal-notes>${normal}</normal-notes></time-modification>}`;
const TRIPLET = tuplet('eighth', 3, 2);
const SECOND = '{<voice>2</voice>}';
const BACK = '<barline><repeat direction="backward"/></barline>';
const FORWARD = '<barline><repeat direction="forward"/></barline>';
const ending = (number) => `<barline><ending number="${number}" type="start"/></barline>`;
const slashes = (type) => set(`<measure-style><slash type="${type}"/></measure-style>`);

test.each([
  ['rests and spellings', ['rest1 C#5:1 Db5:1 Cb5:1'], '- C#5 Db5 Cb5'],
  ['a double accidental', ['F##4:2 Bbb4:2'], 'G4*2 A4*2'],
  ['a tie within a bar', ['C5:1~ C5:2 C5:1'], 'C5*3 C5'],
  ['a tie that leads nowhere', ['C5:2~ D5:2'], 'C5*2 D5*2'],
  ['a pickup measure', ['G4:1', 'C5:4'], '-*3 G4 | C5*4'],
  [
    'triplets',
    [`${divisions(3)} C5:1 D5:1 E5:1 F5:2 G5:2 A5:2 rest3`],
    'C5/3 D5/3 E5/3 F5*2/3 G5*2/3 A5*2/3',
  ],
  [
    'triplets that the divisions round',
    [`${divisions(256)} C5:85${TRIPLET} D5:85${TRIPLET} E5:85${TRIPLET} F5:768`],
    'C5/3 D5/3 E5/3 F5*3',
  ],
  ['a quintuplet', [`${divisions(5)} C5:1 D5:1 E5:1 F5:1 G5:1 A5:15`], 'C5/5 D5/5 E5/5 F5/5 G5/5 A5*3'],
  ['a grace note', ['Eb5:0{<grace/>} E5:4'], 'E5*4'],
  ['cue notes', ['C5:2 D5:1{<cue/>} E5:1{<type size="cue">quarter</type>}'], 'C5*2'],
  ['slash heads', ['C5:4', 'A4:4{<notehead>slash</notehead>}'], 'C5*4 | -'],
  [
    'a stretch of slashes',
    ['C5:4', `${slashes('start')} A4:4`, `${slashes('stop')} D5:4`],
    'C5*4 | - | D5*4',
  ],
  ['chords', ['E4:2 +C5:2 +G4:2 D5:2 +F4:2'], 'C5*2 D5*2'],
  ['a lower voice', [`C5:4 ${back(4)} E4:2${SECOND} F4:2${SECOND}`], 'C5*4'],
  ['a second voice that lies above the first', [`E4:4 ${back(4)} C5:2${SECOND} D5:2${SECOND}`], 'C5*2 D5*2'],
  ['a descant over the words', [`E4:4{<lyric/>} ${back(4)} C5:4${SECOND}`], 'E4*4'],
  ['a second staff', ['C5:4', `rest4 ${back(4)} C3:4{<voice>5</voice><staff>2</staff>}`], 'C5*4 | -'],
  ['a forward', ['<forward><duration>3</duration></forward> C5:1'], '-*3 C5'],
  ['divisions that change', ['C5:4', `D5:2 ${divisions(4)} E5:2 F5:6`], 'C5*4 | D5*2 E5/2 F5*3/2'],
  ['6/8', [`${time(6, 8)} ${divisions(2)} C5:2 D5:1 E5:3`], 'C5*2/3 D5/3 E5'],
  ['2/2', [`${time(2, 2)} C5:2 D5:1 E5:1`], 'C5*2 D5 E5'],
  ['a trumpet', [`${set('<transpose><chromatic>-2</chromatic></transpose>')} F#5:2 C5:2`], 'E5*2 Bb4*2'],
  ['an alto', [`${set('<transpose><chromatic>-9</chromatic></transpose>')} A5:2 F5:2`], 'C5*2 Ab4*2'],
  [
    'a tenor, which sounds below the treble staff',
    [`${set('<transpose><chromatic>-2</chromatic><octave-change>-1</octave-change></transpose>')} D4:2 A4:2`],
    'C4*2 G4*2',
  ],
  ['a bass or octave clef', ['C3:2 G3:2'], 'C4*2 G4*2'],
  ['a chord chart’s notes on the middle line', ['C:major B4:4', 'F:major B4:4'], '- | -'],
  ['a bar that is split at a line’s end', ['C5:4', 'D5:1 E5:1~', 'implicit E5:1 F5:1'], 'C5*4 | D5 E5*2 F5'],
  [
    'a pickup that the repeat leaves room for',
    ['G4:1', 'C5:4', `D5:3 ${BACK}`],
    '-*3 G4 | C5*4 | D5*3 G4 | C5*4 | D5*3',
  ],
  [
    'bars that are split by repeat signs',
    ['G4:1', 'C5:4', `D5:3 ${BACK}`, `implicit ${FORWARD} A4:1`, 'E5:4', `F5:3 ${BACK}`],
    '-*3 G4 | C5*4 | D5*3 G4 | C5*4 | D5*3 A4 | E5*4 | F5*3 A4 | E5*4 | F5*3',
  ],
])('%s', (_, bars, notes) => {
  expect(read(...bars)).toBe(notes);
});

test('a tie crosses a bar line, and goes into both endings', () => {
  expect(heard('C5:3 D5:1~', `${ending(1)} D5:2 E5:2 ${BACK}`, `${ending(2)} D5:4`)).toBe(
    'C5 0-3, D5 3-6, E5 6-8, C5 8-11, D5 11-16',
  );
});

test('a tie that leads back to the top is not taken when the tune goes on', () => {
  expect(heard('C5:4', `D5:3 C5:1~ ${BACK}`, 'E5:4')).toBe(
    'C5 0-4, D5 4-7, C5 7-12, D5 12-15, C5 15-16, E5 16-20',
  );
});

test('the melody is the singer’s, and the chords the piano’s', () => {
  const part = (bar) => `<part><measure>${withNotes(bar)}</measure></part>`;
  const xml = score('F:major A5:4').replace('</score', `${part('C5:4{<lyric/>}')}</score`);
  expect([melodyIn(tuneIn(xml)), formOfTune(tuneIn(xml)).bars[0].chords[0].symbol]).toEqual(['C5*4', 'F']);
});

test('notes that overflow their bar are reported', () => {
  expect(importAtOnce(score('C:major C5:4', 'D5:4 E5:1'), 'x').problems).toEqual([
    expect.stringMatching(/bar 2: its melody is longer than the bar/),
  ]);
});

test.each([
  'C99:4',
  `${divisions(-1)} C5:4`,
  `${divisions('1e-300')} C5:4`,
  `${back(9)} C5:4`,
  `C5:4${tuplet('half', 0, 0)}`,
])('nonsense in %s spoils no other bar', (bar) => {
  expect(read('C:major E5:4', bar)).toMatch(/^E5\*4 \| /);
});

test('the melody is no part of a tune’s id, or of its changes’', () => {
  const ids = (tune) => [tune.id, formOfTune(tune).changesId];
  expect(ids(tuneIn(score('C:major C5:4')))).toEqual(ids(tuneIn(score('C:major rest4'))));
});

test('the score that is kept can be read again, and a damaged one is empty', () => {
  const tune = tuneIn(score('C:major C5:4'));
  expect(storedScore(tune)).toBe(score('C:major C5:4'));
  expect(storedScore({ ...tune, source: { gzippedXml: 'AAAAAAAA' } })).toBe('');
});
