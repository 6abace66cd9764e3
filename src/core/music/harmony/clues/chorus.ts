// What the clues to a key have in common.
import { strangenessOf } from '../fit';
import { majorOn, minorOn } from '../keys';
import { isDominantKind, isMajorKind, isMinorKind } from '../kinds';
import { DOWN_A_FIFTH, DOWN_A_SEMITONE, isTwo, leap, type Link, UP_A_TONE } from '../motion';

/** In bars. */
export const PHRASE = 4;
export const PERIOD = 8;

export interface Chorus {
  readonly links: readonly Link[];
  readonly first: Link;
  readonly last: Link;
  readonly bars: number;
  /** The chord that sounds as each bar begins. */
  readonly downbeats: readonly (Link | undefined)[];
}

/** For a key, by its number. */
type Vote = (key: number, share: number) => void;

/** Something that tells a musician the key. It has about one vote to share out. */
export interface Clue {
  /** How far it is believed. docs/harmony.md says how these were set. */
  readonly weight: number;
  readonly cast: (chorus: Chorus, vote: Vote) => void;
}

export function chorusOf(links: readonly Link[]): Chorus | undefined {
  const [first, last] = [links[0], links.at(-1)];
  if (!first || !last) return undefined;
  const bars = last.start + last.bars;
  const downbeats = new Array<Link | undefined>(Math.ceil(bars)).fill(undefined);
  for (const link of links) downbeats.fill(link, Math.ceil(link.start), Math.ceil(link.start + link.bars));
  return { links, first, last, bars, downbeats };
}

export function voteForTonic(root: number, vote: Vote, share = 1): void {
  vote(majorOn(root), share);
  vote(minorOn(root), share);
}

/** A dominant that falls a fifth to any other kind of chord is a V. One that does not may be the I7 of a blues. */
export const resolves = (link: Link): boolean =>
  leap(link, link.after) === DOWN_A_FIFTH && !isDominantKind(link.after.kind);

/** For the key that has this chord as its I or i, as far as it sounds like one. */
export function voteForChord(link: Link | undefined, vote: Vote, share = 1): void {
  if (!link) return;
  const { kind, root } = link;
  if (kind === '5') voteForTonic(root, vote, share);
  else if (isMajorKind(kind)) vote(majorOn(root), share);
  else if (isMinorKind(kind)) vote(minorOn(root), kind === 'm7' && isTwo(link) ? share / 4 : share);
  else if (isDominantKind(kind) && !isTwo(link.before)) vote(majorOn(root), share / (resolves(link) ? 4 : 2));
}

/** The end of a cadence: from V7, its tritone substitute or the back door, and not on to the next dominant. */
export function isArrival(link: Link): boolean {
  const { before, kind } = link;
  if (link.isSequel || isTwo(link) || !isDominantKind(before.kind)) return false;
  const step = leap(before, link);
  if (isDominantKind(kind)) return step === DOWN_A_FIFTH && leap(link, link.after) !== DOWN_A_FIFTH;
  if (step === UP_A_TONE) return isMajorKind(kind);
  return (step === DOWN_A_FIFTH || step === DOWN_A_SEMITONE) && kind !== 'm7b5' && kind !== 'dim';
}

/** Against each key, by how strange the chords of the first `bars` are in it. */
export function voteByFit(links: readonly Link[], bars: number, vote: Vote): void {
  for (const link of links) {
    if (link.start >= bars) return;
    const share = Math.min(link.bars, bars - link.start) / bars;
    strangenessOf(link).forEach((strangeness, key) => vote(key, -strangeness * share));
  }
}
