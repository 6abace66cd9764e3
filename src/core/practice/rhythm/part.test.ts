import fc from 'fast-check';

import { arrange } from '@/core/tunes/band/arrange';
import { DRUMS } from '@/core/ports/band';

import { pieceFrom } from '../../../../test/piece';
import { passageIn } from '../piece/piece';
import { planDemonstration, planTake } from '../take/plan';
import { RHYTHMS } from './ids';
import { fits, meterOf } from './patterns';

const planOf = (text, chosen, seed = 1) => planTake({ piece: pieceFrom(text, chosen), seed });
const countOf = (beat) => `${Math.floor(beat) + 1}${beat % 1 ? '&' : ''}`;
const inCounts = ({ part }) =>
  part
    .map(({ bar, hits }) =>
      hits.map(({ start, change }) => `${countOf(start - bar.start)} ${change.chord.symbol}`).join(', '),
    )
    .join(' | ');

test.each([
  ['whole', '| Dm7 G7 | C7 | C7 | A7 |', '1 Dm7, 3 G7 | 1 C7 | 1 C7 | 1 A7'],
  ['charleston', '| Dm7 G7 | A7 |', '1 Dm7, 2& G7 | 1 A7, 2& A7'],
  ['reverse-charleston', '| Dm7 G7 | A7 |', '1& Dm7, 3 G7 | 1& A7, 3 A7'],
  ['ands', '| Dm7 | G7 | Em7 A7 |', '2& Dm7, 4& G7 | 2& G7, 4& Em7 | 2& A7'],
  ['ands', '| Dm7 G7 | Em7 A7 |', '1 Dm7, 2& G7, 4& Em7 | 2& A7'],
  ['four', '| Cmaj7 A7 |', '1 Cmaj7, 2 Cmaj7, 3 A7, 4 A7'],
  ['bossa', '| Dm7 G7 | Cmaj7 A7 |', '1 Dm7, 2& G7, 4 G7 | 2 Cmaj7, 3& A7'],
  ['waltz', 'Time: 3/4\n| Dm7 . G7 | A7 |', '1 Dm7, 2& G7 | 1 A7, 2& A7'],
  ['charleston', '| Cmaj7 A7 Dm7 G7 | A7 |', '1 Cmaj7, 2 A7, 3 Dm7, 4 G7 | 1 A7, 2& A7'],
  ['charleston', '| Dm7 N.C. | N.C. | A7 |', '1 Dm7, 2& Dm7 |  | 1 A7, 2& A7'],
  ['ands', '| Dm7 | N.C. | A7 |', '2& Dm7, 4& Dm7 | 4& A7 | 2& A7'],
])('%s over %j', (rhythm, text, wanted) => {
  expect(inCounts(planOf(text, { rhythm, feel: 'click' }))).toBe(wanted);
});

test('the band’s last chord is held', () => {
  expect(inCounts(planOf('| G7 | Cmaj7 |', { rhythm: 'charleston' }))).toBe('1 G7, 2& G7 | 1 Cmaj7');
});

test('a push at the end of a loop takes the chord at its top', () => {
  const plan = planOf('| Dm7 | G7 | Cmaj7 |', { rhythm: 'ands', loop: { first: 0, last: 1 } });
  expect(inCounts(plan)).toMatch(/^2& Dm7, 4& G7 \| 2& G7, 4& Dm7 \| 2& Dm7/);
});

test.each([1, 2, 3, 5])('in a loop of %i bars, the bossa pattern is the drummer’s', (bars) => {
  const loop = { first: 0, last: bars - 1 };
  const { part, passage } = planOf('| Dm7 | G7 | Cmaj7 | A7 | D7 |', {
    rhythm: 'bossa',
    feel: 'bossa',
    loop,
  });
  const cues = arrange(passage, { groove: 'bossa', bpm: 60, hasPiano: false, seed: 1 });
  const rims = cues.filter(({ part, note }) => part === 'drums' && note === DRUMS.rim).map(({ at }) => at);
  expect(rims).toEqual(expect.arrayContaining(part.flatMap(({ hits }) => hits.map(({ start }) => start))));
});

test.each([
  ['4/4', 'free whole charleston reverse-charleston ands four bossa mix'],
  ['3/4', 'free whole waltz mix'],
  ['12/8', 'free whole four mix'],
  ['5/4', 'free whole'],
])('%s takes %s', (time, wanted) => {
  const meter = meterOf(pieceFrom(`Time: ${time}\n| Dm7 | G7 |`).bars);
  expect(RHYTHMS.filter((rhythm) => fits(rhythm, meter)).join(' ')).toBe(wanted);
});

test('a rhythm that no longer fits an edited tune gives way to free comping', () => {
  expect(pieceFrom('Time: 3/4\n| Dm7 | G7 |', { rhythm: 'charleston' }).setup.rhythm).toBe('free');
});

test('a mix changes every four bars, repeats nothing until all have come, and follows its seed', () => {
  const piece = pieceFrom('| Dm7 | G7 | Cmaj7 | A7 |', { rhythm: 'mix', choruses: 5 });
  const spellsOf = (seed) => planTake({ piece, seed }).part.map(({ pattern }) => pattern);
  fc.assert(
    fc.property(fc.integer(), (seed) => {
      const patterns = spellsOf(seed);
      expect(patterns.every((pattern, bar) => pattern === patterns[bar - (bar % 4)])).toBe(true);
      expect([...new Set(patterns)].sort()).toEqual([
        'ands',
        'charleston',
        'four',
        'reverse-charleston',
        'whole',
      ]);
      expect(spellsOf(seed)).toEqual(patterns);
    }),
    { numRuns: 20 },
  );
});

test('whatever the changes, every chord is struck, in order, and no strike outlasts its chord', () => {
  const bar = fc.constantFrom(
    'Dm7',
    'G7 C7',
    'F7 . . E7',
    'Am7 D7 Gm7 Gb7',
    'N.C.',
    'Eb7 N.C.',
    'B7 . Em7 A7',
    '%',
  );
  const rhythm = fc.constantFrom('whole', 'charleston', 'reverse-charleston', 'ands', 'four', 'bossa', 'mix');
  fc.assert(
    fc.property(fc.array(bar, { maxLength: 8 }), rhythm, fc.integer(), (bars, rhythm, seed) => {
      const piece = pieceFrom(`| Bb7 | ${bars.join(' | ')} |`, { rhythm });
      const hits = planDemonstration({ piece, seed }).part.flatMap((each) => each.hits);
      expect([...new Set(hits.map(({ change }) => change.index))]).toEqual(
        passageIn(piece, 1).changes.map(({ index }) => index),
      );
      hits.forEach(({ start, end, change }, at) => {
        expect(end).toBeGreaterThan(start);
        expect(end).toBeLessThanOrEqual(Math.min(change.end, hits[at + 1]?.start ?? Infinity));
      });
    }),
    { numRuns: 60 },
  );
});
