import { hasStoredMelody } from '@/core/tunes/melody/ofTune';
import { PROGRESSIONS } from '@/core/tunes/progressions';
import { MELODIES } from '@/core/tunes/repertoire/melodies';
import { REPERTOIRE } from '@/core/tunes/repertoire/repertoire';
import type { Grade, RepertoireEntry } from '@/core/tunes/repertoire/types';
import type { Tune } from '@/core/tunes/tune';
import { type Library, tuneIn } from '../log/library';

/** Enough of a tune to draw its row and to search for it. The repertoire's are left unread, with no bars. */
export type Listing = Tune;

function listingFor({ id, title, composer, key, feel, tempo }: RepertoireEntry): Listing {
  const mode = key.endsWith('m') ? 'minor' : 'major';
  return { id, title, composer, key: key.replace(/m$/, ''), mode, feel, tempo, bars: [] };
}

export const BUILT_IN_LISTINGS: readonly Listing[] = [...REPERTOIRE.map(listingFor), ...PROGRESSIONS];

const builtIn = new Map(BUILT_IN_LISTINGS.map((listing) => [listing.id, listing]));

export const listsMelody = (listing: Listing): boolean =>
  Object.hasOwn(MELODIES, listing.id) || hasStoredMelody(listing);

/** Nothing for a tune that is deleted, or not on this device. */
export function listingOf(id: string, library: Library): Listing | undefined {
  return builtIn.get(id) ?? tuneIn(library, id);
}

export function listingsOfGrade(grade: Grade): Listing[] {
  return REPERTOIRE.flatMap((entry) => (entry.grade === grade && builtIn.get(entry.id)) || []);
}
