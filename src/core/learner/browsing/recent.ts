import { GRADES } from '@/core/tunes/repertoire/types';
import type { Library } from '../log/library';
import type { KnownTunes } from '../progress/knownTunes';
import { type Listing, listingOf, listingsOfGrade } from './listings';

export interface Opening {
  readonly tuneId: string;
  readonly at: number;
}

const MOST_RECENT = 12;
/** With this many to go back to, a pianist needs no more suggestions. */
const ENOUGH_RECENT = 6;
const FIRST_PROGRESSIONS = ['major-251', 'jazz-blues'];

export function withOpening(openings: readonly Opening[], latest: Opening): Opening[] {
  return [latest, ...openings.filter(({ tuneId }) => tuneId !== latest.tuneId)].slice(0, 2 * MOST_RECENT);
}

/** Opened here or played anywhere, latest first. */
export function recentListings(
  openings: readonly Opening[],
  played: KnownTunes,
  library: Library,
): Listing[] {
  const visits = [...openings, ...played.map(({ tuneId, playedAt }) => ({ tuneId, at: playedAt }))];
  const ids = new Set(visits.sort((a, b) => b.at - a.at).map(({ tuneId }) => tuneId));
  return [...ids].flatMap((id) => listingOf(id, library) ?? []).slice(0, MOST_RECENT);
}

/** Where to start: the two progressions that most tunes are made of, then the easiest tunes. */
export function suggestedListings(recent: readonly Listing[], library: Library): Listing[] {
  if (recent.length >= ENOUGH_RECENT) return [];
  const progressions = FIRST_PROGRESSIONS.flatMap((id) => listingOf(id, library) ?? []);
  return [...progressions, ...listingsOfGrade(GRADES[0])].filter((listing) => !recent.includes(listing));
}
