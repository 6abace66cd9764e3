export const SIZES = [
  [320, 568],
  [390, 844],
  [844, 390],
  [1024, 1366],
] as const;

/** Each size once: upright phones light, and the others dark. */
export const ONE_SCHEME_EACH = SIZES.map(
  ([width, height]) => [width, height, width < 700 ? 'light' : 'dark'] as const,
);
