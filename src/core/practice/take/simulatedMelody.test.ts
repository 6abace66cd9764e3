import fc from 'fast-check';

import { simulateMelodyTake } from '../../../../test/simulatedMelody';
import { isClean } from './score';

const TAKES = Number(process.env.TAKES ?? 40);

const shareOf = (all, isCounted) => all.filter(isCounted).length / all.length;

function takesOf(mode) {
  const [first] = fc.sample(fc.noBias(fc.nat(1e9)), 1);
  return Array.from({ length: TAKES }, (_, at) =>
    simulateMelodyTake(first + at, mode).judged(mode.acceptsAny),
  );
}

function report(name, figures) {
  if (process.env.FIGURES) process.stdout.write(`${name}: ${JSON.stringify(figures)}\n`);
}

const ON_TOP = [
  ['the melody on top, as shown', { shown: 'melody', acceptsAny: false }],
  ['the melody on top, any voicing', { shown: 'melody', acceptsAny: true }],
  ['the melody over rootless forms', { shown: 'melody', used: 'ab', comps: true, acceptsAny: true }],
];

test.each([
  ...ON_TOP,
  ['the melody on top, over chords in their own rhythm', { shown: 'melody', comps: true, acceptsAny: true }],
  ['the rootless forms shown, with the tune', { shown: 'ab', comps: true, acceptsAny: false }],
  ['the guide tones shown, with the tune', { shown: 'guide', comps: true, acceptsAny: false }],
  [
    'the shells shown, with the tune an octave up',
    { shown: 'shell', comps: true, octaves: 1, acceptsAny: false },
  ],
  ['any left hand, with the tune', { shown: 'twohand', used: 'smoothest', comps: true, acceptsAny: true }],
])('in simulated takes of %s, the melody is no error', (name, mode) => {
  const takes = takesOf(mode);
  const cleanChords = shareOf(takes.flat(), isClean);
  report(name, { cleanTakes: shareOf(takes, (results) => results.every(isClean)), cleanChords });
  expect(cleanChords).toBeGreaterThan(0.97);
});

test.each(ON_TOP.slice(0, 2))('in simulated takes of %s, wrong top notes are caught', (name, mode) => {
  const results = takesOf({ ...mode, hasSlips: true }).flat();
  const planted = results.filter(({ isPlanted }) => isPlanted);
  const caught = shareOf(planted, ({ verdict }) => verdict === 'wrong');
  const spared = shareOf(
    results.filter(({ isPlanted }) => !isPlanted),
    isClean,
  );
  report(name, { planted: planted.length, caught, spared });
  expect(caught).toBeGreaterThan(0.85);
  expect(spared).toBeGreaterThan(0.95);
});
