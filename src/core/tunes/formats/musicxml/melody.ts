// Which part has a score's melody, and its notes as a bar holds them.
import { MIDDLE_C, midiOf } from '@/core/music/theory/notes';
import { middleOfRange } from '../../melody/moved';
import { endOf, exact, isOnPiano } from '../../melody/notes';
import { nameOfNote } from '../../melody/spelling';
import type { MelodyNote } from '../../types';
import type { ScoredNote } from './line';
import type { Part } from './part';

/** Chord charts park their symbols on notes on the middle line. */
const MIDDLE_LINE = midiOf('B4');
const HIGHEST_MIDDLE = midiOf('C6');

const measuresSounding = ({ measures }: Part): number =>
  measures.some(({ line }) => line.notes.some(({ midi }) => midi !== MIDDLE_LINE))
    ? measures.filter(({ line }) => line.notes.length > 0).length
    : 0;

/** The first that has words, or else the first that plays half as much as the busiest. */
function partWithMelody(parts: readonly Part[]): Part | undefined {
  const counts = parts.map(measuresSounding);
  const playing = parts.filter((_, at) => counts[at] && 2 * counts[at] >= Math.max(...counts));
  const hasWords = (part: Part, at: number): boolean =>
    counts[at] !== 0 && part.measures.some(({ line }) => line.hasWords);
  return parts.find(hasWords) ?? playing[0];
}

/** Each measure's notes. A tune for a tenor, a guitar or a piccolo is moved by octaves to the treble staff. */
export function melodyIn(parts: readonly Part[]): (readonly ScoredNote[])[] {
  const lines = partWithMelody(parts)?.measures.map(({ line }) => line.notes.filter(isOnPiano)) ?? [];
  const middle = middleOfRange(lines.flat()) ?? MIDDLE_C;
  const up = Math.max(0, Math.ceil((MIDDLE_C - middle) / 12));
  const down = Math.max(0, Math.ceil((middle - HIGHEST_MIDDLE) / 12));
  return lines.map((notes) => notes.map((note) => ({ ...note, midi: note.midi + 12 * (up - down) })));
}

/** The top of each chord, cut short where the next note is struck, and with tied notes as one. */
export function barNotes(scored: readonly ScoredNote[], beatsInQuarter: number, lead: number): MelodyNote[] {
  const tops = scored
    .filter(isOnPiano)
    .map((note) => ({ ...note, beat: exact((lead + note.start) * beatsInQuarter) }))
    .sort((a, b) => a.beat - b.beat || b.midi - a.midi)
    .filter(({ beat }, at, all) => beat !== all[at - 1]?.beat);
  const notes: MelodyNote[] = [];
  for (const [at, { midi, fifths, beat, start, length, isTied }] of tops.entries()) {
    const end = Math.min(exact((lead + start + length) * beatsInQuarter), tops[at + 1]?.beat ?? Infinity);
    const last = notes.at(-1);
    const held = last?.isTied && last.midi === midi && endOf(last) === beat ? notes.pop() : undefined;
    const from = held?.beat ?? beat;
    const name = held?.name ?? nameOfNote(midi, fifths);
    if (end > from) notes.push({ midi, name, beat: from, beats: exact(end - from), isTied });
  }
  return notes.map(({ isTied, ...note }, at) =>
    isTied && at === notes.length - 1 ? { ...note, isTied } : note,
  );
}
