import { distance, transpose } from '@tonaljs/pitch-distance';

import { chordOf, chromaOf, readChord } from '@/core/music/theory/chordSymbol';
import { KEY_NAMES, type NoteName, pitchClassOf } from '@/core/music/theory/notes';
import { rootNamesFor } from '@/core/music/theory/spelling';

const AWKWARD = /^(Cb|Fb|E#|B#|[DGA]#(?!m7b5|dim)|.##|.bb)/;

/** A chord of a transposing instrument's part. Tunes' ids are made from this spelling, so it must stay as it is. */
export function soundingSymbol(symbol: string, semitones: number): string {
  const chord = readChord(symbol);
  if (!chord) return symbol;
  const interval = distance('C', KEY_NAMES[pitchClassOf(semitones)] ?? 'C');
  const move = (name: NoteName, quality: string): NoteName => {
    const moved = transpose(name, interval);
    return AWKWARD.test(moved + quality) ? (rootNamesFor(quality)[chromaOf(moved)] ?? moved) : moved;
  };
  const { root, quality, bass } = chord;
  return chordOf(move(root, quality.name), quality, bass && move(bass, 'dim')).symbol;
}
