import { createSampleClock } from './sampleClock';

const PIECE_MS = 20;

/** How far each piece is misdated, given when it really ended and when it was handed over. */
function errorsOf(ends: readonly number[], arrivalOf: (end: number) => number): number[] {
  const timeOf = createSampleClock(1000);
  return ends.map((end) => timeOf(PIECE_MS, arrivalOf(end)) - end);
}

const endsBetween = (from: number, to: number): number[] =>
  Array.from({ length: (to - from) / PIECE_MS }, (_, piece) => from + PIECE_MS * (piece + 1));

test.each([100, 600, 2000])('a screen that stalls for %i ms makes no sound late', (stallMs) => {
  // The pieces that waited are then worked off at 2 ms each.
  const arrivalOf = (end: number): number => (end <= 1000 ? end : Math.max(end, 900 + stallMs + end / 10));
  expect(new Set(errorsOf(endsBetween(0, 6000), arrivalOf))).toEqual(new Set([0]));
});

test('deliveries that are a little late for seconds on end make no sound late', () => {
  const errors = errorsOf(endsBetween(0, 3000), (end) => (end <= 1000 ? end : end + 25));
  expect(new Set(errors)).toEqual(new Set([0]));
});

test.each([60, 200, 5000])('sounds are on time again soon after %i ms of samples are lost', (lostMs) => {
  const ends = [...endsBetween(0, 1000), ...endsBetween(1000 + lostMs, 3000 + lostMs)];
  const errors = errorsOf(ends, (end) => end).filter((_, piece) => ends[piece] > 1000 + lostMs + 320);
  expect(new Set(errors)).toEqual(new Set([0]));
});
