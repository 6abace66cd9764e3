import {
  type Chord,
  chromaOf,
  inPlainSigns,
  LONGEST_SYMBOL,
  readChord,
} from '@/core/music/theory/chordSymbol';
import { pitchClassOf, withMusicSigns } from '@/core/music/theory/notes';
import { withSignsFirst } from '@/core/music/theory/quality';
import type { Habits, Roots } from './roots';
import type { Key } from './tokens';

const C_MAJOR: Key = { tonic: 'C', isMinor: false };
const NO_HABITS: Habits = { isCapitalMMinor: false, mixesCases: false, flattensDegrees: false };
const CAPITAL_M = /M(?![AI]|aj)|M(?=ADD)/;

/** How one chart writes its chords. */
export interface Notation {
  readonly roots: Roots;
  readonly habits: Habits;
  read(word: string, key?: Key): Chord | undefined;
}

/** A b can only be a flat, so it does not count as a small letter. */
const isInCapitals = (word: string): boolean => !/[ac-z]/.test(word);

/** BB7, EBMA7 and G7B9 have flats. */
function withSmallFlats(symbol: string): string {
  return symbol.replace(/(^|\/)([A-G])B/g, '$1$2b').replace(/([^/])B(?=\d)/g, '$1b');
}

export function notationOf(roots: Roots, habits = NO_HABITS): Notation {
  const known = new Map<string, Chord | undefined>();
  function parse(word: string, key: Key): Chord | undefined {
    const symbol = roots.toLetters(inPlainSigns(word), habits, key);
    if (symbol === undefined) return undefined;
    const flattened = isInCapitals(word) ? withSmallFlats(symbol) : symbol;
    return (
      readChord(habits.isCapitalMMinor ? flattened.replace(CAPITAL_M, 'm') : flattened) ??
      readChord(flattened)
    );
  }
  return {
    roots,
    habits,
    read(word, key = C_MAJOR) {
      if (word.length > LONGEST_SYMBOL) return undefined;
      const name = key === C_MAJOR ? word : `${word} ${key.tonic} ${key.isMinor}`;
      if (!known.has(name)) known.set(name, parse(word, key));
      return known.get(name);
    },
  };
}

/** With no small letter and no other sign for minor, an M could be either. */
function isCapitalMDoubtful(words: readonly string[], symbols: readonly string[]): boolean {
  const has = (pattern: RegExp): boolean => symbols.some((symbol) => pattern.test(symbol));
  return words.every(isInCapitals) && has(/^.[bB#]?M(?![AI])/) && !has(/^.[bB#]?(?:MI|-)/);
}

/** It would have a small letter in ordinary writing. */
const showsCapitals = (symbol: string): boolean =>
  /MA|DIM|SUS|AUG|ALT|ADD|[^/]B|^.[b#]?M(?:7\(?[b-]5|\/|$)/.test(symbol);

const inLetters = (roots: Roots, words: readonly string[]): string[] =>
  words.map(inPlainSigns).map((word) => roots.toLetters(word, NO_HABITS, C_MAJOR) ?? word);

/** `words` are the chart's chords as they were written. */
export function notationFor(roots: Roots, words: readonly string[]): Notation {
  const plain = words.map(inPlainSigns);
  const symbols = inLetters(roots, words);
  return notationOf(roots, {
    isCapitalMMinor: isCapitalMDoubtful(words, symbols) && symbols.some(showsCapitals),
    mixesCases: plain.some((word) => /^[a-z]/.test(word)) && plain.some((word) => /^[A-Z]/.test(word)),
    flattensDegrees: plain.some((word) => /^b(?:III|VI)/i.test(word)),
  });
}

function example(word: string | undefined, notation: Notation, key: Key | undefined): string | undefined {
  const chord = word && notation.read(word, key);
  return chord ? `${word} is ${withMusicSigns(chord.symbol)}` : undefined;
}

/** The DM7 of "DM7 G7" stands where a ii would, so it may well be meant as minor. */
function capitalMAsTwo(played: readonly string[], notation: Notation): string | undefined {
  return played.find((word, at) => {
    const two = notation.read(word);
    const five = notation.read(played[at + 1] ?? '');
    if (!two || !CAPITAL_M.test(word) || five?.quality.seventh !== 'b7') return false;
    return pitchClassOf(chromaOf(two.root) + 5) === chromaOf(five.root);
  });
}

/** Whatever was decided that another musician might have read otherwise. `played` is the chords in order. */
export function notesOnNotation(
  notation: Notation,
  played: readonly string[],
  key: Key | undefined,
): string[] {
  const words = [...new Set(played)];
  const { roots, habits } = notation;
  const exampleOf = (test: (symbol: string, word: string) => boolean): string | undefined =>
    example(
      words.find((word) => test(roots.toLetters(inPlainSigns(word), habits, C_MAJOR) ?? '', word)),
      notation,
      key,
    );
  const capitals = [
    exampleOf((symbol, word) => isInCapitals(word) && withSmallFlats(symbol) !== symbol),
    exampleOf((symbol) => habits.isCapitalMMinor && CAPITAL_M.test(symbol)),
  ].filter(Boolean);
  const isMajorByDefault = !habits.isCapitalMMinor && isCapitalMDoubtful(words, inLetters(roots, words));
  const major = isMajorByDefault && example(capitalMAsTwo(played, notation), notation, key);
  const signAfter = exampleOf((symbol) => withSignsFirst(symbol) !== symbol);
  return [
    roots.note(habits, key && withMusicSigns(key.tonic) + (key.isMinor ? ' minor' : '')),
    capitals.length > 0 && `chords in capitals were read: ${capitals.join(', and ')}`,
    major && `a capital M was read as major: ${major}. For minor, write m`,
    signAfter && `signs after their numbers were read: ${signAfter}`,
  ].flatMap((note) => note || []);
}
