import { pickOne, type Random, seededRandom } from '@/core/basics/random';

export interface Chance {
  readonly random: Random;
  between(low: number, high: number): number;
  /** About normal, with a deviation of 1. */
  bell(): number;
  oneOf<T>(items: readonly T[]): T;
  sometimes(share: number): boolean;
}

export function seededChance(seed: number): Chance {
  const random = seededRandom(seed);
  return {
    random,
    between: (low, high) => low + (high - low) * random(),
    bell: () => 2 * (random() + random() + random() - 1.5),
    oneOf: <T>(items: readonly T[]) => pickOne(items, random) as T,
    sometimes: (share) => random() < share,
  };
}

export const gainOf = (decibels: number): number => 10 ** (decibels / 20);
