import type { CommonQuality } from '../theory/commonQualities';
import type { NoteName } from '../theory/notes';
import type { Hand } from '../theory/voicing';

export const FAMILIES = [
  'triad',
  'seventh',
  'rootlessClosed',
  'rootlessDrop2',
  'guideTone',
  'altered',
  'extension',
] as const;
export type Family = (typeof FAMILIES)[number];

export type CurriculumLevel = 1 | 2 | 3 | 4;

/** One quality within one family: a choice in the builder and a row of the heat grid. */
export interface ChordType {
  /** Permanent, and distinct between families, since presets store it. */
  readonly id: string;
  readonly family: Family;
  /** Short, and unique in its family: "maj9", "Minor". */
  readonly label: string;
}

export interface VoicingTemplate {
  /** Permanent, since history stores it. */
  readonly id: string;
  readonly chordType: string;
  readonly family: Family;
  /** What a student calls it: "Rootless A". */
  readonly name: string;
  /** What follows the root in the symbol, in ASCII: "m7b5". */
  readonly quality: CommonQuality;
  /** Semitones above the root, bottom to top, rising. */
  readonly intervals: readonly number[];
  readonly intervalLabels: readonly string[];
  /** How many notes, from the bottom, a large left hand plays. Absent if either hand may play them all. */
  readonly inLeft?: number;
  readonly level: CurriculumLevel;
  /** The bottom note's range, as MIDI numbers. */
  readonly rangeLow: number;
  readonly rangeHigh: number;
  /** The pitch classes of the roots that it has cards on. */
  readonly keys: readonly number[];
}

export interface Card {
  /** `templateId:key` */
  readonly id: string;
  readonly templateId: string;
  readonly key: number;
  readonly root: NoteName;
  readonly symbol: string;
  /** With octaves, bottom first. */
  readonly spelling: readonly NoteName[];
  readonly targetNotes: readonly number[];
  /** One for each note, at the usual reach, as is `staffLayout`. */
  readonly hands: readonly Hand[];
  readonly staffLayout: { readonly treble: readonly number[]; readonly bass: readonly number[] };
}
