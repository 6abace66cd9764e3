import fc from 'fast-check';

import { irealLink, musicXml } from '../../../../test/charts';
import { GROOVES } from '../band/grooves';
import { importAtOnce } from '../formats/importCharts';
import { builtInTune } from '../repertoire/builtIn';
import { REPERTOIRE } from '../repertoire/repertoire';
import { typedTune } from '../tune';
import { pathOfShared } from './link';
import { fileNameOf, writeShared } from './writeShared';

const alone = (tune, rendition = {}) => ({ tunes: [{ tune, rendition }] });
const linkOf = (shared) => `https://jazz.example${pathOfShared(shared)}`;
const read = (source) => importAtOnce(source, 'It');
const musicOf = ({ name, tunes }) => ({
  name,
  tunes: tunes.map(({ tune: { typed, source, isChordsOnly, ...tune }, rendition }) => ({ tune, rendition })),
});

function expectWhole(shared) {
  for (const source of [new TextEncoder().encode(writeShared(shared)), linkOf(shared)])
    expect(read(source).shares?.map(musicOf)).toEqual([musicOf(shared)]);
}

const words = fc.oneof(
  fc.string({ unit: 'grapheme', minLength: 1, maxLength: 20 }),
  fc.constantFrom(
    'End',
    'Title: x',
    'Key: F#',
    '| C | G7 |',
    '<b>&amp;',
    'irealb://x',
    '/shared#1',
    'a\nEnd\nb',
  ),
);
const chord = fc.constantFrom('Dm7', 'G7b9', 'C6/9', 'F#m7b5', 'Bb7alt', 'Ab/C', 'N.C.', 'Ebdim7', '"Hx9"');
const bar = fc.oneof(
  fc.array(chord, { minLength: 1, maxLength: 4 }).map((chords) => chords.join(' ')),
  fc.constantFrom('C / / G7', '%', '3/4 F7', '5/4 Cm7 / / F7 /', 'C G7@2.5'),
);
const passage = fc.tuple(
  fc.constantFrom('', '[A] ', '[Bridge] ', 'Verse 2: '),
  fc.array(bar, { maxLength: 4 }),
  fc.nat(3),
);
const lineOf = ([label, bars, form]) => {
  const music = ['Cmaj7', ...bars].join(' | ');
  return label + [`| ${music} |`, `|: ${music} :|`, `|: ${music} :|x3`, `|: ${music} |1. G7 :|2. C6 |`][form];
};
const tune = fc
  .record({
    title: words,
    composer: fc.oneof(fc.constant(''), words),
    headers: fc.subarray(['Style: Bossa Nova', 'Tempo: 132']),
    key: fc.constantFrom('', 'Key: Eb', 'Key: F#m', 'Key: C major'),
    lines: fc.array(passage.map(lineOf), { minLength: 1, maxLength: 4 }),
    ending: fc.constantFrom(
      '',
      '| F7 <Fine> | G7 <D.C. al Fine> |',
      '| F7 <To Coda> | G7 <D.C. al Coda> | <Coda> C6 |',
    ),
  })
  .map(({ title, composer, headers, key, lines, ending }) =>
    typedTune([...headers, key, ...lines, ending].join('\n'), title, composer),
  );
const builtIn = fc.constantFrom(...REPERTOIRE.map(({ id }) => id), 'jazz-blues').map(builtInTune);
const rendition = fc.record(
  { key: fc.nat(11), feel: fc.constantFrom(...GROOVES), bpm: fc.integer({ min: 40, max: 300 }) },
  { requiredKeys: [] },
);
const name = words.map((text) => `Gig ${text}!`.replace(/\s+/g, ' '));

test('any set list arrives whole, as a file and as a link', () => {
  const tunes = fc.array(fc.record({ tune: fc.oneof(tune, tune, builtIn), rendition }), {
    minLength: 1,
    maxLength: 4,
  });
  fc.assert(fc.property(fc.record({ name, tunes }), expectWhole));
});

test('imported tunes keep their ids, and a melody or a label that looks like a chord is carried', () => {
  const [fromIreal] = read(irealLink([['Évora', '{*AD-7 G7LZN1C^7XyQ}N2C6XyQZ']])).tunes;
  const [scored] = read(musicXml('Scored', ['F:major-sixth rest4'])).tunes;
  const melody = { pickup: 'C4/2 -/2', notes: '-/3 F4*2/3 Cb5*3~' };
  expectWhole(alone(fromIreal));
  expectWhole(alone(scored));
  const { bars } = read(
    writeShared(alone({ ...scored, bars: [{ chords: ['F6'], section: 'G7 | x2', ...melody }] })),
  ).shares[0].tunes[0].tune;
  expect(bars).toEqual([{ chords: ['F6'], section: 'G7 | x2', ...melody }]);
});

