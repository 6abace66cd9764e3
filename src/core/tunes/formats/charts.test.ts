import fc from 'fast-check';
import { gunzipSync, strFromU8, strToU8, zipSync } from 'fflate';

import { irealLink, musicXml, shown } from '../../../../test/charts';
import { HARD_FILES } from '../../../../test/hardFiles';
import { schema } from '@/storage/schema/schema';
import { newcomers } from '../collection';
import { searchTunes, shelved } from '../search';
import { playedBars } from '../form/form';
import { formOf, formOfTune, throughTwelveKeys } from '../form/formOf';
import { importAtOnce, importCharts } from './importCharts';
import { PROGRESSIONS } from '../progressions';
import { unpackBars } from '../packedBars';
import { editedTune, textOf } from '../tune';
import { readTyped } from './typed/typed';
import { writeChart } from './typed/writeChart';

const imported = (source) => importAtOnce(typeof source === 'string' ? strToU8(source) : source, 'file.txt');
const played = (source) => shown(formOfTune(imported(source).tunes[0]).bars);

describe('typed changes', () => {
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
});

describe('iReal Pro', () => {
  const AABA =
    '*A{T44C^7XyQKcl LZN1D-7(Ab7) G7LZC6XyQ}XyQXyQ LZN2Dh7 G7b9LZC6 <Fine>  ]*B[F^7 W/ELZ<D.C. al 2nd ending>n pG7LZA7susXyQZ ';
  const FORM =
    'Cmaj7 | Cmaj7 | Dm7 G7 | C6 | Cmaj7 | Cmaj7 | Dm7b5 G7b9 | C6 | Fmaj7 Fmaj7/E | N.C. G7 | A7sus4 | Cmaj7 | Cmaj7 | Dm7b5 G7b9 | C6';
  const link = irealLink([['Long Way, The', AABA]]);

  test.each([
    ['a link', link],
    ['a page', `<html><body><a href="${link}">x</a></body></html>`],
    ['a link that mail has wrapped', `Try this:\n${link.replace(/.{60}/g, '$&\r\n')}\n\nSee you`],
    ['a decoded link', decodeURIComponent(link)],
    ['the old kind of link', `irealbook://${encodeURIComponent(`Long Way, The=Someone=Swing=C=n=${AABA}`)}`],
  ])('%s is played in order, without its alternate chords', (_, text) => {
    expect([imported(text).tunes.map(({ title }) => title), played(text), imported(text).problems]).toEqual([
      ['The Long Way'],
      FORM,
      [],
    ]);
  });

  test.each([
    ['[C D7LZE-XyQ|XyQr|XyQZ', 'C D7 | Em | C D7 | Em'],
    ['{CXyQ|<3x>GXyQ}', 'C | G | C | G | C | G'],
    ['[CXyQ|F  Q |GXyQ][QAXyQZ', 'C | F | A'],
    ['[C7(add13)XyQ|Fmin(add4)(D7) Gmaj13#11LZBbsus2XyQZ', 'C7add13 | Fmadd4 Gmaj13#11 | Bbsus2'],
    ['[T34C*m7*  |ppG Z', 'Cm7 | Cm7 G'],
  ])('%s is %s', (music, bars) => {
    expect(played(irealLink([['x', music]]))).toBe(bars);
  });

  test('a tune that is too long or cut off is reported while the rest import', () => {
    const whole = irealLink([
      ['Endless', '{<9999x>CXyQ}'],
      ['Fine', '[CXyQZ'],
      ['Cut', '[CXyQZ'],
    ]);
    const { tunes, problems } = imported(whole.slice(0, whole.lastIndexOf('1r34')));
    expect(tunes.map(({ title }) => title)).toEqual(['Fine']);
    expect(problems).toEqual([
      expect.stringMatching(/^Endless .*2,000 bars/),
      expect.stringMatching(/^Cut .*cut short/),
    ]);
  });
});

