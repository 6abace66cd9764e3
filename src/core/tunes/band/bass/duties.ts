// A bassist's habits, as costs. A difference of 1 is a leaning, and one of 5 is a rule.
import type { Tone } from './tones';

/** What a note is there to do. */
export interface Duty {
  /** A tone that is left out is never played. */
  readonly tones: Readonly<Partial<Record<Tone, number>>>;
  /** By semitones to the next note, from 0 to 12. */
  readonly leaving: readonly number[];
}

export const TONES = {
  root: { bass: 0 },
  /** Beat 1 of a later bar of the same chord. */
  downbeat: { bass: 0, fifth: 0.2, third: 0.3, other: 1.5 },
  strong: { bass: 0.8, fifth: 0, third: 0, other: 0.3 },
  weak: { bass: 0.2, fifth: 0.2, third: 0.2, other: 0.2, scale: 0, chromatic: 1.8 },
  approach: { bass: 0.3, fifth: 0, third: 0, other: 0, scale: 0.2, chromatic: 0.7 },
  secondHalf: { fifth: 0, third: 2.2, bass: 1.8 },
  fifth: { fifth: 0, bass: 9 },
  rootOrFifth: { bass: 0, fifth: 0 },
} as const satisfies Record<string, Duty['tones']>;

export const LEAVING = {
  walking: [8, 0, 0, 0.8, 0.8, 1.4, 3, 1.6, 3.5, 3.5, 9, 9, 2.4],
  /** By step, or by a fifth. */
  resolving: [9, 0, 0.2, 7, 7, 0.9, 7, 0.8, 9, 9, 12, 12, 7],
  /** Half notes are never passing notes, so they may leap. */
  striding: [4, 0, 0.2, 0.7, 0.7, 0, 0.7, 0, 2.5, 2.5, 7, 7, 3.4],
  /** A bossa's long note. */
  rocking: [0.6, 0, 0, 0.4, 0.4, 0, 0, 0, 1.5, 1.5, 6, 6, 3],
  /** A bossa's short note, which likes to sound the next one early. */
  anticipating: [0, 0.2, 0.2, 0.9, 0.9, 0.6, 1, 0.6, 2.5, 2.5, 6, 6, 3],
  pedal: [0, 0, 0, 0, 0, 0, 0, 0, 1, 1, 6, 6, 0.8],
} as const satisfies Record<string, Duty['leaving']>;
