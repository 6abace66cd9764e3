import { readFileSync } from 'node:fs';

import { VOICING_STYLES } from '@/core/music/voicer/shapes';
import { changesIn } from '../changes';
import { formOf, formOfTune } from '../form/formOf';
import { paceOf } from '../pace/paceOf';
import { PROGRESSIONS } from '../progressions';
import { textOf, typedTune } from '../tune';
import { voiceChanges } from '../voicedChanges';
import { builtInTune, isBuiltIn } from './builtIn';
import { REPERTOIRE } from './repertoire';
import { GRADES } from './types';

const barsOf = (id) => formOfTune(builtInTune(id)).bars;
const symbolsIn = (bars) => bars.map(({ chords }) => chords.map(({ symbol }) => symbol).join(' '));
/** Bars are counted from 1, as played. */
const passage = (id, first, last) => symbolsIn(barsOf(id).slice(first - 1, last)).join(' | ');
const sectionsOf = (bars) => bars.flatMap(({ section }, index) => (section ? [{ section, index }] : []));

const MANUAL = readFileSync('docs/repertoire.md', 'utf8').replaceAll('’', "'").split('\n');

/** The manual's row for a tune, whose music reads "Kurt Weill, 1928" and whose form reads "AB, 16 bars". */
function documented({ title }) {
  const row = MANUAL.find((line) => line.startsWith(`| ${title.replaceAll('’', "'")} |`));
  const [, music, , shape] = row.split(' | ');
  const [form, bars] = shape.split(', ');
  return { year: Number(music.slice(-4)), form, bars: parseInt(bars) };
}

describe.each(REPERTOIRE)('$title', (entry) => {
  const tune = builtInTune(entry.id);
  const form = formOf(textOf(tune));

  test('reads with no problem, as it is listed', () => {
    expect([...form.problems, ...form.notes]).toEqual([]);
    expect(tune).toMatchObject({ id: entry.id, title: entry.title, composer: entry.composer });
    expect(form.tonic + (form.isMinor ? 'm' : '')).toBe(entry.key);
    expect(form.bars).toHaveLength(documented(entry).bars);
    expect(paceOf(tune)).toEqual({ feel: expect.any(String), bpm: entry.tempo });
  });

  test('has the sections that its form names, eight bars apart', () => {
    const [letters] = /\b[A-D]{2,}\b/.exec(documented(entry).form) ?? ['A'];
    expect(sectionsOf(form.bars)).toEqual([...letters].map((section, nth) => ({ section, index: 8 * nth })));
  });

  test.each(VOICING_STYLES)('is voiced throughout in the %s style', (style) => {
    const voiced = voiceChanges(form.bars, { style });
    expect(voiced).toHaveLength(changesIn(form.bars).length);
    expect(voiced.filter(({ notes }) => new Set(notes).size < 2)).toEqual([]);
  });

  test('a copy is another tune, with the same changes, feel and tempo', () => {
    const copy = typedTune(textOf(tune));
    expect(isBuiltIn(copy.id)).toBe(false);
    expect([copy.title, formOfTune(copy).changesId, paceOf(copy)]).toEqual([
      tune.title,
      formOfTune(tune).changesId,
      paceOf(tune),
    ]);
  });
});

test('every standard was published before 1931', () => {
  const standards = REPERTOIRE.filter(({ composer }) => composer !== 'Étude');
  expect(standards.length).toBeGreaterThanOrEqual(20);
  expect(standards.filter((entry) => !(documented(entry).year < 1931))).toEqual([]);
});

test('each grade has tunes, and harder grades change chord more often', () => {
  const rates = GRADES.map((grade) => {
    const forms = REPERTOIRE.filter((entry) => entry.grade === grade).map(({ id }) => barsOf(id));
    return forms.flatMap((bars) => changesIn(bars)).length / forms.flat().length;
  });
  rates.slice(1).forEach((rate, easier) => expect(rate).toBeGreaterThan(rates[easier]));
});

test('one lookup finds anything built in, always as the same tune', () => {
  const ids = [...REPERTOIRE, ...PROGRESSIONS].map(({ id }) => id);
  expect(new Set(ids).size).toBe(ids.length);
  for (const id of ids) {
    expect([isBuiltIn(id), builtInTune(id).id]).toEqual([true, id]);
    expect(builtInTune(id)).toBe(builtInTune(id));
  }
  expect([isBuiltIn('constructor'), builtInTune('constructor')]).toEqual([false, undefined]);
});

test.each([
  ['a first ending turns round', 'lady-be-good', 7, 9, 'G6 E7 | Am7 D7 | G6'],
  ['a second ending leads to the bridge', 'lady-be-good', 15, 17, 'G6 | Dm7 G7 | C6'],
  ['a ballad’s bridge rises a semitone', 'body-and-soul', 16, 17, 'Db6 Em7 A7 | Dmaj7 Em7'],
  ['a bridge is in the relative major', 'softly-as-in-a-morning-sunrise', 16, 17, 'Fm7 Bb7 | Ebmaj7'],
  ['a tag follows bar 32', 'i-got-rhythm', 31, 34, 'Bb6/F Ab7 | G7 | C7 F7 | Bb6'],
  [
    'the circle falls by fifths',
    'spiral-stair',
    1,
    8,
    'Dm7 | Gm7 | C7 | Fmaj7 | Bbmaj7 | Em7b5 | A7b9 | Dm6',
  ],
  ['a blues reaches IV by a tritone substitute', 'side-step-blues', 4, 5, 'Bm7 E7 | Eb7'],
])('%s: %s', (_, id, first, last, chords) => {
  expect(passage(id, first, last)).toBe(chords);
});

test('I Got Rhythm goes round in 32 bars, and keeps its tag for the end', () => {
  expect(formOfTune(builtInTune('i-got-rhythm')).earlier.bars).toHaveLength(32);
});

test('the waltz is in three, and the bossa is a bossa', () => {
  expect(new Set(barsOf('three-legged-stool').map(({ beats }) => beats))).toEqual(new Set([3]));
  expect(paceOf(builtInTune('late-ferry')).feel).toBe('bossa');
});
