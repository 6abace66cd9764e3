import { APTITUDES } from './learner';
import { simulate, WAYS } from './simulate';

test('a simulated fortnight of lessons keeps to time, brings back every miss, and teaches the rootless ii-V-I', () => {
  const outcome = simulate(WAYS.lessons, APTITUDES.average, 14, 1);
  expect(outcome.longestMinutes).toBeLessThan(12);
  expect(outcome.meanMinutes).toBeGreaterThan(8.5);
  expect(outcome.missesBack).toBe(1);
  expect(outcome.daysToRetain).toBeLessThanOrEqual(14);
});
