import { type Chord, chromaOf } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { nameAt, spellDegree } from '../theory/spelling';
import type { Hand, Voice } from '../theory/voicing';

/** By its degree, except that a slash note keeps its written name. */
export function spellVoice({ root, bass }: Chord, degree: string, midi: number, hand: Hand): Voice {
  const name = bass && chromaOf(bass) === pitchClassOf(midi) ? bass : spellDegree(root, degree);
  return { degree, name: nameAt(name, midi), midi, hand };
}
