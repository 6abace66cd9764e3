import fc from 'fast-check';

import { engraveBar, xAt } from './engraveRhythm';
import { eighthsInBar, valuesOf } from './values';
import { specimenOf } from './writtenBars';

const COMMON = { beats: 4, isCompound: false };
const WALTZ = { beats: 3, isCompound: false };
const SLOW_BLUES = { beats: 4, isCompound: true };
const NAMES = { 1: 'e', 2: 'q', 3: 'q.', 4: 'h', 6: 'h.', 8: 'w', 12: 'w.' };
/** The narrowest that a bar is drawn: two to a dialog on a small phone. */
const WIDTH = 21;

const spelled = (bar) =>
  valuesOf(bar)
    .map(({ eighths, kind, isTiedOn }) =>
      kind === 'rest' ? `(${NAMES[eighths]})` : NAMES[eighths] + (isTiedOn ? '~' : ''),
    )
    .join(' ');
const specimen = (rhythm, meter = COMMON) => specimenOf(rhythm, meter, 'swing');

const SPECIMENS = [
  ['whole', COMMON, 'w | w'],
  ['whole', WALTZ, 'h. | h.'],
  ['whole', SLOW_BLUES, 'w. | w.'],
  ['whole', { beats: 5, isCompound: false }, 'w~ q | w~ q'],
  ['charleston', COMMON, 'q. e (h) | q. e (h)'],
  ['reverse-charleston', COMMON, '(e) q. q (q) | (e) q. q (q)'],
  ['ands', COMMON, '(q) (e) e~ q (e) e~ | q (e) e~ q (e) e~'],
  ['four', COMMON, 'q q q q | q q q q'],
  ['four', SLOW_BLUES, 'q. q. q. q. | q. q. q. q.'],
  ['bossa', COMMON, 'q. e~ q q | (q) q~ e q.'],
  ['waltz', WALTZ, 'q. e~ q | q. e~ q'],
];

test.each(SPECIMENS)('%s in %j is written %s', (rhythm, meter, wanted) => {
  expect(specimen(rhythm, meter).map(spelled).join(' | ')).toBe(wanted);
});

test.each(SPECIMENS)('nothing collides in %s in %j', (rhythm, meter) => {
  for (const bar of specimen(rhythm, meter)) {
    const { heads, rests, dots, flags } = engraveBar(bar, WIDTH);
    const boxes = [...heads, ...rests, ...dots].map(({ box }) => box).sort((a, b) => a.left - b.left);
    boxes.forEach((box, at) => expect(box.left).toBeGreaterThan(boxes[at - 1]?.right ?? 0));
    for (const { right } of [...boxes, ...flags.map(({ box }) => box)]) expect(right).toBeLessThan(WIDTH);
  }
});

test('the Charleston has two stems, a dot, a flag and a rest, over its counts', () => {
  const { stems, heads, dots, flags, rests, counts, ties } = engraveBar(specimen('charleston')[0], WIDTH);
  expect([stems, dots, flags, rests, ties].map((each) => each.length)).toEqual([2, 1, 1, 1, 0]);
  expect(counts.map(({ text, isStruck }) => (isStruck ? `[${text}]` : text)).join(' ')).toBe('[1] 2 [&] 3 4');
  expect((heads[1].box.left + heads[1].box.right) / 2).toBeCloseTo(xAt(3, COMMON, WIDTH));
  expect(flags[0].box.left).toBeCloseTo(stems[1].left);
});

test('a push is tied over the barline, and is not counted again', () => {
  const [first, second] = specimen('ands').map((bar) => engraveBar(bar, WIDTH));
  expect(first.ties.at(-1).right).toBeCloseTo(WIDTH + second.heads[0].box.left);
  expect(first.ties.at(-1).left).toBeCloseTo(WIDTH + second.ties[0].left);
  expect(second.counts[0]).toMatchObject({ text: '1', isStruck: false });
});

test('two eighths in one beat share a beam, and lose their flags', () => {
  const strikes = [0, 0.5].map((start) => ({ start, end: start + 0.5 }));
  const { beams, flags, stems } = engraveBar({ ...COMMON, strikes }, WIDTH);
  expect(flags).toEqual([]);
  expect(beams).toMatchObject([{ left: stems[0].left, right: stems[1].right, top: stems[0].top }]);
});

test('any strikes fill their bar exactly, and each is struck once where it falls', () => {
  const meters = fc.constantFrom(
    COMMON,
    WALTZ,
    { beats: 2, isCompound: false },
    { beats: 7, isCompound: false },
  );
  fc.assert(
    fc.property(
      meters,
      fc.uniqueArray(fc.nat(13)),
      fc.integer({ min: 1, max: 8 }),
      (meter, eighths, longest) => {
        const starts = eighths.filter((at) => at < eighthsInBar(meter)).sort((a, b) => a - b);
        const strikes = starts.map((at, next) => ({
          start: at / 2,
          end: Math.min(at + longest, starts[next + 1] ?? Infinity) / 2,
        }));
        const values = valuesOf({ ...meter, strikes });
        expect(values.reduce((at, value) => (value.at === at ? at + value.eighths : NaN), 0)).toBe(
          eighthsInBar(meter),
        );
        expect(values.filter(({ kind }) => kind === 'struck').map(({ at }) => at)).toEqual(starts);
      },
    ),
  );
});
