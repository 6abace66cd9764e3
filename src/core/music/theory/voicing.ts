import { type Chord, pitchClassOfDegree } from './chordSymbol';
import { type NoteName, pitchClassOf, plainName } from './notes';
import { nameAt, spellDegree, usualDegreeOf, withoutOctave } from './spelling';

export type Hand = 'L' | 'R';

export interface Voice {
  /** Such as `b3` and `#11`. */
  readonly degree: string;
  /** With its octave. */
  readonly name: NoteName;
  readonly midi: number;
  readonly hand: Hand;
}

/** A chord laid out on the keys: a card, or one change of a tune. */
export interface Voicing {
  readonly chord: Chord;
  /** From the bottom up. */
  readonly voices: readonly Voice[];
}

export function keysOf({ voices }: Pick<Voicing, 'voices'>): number[] {
  return voices.map(({ midi }) => midi);
}

/**
 * Puts the first degree on the nearest key from `floor` up, and each other on the nearest above the last.
 * The left hand plays the lowest `inLeft` notes.
 */
export function stackVoicing(
  chord: Chord,
  degrees: readonly string[],
  floor: number,
  inLeft: number = degrees.length,
): Voicing {
  const voices: Voice[] = [];
  let midi = floor;
  for (const degree of degrees) {
    midi += pitchClassOf(pitchClassOfDegree(chord, degree) - midi);
    const hand = voices.length < inLeft ? 'L' : 'R';
    voices.push({ degree, name: nameAt(spellDegree(chord.root, degree), midi), midi, hand });
  }
  return { chord, voices };
}

/** What a key is in this voicing. One that is foreign to it gets its usual degree, and a white key its plain name. */
export function voiceOn({ chord: { root }, voices }: Voicing, midi: number): Omit<Voice, 'hand'> {
  const own = voices.find((voice) => pitchClassOf(voice.midi - midi) === 0);
  const degree = own?.degree ?? usualDegreeOf(root, midi);
  const plain = plainName(midi);
  const foreign = plain?.length === 1 ? plain : spellDegree(root, degree);
  const name = own ? withoutOctave(own.name) : foreign;
  return { degree, name: nameAt(name, midi), midi };
}