const FRIDAY = {
  name: 'Friday',
  tunes: [
    {
      tune: typedTune('Key: Cm\n|: Cm7 | Fm7 :|', 'Évening', 'Jo Writer'),
      rendition: { key: 2, feel: 'bossa', bpm: 140 },
    },
    { tune: builtInTune('major-251'), rendition: {} },
  ],
};

test('the first format’s links still open', () => {
  expect(
    read(
      'https://jazz.example/shared#103411am8si8bEThEJ1biWRpe47rL49oWiNGVtXLdsuVXk4tPAYJJ8qAqXkcJjnhRXbniaPMeFH5g5weiXfV5tk5c8KjMvnrUpTTXqLJcS3wBt5AKx7QBekWrtw',
    ).shares.map(musicOf),
  ).toEqual([musicOf(FRIDAY)]);
});

test.each([
  ['with words around it', (link) => `Look: (${link}). See you Friday`],
  ['wrapped and quoted by mail', (link) => link.replace(/#.*/, (code) => code.replace(/.{40}/g, '$&\r\n> '))],
  ['with unseen breaks', (link) => link.replace(/.{30}(?=\w{9}$)/, '$&\u200B%E2%80%8B')],
  ['with a tracker', (link) => link.replace('#', '?fbclid=abc#')],
  ['with its # escaped', (link) => link.replace('#', '%23')],
])('a link opens %s', (_, mangle) => {
  expect(linkOf(FRIDAY)).toMatch(/#[a-z\d]+$/i);
  expect(read(mangle(linkOf(FRIDAY))).shares.map(musicOf)).toEqual([musicOf(FRIDAY)]);
});

test('a file opens after mail has indented it, hardened its spaces and put words around it', () => {
  const mailed = `Dear Jo,\n${writeShared(FRIDAY)}Love, Al`
    .replaceAll(' ', '\u00A0')
    .replaceAll('\n', '\r\n  ');
  expect(read(mailed).shares.map(musicOf)).toEqual([musicOf(FRIDAY)]);
});

test('a link or a file that is cut anywhere says so, and a changed link is refused', () => {
  const [link, file] = [linkOf(FRIDAY), writeShared(FRIDAY).trimEnd()];
  const refusal = (why) => ({ tunes: [], notes: [], problems: [expect.stringMatching(why)] });
  for (let end = link.indexOf('#') + 1; end < link.length; end += 1) {
    expect(read(link.slice(0, end))).toEqual(refusal(/cut short/));
    const changed = link.slice(0, end) + (link[end] === 'a' ? 'b' : 'a') + link.slice(end + 1);
    expect(read(changed)).toEqual(refusal(/changed|cut short/));
  }
  for (let end = file.indexOf('\n'); end < file.length; end += 1)
    expect(read(file.slice(0, end))).toEqual(refusal(/cut short/));
});

test.each([
  [/later version/, (text) => text.replace('format 1', 'format 3')],
  [/“Play in: H” cannot be read/, (text) => text.replace('Play in: D', 'Play in: H')],
  [/in “Évening”, it has no bars/, (text) => text.replace(/\|: Cm7.*/, '')],
  [/more than 100 tunes/, (text) => text.replace('\nEnd', 'Title: x\n| C |\n'.repeat(99) + 'End')],
  [/longer than 2 million/, (text) => text + ' '.repeat(2e6)],
  [/2,000 bars/, (text) => text.replace('|: Cm7 | Fm7 :|', '|: Cm7 | Fm7 :|x9\n'.repeat(200))],
])('a bad file is refused whole: %s', (why, spoil) => {
  expect(read(spoil(writeShared(FRIDAY)))).toEqual({
    tunes: [],
    notes: [],
    problems: [expect.stringMatching(why)],
  });
});

test('a built-in tune that this version lacks is read from a file, and named by a link', () => {
  const file = writeShared(FRIDAY).replace('major-251', 'from-next-year');
  expect(read(file).shares[0].tunes[1].tune.bars).toEqual(builtInTune('major-251').bars);
  const brief = writeShared(FRIDAY, true).replace('major-251', 'from-next-year');
  expect(read(brief).problems).toEqual([expect.stringMatching(/Major ii-V-I.*later version/)]);
});

test('all of the repertoire fits a link by id, and as the pianist’s own tunes does not', () => {
  const tunes = REPERTOIRE.map(({ id }) => ({ tune: builtInTune(id), rendition: {} }));
  expect(pathOfShared({ name: 'All', tunes }).length).toBeLessThan(1900);
  const own = tunes.map((each) => ({ ...each, tune: { ...each.tune, id: '' } }));
  expect(pathOfShared({ name: 'All', tunes: own })).toBeUndefined();
});

test('a file is named safely', () => {
  expect(fileNameOf({ name: '../Joe’s: 50% #1?', tunes: [] })).toBe('Joe’s 50 1.txt');
  expect(fileNameOf({ name: '🎹', tunes: [] })).toBe('Changes.txt');
});
