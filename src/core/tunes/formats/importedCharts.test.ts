import { gunzipSync, strFromU8, strToU8, zipSync } from 'fflate';

import { irealLink, musicXml, shown } from '../../../../test/charts';
import { imported, played } from '../../../../test/imported';
import { newcomers } from '../collection';
import { searchTunes, shelved } from '../search';
import { formOf, formOfTune, throughTwelveKeys } from '../form/formOf';
import { PROGRESSIONS } from '../progressions';
import { editedTune } from '../tune';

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
