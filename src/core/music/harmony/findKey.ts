import { strangenessOf } from './fit';
import { KEY_COUNT, keyOn, numberOfKey } from './keys';
import { type Link, linked } from './motion';
import type { Key, TimedChord } from './types';

const ALL_KEYS = Array.from({ length: KEY_COUNT }, (_, key) => keyOn(key, key >= 12));

/** How likely each key is to be home, by the key's number. */
export function keyScores(links: readonly Link[]): number[] {
  const scores = new Array<number>(KEY_COUNT).fill(0);
  for (const link of links)
    strangenessOf(link).forEach((cost, key) => ((scores[key] as number) -= cost * link.beats));
  return scores;
}

/** The likeliest home key of a chorus. Of equals, the first. */
export function findKey(chords: readonly TimedChord[], among: readonly Key[] = ALL_KEYS): Key {
  const scores = keyScores(linked(chords));
  const scoreOf = (key: Key): number => scores[numberOfKey(key)] as number;
  return among.reduce((best, key) => (scoreOf(key) > scoreOf(best) ? key : best));
}
