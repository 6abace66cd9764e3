import { likeness, nearestWord } from '@/core/basics/nearestWord';
import { mainWords, patternFor, plainWords } from './titleWords';
import type { Tune } from './tune';

/** "Autumn Leafs" is near its tune, and "Blue Bossa" is not near "Blue Monk". */
const LEAST_LIKENESS_OF_TITLES = 0.7;

interface Shelved {
  readonly tune: Tune;
  /** Its title and composer, for searching and sorting. */
  readonly words: string;
  /** Its title alone, without "the" and its like. */
  readonly title: string;
}

export function shelved(tunes: readonly Tune[]): Shelved[] {
  return tunes
    .map((tune) => {
      const title = plainWords(tune.title);
      // Two spaces sort a title before the longer ones that begin with it.
      const words = `${title}  ${plainWords(tune.composer)}`;
      return { tune, words, title: mainWords(title).join(' ') };
    })
    .sort((a, b) => Number(a.words > b.words) - Number(a.words < b.words));
}

const holdsWords = (text: string, words: string): boolean => ` ${text} `.includes(` ${words} `);
const unspaced = (words: string): string => words.replaceAll(' ', '');

/** `phrase` is what was typed, without "the" and its like. Each mark outweighs all that follow it. */
function fitOf({ title, words }: Shelved, typed: string, phrase: string): number {
  const [wholeTitle = ''] = words.split('  ');
  const marks = [
    unspaced(title) === unspaced(phrase),
    typed.includes(' ') && holdsWords(wholeTitle, typed),
    title.startsWith(phrase),
    title.includes(` ${phrase}`),
  ];
  return marks.reduce((fit, mark) => 2 * fit + Number(mark), 0);
}

function matching(shelf: readonly Shelved[], typed: string): Shelved[] {
  const wanted = mainWords(typed);
  const patterns = wanted.map(patternFor);
  const phrase = wanted.join(' ');
  return shelf
    .filter(({ words }) => patterns.every((pattern) => pattern.test(words)))
    .map((entry) => ({ entry, fit: fitOf(entry, typed, phrase) }))
    .sort((a, b) => b.fit - a.fit)
    .map(({ entry }) => entry);
}

/** Mends slips such as "rythm". A slip is seldom in the first letter. */
function respelt(shelf: readonly Shelved[], typed: string): string {
  const known = [...new Set(shelf.flatMap(({ words }) => words.split(' ')))];
  return typed.replace(/\S{4,}/g, (word) => {
    const candidates = known.filter((other) => other[0] === word[0]);
    return nearestWord(word, candidates);
  });
}

/** For a slip, or a word too many ("Round About Midnight"). */
function nearest(shelf: readonly Shelved[], typed: string): Shelved[] {
  const found = matching(shelf, respelt(shelf, typed));
  if (found.length > 0) return found;
  const phrase = mainWords(typed).join(' ');
  return shelf
    .map((entry) => ({ entry, fit: likeness(phrase, entry.title) }))
    .filter(({ fit }) => fit >= LEAST_LIKENESS_OF_TITLES)
    .sort((a, b) => b.fit - a.fit)
    .map(({ entry }) => entry);
}

/** The best fit first, and otherwise in the shelf's order. */
export function searchTunes(shelf: readonly Shelved[], query: string): Tune[] {
  const typed = plainWords(query);
  const found = typed === '' ? shelf : matching(shelf, typed);
  return (found.length > 0 ? found : nearest(shelf, typed)).map(({ tune }) => tune);
}
