// Most tunes set out from home.
import { majorOn, minorOn } from '../keys';
import { isDominantKind, isMinorKind } from '../kinds';
import { DOWN_A_FIFTH, leap } from '../motion';
import {
  type Clue,
  isArrival,
  PERIOD,
  PHRASE,
  resolves,
  voteByFit,
  voteForChord,
  voteForTonic,
} from './chorus';

export const OPENING_CLUES: Readonly<Record<string, Clue>> = {
  firstRoot: { weight: 1, cast: ({ first }, vote) => voteForTonic(first.root, vote) },
  firstChord: { weight: 3.25, cast: ({ first }, vote) => voteForChord(first, vote) },
  /** Songs in triads start there more surely than standards do. */
  firstTriad: {
    weight: 1.25,
    cast({ first }, vote) {
      if (!first.chord.quality.seventh) voteForChord(first, vote);
    },
  },
  firstSeventh: {
    weight: 0.75,
    cast({ first }, vote) {
      if (isDominantKind(first.kind) && !resolves(first)) vote(majorOn(first.root), 1);
    },
  },
  firstCadence: { weight: 0.25, cast: ({ links }, vote) => voteForChord(links.find(isArrival), vote) },
  firstPeriod: { weight: 3, cast: ({ links, bars }, vote) => voteByFit(links, Math.min(bars, PERIOD), vote) },
  /** I, then IV in the fifth bar, and I again in the seventh. */
  blues: {
    weight: 1.5,
    cast({ downbeats }, vote) {
      const [one, four, back] = [downbeats[0], downbeats[PHRASE], downbeats[PHRASE + 2]];
      if (one && four && back?.root === one.root && leap(one, four) === DOWN_A_FIFTH)
        vote((isMinorKind(one.kind) ? minorOn : majorOn)(one.root), 1);
    },
  },
  /** A standard's second eight bars close at home, before the bridge. */
  secondPeriod: {
    weight: 1,
    cast({ downbeats }, vote) {
      if (downbeats.length <= 2 * PERIOD) return;
      for (const link of downbeats.slice(2 * PERIOD - 2, 2 * PERIOD)) voteForChord(link, vote, 1 / 2);
    },
  },
};
