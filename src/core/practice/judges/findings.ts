import { exactVoicing } from '@/core/input/capture/judge';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { harmonyFindings, isForeign } from './harmony';
import { type Palette, palettesOf } from './palette';
import { spacingFindings } from './spacing';
import { type Finding, isFault } from './steps';

const known = new WeakMap<VoicedChange, readonly Palette[]>();

function palettesFor(change: VoicedChange): readonly Palette[] {
  let palettes = known.get(change);
  if (!palettes) known.set(change, (palettes = palettesOf(change)));
  return palettes;
}

/** The voicing that the app shows, and the moves that it offers. */
export const offeredFor = ({ notes, moves }: VoicedChange): (readonly number[])[] => [
  notes,
  ...moves.map((move) => move.notes),
];

/** Whether a key can be part of any good voicing of the change. */
export function belongsTo(change: VoicedChange, key: number): boolean {
  const isOffered = offeredFor(change).some((notes) => notes.some((note) => (note - key) % 12 === 0));
  return isOffered || palettesFor(change).some((palette) => !isForeign(palette, key));
}

/** All that a teacher would say about these keys, lowest first, as the change. */
export function findingsOn(change: VoicedChange, keys: readonly number[]): Finding[] {
  const offered = offeredFor(change).filter((notes) => exactVoicing(notes).accepts(keys));
  if (offered.some((notes) => notes.every((note, at) => note === keys[at]))) return [];
  const readings = palettesFor(change).map((palette) => [
    ...(offered.length > 0 ? [] : harmonyFindings(palette, keys)),
    ...spacingFindings(palette, keys),
  ]);
  const passing = readings.filter((findings) => !findings.some(isFault));
  return passing.sort((a, b) => a.length - b.length)[0] ?? (readings[0] as Finding[]);
}

export const isAcceptable = (change: VoicedChange, keys: readonly number[]): boolean =>
  !findingsOn(change, keys).some(isFault);
