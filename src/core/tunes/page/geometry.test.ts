import { headOf, inkOf, pageFaults, ROOMS, rowSet, settingOf } from '../../../../test/pageFaults';
import { changesIn } from '../changes';
import { formOf, formOfTune } from '../form/formOf';
import { sheetOf } from '../form/sheet';
import { builtInTune } from '../repertoire/builtIn';
import { REPERTOIRE } from '../repertoire/repertoire';
import { writingByBar } from './cover';
import { setHead } from './head';
import { leadSheet } from './leadSheet';
import { beatSlashes } from './lines';
import { readingsOf } from './reading';
import { sizesFor } from './sizes';
import { topRowFor } from './turning';

const PHONE = ROOMS['390×844, chart only'];
const ALONE = Object.entries(ROOMS).filter(([name]) => name.endsWith('chart only'));
const LONG_SYMBOLS = '| Bbm7b5 Eb7b9b13 | Abmaj7#11 | F#m7b5/C B7#9 Ebmaj7/Bb Ab13#11 | Dbmaj9 Gb7sus4 |\n';

function opened(form) {
  const sheet = sheetOf(form, form.key, false);
  return { sheet, page: leadSheet(form, sheet), readings: readingsOf(sheet) };
}

const barsOf = (setting) => setting.layout.rows.flatMap((row) => rowSet(setting, row));
const chordsOf = (setting) => barsOf(setting).flatMap(({ chords }) => chords);

function covered(text, writing) {
  const { sheet, page, readings } = opened(formOf(text));
  const byBar = writingByBar(sheet.bars, changesIn(sheet.bars), writing);
  return settingOf(page, PHONE, { style: 'letters', readings, writing: byBar });
}

test.each(ALONE)('36 bars of long symbols, written out, fit whole at %s', (_, room) => {
  const setting = settingOf(opened(formOf(LONG_SYMBOLS.repeat(9))).page, room);
  const { rows, rowsShown, lanes } = setting.layout;
  expect(pageFaults(setting, room)).toEqual([]);
  expect(rowsShown).toBe(rows.length);
  expect(lanes.size).toBeGreaterThanOrEqual(room.sizes.floor);
  expect(Math.min(...chordsOf(setting).map(({ shown }) => shown.scaleY))).toBeGreaterThan(10);
});

test.each(ALONE)('so do 36 bars in twelve short sections, at %s', (_, room) => {
  const { layout } = settingOf(opened(formOf('[A] | Dm7 | G7 | C6 |\n'.repeat(12))).page, room);
  expect(layout.rowsShown).toBe(layout.rows.length);
});

test('beside the staff, a bar is as tall as a thumb in any room that holds two such rows', () => {
  const { page } = opened(formOf('| Dm7 | G7 | C6 | A7 |\n'.repeat(8)));
  for (let height = 90; height <= 400; height += 1) {
    const room = { width: 286, height, sizes: sizesFor(false, false), under: {} };
    expect(settingOf(page, room).layout.rowHeight).toBeGreaterThanOrEqual(44);
  }
});

test.each(Object.entries(ROOMS))('nothing clashes in the repertoire, fully annotated, at %s', (_, plain) => {
  const room = { ...plain, under: { brackets: true, numerals: true } };
  const faults = REPERTOIRE.flatMap(({ id }) => {
    const { page, readings } = opened(formOfTune(builtInTune(id)));
    const annotations = { numerals: true, keyAreas: true, twoFives: true };
    return pageFaults(settingOf(page, room, { style: 'letters', readings, annotations }), room);
  });
  expect(faults).toEqual([]);
});

test.each(Object.entries(ROOMS))('nor in bars of sixteen chords under long headings, at %s', (_, room) => {
  const bar = `[A section with a very long name] |: 12/8 <Segno> ${'F#m7b5 B7b9 '.repeat(8)} <Fine> :|\n`;
  expect(pageFaults(settingOf(opened(formOf(bar.repeat(6))).page, room), room)).toEqual([]);
});

test('a second ending stands under the first', () => {
  const text = `[A] |: ${'C6 | '.repeat(6)}1. Dm7 | G7 :|2. Dm7 G7 | C6 |\n[B] ${'| F6 '.repeat(16)}|`;
  const [first, second] = barsOf(settingOf(opened(formOf(text)).page, PHONE)).filter(
    ({ bar }) => bar.ending?.label,
  );
  expect(first.left).toBeGreaterThan(0);
  expect([second.left, second.opensRow]).toEqual([first.left, true]);
});

