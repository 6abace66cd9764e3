// Finds a piano's pitch from named notes. One note cannot tell a flat piano from a wrong key, but several that agree can.
import { median } from '@/core/basics/median';
import { midiOf } from '@/core/music/theory/notes';
import { type KnownPiano, learnFrom, UNKNOWN_PIANO } from './knownPiano';
import type { HeardSound } from './listener';
import { PITCH_RANGE, type Room } from './room';
import { isOneKey, isPiano, likeliestNotes } from './verdict';

/** White keys, most with a whole tone below them, so that no habit of misreading looks like a semitone flat. */
export const NAMED_NOTES: readonly number[] = ['C4', 'G4', 'D5', 'A3', 'E3', 'A2'].map(midiOf);

interface NamedNote {
  readonly note: number;
  readonly sound: HeardSound;
  /** How far it sounded from that note at A 440, in any octave. */
  readonly cents: number;
}

export type Slip =
  | { readonly kind: 'otherKey'; readonly note: number }
  | { readonly kind: 'severalKeys' | 'disagrees' | 'silence' | 'noPiano' };

export type Finding =
  | { readonly kind: 'ready'; readonly room: Room; readonly notes: readonly NamedNote[] }
  | { readonly kind: 'outOfRange'; readonly cents: number }
  | { readonly kind: 'disagreement' };

export interface SetUp {
  /** The note that is waited for. There is none once there is a finding. */
  readonly asked?: number;
  readonly taken: readonly NamedNote[];
  readonly slip?: Slip;
  /** The cents of each strike that was refused for the asked note. */
  readonly refused: readonly number[];
  readonly askedAgain: readonly number[];
  /** The latest from before the first note. */
  readonly levels: readonly number[];
  readonly hasHeardNoise: boolean;
  readonly finding?: Finding;
}

export type SetUpEvent =
  | { readonly type: 'heard'; readonly sound: HeardSound }
  | { readonly type: 'level'; readonly rms: number }
  /** No note has come for a long while. */
  | { readonly type: 'waited' };

export const NEW_SET_UP: SetUp = {
  asked: NAMED_NOTES[0],
  taken: [],
  refused: [],
  askedAgain: [],
  levels: [],
  hasHeardNoise: false,
};

/** Notes this close in cents are on the same piano, and a wrong key is not. */
const AGREEMENT = 45;
const LEAST_AGREEING = 4;
/** Whoever plays one key this often means it, and it is the piano that is out. */
const INSISTENCE = 3;
const MOST_LEVELS = 200;
/** So that a noisy moment during the set-up cannot leave the app deaf to the piano. */
const LEAST_HEADROOM = 10;

const agree = (a: number, b: number): boolean => Math.abs(a - b) <= AGREEMENT;
const isInRange = (cents: number): boolean => cents >= PITCH_RANGE.flattest && cents <= PITCH_RANGE.sharpest;
const withoutOctaves = (cents: number): number => cents - 1200 * Math.round(cents / 1200);
const centsOf = (notes: readonly NamedNote[]): number[] => notes.map(({ cents }) => cents);

/** The largest group that agrees. */
function majorityOf(taken: readonly NamedNote[]): NamedNote[] {
  const groups = taken.map(({ cents }) => taken.filter((other) => agree(other.cents, cents)));
  return groups.reduce((most, group) => (group.length > most.length ? group : most), []);
}

/** The piano's pitch, once two notes bear it out. */
function pitchSoFar(taken: readonly NamedNote[]): number | undefined {
  const majority = majorityOf(taken);
  return majority.length >= 2 ? median(centsOf(majority)) : undefined;
}

export function stepSetUp(state: SetUp, event: SetUpEvent): SetUp {
  const { asked, taken, levels } = state;
  if (asked === undefined) return state;
  switch (event.type) {
    case 'level':
      // A microphone gives pure silence while it starts.
      if (taken.length > 0 || event.rms === 0) return state;
      return { ...state, levels: [...levels.slice(1 - MOST_LEVELS), event.rms] };
    case 'waited':
      return { ...state, slip: { kind: state.hasHeardNoise ? 'noPiano' : 'silence' }, hasHeardNoise: false };
    case 'heard':
      return hear(state, asked, event.sound);
  }
}

function hear(state: SetUp, asked: number, sound: HeardSound): SetUp {
  const notes = isPiano(sound.evidence) ? likeliestNotes(sound.evidence) : [];
  const [lowest] = notes;
  if (lowest === undefined) return { ...state, hasHeardNoise: true };
  const centsFrom = (note: number): number => 100 * (lowest - note) + sound.cents;
  const cents = centsFrom(asked);
  const last = state.taken.at(-1);
  if (last && last.note !== asked && agree(centsFrom(last.note), last.cents)) return state;

  const pitch = pitchSoFar(state.taken);
  const fits = (out: number): boolean => (pitch === undefined ? isInRange(out) : agree(out, pitch));
  const refused = [...state.refused, cents];
  const isMeant = refused.filter((other) => agree(other, cents)).length >= INSISTENCE;
  if ((isOneKey(notes) && fits(cents)) || isMeant)
    return take(state, { note: asked, sound, cents: withoutOctaves(cents) });
  const outOfTune = fits(withoutOctaves(cents)) ? withoutOctaves(cents) : (pitch ?? 0);
  const note = asked + Math.round((cents - outOfTune) / 100);
  return { ...state, refused, slip: isOneKey(notes) ? { kind: 'otherKey', note } : { kind: 'severalKeys' } };
}

function take(state: SetUp, named: NamedNote): SetUp {
  const taken = [...state.taken.filter(({ note }) => note !== named.note), named];
  const next: SetUp = { ...state, taken, refused: [], slip: undefined, hasHeardNoise: false };
  const unplayed = NAMED_NOTES.find((wanted) => !taken.some(({ note }) => note === wanted));
  if (unplayed !== undefined) return { ...next, asked: unplayed };

  const majority = majorityOf(taken);
  const doubted = taken.find((each) => !majority.includes(each) && !state.askedAgain.includes(each.note));
  if (!doubted) return { ...next, asked: undefined, finding: findingFrom(majority, state.levels) };
  const { note } = doubted;
  return { ...next, asked: note, askedAgain: [...state.askedAgain, note], slip: { kind: 'disagrees' } };
}

function findingFrom(notes: readonly NamedNote[], levels: readonly number[]): Finding {
  if (notes.length < LEAST_AGREEING) return { kind: 'disagreement' };
  const pitches = centsOf(notes);
  const cents = Math.round(median(pitches) ?? 0);
  if (!isInRange(cents)) return { kind: 'outOfRange', cents };
  // The quieter moments, since the first note and any talk are among them.
  const quiet = [...levels].sort((a, b) => a - b)[Math.floor(levels.length / 4)] ?? 0;
  const level = median(notes.map(({ sound }) => sound.level)) ?? 0;
  const noise = Math.min(quiet, level / LEAST_HEADROOM);
  const spread = Math.round(Math.max(...pitches) - Math.min(...pitches));
  return { kind: 'ready', room: { cents, noise, level, spread }, notes };
}

/** The first that is learned of a piano. One that is far out of tune was heard on the neighbouring keys. */
export function pianoFrom(notes: readonly NamedNote[]): KnownPiano {
  return notes.reduce((piano, { note, sound, cents }) => {
    const keysOut = Math.round((cents - sound.cents) / 100);
    const strings = sound.strings.map((string) => ({ ...string, note: string.note - keysOut }));
    return learnFrom(piano, strings, [note]);
  }, UNKNOWN_PIANO);
}
