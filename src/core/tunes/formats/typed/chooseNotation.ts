import { chordWords, isChord } from './chordWords';
import type { Line } from './lines';
import { chordsOn, type ReadLine, readLines } from './music';
import { type Notation, notationFor, notationOf } from './notation';
import { LETTERS, OTHER_ROOTS, type Roots } from './roots';
import { isBarLine, isWord, wordToken } from './tokens';

interface Reading {
  readonly notation: Notation;
  readonly lines: readonly ReadLine[];
  /** Its chords in order, as they were written. */
  readonly words: readonly string[];
}

interface Attempt extends Reading {
  readonly score: number;
}

/** A title such as "As" or "ii-V-I" must not decide how the chords under it are read. */
function tellingLines(lines: readonly Line[]): boolean[] {
  const isBarred = lines.map(({ tokens }) => tokens.some(isBarLine));
  if (isBarred.includes(true)) return isBarred;
  const hasSeveral = lines.map(
    ({ tokens }) => tokens.filter(({ kind }) => kind === 'word' || kind === 'boxed').length > 1,
  );
  return hasSeveral.map((several, place) => several || place > 0 || !hasSeveral.includes(true));
}

function attempt(written: readonly Line[], roots: Roots, isTelling: readonly boolean[]): Attempt {
  const notation = notationOf(roots);
  const lines = readLines(written, notation);
  const chords = lines.map((line) => chordsOn(line, notation).filter(({ isQuoted }) => !isQuoted));
  const score = chords.reduce((sum, own, place) => sum + (isTelling[place] ? own.length : 0), 0);
  return { notation, lines, score, words: chords.flat().map(({ text }) => text) };
}

/** Those that can read a word which letters cannot. */
function rivalsOf(letters: Notation, lines: readonly Line[]): Roots[] {
  const words = lines.flatMap(({ tokens }) =>
    tokens.flatMap((token) => (isWord(token) || token.kind === 'boxed' ? token.text : [])),
  );
  const unread = [...new Set(words)].filter((word) => !letters.read(word));
  return OTHER_ROOTS.filter((roots) => {
    const notation = notationOf(roots);
    return unread.some((word) => isChord(chordWords([wordToken(word)], notation)[0], notation));
  });
}

/** The notation in which the most chords can be read is the whole chart's. */
export function chooseNotation(written: readonly Line[]): Reading {
  const isTelling = tellingLines(written);
  let best = attempt(written, LETTERS, isTelling);
  for (const roots of rivalsOf(best.notation, written)) {
    const rival = attempt(written, roots, isTelling);
    if (rival.score > best.score) best = rival;
  }
  const { lines, words } = best;
  return { lines, words, notation: notationFor(best.notation.roots, [...new Set(words)]) };
}
