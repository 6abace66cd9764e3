// A question names no key and no octave, so it is given the usual ones.
import { analyse } from '@/core/music/harmony/analyse';
import { keyOn } from '@/core/music/harmony/keys';
import { type Kind, kindOf } from '@/core/music/harmony/kinds';
import type { Role } from '@/core/music/harmony/types';
import { type Chord, chromaOf, readChord } from '@/core/music/theory/chordSymbol';
import { type NoteName, pitchClassOf } from '@/core/music/theory/notes';
import { withoutOctave } from '@/core/music/theory/spelling';
import { LOWEST_TOP } from '@/core/music/voicer/melody/underTop';
import { degreeOfKey } from '@/core/music/voicer/palette';
import { spellVoice } from '@/core/music/voicer/spellVoice';
import type { ChordChange } from '@/core/tunes/changes';
import type { TopNoteQuestion } from './question';

type Placed = Pick<ChordChange, 'chord' | 'role'>;

/** The key that each kind of chord is most at home in: its tonic in semitones over the root, and whether it is minor. */
const HOMES: Readonly<Record<Kind, readonly [tonic: number, isMinor: boolean]>> = {
  '': [0, false],
  maj7: [0, false],
  '5': [0, false],
  '7': [5, false],
  '7sus': [5, false],
  m7: [10, false],
  m: [0, true],
  m6: [0, true],
  m7b5: [10, true],
  dim: [1, true],
};
const BEATS = 4;

/** The chord on its way to that key's tonic. */
export function placedAtHome(chord: Chord): Placed {
  const [step, isMinor] = HOMES[kindOf(chord.quality)];
  const key = keyOn(pitchClassOf(chromaOf(chord.root) + step), isMinor);
  const tonic = readChord(key.tonic + (isMinor ? 'm6' : 'maj7')) as Chord;
  const cadence = [chord, tonic].map((each, bar) => ({
    chord: each,
    start: bar * BEATS,
    end: (bar + 1) * BEATS,
  }));
  return { chord, role: analyse(cadence, key).roles[0] as Role };
}

/** From F4 to E5, where most melodies lie. */
export const usualKeyOf = ({ top }: TopNoteQuestion): number => LOWEST_TOP + pitchClassOf(top - LOWEST_TOP);

/** What the top note is in the chord, and how it is spelled there. */
export function topNoteOf({ chord, top }: TopNoteQuestion): { degree: string; name: NoteName } {
  const degree = degreeOfKey(placedAtHome(chord), top);
  return { degree, name: withoutOctave(spellVoice(chord, degree, top + 60, 'R').name) };
}
