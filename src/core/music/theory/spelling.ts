import { transpose } from '@tonaljs/pitch-distance';
import { interval } from '@tonaljs/pitch-interval';
import { note } from '@tonaljs/pitch-note';

import { KEY_NAMES, midiOf, type NoteName, pitchClassOf } from './notes';

const SHARP_NAMES = ['C', 'C#', 'D', 'D#', 'E', 'F', 'F#', 'G', 'G#', 'A', 'A#', 'B'];
const DOMINANT_ROOTS = 'C Db D Eb E F F# G Ab A Bb B'.split(' ');
const MINOR_ROOTS = 'C C# D Eb E F F# G Ab A Bb B'.split(' ');
const USUAL_DEGREES = ['1', 'b9', '9', 'b3', '3', '11', '#11', '5', 'b13', '13', 'b7', '7'];
const PERFECT_QUALITIES: Readonly<Record<string, string>> = { b: 'd', '': 'P', '#': 'A' };
const MAJOR_QUALITIES: Readonly<Record<string, string>> = { bb: 'd', b: 'm', '': 'M', '#': 'A' };

function intervalOf(label: string): string {
  const [, signs = '', degree = ''] = /^(b*|#)(\d+)$/.exec(label) ?? [];
  const quality = ([1, 4, 5, 11].includes(Number(degree)) ? PERFECT_QUALITIES : MAJOR_QUALITIES)[signs];
  if (!degree || !quality) throw new Error(`"${label}" is not a degree`);
  return degree + quality;
}

const semitonesByLabel = new Map<string, number>();

export function semitonesOf(label: string): number {
  const semitones = semitonesByLabel.get(label) ?? interval(intervalOf(label)).semitones;
  semitonesByLabel.set(label, semitones);
  return semitones;
}

/** Semitones above the root, within one octave. */
export const stepOf = (degree: string): number => pitchClassOf(semitonesOf(degree));

/** The twelve roots as charts name them for a quality: D♭maj7 but C♯m7, and A♯m7♭5 but B♭m7. */
export function rootNamesFor(quality: string): readonly NoteName[] {
  if (/^(dim|m\d+b5)/.test(quality)) return SHARP_NAMES;
  if (/^m(?!aj)/.test(quality)) return MINOR_ROOTS;
  return /^(7|9|13)/.test(quality) ? DOMINANT_ROOTS : KEY_NAMES;
}

export function usualDegreeOf(root: NoteName, midi: number): string {
  return USUAL_DEGREES[pitchClassOf(midi - note(root).chroma)] ?? '';
}

/** A double accidental becomes its plain enharmonic, as in a fake book. */
function plainly(spelled: NoteName): NoteName {
  const { name, alt, chroma } = note(spelled);
  const plainNames = alt > 0 ? SHARP_NAMES : KEY_NAMES;
  return Math.abs(alt) < 2 ? name : (plainNames[chroma] ?? name);
}

const namesByDegree = new Map<string, NoteName>();

export function spellDegree(root: NoteName, label: string): NoteName {
  const key = `${root} ${label}`;
  const name = namesByDegree.get(key) ?? plainly(transpose(root, intervalOf(label)));
  namesByDegree.set(key, name);
  return name;
}

/** The octave goes with the letter, so the key below middle C is B3 or Cb4. */
export function nameAt(name: NoteName, midi: number): NoteName {
  return `${name}${4 + (midi - midiOf(`${name}4`)) / 12}`;
}

export function withoutOctave(name: NoteName): NoteName {
  return note(name).pc;
}

/** A name's place on the line of fifths: F is -1, C is 0 and F♯ is 6. */
export function fifthsOf(name: NoteName): number {
  return note(name).coord[0] ?? 0;
}

/** So many fifths lead to the same pitch under another name. */
export const ROUND_THE_CIRCLE = 12;

/** The name at a place on the line of fifths. */
export function nameInFifths(place: number): NoteName {
  const sharps = Math.floor((place + 1) / 7);
  return 'FCGDAEB'.charAt(place + 1 - 7 * sharps) + (sharps < 0 ? 'b' : '#').repeat(Math.abs(sharps));
}