describe('MusicXML', () => {
  const score = musicXml('Rock &amp; Stroll', [
    '<barline><repeat direction="forward"/></barline> D:minor-seventh rest2 G:dominant:add-9 rest2',
    '<barline><ending number="1" type="start"/><repeat direction="backward"/></barline> C:major-seventh rest4',
    '<barline><ending number="2" type="start"/></barline> C:none rest4',
  ]);
  const zipped = zipSync({
    'META-INF/container.xml': strToU8(
      "<container><rootfiles><rootfile full-path='It's.xml'/></rootfiles></container>",
    ),
    'notes.xml': strToU8('<notes/>'),
    "It's.xml": strToU8(score),
  });

  test.each([
    ['plain', score],
    ['zipped', zipped],
  ])('a %s score gives its title, chords and repeats', (_, file) => {
    expect([imported(file).tunes[0].title, played(file)]).toEqual([
      'Rock & Stroll',
      'Dm7 G7b9 | Cmaj7 | Dm7 G7b9 | N.C.',
    ]);
  });

  test.each([
    [/cut off at line/, score.slice(0, -40)],
    [/zip is damaged/, zipped.slice(0, 60)],
    [/unzipped, it is larger than 20 MB/, zipSync({ 'a.xml': new Uint8Array(21e6) }, { level: 1 })],
    [/larger than 20 MB/, new Uint8Array(21e6)],
    [/more than 5,000 tunes/, irealLink(Array(5001).fill(['x', 'CZ']))],
    [/2,000 bars/, 'C '.repeat(2001)],
    [/not UTF-8/, new Uint8Array(Buffer.from('Dm7 G7', 'utf16le'))],
    [/empty/, ' \n'],
    [/no iReal Pro link/, '<!DOCTYPE html><html></html>'],
  ])('a file is refused with its cause: %s', (cause, file) => {
    expect(imported(file)).toMatchObject({ tunes: [], problems: [expect.stringMatching(cause)] });
  });
});

describe('any input', () => {
  test.each(HARD_FILES.filter(([, , refusal]) => refusal))(
    '%s is refused by its limit',
    (_, make, refusal) => {
      expect(imported(make())).toMatchObject({ tunes: [], problems: [expect.stringMatching(refusal)] });
    },
  );

  test('a long score is unzipped, read and packed with pauses, and its progress never goes back', () => {
    const xml = musicXml('Long', Array(2000).fill('C:major rest1 rest1 rest1 rest1'));
    const shares = [...importCharts(zipSync({ 'a.xml': strToU8(xml) }, { level: 0 }), 'a.mxl')];
    expect(shares).toEqual([...shares].sort((a, b) => a - b));
    expect(Math.max(...[...shares, 1].map((share, at) => share - (shares[at - 1] ?? 0)))).toBeLessThan(0.1);
  });

  test('bad escapes spoil only their own letters', () => {
    const [tune] = imported('irealbook://100%%20Caf%C3%A9%FF=a=b=C=n=[C%20Z').tunes;
    expect(tune.title).toBe('100% Café\uFFFD');
  });

  test('an endless word or iReal tune is reported, and the rest import', () => {
    expect(imported(`| C ${'-'.repeat(190_000)}z`).problems).toEqual([
      expect.stringContaining('not a chord'),
    ]);
    const { tunes, problems } = imported(
      `irealbook://Long=a=b=C=n=${'C '.repeat(150_000)}=Short=a=b=C=n=[C Z`,
    );
    expect([tunes.length, problems]).toEqual([
      1,
      [expect.stringMatching(/^Long was not imported: it is too long/)],
    ]);
  });

  const soup = (pieces, joiner) =>
    fc
      .array(
        fc.oneof(
          { weight: 9, arbitrary: fc.constantFrom(...pieces) },
          fc.string({ unit: 'grapheme', maxLength: 2 }),
        ),
        { maxLength: 40, size: 'max' },
      )
      .map((all) => all.join(joiner));
  const typed = soup(
    [
      ...'C Dm7 Gx / % %% | | | |: :| :|x9 |1 |2 |3 [A] 3/4 N.C. <Segno> <Coda> <Fine> D.C. ( ) " F@9 \n'.split(
        ' ',
      ),
      '<To Coda>',
      '<D.S. al Coda>',
      '<D.C. al 2nd ending>',
    ],
    ' ',
  );
  const music = soup(
    [
      ...'C D-7 W/B XyQ LZ Kcl | [ ] { } Z N1 N2 N3 x r p n S Q *A T34 ( ) < > <9x> <Fine>'.split(' '),
      ' ',
      '<D.S. al Coda>',
      '<D.C. al 2nd ending>',
    ],
    '',
  );
  const xml = fc.array(
    soup(
      [
        'C:major',
        'F:other',
        'rest1',
        'rest9',
        '<repeat direction="backward" times="7"/>',
        '<ending number="2" type="start"/>',
        '<sound dacapo="yes"/>',
        '<coda/>',
        '<backup><duration>9</duration></backup>',
      ],
      ' ',
    ),
    { maxLength: 5 },
  );

  test.each([
    ['typed', typed],
    ['iReal', music.map((text) => irealLink([['x', text]]))],
    ['MusicXML', xml.map((bars) => musicXml('x', bars))],
    ['bytes', fc.uint8Array().map((bytes) => Uint8Array.from([0x50, 0x4b, 3, ...bytes]))],
  ])('%s never throws, and what is kept reads back as the same text', (_, sources) => {
    fc.assert(
      fc.property(sources, (source) => {
        const { tunes, problems } = imported(source);
        expect(tunes.length + problems.length).toBeGreaterThan(0);
        for (const tune of tunes) {
          const text = writeChart({ key: tune.key, bars: unpackBars(tune.bars) });
          expect(schema.isKnown({ event: { type: 'tuneSaved', how: 'added', tune } })).toBe(true);
          if (tune.typed) expect(formOfTune(tune).bars).toEqual(formOf(tune.typed).bars);
          expect(writeChart(readTyped(text))).toBe(text);
          expect(formOf(text).bars.length).toBeGreaterThan(0);
        }
      }),
      { numRuns: 600 },
    );
  });
});

