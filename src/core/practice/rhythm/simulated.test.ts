import { simulateRhythm } from '../../../../test/simulatedRhythm';

const TAKES = Number(process.env.TAKES ?? 8);
const FIRST_SEED = Number(process.env.SEED ?? 0);
const IN_FOUR = ['whole', 'charleston', 'reverse-charleston', 'ands', 'four', 'bossa'];
const PAIRS = [
  ...IN_FOUR.flatMap((asked) =>
    IN_FOUR.filter((other) => other !== asked).map((other) => ({ asked, other })),
  ),
  { asked: 'waltz', other: 'whole' },
  { asked: 'whole', other: 'waltz' },
];
const ALONE = [...IN_FOUR, 'waltz'].map((asked) => ({ asked }));

function shareThatPass(name, ways, more, isRight) {
  const rows = ways.map((way, at) => {
    const seeds = Array.from({ length: TAKES }, (_, take) => FIRST_SEED + 1000 * take + at);
    const bars = seeds.flatMap((seed) => simulateRhythm(seed, { ...way, ...more }));
    return { way, bars: bars.filter((bar) => bar.isRight === isRight) };
  });
  const shareOf = (bars) => bars.filter(({ passes }) => passes).length / bars.length;
  const all = rows.flatMap(({ bars }) => bars);
  if (process.env.FIGURES) {
    const [worst] = rows.sort((a, b) => (isRight ? 1 : -1) * (shareOf(a.bars) - shareOf(b.bars)));
    const percent = (bars) => `${(100 * shareOf(bars)).toFixed(2)}%`;
    const fast = all.filter(({ bpm }) => bpm >= 200);
    process.stdout.write(
      `${name}: ${percent(all)} of ${all.length} bars; from 200 bpm ${percent(fast)}; ` +
        `worst ${percent(worst.bars)} (${Object.values(worst.way).join(' played as ')})\n`,
    );
  }
  return shareOf(all);
}

test.each([
  ['right bars', ALONE, {}, 0.98],
  ['right bars under a line', ALONE, { hasLine: true }, 0.98],
  ['right bars, loosely played', ALONE, { scatter: [0.025, 0.035] }, 0.92],
  ['right bars among others', PAIRS, { share: 0.2 }, 0.97],
])('%s pass', (name, ways, more, least) => {
  expect(shareThatPass(name, ways, more, true)).toBeGreaterThanOrEqual(least);
});

test.each([
  ['takes in another pattern', {}],
  ['takes in another pattern, under a line', { hasLine: true }],
  ['takes in another pattern, loosely played', { scatter: [0.025, 0.035] }],
  ['odd bars in another pattern', { share: 0.2 }],
])('%s fail', (name, more) => {
  expect(shareThatPass(name, PAIRS, more, false)).toBeLessThanOrEqual(0.02);
});
