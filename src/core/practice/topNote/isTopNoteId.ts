export const TOP_NOTE_PREFIX = 'top:';

/** Apart from the rest, so that the first screen can tell without loading the voicer. */
export const isTopNoteId = (id: string): boolean => id.startsWith(TOP_NOTE_PREFIX);
