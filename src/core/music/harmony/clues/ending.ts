// Most tunes come home, though a chart goes on past that to turn round.
import { isMajorKind, isMinorKind } from '../kinds';
import { DOWN_A_FIFTH, isTwo, leap, type Link } from '../motion';
import { type Chorus, type Clue, isArrival, PERIOD, PHRASE, voteForChord, voteForTonic } from './chorus';

/** Semitones from vi, iii and ii up to I. */
const UP_TO_THE_TONIC = [3, 8, 10];

const isRest = (link: Link): boolean => !isTwo(link) && (isMajorKind(link.kind) || isMinorKind(link.kind));

/** The last phrase's cadence. It falls on a bar line, which those inside a turnaround seldom do. */
function closeOf({ links, bars }: Chorus): Link | undefined {
  const isLate = (link: Link): boolean => link.index > 0 && link.start + link.bars > bars - PHRASE;
  return links.findLast(
    (link) => isLate(link) && Number.isInteger(link.start) && isRest(link) && isArrival(link),
  );
}

export const ENDING_CLUES: Readonly<Record<string, Clue>> = {
  close: { weight: 1.5, cast: (chorus, vote) => voteForChord(closeOf(chorus), vote) },
  /** A tune that opens in minor and closes in a major key which has that chord is in the major. */
  closeInMajor: {
    weight: 2.5,
    cast(chorus, vote) {
      const { first } = chorus;
      const close = isMinorKind(first.kind) ? closeOf(chorus) : undefined;
      if (close && isMajorKind(close.kind) && UP_TO_THE_TONIC.includes(leap(first, close)))
        voteForChord(close, vote);
    },
  },
  lastRest: {
    weight: 0.25,
    cast({ links, bars }, vote) {
      const rest = links.findLast((link) => link.start >= bars - PHRASE && link.bars >= 1 && isRest(link));
      voteForChord(rest, vote);
    },
  },
  lastBarButOne: {
    weight: 0.5,
    cast({ downbeats }, vote) {
      if (downbeats.length >= PERIOD) voteForChord(downbeats.at(-2), vote);
    },
  },
  lastBar: {
    weight: 2,
    cast: ({ downbeats, last }, vote) => voteForChord(downbeats.length > 1 ? downbeats.at(-1) : last, vote),
  },
  lastChord: { weight: 1.25, cast: ({ last }, vote) => voteForChord(last, vote) },
  lastRoot: { weight: 0.25, cast: ({ last }, vote) => voteForTonic(last.root, vote) },
  /** V to I with nothing after it, be the V a plain triad. */
  fullStop: {
    weight: 2,
    cast({ last }, vote) {
      if (leap(last.before, last) === DOWN_A_FIFTH && last.before.chord.quality.third !== 'b3')
        voteForChord(last, vote);
    },
  },
};
