/** Permanent, since a stored session names the drill that it came from. */
export const TOP_NOTE_DRILLS = ['chordTones', 'tensions', 'alterations', 'lines'] as const;
export type TopNoteDrill = (typeof TOP_NOTE_DRILLS)[number];
