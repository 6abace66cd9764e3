import fc from 'fast-check';

import cases from '../../../../test/fixtures/voicings.json';
import { LABELLED_VOICINGS } from '../../../../test/labelledVoicings';
import { notes } from '../../../../test/notes';
import { CARDS } from '@/core/music/catalogue/cards';
import { ascending, HIGHEST_KEY, KEY_NAMES, LOWEST_KEY } from '@/core/music/theory/notes';
import { formOf } from '@/core/tunes/form/formOf';
import { voiceChanges } from '@/core/tunes/voicedChanges';
import { gradeOf, judgeOf, missIn } from './goodVoicing';

const changesOf = (chart) => voiceChanges(formOf(chart).bars, { style: 'ab' });

/** The chord after the `*`. */
function starred(chart) {
  const bar = chart.split('|').findIndex((each) => each.includes('*'));
  return changesOf(`| ${chart.replace('*', '')} |`).find((change) => change.bar === bar);
}

test.each(cases)('$name', ({ chart, index, notes: keys, accept }) => {
  expect(gradeOf(changesOf(chart)[index], keys).grade !== 'wrong').toBe(accept);
});

test.each(LABELLED_VOICINGS)('on %s, good playing passes and the rest does not', (chart, passing, wrong) => {
  const change = starred(chart);
  const isWrong = (names) => gradeOf(change, notes(names)).grade === 'wrong';
  expect({
    refused: passing.split(', ').filter(isWrong),
    passed: wrong.split(', ').filter((names) => !isWrong(names)),
  }).toEqual({ refused: [], passed: [] });
});

test('every card passes on its own chord, whatever follows it', () => {
  const refused = CARDS.filter(({ symbol, targetNotes }) =>
    ['Cmaj7', 'Fm7'].some((next) => {
      const [change] = changesOf(`| ${symbol} | ${next} |`);
      return gradeOf(change, targetNotes).grade === 'wrong';
    }),
  );
  expect(refused.map(({ id }) => id)).toEqual([]);
});

test.each([
  ['Dm7 | *G7 | Cmaj7', 'B3 Eb4 F4 Bb4', 'good', undefined],
  ['*Dm7b5 | G7 | Cm7', 'Ab3 C4 D4 G4', 'good', undefined],
  ['*Dm7 | G7 | Cmaj7', 'D3 C4', 'usable', 'It has no 3rd. Add F for the full sound.'],
  ['*G7b9 | Cm7', 'F3 B3 D4', 'usable', 'It leaves out A♭, the ♭9, which the chart asks for.'],
  ['*G7b9b13 | Cm7', 'G2 F3 B3', 'usable', 'It leaves out A♭ and E♭, which the chart asks for.'],
  ['*G7 | Cm7', 'F3 A3 B3', 'usable', 'A, the 9, is bright on the way to minor.'],
  ['Cmaj7 | *Em7 | Fmaj7 | G7', 'E3 G3 D4 F#4', 'usable', 'F♯, the 9, is outside C.'],
  ['*Dm7 | G7 | Cmaj7', 'E3 A3 C4 F4', 'usable', 'E and F make a harsh minor 9th.'],
  ['Dm7 | *G7 | Cmaj7', 'G2 B2 D3 F3', 'usable', 'G and B are a little muddy this low.'],
  ['Dm7 | *G7 | Cmaj7', 'F3 A3 Bb3 E4', 'wrong', 'B♭ makes it a minor chord. It needs B, the 3rd.'],
  ['Dm7 | *G7 | Cmaj7', 'F3 A3 C4 E4', 'wrong', 'C cannot stand in for the 3rd here. It needs B, the 3rd.'],
  ['Cmaj7 | *A7 | Dm7 | G7', 'G3 B3 C4 E4', 'wrong', 'C makes it a minor chord. It needs C♯, the 3rd.'],
  ['Dm7 | *G7 | Cmaj7', 'F3 B3 C4', 'wrong', 'C, the 11, clashes with the 3rd below it.'],
  ['*Cm7 | F7', 'E3 G3 Bb3 D4', 'wrong', 'E, the major 3rd, does not fit this chord.'],
  ['G7 | *Cm7', 'Eb3 G3 B3 D4', 'wrong', 'B, the major 7th, does not fit this chord.'],
  ['*Cmaj7', 'E3 G3 Bb3', 'wrong', 'B♭, the ♭7, does not fit this chord. It needs B, the 7th.'],
  ['*Cmaj7', 'C2 E2 G2 B2', 'wrong', 'C and E are too close together this low'],
  ['*Cmaj7', 'D3 F#3 A3 C4 E4', 'wrong', 'With D at the bottom, that sounds like a chord on D.'],
  ['*Dm7 | G7', 'C4 D4 E4 F4 G4 A4 B4', 'wrong', 'That is a cluster'],
])('on %s, %s is %s: %s', (chart, names, grade, why) => {
  expect(gradeOf(starred(chart), notes(names))).toEqual({ grade, why: why && expect.stringContaining(why) });
});

test('the marks on a wrong voicing lead to a right one, and the words say something', () => {
  const qualities = ' m 6 maj7 m7 7 9 13 m11 m7b5 dim7 aug sus2 5 7sus4 7b9 7#9 7#5 13b9 7b13 7alt /E m7/Bb';
  const key = fc.oneof(fc.integer({ min: 48, max: 72 }), fc.integer({ min: LOWEST_KEY, max: HIGHEST_KEY }));
  fc.assert(
    fc.property(
      fc.constantFrom(...KEY_NAMES),
      fc.constantFrom(...qualities.split(' ')),
      fc.uniqueArray(key, { minLength: 1, maxLength: 7 }).map(ascending),
      (root, quality, played) => {
        const [change] = changesOf(`${root}${quality} | Cm`);
        const miss = missIn(change, played, true);
        fc.pre(miss !== undefined);
        const after = ascending([...played.filter((each) => !miss.wrong.includes(each)), ...miss.needed]);
        expect(judgeOf(change, true).accepts(after)).toBe(true);
        expect(miss.advice).toMatch(/^[A-Z].*\.$/);
      },
    ),
    { numRuns: 2000 },
  );
});
