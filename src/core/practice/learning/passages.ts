import type { BarRange } from '@/core/tunes/band/passage';

/**
 * Each of these bars with the way into it and out of it, joined where they meet. `route` is the bars as they
 * are played, which on a sheet with a coda is not as they are numbered.
 */
export function passagesAround(bars: readonly number[], route: readonly number[]): BarRange[] {
  const wanted = new Set<number | undefined>(bars);
  const passages: BarRange[] = [];
  route.forEach((bar, at) => {
    if (![route[at - 1], bar, route[at + 1]].some((near) => wanted.has(near))) return;
    const last = passages.at(-1);
    if (last && last.last === route[at - 1]) passages.splice(-1, 1, { ...last, last: bar });
    else passages.push({ first: bar, last: bar });
  });
  return passages;
}
