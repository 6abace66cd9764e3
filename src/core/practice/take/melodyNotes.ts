// Sets the tune's own notes apart from the chords of a take, so that they are never errors.
import type { TimedNote } from '@/core/tunes/melody/timed';
import { isSameNote } from '../judges/melody';
import type { ReadStrike } from './readings';
import { byPitch, keysIn, LONGEST_LEGATO, ONE_ATTACK } from './strikes';
import type { PlayedNote } from './tape';

export interface Parts {
  /** What is left for the chords. */
  readonly comping: readonly PlayedNote[];
  readonly melody: readonly PlayedNote[];
  /** The note of the tune that each key may stand for, in any octave. Some of these keys are left in `comping`. */
  readonly meanings: ReadonlyMap<PlayedNote, TimedNote>;
}

const OCTAVE = 12;
const FINGERS = 10;
/** In beats: a melody is phrased freely, and a tied note may be struck again. */
const LEEWAY = { early: 1.2, late: 0.7 };
/** The tune is known by this many other pitches of it, within so many keys. */
const KNOWN_BY = { pitches: 2, within: 4 };
const MOST_OVER_A_CHORD = 4;
/** Seconds from a chord to a top note that ends its roll. */
export const WITH_CHORD = 0.25;

const overlapOf = (key: PlayedNote, other: PlayedNote): number =>
  Math.min(key.up, other.up) - Math.max(key.down, other.down);

/** The other keys of one's attack, or of its roll. `notes` are in order of time. */
function struckWith(notes: readonly PlayedNote[], at: number): PlayedNote[] {
  const key = notes[at] as PlayedNote;
  const isWith = (other: PlayedNote): boolean => {
    const apart = Math.abs(other.down - key.down);
    return apart < ONE_ATTACK || (apart < WITH_CHORD && overlapOf(key, other) > LONGEST_LEGATO);
  };
  return notes
    .slice(Math.max(0, at - FINGERS), at + FINGERS + 1)
    .filter((other) => other !== key && isWith(other));
}

/** The highest key of its attack, or the lower of a bare octave. */
function isTopVoice({ note }: PlayedNote, others: readonly PlayedNote[]): boolean {
  return others.every((other) => other.note < note || (other.note === note + OCTAVE && others.length === 1));
}

function meaningsOf(
  notes: readonly PlayedNote[],
  tune: readonly TimedNote[],
  bpm: number,
): Map<PlayedNote, TimedNote> {
  const meanings = new Map<PlayedNote, TimedNote>();
  let first = 0;
  notes.forEach((played, at) => {
    const beat = (played.down * bpm) / 60;
    while ((tune[first]?.end ?? Infinity) + LEEWAY.late < beat) first += 1;
    let nearest: TimedNote | undefined;
    for (let next = first; (tune[next]?.start ?? Infinity) - LEEWAY.early <= beat; next += 1) {
      const note = tune[next] as TimedNote;
      const isNearer = !nearest || Math.abs(note.start - beat) < Math.abs(nearest.start - beat);
      if (isNearer && isSameNote(note.midi, played.note)) nearest = note;
    }
    if (nearest && isTopVoice(played, struckWith(notes, at))) meanings.set(played, nearest);
  });
  return meanings;
}

/** The keys that lie among others of the tune, in the same octave. */
function inRuns(meanings: ReadonlyMap<PlayedNote, TimedNote>): Set<PlayedNote> {
  const matches = [...meanings].map(([played, { midi }]) => ({ played, shift: played.note - midi }));
  const inRun = matches.filter(({ played, shift }, at) => {
    const near = matches.slice(Math.max(0, at - KNOWN_BY.within), at + KNOWN_BY.within + 1);
    const others = near.filter((each) => each.shift === shift && each.played.note !== played.note);
    return new Set(others.map((each) => each.played.note)).size >= KNOWN_BY.pitches;
  });
  return new Set(inRun.map(({ played }) => played));
}

export function partsOfTake(played: readonly PlayedNote[], tune: readonly TimedNote[], bpm: number): Parts {
  if (tune.length === 0) return { comping: played, melody: [], meanings: new Map() };
  const notes = [...played].sort((a, b) => a.down - b.down);
  const meanings = meaningsOf(notes, tune, bpm);
  const inRun = inRuns(meanings);
  // A chord's top note may have the melody's name by chance. By itself, a key must be the very one, and leave a chord behind.
  const isMelody = notes.map((key, at) => {
    if (inRun.has(key)) return true;
    if (meanings.get(key)?.midi !== key.note) return false;
    const [partner, another] = struckWith(notes, at);
    return !partner || another !== undefined || key.note - partner.note >= OCTAVE;
  });
  return {
    comping: notes.filter((_, at) => !isMelody[at]),
    melody: notes.filter((_, at) => isMelody[at]),
    meanings,
  };
}

/** Whether a key sounds with a chord that is struck at this second. */
export const soundsAt = ({ down, up }: PlayedNote, at: number): boolean => down < at + WITH_CHORD && up > at;

/**
 * A chord may count on the melody for its 3rd or 7th, so it is also read with that note on top.
 * And what lies far above the left hand may be the inside of the right.
 */
export function withMelodyOver(
  strikes: readonly ReadStrike[],
  { melody, meanings }: Parts,
): readonly ReadStrike[] {
  if (meanings.size === 0) return strikes;
  let first = 0;
  return strikes.map((strike) => {
    const { at, struck, held } = strike;
    while ((melody[first]?.up ?? Infinity) <= at) first += 1;
    const over = melody.slice(first, first + MOST_OVER_A_CHORD).filter((key) => soundsAt(key, at));
    const whole = [
      strike.chord,
      keysIn(byPitch([...held.filter(({ up }) => up > at + WITH_CHORD), ...struck])),
    ];
    const readings = [...strike.readings, ...whole];
    const fuller = over.flatMap(({ note }) =>
      readings.filter((keys) => keys.every((key) => key < note)).map((keys) => [...keys, note]),
    );
    return { ...strike, readings: [...readings, ...fuller] };
  });
}
