import type { Sizes } from './fit';

/** Beside the staff and the keys, the floor keeps a bar 44 points tall. */
const SIZES = {
  phone: {
    sharing: { floor: 24.5, turning: 26, most: 36, mayRunOn: false },
    alone: { floor: 17, turning: 21, most: 56, mayRunOn: true },
  },
  tablet: {
    sharing: { floor: 24.5, turning: 34, most: 52, mayRunOn: true },
    alone: { floor: 24.5, turning: 38, most: 84, mayRunOn: true },
  },
} as const;

export function sizesFor(isTablet: boolean, isAlone: boolean): Sizes {
  return SIZES[isTablet ? 'tablet' : 'phone'][isAlone ? 'alone' : 'sharing'];
}