test('a bar is numbered at the start of a row, and wherever counting on would go wrong', () => {
  const setting = settingOf(opened(formOf('|: C6 | A7 |1. G7 :|2. C7 | F6 |')).page, PHONE);
  const bars = rowSet(setting, { first: 0, count: 4, room: 4, indent: 0 });
  expect(setHead(bars, setting.layout, {}).map(({ text }) => text)).toEqual(['1, 4', '1.', '2.', '6']);
});

test('uncovering a chord moves nothing', () => {
  const text = LONG_SYMBOLS.repeat(4);
  const places = (writing) => {
    const setting = covered(text, Array(36).fill('numeral').with(4, writing));
    return [
      setting.layout,
      barsOf(setting).map(({ left, chords }) => [left, chords.map(({ slot }) => slot)]),
    ];
  };
  expect(places('symbol')).toEqual(places('blank'));
  expect(places('symbol')).toEqual(places('numeral'));
});

test('a blank bar has no %, and names no key', () => {
  const setting = covered('| Dm7 | % | G7 | % |', ['blank', 'blank']);
  expect(chordsOf(setting).map(({ shown }) => shown)).toEqual(Array(4).fill(undefined));
  expect(headOf(setting, barsOf(setting)).filter(({ kind }) => kind === 'key')).toEqual([]);
});

test('a blank bar’s slashes do not show how many chords it has', () => {
  const setting = covered('| C6 | Dm7 G7 | A7 | C6 |', Array(5).fill('blank'));
  const [, two, one] = rowSet(setting, { first: 0, count: 4, room: 4, indent: 0 });
  const slashes = (bar) => beatSlashes(bar, setting.layout.lanes).split('M').length - 1;
  expect([slashes(two), slashes(one)]).toEqual([4, 4]);
});

test('numerals have their key over them wherever it changes', () => {
  const setting = covered('Key: Gm\n| Cm7 F7 | Bbmaj7 Ebmaj7 | Am7b5 D7 | Gm6 |', Array(7).fill('numeral'));
  const bars = rowSet(setting, { first: 0, count: 4, room: 4, indent: 0 });
  const keys = headOf(setting, bars).filter(({ kind }) => kind === 'key');
  expect(keys.map(({ text }) => text)).toEqual(['B♭ major', 'G minor']);
});

test('keys are named briefly where they would push an ending’s number out of its bracket', () => {
  const text =
    'Key: Db\n|: Ebm7 | Ab7 | Dbmaj7 |1. Bb7 :|2. Db6 Em7 A7 | Dmaj7 | Dmaj7 | Em7 A7 | Dmaj7 | Ab7 |';
  const { page, readings } = opened(formOf(text));
  const setting = settingOf(page, ROOMS['320×568, chart only'], { style: 'letters', readings });
  const bars = rowSet(setting, { first: 4, count: 1, room: 4, indent: 3 });
  const labels = setHead(bars, setting.layout, { namesKeys: true });
  expect(labels.filter(({ kind }) => kind === 'key').map((label) => label.text)).toEqual(['D♭:', 'D:']);
  expect(labels[0].left).toBeGreaterThan(bars[0].left);
});

test('a chord stands over its beat', () => {
  const [{ width, chords }] = barsOf(settingOf(opened(formOf('| C / / F |')).page, PHONE));
  const [first, last] = chords.map(({ shown }) => inkOf(shown).left / width);
  expect([first < 0.1, last > 0.65]).toEqual([true, true]);
});

test('a ii-V is bracketed over bar lines, and in a turnaround that stands after its coda', () => {
  const { readings } = opened(formOf('Key: C\n| C6 <To Coda> | Dm7 | % | G7 | <Coda> C6 |'));
  expect(readings.map(([{ bracket }]) => bracket)).toEqual([undefined, undefined, 'opens', 'runs', 'closes']);
});

test('a long tune turns by whole rows, always with the next row in view', () => {
  const { layout } = settingOf(opened(formOf('| Dm7 | G7 | C6 | A7 |\n'.repeat(40))).page, PHONE);
  const tops = [0];
  for (const here of layout.rows.keys()) {
    const next = Math.min(here + 1, layout.rows.length - 1);
    const top = topRowFor(layout, tops.at(-1), here, next);
    expect([top <= here, next < top + layout.rowsShown]).toEqual([true, true]);
    tops.push(top);
  }
  expect(new Set(tops).size).toBeLessThan(5);
});

test('before a repeat, the page turns back to show where it goes', () => {
  const layout = { rows: Array(10), rowsShown: 3 };
  expect([topRowFor(layout, 2, 3, 1), topRowFor(layout, 5, 6, 0)]).toEqual([1, 5]);
});
