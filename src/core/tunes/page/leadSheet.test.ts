import { formOf } from '../form/formOf';
import { sheetOf } from '../form/sheet';
import { leadSheet, writtenOut } from './leadSheet';
import { nextPass, passFrom, passInHand, runStart } from './passes';

const AABA = 'Key: C\n[A] |: C6 | A7 | Dm7 |1. G7 :|2. C7 |\n[B] | F6 | G7 |';
const WITH_CODA = 'Key: C\n| Dm7 | G7 <To Coda> | A7 | <Coda> C6 | F7 |';
const DAL_SEGNO = 'Key: C\n| C6 | <Segno> Dm7 | G7 <To Coda> | A7 <D.S. al Coda> | <Coda> C6 |';
const LINES = { plain: '|', double: '||', final: '|]', repeat: ':|' };

function pageFor(text, key = 0, inAllKeys = false) {
  const form = formOf(text);
  return leadSheet(form, sheetOf(form, key, inAllKeys));
}

const asText = ({ bars, played }) =>
  bars
    .flatMap((bar) => [
      bar.section && `[${bar.section}]`,
      bar.opensRepeat && '|:',
      bar.meter,
      bar.ending?.label,
      bar.signs,
      ...played[bar.passes[0]].chords.map(({ symbol }) => symbol),
      bar.direction,
      bar.leadsToCoda && 'To 𝄌',
      LINES[bar.closing],
    ])
    .filter(Boolean)
    .join(' ');

const numbers = ({ bars }) => bars.map(({ passes }) => passes.map((pass) => pass + 1).join('+')).join(' ');

test.each([
  [AABA, '[A] |: C6 | A7 | Dm7 | 1. G7 :| 2. C7 || [B] F6 | G7 |]', '1+5 2+6 3+7 4 8 9 10'],
  [DAL_SEGNO, 'C6 | 𝄋 Dm7 | G7 To 𝄌 | A7 D.S. al Coda || 𝄌 C6 |]', '1 2+5 3+6 4 7'],
  [WITH_CODA, 'Dm7 | G7 To 𝄌 | A7 || [Last time] 𝄌 C6 | F7 |]', '1 2 5 3 4'],
  ['| C6 | F7 <Fine> | G7 <D.C. al Fine> |', 'C6 | F7 Fine |] G7 D.C. al Fine ||', '1+4 2+5 3'],
  ['| C6 | G7 :| x3', '|: C6 | G7 3 times :|', '1+3+5 2+4+6'],
  ['| C6 | 3/4 F7 | G7 | 4/4 C6 |', 'C6 | 3/4 F7 | G7 | 4/4 C6 |]', '1 2 3 4'],
])('%j stands on the page as it was written', (text, written, played) => {
  const page = pageFor(text);
  expect([asText(page), numbers(page)]).toEqual([written, played]);
});

test('a lead sheet is transposed with its tune', () => {
  expect(asText(pageFor(AABA, 3))).toBe('[A] |: Eb6 | C7 | Fm7 | 1. Bb7 :| 2. Eb7 || [B] Ab6 | Bb7 |]');
});

test('each of twelve keys is named, and only the last has the coda', () => {
  const text = asText(pageFor(WITH_CODA, 5, true));
  expect(text.match(/\[In /g)).toHaveLength(12);
  expect(text).toMatch(/^\[In F\] Gm7 \| C7 \| D7 \|\| \[In B♭\] Cm7/);
  expect(text).toMatch(/E7 \|\| \[In C\] Dm7 \| G7 To 𝄌 \| A7 \|\| \[Last time\] 𝄌 C6 \| F7 \|\]$/u);
});

test.each([AABA, WITH_CODA, DAL_SEGNO])('every played bar has one place, in all twelve keys: %j', (text) => {
  const { bars, places, played } = pageFor(text, 0, true);
  expect(bars.flatMap(({ passes }) => passes)).toHaveLength(played.length);
  for (const bar of played.keys()) expect(bars[places[bar]].passes).toContain(bar);
});

test('written out, it has every bar in the order played', () => {
  const page = writtenOut(sheetOf(formOf(AABA), 0, false));
  expect(asText(page)).toBe('[A] C6 | A7 | Dm7 | G7 || [A] C6 | A7 | Dm7 | C7 || [B] F6 | G7 |]');
});

test('a repeated bar stands for the pass that is being played, or the one in the loop', () => {
  const page = pageFor(AABA);
  const secondBar = (playing, inPlay) => passInHand(page.bars[1], runStart(page, playing), inPlay);
  expect([0, 3, 4, 7, 9].map((playing) => secondBar(playing))).toEqual([1, 1, 5, 5, 5]);
  expect(secondBar(0, new Set([5, 6]))).toBe(5);
});

test('a bar leads to its next pass, and a loop ends the first time that it can', () => {
  const page = pageFor(AABA);
  expect([1, 5, 3].map((bar) => nextPass(page, bar))).toEqual([5, 1, 3]);
  expect([passFrom(page, 0, 5), passFrom(page, 3, 1), passFrom(page, 9, 1)]).toEqual([1, 5, 5]);
});
