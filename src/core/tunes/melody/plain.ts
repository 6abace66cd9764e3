// Notes as the first format for sharing gave them: "65@0x1.5" is a MIDI number, a beat and a length.
import { plainName } from '@/core/music/theory/notes';
import { nameAt } from '@/core/music/theory/spelling';
import type { MelodyNote } from '../types';
import { exact, isOnPiano } from './notes';

const NOTE = /^(\d+)@([\d.e-]+)x([\d.e-]+)$/;

export type PlainNote = Pick<MelodyNote, 'midi' | 'beat' | 'beats'>;

/** In order, each ending where the next begins at the latest. */
export function spelled(notes: readonly PlainNote[]): MelodyNote[] {
  return notes
    .filter(isOnPiano)
    .sort((a, b) => a.beat - b.beat)
    .map(({ midi, beat, beats }, index, all) => ({
      midi,
      name: nameAt(plainName(midi), midi),
      beat: exact(beat),
      beats: exact(Math.min(beats, (all[index + 1]?.beat ?? Infinity) - beat)),
    }))
    .filter(({ beats }) => beats > 0);
}

/** Nothing if it cannot be read. */
export function readPlainNotes(words: string): MelodyNote[] | undefined {
  const notes = words.split(/\s+/).map((word) => {
    const [midi = NaN, beat = NaN, beats = NaN] = NOTE.exec(word)?.slice(1).map(Number) ?? [];
    return { midi, beat, beats };
  });
  const isSound = ({ midi, beat, beats }: PlainNote): boolean =>
    Number.isFinite(midi + beat + beats) && beat >= 0 && beats > 0;
  return notes.every(isSound) ? spelled(notes) : undefined;
}
