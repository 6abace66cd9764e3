import fc from 'fast-check';

import { cheapestLoop } from './cheapestLoop';

const ring = fc.array(fc.integer({ min: 1, max: 4 }), { minLength: 1, maxLength: 7 }).chain((counts) =>
  fc.tuple(
    ...counts.map((count, at) => {
      const length = count * counts.at(at - 1);
      const costs = fc.array(fc.integer({ min: -8, max: 30 }), { minLength: length, maxLength: length });
      return fc.record({ count: fc.constant(count), costs });
    }),
  ),
);

const costOf = (stops, choices) =>
  stops.reduce((sum, { count, costs }, at) => sum + costs[choices.at(at - 1) * count + choices[at]], 0);

test('no other way round is cheaper', () => {
  fc.assert(
    fc.property(ring, (stops) => {
      const ways = stops.reduce(
        (all, { count }) => all.flatMap((way) => Array.from({ length: count }, (_, next) => [...way, next])),
        [[]],
      );
      expect(costOf(stops, cheapestLoop(stops))).toBe(Math.min(...ways.map((way) => costOf(stops, way))));
    }),
    { numRuns: 300 },
  );
});

test('a ring with no stops has no choices', () => {
  expect(cheapestLoop([])).toEqual([]);
});
