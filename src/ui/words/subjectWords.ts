import { withMusicSigns } from '@/core/music/theory/notes';
import { type Subject, topNoteAsked } from '@/core/practice/subject';

/** "F7", or "F7 with D on top". `write` gives a symbol as the pianist prefers it. */
export function subjectName(subject: Subject, write: (symbol: string) => string): string {
  const top = topNoteAsked(subject);
  return write(subject.name.symbol) + (top ? ` with ${withMusicSigns(top)} on top` : '');
}
