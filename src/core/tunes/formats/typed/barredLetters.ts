// "|A|" at the start of a line is a rehearsal letter in its box, or a bar of A major.
import { isMusic, type ReadLine } from './music';
import { runsInOrder } from './openings';
import { isBarLine, isWord, type Word } from './tokens';

const BARRED = /^\|([A-H][1-4]?['’′]{0,2})\|/;
const AFTER_BOX = 3;
const NOTE = 'the letters between bar lines, such as |A|, were read as sections, not as chords';

const letterOf = (line: ReadLine): string | undefined =>
  isMusic(line) && isWord(line.tokens[1]) ? BARRED.exec(line.text)?.[1] : undefined;

const wordsBesideBox = (line: ReadLine): Word[] =>
  line.tokens.slice(letterOf(line) ? AFTER_BOX : 0).filter(isWord);

/** They run in order from the top, and show two of three signs. */
function areSections(music: readonly ReadLine[]): boolean {
  const lettered = music.filter(letterOf);
  const letters = lettered.flatMap((line) => letterOf(line) ?? []);
  const isSeries = new Set(letters).size > 1;
  const standApart = lettered.every(({ text }) => /^(?: |$)/.test(text.replace(BARRED, '')));
  const chords = music.flatMap(wordsBesideBox);
  const hasPlainTriads = chords.some(({ text }) => /^[A-G]$/.test(text));
  const signs = [isSeries, standApart, !hasPlainTriads].filter(Boolean);
  const startsThere = isSeries || lettered[0] === music.find(({ tokens }) => tokens.some(isWord));
  return lettered.length > 0 && chords.length > 0 && startsThere && runsInOrder(letters) && signs.length > 1;
}

function asSection(line: ReadLine): ReadLine {
  const name = letterOf(line);
  if (!name) return line;
  const following = line.tokens[AFTER_BOX];
  // The box's right side is also the first bar's left, unless that has its own.
  const bars = line.tokens.slice(following && !isBarLine(following) ? AFTER_BOX - 1 : AFTER_BOX);
  return { ...line, tokens: [{ kind: 'label', name }, ...bars] };
}

export function withBarredLettersSettled(lines: readonly ReadLine[]): {
  lines: readonly ReadLine[];
  notes: string[];
} {
  return areSections(lines.filter(isMusic))
    ? { lines: lines.map(asSection), notes: [NOTE] }
    : { lines, notes: [] };
}
