import { shown } from '../../../../../test/charts';
import CASES from '../../../../../test/fixtures/charts.json';
import { formOf, formOfTune } from '../../form/formOf';
import { importAtOnce } from '../importCharts';
import { readTyped } from './typed';
import { writeChart } from './writeChart';

test.each(CASES)('$name', ({ file, text, bars, title, key }) => {
  const { tunes, problems } = importAtOnce(text, file);
  if (text.startsWith('X:')) return expect([tunes, problems]).toEqual([[], [expect.stringContaining('ABC')]]);
  const form = formOfTune(tunes[0]);
  expect([shown(form.bars), form.title, problems]).toEqual([bars, title ?? 'chart', []]);
  if (key) expect(form.tonic + (form.isMinor ? 'm' : '')).toBe(key);
});

test.each([
  ['JSON', '[{"title":"Evening","chords":["Dm7","G7"]}]'],
  ['JSON', '{\n  "bars": ["C"]\n}'],
  ['JSON', '[["Dm7", "G7"], ["C"]]'],
  ['ABC', 'T:Reel\nL:1/8\nK:D\n|: A B c d | e f g a :|'],
  ['ABC', 'T:Reel\nK:D\n"D"A2 B | "G"d4 |'],
  ['ABC', 'T:Reel\nK:D\n|:DFA dAF|GBd gdB:|'],
  ['not a chord chart', 'Set list\nEvening - Gm\nBlue Lane - Cm\nMorning - Cm'],
  ['XML', '<svg><text>C</text></svg>'],
  ['LilyPond', '\\relative c { c4 d e f | g1 }'],
  ['RTF', '{\\rtf1 C F G}'],
  ['PDF', '%PDF-1.7'],
  ['MIDI', 'MThd\0\0\0'],
  ['Nashville', '| 2m7 | 57 | 1 |'],
  ['tablature', 'e|--0--3--5--|\nB|--1--0--3--|'],
  ['not a chord chart', '| a | x1 | y2 |\n| z3 | w4 | v5 |'],
])('%s is refused by name: %j', (name, text) => {
  const { tunes, problems } = importAtOnce(Buffer.from(text), 'file');
  expect([tunes, problems]).toEqual([[], [expect.stringContaining(name)]]);
});

test('a problem has the number of its bar on the chart, where repeats are written out', () => {
  expect(formOf('|: C | F :| Gx7 | C G@9 |\nsee page two\n| F D.S. |').problems).toEqual([
    'bar 5: “Gx7” is not a chord, and is left silent',
    'bar 6: “G” has no beat of its own, and is left out',
    'after bar 6: the line “see page two” is not changes, and is left out',
    'bar 7: there is no segno to go back to, so the D.S. goes to the top',
  ]);
});

test.each([
  ['|A| Dm7 | G7 |', '[A] | Dm7 | G7 |'],
  ['|A|\n| Dm7 | G7 |\n|B|\n| C | F |', '[A] | Dm7 | G7 |\n[B] | C | F |'],
  ['|A| |: Dm7 | G7 :|\n|B| | E7 | A7 |', '[A] |: Dm7 | G7 :|\n[B] | E7 | A7 |'],
  ['|A|Dm7|G7|\n|B|E7|A7|', '[A] | Dm7 | G7 |\n[B] | E7 | A7 |'],
  ['|A|Bm7|E7|', '| A | Bm7 | E7 |'],
  ['|A| D | E |', '| A | D | E |'],
  ['|A|E|\n|B|E|', '| A | E |\n| B | E |'],
  ['|C| Dm7 | G7 |', '| C | Dm7 | G7 |'],
  ['|A7| D7 |', '| A7 | D7 |'],
])('a letter between bar lines in %j is read as in %j', (text, meant) => {
  expect(readTyped(text).bars).toEqual(readTyped(meant).bars);
});

test('a slip in a section that is played again is reported once', () => {
  expect(formOf('[A] | C | Gx7 |\n[A]').problems).toEqual([expect.stringContaining('bar 2: “Gx7”')]);
});

test('text as format 2 stored it, with every sign, reads back as the same bars', () => {
  const stored = [
    'Key: Bb',
    '[Intro] | 3/4 N.C. | / / F7 | "H7" | "Codd"@1 B@2.333 |',
    '[1] |: 4/4 <Segno> Bb6/9 | % | / | Cm7 / / F7/A <To Coda> |',
    '|1,2. CmMaj7 C(b5) :|x3',
    '|3. Ddim7 <Fine> |',
    '[2] |: C5 :|',
    '[a] | 12/8 Asus2 <D.S. al Coda> |',
    '[Am] | G7alt <D.C. al 2nd ending> | E <D.C. al Fine> | A <D.S.> |',
    '[Verse 2: slow] | B |',
    '[B Section] | B |',
    '[Coda] |:1. <Coda> Eb7sus4 :|',
  ].join('\n');
  const chart = readTyped(stored);
  expect([writeChart(chart), chart.title, chart.problems, chart.notes]).toEqual([stored, '', [], []]);
});
