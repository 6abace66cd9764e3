import type { Passage } from '@/core/tunes/band/passage';

/** The chart's bars that one chorus goes through, or else that any does. */
export function barsPlayed({ bars }: Passage, chorus?: number): Set<number> {
  const played = chorus === undefined ? bars : bars.filter((bar) => bar.chorus === chorus);
  return new Set(played.map(({ index }) => index));
}
