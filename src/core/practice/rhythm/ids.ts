export const PATTERN_IDS = [
  'whole',
  'charleston',
  'reverse-charleston',
  'ands',
  'four',
  'bossa',
  'waltz',
] as const;
export type PatternId = (typeof PATTERN_IDS)[number];

/** What a take can be held to. A mix changes its pattern every few bars. */
export const RHYTHMS = ['free', ...PATTERN_IDS, 'mix'] as const;
export type Rhythm = (typeof RHYTHMS)[number];
