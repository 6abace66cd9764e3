import type { Chord } from '../theory/chordSymbol';
import type { NoteName } from '../theory/notes';

export interface Key {
  readonly tonic: NoteName;
  readonly isMinor: boolean;
}

/** A chord for as long as it lasts, in beats from the top. */
export interface TimedChord {
  readonly chord: Chord;
  readonly start: number;
  readonly end: number;
}

export type HarmonicFunction =
  /** I or i. */
  | 'tonic'
  /** iii and vi, or ♭III in minor, which stand in for the tonic. */
  | 'mediant'
  /** IV, and a ii that no V follows. In minor, also ♭VI. */
  | 'subdominant'
  /** The ii of a ii-V, on any degree. */
  | 'two'
  /** The key's own V, or its vii. */
  | 'dominant'
  /** The V of another chord, whether or not it gets there. */
  | 'secondary dominant'
  | 'tritone substitute'
  /** ♭VII7. */
  | 'backdoor'
  /** I7 and IV7 as places of rest. */
  | 'blues'
  | 'passing diminished'
  /** Borrowed from another mode, or there for its colour alone. */
  | 'modal';

/** What a chord does where it stands. The same facts give the same object. */
export interface Role {
  /** The local key. */
  readonly key: Key;
  /** In the local key, in ASCII, counted from the major scale: `iim7`, `V7b9`, `bVImaj7`, `I/3`. */
  readonly numeral: string;
  readonly function: HarmonicFunction;
  /** The chord's scale here, as rising degrees over its root. It holds every written note, as it is written. */
  readonly scale: readonly string[];
  /** The unwritten 9ths, 11ths and 13ths of the scale that a teacher would add, best first. A triad's 6th is `13`. */
  readonly tensions: readonly string[];
  /** A V that is heard as going to a minor chord, even if it then goes elsewhere. */
  readonly leadsToMinor: boolean;
}

/** A stretch in one key. `first` and `last` are places among the chords. */
export interface KeyArea {
  readonly key: Key;
  readonly first: number;
  readonly last: number;
}

/** Places among the chords. The form is a loop, so `one` may come before `two`. */
export interface TwoFive {
  readonly two: number;
  readonly five: number;
  /** The chord that it resolves to, if it does. */
  readonly one?: number;
  /** The key that it points to. */
  readonly key: Key;
}

export interface Analysis {
  /** One for each chord. */
  readonly roles: readonly Role[];
  readonly areas: readonly KeyArea[];
  readonly twoFives: readonly TwoFive[];
}
