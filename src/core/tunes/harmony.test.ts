import fc from 'fast-check';

import { keySymbol, numberOfKey } from '@/core/music/harmony/keys';
import { chromaOf, degreesOf, readChord } from '@/core/music/theory/chordSymbol';
import { KEY_NAMES, pitchClassOf } from '@/core/music/theory/notes';
import { spellDegree } from '@/core/music/theory/spelling';
import { changesIn, harmonyOf } from './changes';
import { formInKey, formOf, throughTwelveKeys } from './form/formOf';

const inKey = (key, chords) => formOf(`Key: ${key.endsWith('m') ? key : `${key} major`}\n${chords}`);
const symbolsOf = (bars) => changesIn(bars).map(({ chord }) => chord.symbol);

/** Each key, followed by its numerals. */
function analysisOf(bars) {
  const { changes, areas } = harmonyOf(bars);
  const numerals = ({ first, last }) => changes.slice(first, last + 1).map(({ role }) => role.numeral);
  return areas.map((area) => `${keySymbol(area.key)}: ${numerals(area).join(' ')}`).join(' | ');
}

describe('local keys and numerals', () => {
  test.each([
    ['C', 'Cmaj7 A7 Dm7 G7 Em7 Eb7 Dm7 Db7', 'C: Imaj7 VI7 iim7 V7 iiim7 bIII7 iim7 bII7'],
    ['C', 'C6 C#dim7 Dm7 D#dim7 C/E Ebdim7 Dm7 G7/B', 'C: I6 #idim7 iim7 #iidim7 I/3 biiidim7 iim7 V7/7'],
    ['C', 'Cmaj7 Gm7 C7 Fmaj7 Fm7 Bb7', 'C: Imaj7 vm7 I7 IVmaj7 ivm7 bVII7'],
    ['C', 'Cmaj7 Eb7 Abmaj7 Db7', 'C: Imaj7 bIII7 bVImaj7 bII7'],
    ['F', 'F7 Bb7 F7 % Bb7 Bdim7 F7 D7 Gm7 C7', 'F: I7 IV7 I7 IV7 #ivdim7 I7 VI7 iim7 V7'],
    [
      'C',
      'C6 % Cm7 F7 Bbmaj7 % Dm7 G7 Gm7b5 C7 Fm6 %',
      'C: I6 | Bb: iim7 V7 Imaj7 | C: iim7 V7 | Fm: iim7b5 V7 im6',
    ],
    ['Ab', 'F7 % % % Bb7 % % % Eb7 % % % Ab6', 'Ab: VI7 II7 V7 I6'],
    ['Gm', 'Cm7 F7 Bbmaj7 Ebmaj7 Am7b5 D7 Gm6 %', 'Bb: iim7 V7 Imaj7 IVmaj7 | Gm: iim7b5 V7 im6'],
    [
      'Cm',
      'Cm7 % Fm7 % Ebm7 Ab7 Dbmaj7 % Dm7b5 G7 Cm7',
      'Cm: im7 ivm7 | Db: iim7 V7 Imaj7 | Cm: iim7b5 V7 im7',
    ],
    ['Dm', 'Dm7 % % % % % % % Ebm7 % % % Dm7 % % %', 'Dm: im7 | Ebm: im7 | Dm: im7'],
    ['C', '| Dm7 Eb7 | Abmaj7 B7 | Emaj7 G7 | Cmaj7 |', 'C: iim7 | Ab: V7 Imaj7 | E: V7 Imaj7 | C: V7 Imaj7'],
  ])('in %s, %s', (key, chords, analysis) => {
    expect(analysisOf(inKey(key, chords).bars)).toBe(analysis);
  });

  test('a ii-V has its bars, the key that it points to, and its I if it gets there', () => {
    const { changes, twoFives } = harmonyOf(
      inKey('C', '| Cmaj7 | Bm7b5 E7 | Am7 | Ebm7 Ab7 | Dm7 | G7 |').bars,
    );
    const barOf = (place) => changes[place] && changes[place].bar + 1;
    expect(
      twoFives.map(({ two, five, one, key }) => [keySymbol(key), ...[two, five, one].map(barOf)]),
    ).toEqual([
      ['Am', 2, 2, 3],
      ['Db', 4, 4, undefined],
      ['C', 5, 6, 1],
    ]);
  });

  test('each of twelve choruses is reckoned in its own key', () => {
    const { changes, areas } = harmonyOf(throughTwelveKeys(formOf('Dm7b5 G7 Cm6'), 0));
    expect(areas.map(({ key }) => keySymbol(key)).join(' ')).toBe('Cm Fm Bbm Ebm G#m C#m F#m Bm Em Am Dm Gm');
    expect(changes.map(({ role }) => role.numeral)).toEqual(Array(12).fill(['iim7b5', 'V7', 'im6']).flat());
  });
});

