import { HIGHEST_KEY, LOWEST_KEY } from '@/core/music/theory/notes';
import { LIMITS, type MelodyNote } from '../types';

/** Halving five times, and tuplets of 3, 5, 7 and 9, all come out whole. */
export const TICKS_IN_BEAT = 10_080;

export const ticksIn = (beats: number): number => Math.round(beats * TICKS_IN_BEAT);

/** Three thirds make exactly one, so that times can be compared as they are. */
export const exact = (beats: number): number => ticksIn(beats) / TICKS_IN_BEAT;

export const endOf = ({ beat, beats }: MelodyNote): number => exact(beat + beats);

export const isOnPiano = ({ midi }: Pick<MelodyNote, 'midi'>): boolean =>
  midi >= LOWEST_KEY && midi <= HIGHEST_KEY;

export const ifAny = (notes?: readonly MelodyNote[]): readonly MelodyNote[] | undefined =>
  notes?.length ? notes : undefined;

export function shifted(notes: readonly MelodyNote[], beats: number): MelodyNote[] {
  return notes.map((note) => ({ ...note, beat: exact(note.beat + beats) }));
}

export function untied({ isTied: _, ...note }: MelodyNote): MelodyNote {
  return note;
}

/** What a bar of this length has room for. */
export function notesWithin(notes: readonly MelodyNote[], beats: number): MelodyNote[] {
  return notes
    .filter(({ beat }) => beat >= 0 && beat < beats)
    .slice(0, LIMITS.notesInBar)
    .map((note) => (endOf(note) > beats ? { ...note, beats: exact(beats - note.beat) } : note));
}

/** Whether `note` is tied over its bar line into `next`, the first of the following bar. */
export function tiesInto(note: MelodyNote, beatsInBar: number, next: MelodyNote | undefined): boolean {
  return note.isTied === true && endOf(note) === beatsInBar && next?.beat === 0 && next.midi === note.midi;
}
