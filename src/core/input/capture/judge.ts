import { ascending, pitchClassOf } from '@/core/music/theory/notes';

/** Decides about MIDI notes, given lowest first. */
export interface Judge {
  /** How many keys the on-screen piano waits for. */
  readonly size: number;
  /** An answer may have more, so it waits on while those selected could still become one. */
  readonly mayBeLarger?: boolean;
  accepts(notes: readonly number[]): boolean;
  /** Whether adding keys, and lifting none, could make these right. */
  couldGrowInto(notes: readonly number[]): boolean;
}

/** Wants the target's pitch classes in its order, no more and no fewer. Octave and spacing are free. */
export function exactVoicing(target: readonly number[]): Judge {
  const wanted = ascending(target).map(pitchClassOf);
  return {
    size: wanted.length,
    accepts: (notes) =>
      notes.length === wanted.length && notes.every((note, voice) => pitchClassOf(note) === wanted[voice]),
    couldGrowInto: (notes) => notes.length < wanted.length && leavesRoomForTheRest(notes, wanted),
  };
}

/** Walks up the voicing, putting each missing voice as low as it can go. */
function leavesRoomForTheRest(notes: readonly number[], wanted: readonly number[]): boolean {
  let placed = 0;
  let top: number | undefined;
  for (const pitchClass of wanted) {
    const held = notes[placed];
    if (held === undefined) return true;
    if (pitchClassOf(held) === pitchClass) {
      if (top !== undefined && held <= top) return false;
      top = held;
      placed += 1;
    } else if (top !== undefined) {
      top += pitchClassOf(pitchClass - top);
    }
  }
  return placed === notes.length;
}
