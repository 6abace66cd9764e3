const NOTES_IN_A_ROW = /\b[A-G][♭♯]?( [A-G][♭♯]?(?!\w))+/g;
const NOTE_AND_DEGREE = /\b[A-G][♭♯]?, the (major )?(root|[♭♯]*\d+)/g;

const tied = (words: string): string => words.replaceAll(' ', '\u00a0');

/** Keeps a chord's notes, such as "F A C E", on one line, and so too a note and its degree, such as "G, the 5th". */
export function withNotesTied(sentence: string): string {
  return sentence.replace(NOTES_IN_A_ROW, tied).replace(NOTE_AND_DEGREE, tied);
}
