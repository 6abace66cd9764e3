import { note } from '@tonaljs/pitch-note';

/** ASCII, with an octave where the register matters: `Bb` or `Bb3`. Middle C is `C4`. */
export type NoteName = string;

export const MIDDLE_C = 60;
export const LOWEST_KEY = 21;
export const HIGHEST_KEY = 108;

/** The twelve keys as the key grid names them, by pitch class. */
export const KEY_NAMES: readonly NoteName[] = [
  'C',
  'Db',
  'D',
  'Eb',
  'E',
  'F',
  'Gb',
  'G',
  'Ab',
  'A',
  'Bb',
  'B',
];

export function pitchClassOf(semitones: number): number {
  return ((semitones % 12) + 12) % 12;
}

export function midiOf(name: NoteName): number {
  const { oct, height } = note(name);
  if (oct === undefined) throw new Error(`"${name}" is not a note with an octave`);
  return height;
}

export function ascending(notes: Iterable<number>): number[] {
  return [...notes].sort((a, b) => a - b);
}

/** Turns the ASCII accidentals of a note name, interval label or chord symbol into ♭ and ♯. */
export function withMusicSigns(text: string): string {
  return text.replaceAll('#', '♯').replaceAll('b', '♭');
}

export function placeInFifths(key: number): number {
  return pitchClassOf(key * 7);
}

/** The key with this note's pitch class that is closest to `near`. */
export function nearestKey(note: number, near: number): number {
  return near + pitchClassOf(note - near + 6) - 6;
}

/** Where a hand is, from the keys that it holds, lowest first. */
export function middleOf(notes: readonly number[]): number {
  return notes[Math.floor(notes.length / 2)] ?? MIDDLE_C;
}

/** What a key is called where no chord spells it: a black one by its flat. */
export const plainName = (note: number): string => KEY_NAMES[pitchClassOf(note)] as string;