test('every progression reads cleanly, and is spelled as charts spell it in every key', () => {
  for (const { typed: text } of PROGRESSIONS) {
    const form = formOf(text);
    expect([form.problems, shown(throughTwelveKeys(form, 0)).match(/Fb|B#|##|[A-G]bb/)]).toEqual([[], null]);
  }
  expect(shown(formOf('Dm7 G7/B C').inKey(4))).toBe('F#m7 | B7/D# | E');
});

test('importing again adds nothing, even after an edit', () => {
  const { tunes } = imported(
    irealLink([
      ['Été', '[CXyQZ'],
      ['Été', '[CXyQZ'],
    ]),
  );
  const edited = editedTune(tunes[0], { text: 'F' });
  expect([newcomers([], tunes).length, newcomers([edited], tunes)]).toEqual([1, []]);
  expect(searchTunes(shelved([edited]), ' ETE ')).toHaveLength(1);
});

test('a tune knows whether it is in a minor key, and a composer is named first name first', () => {
  expect(PROGRESSIONS.filter((tune) => formOfTune(tune).isMinor).map(({ id }) => id)).toEqual([
    'minor-251',
    'minor-blues',
    'three-chords-minor',
  ]);
  expect(imported(irealLink([['Été', '[CXyQZ']])).tunes[0].composer).toBe('Some Writer');
});

test('a tune keeps its feel, its tempo and its source, through an edit too', () => {
  const [linked] = imported(irealLink([['Été', '[CXyQZ']]).replace('%3D0%3D0', '%3D160%3D0')).tunes;
  const edited = editedTune(linked, { title: 'Hiver', text: 'D-7 G7' });
  expect(edited).toMatchObject({ id: linked.id, feel: 'Medium Swing', tempo: 160, typed: 'D-7 G7' });
  expect(imported(edited.source.irealLink).tunes).toEqual([linked]);

  const xml = musicXml('Scored', ['<sound tempo="88"/> F:major rest4']);
  const [{ tempo, source }] = imported(xml).tunes;
  expect([tempo, strFromU8(gunzipSync(Buffer.from(source.gzippedXml, 'base64')))]).toEqual([88, xml]);
  expect(imported('Style: Bossa\nTempo: 132 bpm\nC F').tunes).toMatchObject([{ feel: 'Bossa', tempo: 132 }]);
});
