import type { VoicingStyle } from '@/core/music/voicer/shapes';
import type { Groove } from '@/core/tunes/band/grooves';
import type { BarRange } from '@/core/tunes/band/passage';
import type { Rhythm } from './rhythm/ids';

/** In place of a key, for a run through all of them. */
export const ALL_TWELVE = 12;
export const FAULT_KINDS = ['wrong', 'missed', 'early', 'late'] as const;

export interface Fault {
  /** From 0. In all twelve keys the count runs on, as a loop's does. */
  readonly bar: number;
  readonly symbol: string;
  readonly kind: (typeof FAULT_KINDS)[number];
  readonly played: readonly number[];
}

/** Bars of the sheet in one key, each counted for the chords that begin in it. */
export interface BarsJudged {
  readonly right: readonly number[];
  readonly slipped: readonly number[];
}

export interface RhythmPlayed {
  readonly id: Rhythm;
  /** How many bars were scored, and how many of them were in rhythm. */
  readonly bars: number;
  readonly right: number;
  /** The app supplied the notes, so the run says nothing of them. */
  readonly isTapped: boolean;
  readonly isTraded: boolean;
}

/** One go at a tune, stepped through or in time, as the log keeps it. */
export interface Run {
  readonly tuneId: string;
  readonly title: string;
  /** Tells the changes that were played from those of a later rewrite. */
  readonly changesId: string;
  readonly key: number;
  readonly style: VoicingStyle;
  readonly loop?: BarRange;
  /** Without one, it was stepped through. */
  readonly pace?: { readonly bpm: number; readonly feel: Groove };
  /** How many were judged. */
  readonly chords: number;
  readonly faults: readonly Fault[];
  /** Earlier versions did not note it. */
  readonly bars?: BarsJudged;
  /** Free comping has none. */
  readonly rhythm?: RhythmPlayed;
  /** Enough playing to count for the streak. */
  readonly isSession: boolean;
  /** It had a clean chorus of the whole form, in time. */
  readonly setsTempo: boolean;
}
