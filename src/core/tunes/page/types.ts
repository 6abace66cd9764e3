import type { SymbolStyle } from '@/core/music/theory/symbolStyle';

import type { PlayedBar } from '../types';
import type { Writing } from './cover';
import type { ChordReading } from './reading';

export type BarLine = 'plain' | 'double' | 'final' | 'repeat';

/** A bar's part of an ending's bracket. */
interface EndingPart {
  /** Such as "1." or "1, 2.", on its first bar. */
  readonly label?: string;
  /** The page's bar at which the repeat's first ending begins. */
  readonly firstEnding: number;
  readonly isClosed: boolean;
}

/** A bar as it stands on the page. */
export interface PageBar {
  /** The played bars that it stands for, in the order played. Its chords are theirs. */
  readonly passes: readonly [number, ...number[]];
  readonly section?: string;
  /** Where it is new. */
  readonly meter?: string;
  readonly opensRepeat?: boolean;
  readonly closing: BarLine;
  readonly ending?: EndingPart;
  /** At its start: 𝄋 or 𝄌. */
  readonly signs?: string;
  /** At its end: "Fine", "D.S. al Coda", "3 times". */
  readonly direction?: string;
  readonly leadsToCoda?: boolean;
}

export interface Page {
  readonly played: readonly PlayedBar[];
  readonly bars: readonly PageBar[];
  /** For each played bar, its bar of the page. */
  readonly places: readonly number[];
}

/** A teacher's analysis, pencilled in. */
interface Annotations {
  readonly numerals: boolean;
  readonly keyAreas: boolean;
  readonly twoFives: boolean;
}

/** How a page's chords are written. Lists go by played bar, then by chord. */
export interface Lettering {
  readonly style: SymbolStyle;
  /** For annotations. With `writing` too, the chords may be written as numerals. */
  readonly readings?: readonly (readonly (ChordReading | undefined)[])[];
  readonly writing?: readonly (readonly Writing[])[];
  readonly annotations?: Partial<Annotations>;
}

export interface Span {
  readonly left: number;
  readonly width: number;
}

export interface RowPlan {
  /** Its first bar of the page. */
  readonly first: number;
  readonly count: number;
  /** How many bars would fill it. */
  readonly room: number;
  /** In bars. */
  readonly indent: number;
}

/** The heights of a row's lanes, from the top, and the size of its symbols. All are in points. */
export interface Lanes {
  readonly size: number;
  readonly head: number;
  readonly staff: number;
  readonly brackets: number;
  readonly numerals: number;
  readonly marks: number;
}

export interface PageLayout {
  readonly rows: readonly RowPlan[];
  readonly lanes: Lanes;
  readonly width: number;
  readonly rowHeight: number;
  /** How many rows are in view at once. */
  readonly rowsShown: number;
}
