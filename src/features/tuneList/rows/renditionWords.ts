import type { Listing } from '@/core/learner/browsing/listings';
import { keyNamed, keySymbol } from '@/core/music/harmony/keys';
import { KEY_NAMES, withMusicSigns } from '@/core/music/theory/notes';
import { keyOfForm } from '@/core/tunes/form/formOf';
import type { Rendition } from '@/core/tunes/sharing/types';
import { GROOVE_NAMES } from '@/ui/words/tuneWords';

/** Each is empty where it would take reading the chart to tell. */
export interface RenditionWords {
  readonly key: string;
  readonly feel: string;
  readonly tempo: string;
}

function keyWords({ key: tonic, mode }: Listing, chosen: number | undefined): string {
  if (!tonic) return chosen === undefined ? '' : (KEY_NAMES[chosen] ?? '');
  const isMinor = mode === 'minor';
  return keySymbol(chosen === undefined ? keyNamed(tonic, isMinor) : keyOfForm({ tonic, isMinor }, chosen));
}

export function renditionWords(listing: Listing, { key, feel, bpm }: Rendition): RenditionWords {
  const isWaltz = feel === 'swing' && /waltz/i.test(listing.feel ?? '');
  return {
    key: withMusicSigns(keyWords(listing, key)),
    feel: isWaltz ? 'Waltz' : feel ? GROOVE_NAMES[feel] : '',
    tempo: bpm ? String(bpm) : '',
  };
}

export const inOneLine = (...parts: (string | false | undefined)[]): string =>
  parts.filter(Boolean).join(' · ');

/** After a feel, a bare figure is plainly a tempo. */
export const renditionLine = ({ key, feel, tempo }: RenditionWords): string =>
  inOneLine(key, feel, tempo && (feel ? tempo : `${tempo} bpm`));
