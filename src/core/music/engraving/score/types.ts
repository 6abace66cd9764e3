import type { NoteName } from '../../theory/notes';
import type { Staff } from '../../theory/staves';
import type { Box, Glyph } from '../glyphs';

/** `melody` is a third staff, above the pianist's two. */
export type StaffName = Staff | 'melody';

export interface Tone {
  readonly name: NoteName;
  readonly midi: number;
  /** Over the bar line before it, and the one after. */
  readonly isTiedIn?: boolean;
  readonly isTiedOut?: boolean;
}

/** In beats of the bar. */
export interface Span {
  readonly beat: number;
  readonly beats: number;
}

export interface ChordTone extends Tone {
  readonly staff: Staff;
  /** The melody's note, on top of the voicing. It lasts only until the melody moves. */
  readonly isMelody?: boolean;
}

export interface ScoreChord extends Span {
  readonly tones: readonly ChordTone[];
}

/** What sounds in a bar. */
export interface ScoreBar {
  readonly meter: string;
  readonly beats: number;
  /** Sharps count up from 0, and flats down. */
  readonly signature: number;
  readonly melody: readonly (Tone & Span)[];
  readonly chords: readonly ScoreChord[];
}

/** A bar, and what its neighbours make it say. */
export interface Passing {
  readonly bar: ScoreBar;
  readonly before?: ScoreBar;
  /** `before` is a pickup, and is written too. */
  readonly hasPickup?: boolean;
  /** Set if the bar states its own key signature, in place of this one. */
  readonly replacesSignature?: number;
}

export interface Tuplet {
  readonly count: number;
  readonly inTimeOf: number;
}

/** One written note or rest. Times are in 64ths of a whole note. */
export interface Value {
  readonly start: number;
  /** As written: 24 is a dotted quarter, in a tuplet or not. */
  readonly length: number;
  /** Which of the spans it writes. A rest has none. */
  readonly span?: number;
  /** The values of one tuplet share this object. */
  readonly tuplet?: Tuplet;
}

export interface Head extends Tone {
  /** In spaces, down from the top line of its staff. */
  readonly y: number;
  /** The alteration to print, if any: 0 is a natural. */
  accidental?: number;
}

/** A note, a chord or, with no heads, a rest. Here a head's ties are those to the values beside it. */
export interface Written extends Value {
  readonly heads: readonly Head[];
  readonly isStemUp: boolean;
  /** The notes of one beam have the same number. */
  readonly beam?: number;
}

export interface Part {
  readonly staff: StaffName;
  readonly isMelody: boolean;
  /** The melody and the chords are both on this staff. */
  readonly isShared: boolean;
  readonly notes: readonly Written[];
}

/** The top line of each staff in use, in spaces. */
export type StaffTops = Readonly<Partial<Record<StaffName, number>>>;

export interface Sign extends Glyph {
  /** As SMuFL names it, such as `noteheadBlack`. */
  readonly name: string;
  /** A head of one of the bar's chords. */
  readonly of?: { readonly chord: number; readonly midi: number };
}

export interface Ink {
  readonly signs: readonly Sign[];
  /** Stems, ledger lines and brackets. */
  readonly rules: readonly Box[];
  /** Beams and ties. */
  readonly shapes: readonly Shape[];
}

export interface Shape {
  readonly path: string;
  readonly box: Box;
}

export interface TieEnd {
  /** The same at both ends of a tie. */
  readonly id: string;
  readonly x: number;
  readonly y: number;
  readonly isAbove: boolean;
}

/** In spaces from the bar line before it. */
export interface EngravedBar {
  /** A bar too full for its width is drawn narrower by this factor. Only `ink` is yet to be multiplied by it. */
  readonly squeeze: number;
  readonly ink: Ink;
  /** Where the bar itself begins, after any pickup. */
  readonly start: number;
  /** Where each of its chords stands, with its accidentals, and where its heads begin. */
  readonly chords: readonly { readonly left: number; readonly x: number }[];
  readonly tiesIn: readonly TieEnd[];
  readonly tiesOut: readonly TieEnd[];
}