test.each([
  ['C', 'Cmaj7 Em7 Fmaj7 G7', 'Em7', 'A'],
  ['C', 'Cmaj7 Em7 A7 Dm7 G7', 'Em7', 'A'],
  ['C', 'Cmaj7 Am7 Dm7 G7', 'Am7', 'B D'],
  ['C', 'Cmaj7 E7 Fmaj7 G7', 'E7', 'F C G'],
  ['C', 'Cmaj7 A7 Dm7 G7', 'A7', 'Bb F B#'],
  ['C', 'Cmaj7 D7 Dm7 G7', 'D7', 'E B'],
  ['C', 'Cmaj7 D7 Gm7 C7 Fmaj7 G7', 'D7', 'E B'],
  ['C', 'Dm7 Db7 Cmaj7', 'Db7', 'Eb Bb G'],
  ['C', 'Fm7 Bb7 Cmaj7', 'Bb7', 'C G E'],
  ['C', 'Cmaj7 F7 Cmaj7', 'F7', 'G D B'],
  ['C', 'Cmaj7 Fmaj7', 'Fmaj7', 'G D B'],
  ['C', 'Cmaj7 F#m7b5 B7 Em7 G7', 'F#m7b5', 'B D'],
  ['C', 'Cmaj7 C#dim7 Dm7 G7', 'C#dim7', 'B# A'],
  ['C', 'C E Am F', 'E', ''],
  ['C', 'C Em F G', 'Em', 'A'],
  ['C', 'C F/G', 'F/G', 'D'],
  ['Cm', 'Dm7b5 G7 Cm6', 'Dm7b5', 'G Bb'],
  ['Cm', 'Dm7b5 G7 Cm6', 'G7', 'Ab Eb A#'],
  ['Cm', 'Dm7b5 G7 Cm6', 'Cm6', 'D F'],
  ['Cm', 'Cm7 Bb7 Cm7 G7', 'Bb7', 'C G'],
])('in %s, over %s, %s may add [%s]', (key, chords, symbol, notes) => {
  const { chord, role } = changesIn(inKey(key, chords).bars).find((each) => each.chord.symbol === symbol);
  expect(role.tensions.map((degree) => spellDegree(chord.root, degree)).join(' ')).toBe(notes);
});

describe('spelling', () => {
  test.each([
    ['Cmaj7 Em7 A7 Dm7 G7', 'E', 'Emaj7 G#m7 C#7 F#m7 B7'],
    ['Dm7b5 G7/B Cm6 Abmaj7', 'F#', 'G#m7b5 C#7/E# F#m6 Dmaj7'],
    ['Cmaj7 Fmaj7 Fm7 Bb7', 'Gb', 'Gbmaj7 Cbmaj7 Bm7 E7'],
    ['Cmaj7 F#m7b5 B7 Em7 Dm7 Db7', 'E', 'Emaj7 A#m7b5 D#7 G#m7 F#m7 F7'],
    ['C6 C#dim7 Dm7 Em7 Ebdim7 Dm7 G7', 'A', 'A6 A#dim7 Bm7 C#m7 Cdim7 Bm7 E7'],
    ['Cmaj7 Ebm7 Ab7 Dm7 Db7', 'Db', 'Dbmaj7 Em7 A7 Ebm7 D7'],
    ['C6 % F#m7 B7 Emaj7 Dm7 G7 C6', 'E', 'E6 Bbm7 Eb7 Abmaj7 F#m7 B7 E6'],
    ['Cmaj7 % % % Cm7 % Dm7b5 G7 Cm6 % Dm7 G7 C6', 'Db', 'Dbmaj7 Dbm7 Ebm7b5 Ab7 Dbm6 Ebm7 Ab7 Db6'],
    ['C C/Bb F/A Fm/Ab C/G D7/F# F/G C', 'B', 'B B/A E/G# Em/G B/F# C#7/E# E/F# B'],
  ])('%s in %s is %s', (chords, tonic, moved) => {
    expect(symbolsOf(formOf(chords).inKey(chromaOf(tonic))).join(' ')).toBe(moved);
  });

  test('a chart keeps its own spelling in its own key, and takes the other name if asked', () => {
    const form = inKey('Gb', 'Gbmaj7 Bmaj7 Abm7 Db7');
    expect(symbolsOf(form.inKey(form.key)).join(' ')).toBe('Gbmaj7 Bmaj7 Abm7 Db7');
    expect(symbolsOf(formInKey(form, { tonic: 'F#', isMinor: false }).bars).join(' ')).toBe(
      'F#maj7 Bmaj7 G#m7 C#7',
    );
  });
});

