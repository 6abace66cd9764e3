import type { Key } from '@/core/music/harmony/types';
import type { NoteName } from '@/core/music/theory/notes';

export const NO_CHORD = 'N.C.';

export interface BarChord {
  /** The app's own ASCII form, `NO_CHORD`, or what was written if it could not be read. */
  readonly symbol: string;
  /** From 0. */
  readonly beat: number;
  readonly isUnread?: boolean;
}

export interface Jump {
  readonly to: 'start' | 'segno';
  /** A number is the ending to take. */
  readonly until?: 'fine' | 'coda' | number;
}

/** A bar's notes are in order, never overlap and never cross its bar line. A gap is a rest. */
export interface MelodyNote {
  readonly midi: number;
  /** With its octave, such as `Bb4`. */
  readonly name: NoteName;
  /** From 0, or below 0 in a pickup. A tuplet's notes are plain fractions of a beat. */
  readonly beat: number;
  readonly beats: number;
  /** It lasts into the next bar that is played, if that begins on the same pitch. */
  readonly isTied?: boolean;
}

/** A bar as it stands on the page. With no chords, the last one carries on. */
export interface WrittenBar {
  meter: string;
  chords: BarChord[];
  /** Never empty. */
  melody?: readonly MelodyNote[];
  /** Notes that lead into it from whichever bar is played before. */
  pickup?: readonly MelodyNote[];
  /** A % sign. */
  repeatsBar?: boolean;
  section?: string;
  repeatStart?: boolean;
  /** How many times the passage is played. */
  repeatEnd?: number;
  ending?: number[];
  segno?: boolean;
  coda?: boolean;
  toCoda?: boolean;
  fine?: boolean;
  jump?: Jump;
}

/** What a tune was imported from, for a later version that reads more of it. The XML is in base64. */
type Source = { readonly irealLink: string } | { readonly gzippedXml: string };

/** Something that could not be read, in words that name neither the tune nor the bar. */
export interface Problem {
  readonly words: string;
  /** Its place among the written bars, from 0. */
  readonly bar?: number;
  /** It stands after that bar, not in it. */
  readonly isAfter?: boolean;
}

export interface Chart {
  readonly title: string;
  readonly composer?: string;
  /** The written key's tonic. */
  readonly key?: NoteName;
  /** Where the chart does not say, the chords decide. */
  readonly mode?: 'major' | 'minor';
  /** In the chart's own words, such as "Medium Swing". */
  readonly feel?: string;
  readonly tempo?: number;
  readonly bars: readonly WrittenBar[];
  /** The text that it was read from, if it was typed. */
  readonly typed?: string;
  readonly source?: Source;
  /** Besides the chords that are marked as unread. */
  readonly problems: readonly Problem[];
  /** How it was read, where that took a decision. */
  readonly notes?: readonly string[];
}

/** A bar of the form, in the order played. */
export interface PlayedBar {
  readonly meter: string;
  readonly beats: number;
  readonly section?: string;
  /** The home key, on the first bar of a chorus. */
  readonly key?: Key;
  /** Never empty once a chord has sounded: one that carries on is given again, at beat 0. */
  readonly chords: readonly BarChord[];
  /** Never empty. */
  readonly melody?: readonly MelodyNote[];
  /** On the first bar of a chorus: the notes that lead into it, from the count-in or the chorus before. */
  readonly pickup?: readonly MelodyNote[];
  /** A first bar that is there only for the pickup that it holds, as in most scores. */
  readonly isLeadIn?: boolean;
}

export const LIMITS = {
  megabytes: 20,
  tunes: 5000,
  libraryMegabytes: 60,
  bars: 2000,
  chordsInBar: 16,
  notesInBar: 128,
  chordsInFile: 300_000,
  typedLines: 3000,
  typedWords: 20_000,
  filesInZip: 1000,
  parts: 100,
  tagsInBar: 100_000,
  tagDepth: 100,
} as const;
export const MAX_CHART_BYTES = LIMITS.megabytes * 1_000_000;
export const TOO_LARGE = `it is larger than ${LIMITS.megabytes} MB, the limit for charts`;

export const LONGEST_TUNE_TEXT = 100 * LIMITS.bars;
export const TOO_LONG = `it is too long for the changes of one tune, which can have up to ${LIMITS.bars.toLocaleString('en-US')} bars`;

/** Input that is turned away whole. Its message is for the pianist. */
export class Refusal extends Error {}

/** `what` goes on from "it has more than 16". */
export function refuseIfOver(count: number, limit: number, what: string): void {
  if (count > limit) throw new Refusal(`it has more than ${limit.toLocaleString('en-US')} ${what}`);
}

export function refuseIfTooMany(tunes: number): void {
  refuseIfOver(tunes, LIMITS.tunes, 'tunes, the limit');
}
