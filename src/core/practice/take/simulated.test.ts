import fc from 'fast-check';

import { simulateTake } from '../../../../test/simulatedTake';
import { isClean } from './score';

const TAKES = Number(process.env.TAKES ?? 60);

const shareOf = (all, isCounted) => all.filter(isCounted).length / all.length;

test.each([
  ['the voicings shown', { shown: 'ab' }],
  ['the guide tones shown', { shown: 'guide' }],
  ['the voicings shown, under a line', { shown: 'ab', hasLine: true }],
  ['any good voicing: drop 2', { shown: 'ab', used: 'drop2' }],
  ['any good voicing: shells', { shown: 'ab', used: 'shell' }],
  ['any good voicing: fourths', { shown: 'ab', used: 'fourths' }],
  ['any good voicing: rootless, under a line', { shown: 'shell', used: 'ab', hasLine: true }],
])('in simulated takes of %s, right chords pass and wrong 3rds and 7ths are caught', (name, mode) => {
  const [first] = fc.sample(fc.noBias(fc.nat(1e9)), 1);
  const takes = (hasSlips) =>
    Array.from({ length: TAKES }, (_, at) => simulateTake(first + at, { ...mode, hasSlips }).results);
  const [good, slipped] = [takes(false), takes(true).flat()];
  const planted = slipped.filter(({ isPlanted }) => isPlanted);
  const beside = slipped.filter(({ isPlanted }) => !isPlanted);
  const figures = {
    cleanTakes: shareOf(good, (results) => results.every(isClean)),
    cleanChords: shareOf(good.flat(), isClean),
    caught: shareOf(planted, ({ verdict }) => verdict === 'wrong'),
    spared: shareOf(beside, isClean),
  };
  if (process.env.FIGURES)
    process.stdout.write(`${name}: ${planted.length} planted ${JSON.stringify(figures)}\n`);
  // Each floor is under the worst of 5,000 samples of this size, so that no seed is needed to clear it.
  expect(figures.cleanChords).toBeGreaterThan(0.98);
  expect(figures.spared).toBeGreaterThan(0.97);
  expect(figures.caught).toBeGreaterThan(mode.hasLine && mode.used ? 0.85 : 0.9);
});