describe('any chords', () => {
  const QUALITIES = [
    '',
    'm',
    '6/9',
    'maj7',
    'm7',
    'm7',
    '7',
    '7',
    '7b9',
    '7alt',
    '7sus4',
    'm6',
    'm7b5',
    'dim7',
    'aug',
    '5',
  ];
  const note = fc.constantFrom(...KEY_NAMES, 'F#', 'C#', 'G#');
  const symbol = fc
    .tuple(note, fc.constantFrom(...QUALITIES), fc.option(note, { freq: 2 }))
    .map(([root, quality, bass]) => root + quality + (bass ? `/${bass}` : ''));
  const bar = fc.array(symbol, { minLength: 1, maxLength: 2 }).map((symbols) => symbols.join(' '));
  const form = fc
    .array(bar, { minLength: 1, maxLength: 24 })
    .map((bars) => formOf(`| ${bars.join(' | ')} |`));
  const key = fc.integer({ min: 0, max: 11 });

  /** Pitch classes above `tonic`. */
  const soundOf = ({ root, quality, bass = root }, tonic) => [
    quality.name,
    ...[root, bass].map((name) => pitchClassOf(chromaOf(name) - tonic)),
  ];
  const soundsIn = (bars, tonic) =>
    bars.flatMap(({ chords }) => chords.map((each) => soundOf(readChord(each.symbol), tonic)));
  /** F#7 and Gb7 in a row are two changes until they are spelled alike, and F#7/Gb loses its slash. */
  const plain = form.filter(({ bars }) => {
    const changes = changesIn(bars).map(({ chord }) => chord);
    const sounds = changes.map((chord) => String(soundOf(chord, 0)));
    const isOverItself = ({ root, bass }) => bass && chromaOf(bass) === chromaOf(root);
    return !changes.some(isOverItself) && sounds.every((sound, index) => sound !== sounds[index - 1]);
  });

  test('move by the interval, and can still be read, so have no double accidental', () => {
    fc.assert(
      fc.property(form, key, (tune, to) => {
        expect(soundsIn(tune.inKey(to), to)).toEqual(soundsIn(tune.bars, tune.key));
      }),
    );
  });

  test('have the same key, numerals and tensions wherever they are moved', () => {
    const rolesIn = (bars, tonic) =>
      changesIn(bars).map(({ role }) => ({
        ...role,
        key: [pitchClassOf(numberOfKey(role.key) - tonic), role.key.isMinor],
      }));
    fc.assert(
      fc.property(plain, key, (tune, to) => {
        const unnamed = tune.inKey(to).map((each) => ({ ...each, key: undefined }));
        expect(rolesIn(unnamed, to)).toEqual(rolesIn(tune.bars, tune.key));
      }),
    );
  });

  test('can be told from their numerals and local keys', () => {
    const NUMERALS = ['i', 'ii', 'iii', 'iv', 'v', 'vi', 'vii'];
    const read = ({ numeral, key: { tonic } }) => {
      const [, sign, roman, quality, bass] = /^([b#]?)([iv]+)(.*?)(?:\/([b#]?[1-7]))?$/i.exec(numeral);
      const root = spellDegree(tonic, sign + (NUMERALS.indexOf(roman.toLowerCase()) + 1));
      const suffix = quality || (NUMERALS.includes(roman) ? 'm' : '');
      return readChord(root + suffix + (bass ? `/${spellDegree(tonic, bass)}` : ''));
    };
    fc.assert(
      fc.property(form, ({ bars }) => {
        for (const { chord, role } of changesIn(bars))
          expect(soundOf(read(role), 0)).toEqual(soundOf(chord, 0));
      }),
    );
  });

  test('have a scale that holds their notes and their tensions', () => {
    fc.assert(
      fc.property(form, ({ bars }) => {
        for (const { chord, role } of changesIn(bars))
          expect(role.scale).toEqual(expect.arrayContaining([...degreesOf(chord.quality), ...role.tensions]));
      }),
    );
  });
});
