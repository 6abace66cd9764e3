import type { Span } from './types';

export const sum = (values: readonly number[]): number => values.reduce((total, value) => total + value, 0);

/** Each left edge, as near to where it is wanted as it can be with none overlapping. They must fit between the ends. */
export function spread(wanted: readonly Span[], from: number, to: number, gap: number): number[] {
  let edge = from;
  const lefts = wanted.map(({ left, width }) => {
    const at = Math.max(left, edge);
    edge = at + width + gap;
    return at;
  });
  edge = to;
  for (let at = wanted.length - 1; at >= 0; at -= 1) {
    lefts[at] = Math.min(lefts[at] as number, edge - (wanted[at] as Span).width);
    edge = (lefts[at] as number) - gap;
  }
  return lefts;
}

/** Equal shares of `total`, except that whatever needs more has it. If there is not enough, all go short alike. */
export function shares(needs: readonly number[], total: number): number[] {
  const needed = sum(needs);
  if (needed >= total) return needs.map((need) => (need * total) / needed);
  let [rest, count] = [total, needs.length];
  for (const need of [...needs].sort((a, b) => b - a)) {
    if (need <= rest / count) break;
    rest -= need;
    count -= 1;
  }
  return needs.map((need) => Math.max(need, rest / count));
}
