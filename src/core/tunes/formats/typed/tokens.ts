import type { Key as TonicAndMode } from '@/core/music/harmony/types';
import type { Jump } from '../../types';

export interface Key extends TonicAndMode {
  /** In so many words. A bare "Key: C" may stand above a tune in C minor. */
  readonly isCalledMajor?: boolean;
}

/** A chord, or something that stands where one might. */
export interface Word {
  readonly kind: 'word';
  readonly text: string;
  /** From 0, if it was given after an @. */
  readonly beat?: number;
  /** The app writes in quotes what it could not read in a file. */
  readonly isQuoted?: boolean;
}

export interface BarLine {
  readonly kind: 'barLine';
  readonly closesRepeat: boolean;
  readonly opensRepeat: boolean;
  readonly isDouble: boolean;
}

/** At the start of a line: an ending, a rehearsal mark, or only the line's number. */
export interface NumberMark {
  readonly kind: 'number';
  readonly numbers: number[];
  readonly isBoxed: boolean;
}

export type Token =
  | Word
  | BarLine
  | NumberMark
  | { readonly kind: 'noChord'; readonly beat?: number }
  | {
      readonly kind:
        'slash' | 'dash' | 'tab' | 'separator' | 'sameBar' | 'sameTwoBars' | 'passage' | 'sectionEnd';
    }
  /** The last chord over a new bass note. */
  | { readonly kind: 'bass'; readonly note: string }
  | { readonly kind: 'times'; readonly count: number }
  | { readonly kind: 'length'; readonly bars: number }
  | { readonly kind: 'ending'; readonly numbers: number[] }
  | { readonly kind: 'label' | 'again'; readonly name: string }
  /** In square brackets: a label, or a chord as ChordPro writes it. */
  | { readonly kind: 'boxed'; readonly text: string }
  /** In round brackets: chords, the rest of a chord, a label or a remark. */
  | { readonly kind: 'aside'; readonly text: string }
  | { readonly kind: 'remark'; readonly text: string }
  /** A line that is neither music nor lyrics. */
  | { readonly kind: 'leftOut'; readonly words: string }
  | { readonly kind: 'sign'; readonly sign: 'segno' | 'coda' | 'toCoda' | 'fine' }
  | { readonly kind: 'jump'; readonly jump: Jump }
  | { readonly kind: 'meter'; readonly meter: string }
  | { readonly kind: 'key'; readonly key: Key };

const SOUNDING: ReadonlySet<Token['kind']> = new Set([
  'word',
  'bass',
  'noChord',
  'sameBar',
  'sameTwoBars',
  'slash',
]);

export const BAR_LINE: BarLine = {
  kind: 'barLine',
  closesRepeat: false,
  opensRepeat: false,
  isDouble: false,
};

export const isWord = (token: Token | undefined): token is Word => token?.kind === 'word';
export const isBarLine = (token: Token | undefined): token is BarLine => token?.kind === 'barLine';
export const takesTime = (token: Token): boolean => SOUNDING.has(token.kind);
export const wordToken = (text: string): Word => ({ kind: 'word', text });
