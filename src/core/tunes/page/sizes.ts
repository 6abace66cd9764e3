import type { Sizes } from './fit';

/** Beside the staff and the keys, the floor keeps a bar 44 points tall. */
const SIZES = {
  phone: {
    sharing: { floor: 24.5, turning: 26, most: 36, mayCram: false },
    alone: { floor: 17, turning: 21, most: 56, mayCram: true },
  },
  tablet: {
    sharing: { floor: 24.5, turning: 34, most: 52, mayCram: true },
    alone: { floor: 24.5, turning: 38, most: 84, mayCram: true },
  },
} as const;

/** While bars are being picked, a long chart turns sooner than have rows that are too small for a thumb. */
export function sizesFor(isTablet: boolean, isAlone: boolean, isPicking = false): Sizes {
  const { alone, sharing } = SIZES[isTablet ? 'tablet' : 'phone'];
  if (!isAlone) return sharing;
  return isPicking
    ? { ...alone, floor: sharing.floor, turning: Math.max(alone.turning, sharing.turning) }
    : alone;
}
