import { readFileSync } from 'node:fs';

import { keySymbol } from '@/core/music/harmony/keys';
import { irealLink, musicXml } from '../../../test/charts';
import { newcomers } from './collection';
import { formOf, formOfTune } from './form/formOf';
import { importAtOnce } from './formats/importCharts';
import { editedTune, textOf, typedTune } from './tune';

const keyOf = (typed) => keySymbol(formOf(typed));
const imported = (source) => importAtOnce(source, 'chart').tunes[0];

function chartOf(bars) {
  const written = bars.flatMap((bar) => {
    const [chords, times = 1] = bar.split('*');
    return Array(Number(times)).fill(chords.replaceAll(',', ' '));
  });
  return `| ${written.join(' | ')} |`;
}

const CHARTS = readFileSync('test/fixtures/keys.txt', 'utf8')
  .split('\n')
  .filter((line) => /^\w/.test(line))
  .map((line) => line.split(' '))
  .map(([kind, key, ...bars]) => ({ kind, key, chart: chartOf(bars) }));

test.each(['short', 'blues', 'trad', 'pop'])('finds the key of 19 in 20 %s progressions', (wanted) => {
  const charts = CHARTS.filter(({ kind }) => kind === wanted);
  const right = charts.filter(({ key, chart }) => keyOf(chart) === key);
  expect(right.length / charts.length).toBeGreaterThanOrEqual(0.95);
});

test.each([
  ['Dm7b5 G7b9 Cm7', 'Cm'],
  ['Dm7 G7', 'C'],
  ['Em7 A7 Dm7 G7', 'C'],
  ['Fm7 Bb7 Cmaj7', 'C'],
  ['Dm7 Db7 Cmaj7', 'C'],
  ['Gm7 C7 Gm7 C7 Gm7 C7 Gm7 C7', 'Gm'],
  ['G#m7b5 C#7 F#m6', 'F#m'],
  ['G#m7 C#7 F#maj7', 'F#'],
  ['Abm7 Db7 Gbmaj7', 'Gb'],
  ['[Intro] | Ab | Ab | Ab | Ab |\n[A] | C | F | G7 | C |', 'C'],
  ['N.C.', 'C'],
])('%j is in %s', (typed, key) => {
  expect(keyOf(typed)).toBe(key);
});

test.each([
  ['Key: Cm', 'C F G7 C', 'Cm'],
  ['Key: C major', 'Cm Fm G7 Cm', 'C'],
  ['Key: C', 'Cm Fm G7 Cm', 'Cm'],
  ['Key: C', 'C F G7 C', 'C'],
  ['Key: Gb', 'F#m Bm C#7 F#m', 'F#m'],
])('under %s, %s is in %s', (header, chords, key) => {
  expect(keyOf(`${header}\n${chords}`)).toBe(key);
});

describe('an imported key', () => {
  const linkIn = (key) => irealLink([['Tune', '[CXyQ|FXyQ|G7XyQ|CXyQZ']]).replace('%3DC%3D', `%3D${key}%3D`);
  const scoreIn = (mode) =>
    musicXml('Tune', [`<attributes><key><fifths>3</fifths>${mode}</key></attributes> A:major rest4`]);

  test('keeps its mode against the chords, through an edit too', () => {
    const tunes = [linkIn('C-'), scoreIn('<mode>minor</mode>'), scoreIn('<mode>mixolydian</mode>')].map(
      imported,
    );
    const edited = tunes.map((tune) => editedTune(tune, { text: textOf(tune) }));
    expect(tunes.map((tune) => keySymbol(formOfTune(tune)))).toEqual(['Cm', 'F#m', 'E']);
    expect(edited.map((tune) => keySymbol(formOfTune(tune)))).toEqual(['Cm', 'F#m', 'E']);
  });

  test('has no part of its mode in the id, so a tune stored without one is not added again', () => {
    const tune = imported(linkIn('C-'));
    expect(tune.id).toBe(imported(linkIn('C')).id);
    expect(typedTune('Key: Cm\nCm G7').id).toBe(typedTune('Key: C\nCm G7').id);
    expect(newcomers([{ ...tune, mode: undefined }], [tune])).toEqual([]);
  });

  test('that was once guessed otherwise does not bring back a score that has been edited', () => {
    const tune = imported(scoreIn(''));
    const stored = editedTune({ ...tune, id: 'older', key: 'Gb' }, { title: 'Mine', text: 'D E' });
    expect(newcomers([stored], [tune])).toEqual([]);
  });
});
