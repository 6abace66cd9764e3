/** The widest stretch of one hand, in semitones. */
export const REACHES = { octave: 12, ninth: 14, tenth: 16 } as const;
export type Reach = keyof typeof REACHES;
export const USUAL_REACH: Reach = 'ninth';
