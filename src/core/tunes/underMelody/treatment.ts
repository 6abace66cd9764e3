import { pitchClassOf } from '@/core/music/theory/notes';
import { agreeingWith } from '@/core/music/voicer/melody/agreement';
import type { ChordInRole } from '@/core/music/voicer/palette';
import type { Options } from '@/core/music/voicer/voiceLeading';
import type { Crowding } from './octaves';
import type { Stretch } from './stretch';

export interface Choices {
  readonly options: Options;
  /** The chord as the melody makes it, unless the melody is its own top note. */
  readonly agreed?: ChordInRole;
}

/** How a style treats the melody. */
export interface Treatment {
  /** Without it, the melody stays where it was written. */
  readonly crowding?: Crowding;
  /** `line` is the stretch's keys, in the octave that was chosen. */
  choicesUnder(stretch: Stretch, line: readonly number[]): Choices;
}

/** For a chord that lies apart from the melody. The note that it comes with counts, however short. */
export function agreedUnder({ change, opening, dwelt }: Stretch): ChordInRole {
  return agreeingWith(change, { dwelt: opening ? [pitchClassOf(opening.midi), ...dwelt] : dwelt });
}
