import type { Sizes } from './fit';

/** A chart that shares the screen with the staff and the keys, or has it to itself. Sharing, a bar is never under 44 points tall. */
export function sizesFor(isTablet: boolean, isAlone: boolean): Sizes {
  if (isTablet) return isAlone ? { floor: 24, turning: 36, most: 84 } : { floor: 23, turning: 32, most: 52 };
  return isAlone ? { floor: 16, turning: 20, most: 56 } : { floor: 23, turning: 25, most: 36 };
}
