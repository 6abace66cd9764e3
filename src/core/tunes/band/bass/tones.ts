import { chromaOf, pitchClassOfDegree } from '@/core/music/theory/chordSymbol';
import { pitchClassOf } from '@/core/music/theory/notes';
import type { ChordChange } from '../../changes';

/** What a note is to the bassist. `fifth` is the bass note's partner, and `other` is the rest of the chord. */
export type Tone = 'bass' | 'fifth' | 'third' | 'other' | 'scale' | 'chromatic';

export const bassOf = ({ chord }: ChordChange): number => chromaOf(chord.bass ?? chord.root);

/** By pitch class. */
export function tonesOf(change: ChordChange): Tone[] {
  const { chord, role } = change;
  const pitchOf = (degree = '1'): number => pitchClassOfDegree(chord, degree);
  const { quality } = chord;
  const [root, third, fifth] = [pitchOf(), pitchOf(quality.third), pitchOf(quality.fifth)];
  const own = [root, third, fifth, pitchOf(quality.seventh)];
  const bass = bassOf(change);
  // Under a bass from outside the triad, as in F/G, the triad's fifth would undo the chord.
  const partner = bass === fifth ? root : bass === root || bass === third ? fifth : pitchClassOf(bass + 7);

  const tones = Array<Tone>(12).fill('chromatic');
  for (const degree of role.scale) tones[pitchOf(degree)] = 'scale';
  for (const pitch of own) tones[pitch] = 'other';
  tones[third] = 'third';
  if (own.includes(partner)) tones[partner] = 'fifth';
  tones[bass] = 'bass';
  return tones;
}
