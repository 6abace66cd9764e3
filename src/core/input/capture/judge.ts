import { ascending, pitchClassOf } from '@/core/music/theory/notes';

/** Decides about MIDI notes, given lowest first. */
export interface Judge {
  /** How many keys the on-screen piano waits for. */
  readonly size: number;
  /** An answer may have more, so it waits on while those selected could still become one. */
  readonly mayBeLarger?: boolean;
  /** Any good voicing will do under one note, so that note is most of the question. */
  readonly asksForTop?: boolean;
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

/** Walks up the voicing. Each voice is the next held key or, being missing, goes as low as it can. */
function leavesRoomForTheRest(notes: readonly number[], wanted: readonly number[], top = -Infinity): boolean {
  const [held, pitchClass] = [notes[0], wanted[0]];
  if (held === undefined) return true;
  if (pitchClass === undefined || held <= top) return false;
  // A held key that fits this voice may yet be its double, further up.
  const rest = wanted.slice(1);
  if (pitchClassOf(held) === pitchClass && leavesRoomForTheRest(notes.slice(1), rest, held)) return true;
  return leavesRoomForTheRest(
    notes,
    rest,
    top === -Infinity ? top : top + 1 + pitchClassOf(pitchClass - top - 1),
  );
}
