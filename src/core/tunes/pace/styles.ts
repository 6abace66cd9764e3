// What the words at the head of a chart ask of the band.
import type { Groove } from '../band/grooves';

export interface Style {
  readonly groove: Groove;
  /** In beats a minute. They lean to the slow side of a bandstand's, being for practice. */
  readonly tempos: readonly [slow: number, medium: number, fast: number];
}

/** From 0, a style's slow tempo, to 2, its fast one. */
export type Speed = 0 | 0.5 | 1 | 1.5 | 2;
export const MEDIUM: Speed = 1;

export const SWING: Style = { groove: 'swing', tempos: [88, 128, 208] };
export const WALTZ: Style = { groove: 'swing', tempos: [96, 136, 192] };
export const TWO_FEEL: Style = { groove: 'two', tempos: [96, 132, 200] };
export const BALLAD: Style = { groove: 'ballad', tempos: [64, 76, 92] };

/** The bossa is the band's one groove in even eighths, so it stands in for the others. */
const even = (...tempos: Style['tempos']): Style => ({ groove: 'bossa', tempos });

type Meaning<T> = readonly [words: RegExp, meaning: T];
const means = <T>(words: string, meaning: T): Meaning<T> => [new RegExp(`\\b(?:${words})\\b`), meaning];

/** The first that fits is taken, so a "Latin ballad" is even and a "Rock shuffle" swings. */
const STYLES: readonly Meaning<Style>[] = [
  means('bossa|bossanova|afoxe', even(100, 128, 168)),
  means('samba|calypso|baiao|choro|mambo|salsa|montuno|songo', even(140, 176, 220)),
  means('bolero|cha ?cha|tango|rh?umba|beguine|habanera', even(84, 108, 132)),
  means('latin|afro|cuban|brazil(?:ian)?', even(96, 144, 192)),
  means('ballade?|rubato|freely', BALLAD),
  means('(?:two|2) (?:feel|beat|four)|in (?:two|2)|dixie(?:land)?|trad|stride|rag(?:time)?', TWO_FEEL),
  means('fox ?trot|march|polka|gypsy|manouche|new orleans|second line|country|bluegrass', TWO_FEEL),
  means('shuffle', SWING),
  means('funky?|16ths?|sixteenths?|rock|pop|soul|rnb|r b|reggae|disco|fusion|boogaloo', even(72, 104, 136)),
  means('even|straight(?! ahead)', even(88, 124, 168)),
  means('waltz|valse?|walzer', WALTZ),
  means('be ?bop|bop', { groove: 'swing', tempos: [132, 184, 220] }),
  means('swing(?:ing)?|swung|blues|bounce|straight ahead|walking', SWING),
];

const SPEEDS: readonly Meaning<Speed>[] = [
  means('(?:med|medium|moderately) (?:up|fast|bright)|bright(?:ly)?|lively|allegr(?:ett)?o', 1.5),
  means('(?:med|medium|moderately) slow(?:ly)?|easy|relaxed|andante', 0.5),
  means('^up|up ?tempo|up swing|fast|quick(?:ly)?|burning|presto|vivace', 2),
  means('med|medium|moderate(?:ly)?|moderato|walking', MEDIUM),
  means('slow(?:ly)?|ballade?|rubato|freely|adagio|lento|largo', 0),
];

function meaningIn<T>(words: string, meanings: readonly Meaning<T>[]): T | undefined {
  const plain = words
    .toLowerCase()
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '')
    .replace(/[^a-z\d]+/g, ' ');
  return meanings.find(([pattern]) => pattern.test(plain))?.[1];
}

export const styleIn = (words: string): Style | undefined => meaningIn(words, STYLES);
export const speedIn = (words: string): Speed | undefined => meaningIn(words, SPEEDS);

/** Whether the words say anything of feel or tempo. */
export const tellsPace = (words: string): boolean => (styleIn(words) ?? speedIn(words)) !== undefined;
