import { type Chord, chromaOf } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import type { Quality } from '../theory/quality';

/** The sorts of chord that behave differently in a key, each under the symbol of its plainest member. */
export const KINDS = ['', 'maj7', '7', '7sus', 'm', 'm7', 'm6', 'm7b5', 'dim', '5'] as const;
export type Kind = (typeof KINDS)[number];

/** A chord as the ear takes it. */
export interface Sound {
  /** A pitch class. */
  readonly root: number;
  readonly kind: Kind;
}

export function kindOf({ third, fifth, seventh }: Quality): Kind {
  if (third === 'b3') {
    if (fifth === 'b5') return seventh === 'b7' ? 'm7b5' : 'dim';
    if (!seventh) return 'm';
    return seventh === 'b7' ? 'm7' : 'm6';
  }
  if (seventh === 'b7') return third === '4' || third === '9' ? '7sus' : '7';
  if (seventh) return 'maj7';
  if (third !== '3') return '5';
  return fifth === '#5' ? '7' : '';
}

export const isMajorKind = (kind: Kind): boolean => kind === '' || kind === 'maj7';
export const isMinorKind = (kind: Kind): boolean => kind === 'm' || kind === 'm7' || kind === 'm6';
export const isDominantKind = (kind: Kind): boolean => kind === '7' || kind === '7sus';

function hear({ root: name, quality, bass }: Chord): Sound {
  const root = chromaOf(name);
  const kind = kindOf(quality);
  if (!bass) return { root, kind };
  const above = pitchClassOf(chromaOf(bass) - root);
  // F/G and Dm7/G are ways to write G9sus, and C/B♭ is C7.
  const isSuspension = isMajorKind(kind)
    ? above === 2
    : quality.third === 'b3' && kind !== 'dim' && above === 5;
  if (isSuspension) return { root: chromaOf(bass), kind: '7sus' };
  return { root, kind: kind === '' && above === 10 ? '7' : kind };
}

const sounds = new WeakMap<Chord, Sound>();

export function soundOf(chord: Chord): Sound {
  let sound = sounds.get(chord);
  if (!sound) sounds.set(chord, (sound = hear(chord)));
  return sound;
}
