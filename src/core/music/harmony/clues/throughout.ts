// What the whole chorus says of its key.
import { chromaOf } from '../../theory/chordSymbol';
import { majorOn, minorOn } from '../keys';
import { isDominantKind } from '../kinds';
import { DOWN_A_FIFTH, DOWN_A_FOURTH, isTwo, leap, type Link, rocks, UP_A_TONE } from '../motion';
import { type Clue, isArrival, PERIOD, PHRASE, voteByFit, voteForChord, voteForTonic } from './chorus';

/** The chords of some sort share the vote, and one alone gets half of it. */
function tonicWhen(isOfSort: (link: Link) => boolean): Clue['cast'] {
  return ({ links }, vote) => {
    const chosen = links.filter(isOfSort);
    for (const link of chosen) voteForChord(link, vote, 1 / (chosen.length + 1));
  };
}

const followsFourFive = (link: Link): boolean =>
  link.before.kind === '' &&
  leap(link.before, link) === DOWN_A_FIFTH &&
  leap(link.before.before, link.before) === UP_A_TONE;

/** Rocking for half of the chorus earns a whole vote. */
const shareOfRocking = (link: Link, bars: number): number => (2 * (link.bars + link.after.bars)) / bars;

export const CLUES_THROUGHOUT: Readonly<Record<string, Clue>> = {
  fit: { weight: 2.25, cast: ({ links, bars }, vote) => voteByFit(links, bars, vote) },
  majorIsCommoner: {
    weight: 0.75,
    cast(_, vote) {
      for (let root = 0; root < 12; root += 1) vote(majorOn(root), 1);
    },
  },
  timeInTheBass: {
    weight: 1.5,
    cast({ links, bars }, vote) {
      for (const { chord, bars: own } of links)
        voteForTonic(chromaOf(chord.bass ?? chord.root), vote, own / bars);
    },
  },
  phraseOpenings: {
    weight: 0.5,
    cast({ downbeats }, vote) {
      const openings = downbeats.filter((_, bar) => bar % PHRASE === 0);
      for (const link of openings) voteForChord(link, vote, 1 / openings.length);
    },
  },
  cadences: { weight: 1.25, cast: tonicWhen(isArrival) },
  triadCadences: { weight: 1, cast: tonicWhen(followsFourFive) },
  plagalCadences: {
    weight: 2.75,
    cast: tonicWhen((link) => !link.isSequel && leap(link.before, link) === DOWN_A_FOURTH),
  },
  sixthChords: { weight: 2, cast: tonicWhen(({ chord }) => chord.quality.seventh === '6') },
  /** Whether they get there or not. The ii tells the mode. */
  twoFives: {
    weight: 2.5,
    cast({ links }, vote) {
      const twos = links.filter(isTwo);
      for (const { kind, root } of twos)
        vote((kind === 'm7b5' ? minorOn : majorOn)(root - UP_A_TONE), 1 / twos.length);
    },
  },
  hasItsFive: {
    weight: 0.75,
    cast({ links }, vote) {
      const fives = links.filter(({ kind }) => kind === '' || isDominantKind(kind)).map(({ root }) => root);
      for (const root of new Set(fives)) voteForTonic(root + DOWN_A_FIFTH, vote);
    },
  },
  /** I7 and IV7. */
  bluesVamp: {
    weight: 4.25,
    cast({ links, bars }, vote) {
      for (const link of links) {
        if (link.kind === '7' && link.after.kind === '7' && rocks(link))
          vote(majorOn(link.root), Math.min(1, shareOfRocking(link, bars)));
      }
    },
  },
  /** A ii-V that goes round and round, in a tune that never has its I, is i and IV7. */
  dorianVamp: {
    weight: 2.25,
    cast({ links, bars }, vote) {
      if (bars < PERIOD) return;
      const rests = new Set(
        links.filter(({ kind }) => !isDominantKind(kind) && kind !== 'm7b5').map(({ root }) => root),
      );
      for (const link of links) {
        const isVamp = link.kind !== 'm7b5' && isTwo(link) && rocks(link);
        if (isVamp && !rests.has(majorOn(link.root - UP_A_TONE)))
          vote(minorOn(link.root), shareOfRocking(link, bars));
      }
    },
  },
  /** A ♯11 marks a chord as a IV or a ♭VI, even where it opens or ends the tune. */
  lydianEnds: {
    weight: 1.5,
    cast({ first, last }, vote) {
      for (const { chord, root } of [first, last])
        if (chord.quality.tensions.includes('#11')) vote(majorOn(root), -1);
    },
  },
};
