import { drawWeighted, type Random } from '@/core/basics/random';
import type { Playing } from './activities';

/** Few enough that the most useful stay first, and that what was shown is asked while it can be recalled. */
const REVIEWS_IN_ROUND = 5;

/**
 * Takes each review's activities, most useful first. They are shuffled a few at a time, so that no shape is
 * a cue for the next, and a review's second activity waits for the others' first.
 */
export function inRounds(reviews: readonly (readonly Playing[])[], random: Random): Playing[] {
  const ordered: Playing[] = [];
  for (let first = 0; first < reviews.length; first += REVIEWS_IN_ROUND) {
    const round = drawWeighted(
      reviews.slice(first, first + REVIEWS_IN_ROUND),
      REVIEWS_IN_ROUND,
      () => 1,
      random,
    );
    ordered.push(
      ...round.flatMap((review) => review.slice(0, 1)),
      ...round.flatMap((review) => review.slice(1)),
    );
  }
  return ordered;
}
