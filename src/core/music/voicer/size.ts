export const MOST_VOICES = 10;

/** More than one key, and no more than there are fingers. */
export const isVoicingSize = ({ length }: readonly unknown[]): boolean => length > 1 && length <= MOST_VOICES;
