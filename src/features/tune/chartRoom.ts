import type { Piece } from '@/core/practice/piece/piece';
import type { Layout } from '@/ui/theme/tokens';

import { melodyShown } from './melody/melodyShown';

/** What the chart keeps of its share when a rhythm's strip stands with the chord in hand. */
const BESIDE_RHYTHM = 0.7;
/** And when a melody's staves do. */
export const BESIDE_MELODY = 0.65;
const SMALL_PHONE = 700;
const SMALLEST_PHONE = 620;

const hasRhythm = ({ setup }: Piece): boolean => setup.rhythm !== 'free';
const hasThreeStaves = ({ setup, changes }: Piece): boolean =>
  setup.style !== 'melody' && changes.some(({ voices }) => voices.some(({ hand }) => hand === 'R'));

/** Even a short chart must then keep to its share. */
export const isCrowded = ({ height }: Layout, piece: Piece): boolean =>
  height < SMALL_PHONE && (melodyShown(piece) !== undefined || hasRhythm(piece));

/** The chart's share against the chord in hand, which has 1. */
export function shareOf({ width, height, isTablet }: Layout, piece: Piece): number {
  if (width > height) return 1;
  const share = melodyShown(piece) ? BESIDE_MELODY : 1;
  if (!isTablet && height < SMALL_PHONE) return 0.55 * share;
  return (isTablet ? 1.35 : 0.85) * (hasRhythm(piece) ? BESIDE_RHYTHM : 1) * share;
}

/** The smallest phones give the staff all but two rows. A tall score shows the next bar itself, and leaves one. */
export function mostRowsOn({ width, height }: Layout, piece: Piece, isPicking: boolean): number | undefined {
  if (width > height || height >= SMALLEST_PHONE) return undefined;
  const isTall = melodyShown(piece) === 'voiced' && (hasRhythm(piece) || hasThreeStaves(piece));
  return isTall && !isPicking ? 1 : 2;
}
