/** B♭1 to C7. */
export const [LOWEST_HEARD, HIGHEST_HEARD] = [34, 96];
export const HEARD_NOTES = Array.from(
  { length: HIGHEST_HEARD - LOWEST_HEARD + 1 },
  (_, i) => LOWEST_HEARD + i,
);

/** A string's stiffness, which sharpens its overtones. It is least in the tenor. */
export function usualStiffness(note: number): number {
  return 1.5e-4 + 2.4e-4 * Math.exp((note - 60) * 0.1);
}

/** How many semitones a partial lies above the first. */
export function heightOf(partial: number, stiffness: number): number {
  return 12 * Math.log2(partial * Math.sqrt(1 + stiffness * (partial ** 2 - 1)));
}
