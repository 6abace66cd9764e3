import { createClickWatch } from '@/core/input/hearing/ownClicks';
import { RATE } from '@/core/input/hearing/rate';

import { heardTake } from '../../test/heardTake';
import { seededChance } from './chance';
import { imaginePiano } from './pianos';

const piano = imaginePiano(seededChance(251));

test('two chords a bar at 160 are judged through the real listener, and timed to 30 ms', async () => {
  const takes = await Promise.all(
    [1, 2, 3].map((seed) => heardTake(seed, piano, { setup: { bpm: 160 }, hasSlips: true })),
  );
  const results = takes.flatMap(({ results }) => results);
  const shareOf = (isPlanted, verdict) => {
    const own = results.filter((result) => result.isPlanted === isPlanted);
    return own.filter((result) => result.verdict === verdict).length / own.length;
  };
  expect(shareOf(false, 'right')).toBeGreaterThan(0.85);
  expect(shareOf(false, 'wrong') + shareOf(false, 'missed')).toBeLessThan(0.06);
  expect(shareOf(true, 'wrong')).toBeGreaterThan(0.5);
  expect(shareOf(true, 'right')).toBeLessThan(0.2);
  expect(Math.max(...takes.flatMap(({ errors }) => errors).map(Math.abs))).toBeLessThan(0.03);
});

describe('the count-in', () => {
  const CLICKS = [-2, -1.5, -1, -0.5];
  /** Each sound is a tone that dies away with the time constant `fade`. */
  function delayHeard(times, { fade = 0.015, gain = 0.1 } = {}) {
    const { bell } = seededChance(1);
    const signal = Float32Array.from({ length: 3 * RATE }, (_, i) =>
      times.reduce((sum, time) => {
        const age = i / RATE - 2.5 - time;
        return sum + (age < 0 ? 0 : gain * Math.exp(-age / fade) * Math.sin(2 * Math.PI * 1500 * age));
      }, 1e-5 * bell()),
    );
    const watch = createClickWatch(CLICKS, RATE, 0.05);
    let delay;
    for (let end = 256; end < signal.length; end += 256)
      delay ??= watch(signal.subarray(end - 256, end), end / RATE - 2.5);
    return delay;
  }

  test.each([0, 0.06, 0.3])('is heard from a speaker, %s s late', (delay) => {
    expect(Math.abs(delayHeard(CLICKS.map((at) => at + delay)) - delay)).toBeLessThan(0.005);
  });

  test('is not heard in silence, a tapping foot, chords on the beat, or what seeps from headphones', () => {
    expect([
      delayHeard([]),
      delayHeard([-2.02, -1.49, -1.025, -0.48]),
      delayHeard(CLICKS, { fade: 0.5 }),
      delayHeard(CLICKS, { gain: 0.001 }),
    ]).toEqual([undefined, undefined, undefined, undefined]);
  });
});
