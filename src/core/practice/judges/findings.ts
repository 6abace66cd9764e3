import { exactVoicing } from '@/core/input/capture/judge';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { harmonyFindings, isForeign } from './harmony';
import { fightsWithTop, harmonyUnderTop, isSameNote, palettesUnder, topAskedBy, underLine } from './melody';
import { type Palette, palettesOf } from './palette';
import { spacingFindings } from './spacing';
import { type Finding, isFault } from './steps';

const known = new WeakMap<VoicedChange, readonly Palette[]>();

function palettesFor(change: VoicedChange): readonly Palette[] {
  let palettes = known.get(change);
  if (palettes) return palettes;
  const top = topAskedBy(change);
  palettes = top === undefined ? palettesOf(change) : palettesUnder(change, top);
  known.set(change, palettes);
  return palettes;
}

/** The voicing that the app shows, and the moves that it offers. */
export const offeredFor = ({ notes, moves }: VoicedChange): (readonly number[])[] => [
  notes,
  ...moves.map((move) => move.notes),
];

/** Whether a key can be part of any good voicing of the change. */
export function belongsTo(change: VoicedChange, key: number): boolean {
  const isOffered = offeredFor(change).some((notes) => notes.some((note) => isSameNote(note, key)));
  return isOffered || palettesFor(change).some((palette) => !isForeign(palette, key));
}

/** Each way of hearing the keys. */
function readingsOf(change: VoicedChange, keys: readonly number[]): Finding[][] {
  const top = topAskedBy(change);
  if (top !== undefined && !isSameNote(top, keys.at(-1) ?? NaN))
    return [[{ kind: 'wrongTop', keys: keys.slice(-1) }]];
  const offered = offeredFor(change).filter((notes) => exactVoicing(notes).accepts(keys));
  if (offered.some((notes) => notes.every((note, at) => note === keys[at]))) return [[]];
  return palettesFor(change).flatMap((palette) => {
    const spacing = spacingFindings(palette, keys);
    if (offered.length > 0) return [spacing];
    if (top === undefined) return [[...harmonyFindings(palette, keys), ...spacing]];
    const fights = fightsWithTop(palette, keys);
    return harmonyUnderTop(palette, keys).map((harmony) => [...fights, ...harmony, ...spacing]);
  });
}

const withOmissionAsFault = (finding: Finding): Finding =>
  finding.kind === 'noThird' || finding.kind === 'noSeventh' ? { ...finding, kind: 'incomplete' } : finding;

const faultsIn = (findings: readonly Finding[]): number => findings.filter(isFault).length;

/** All that a teacher would say about these keys, lowest first, as the change. */
export function findingsOn(change: VoicedChange, keys: readonly number[]): Finding[] {
  const heard = underLine(change, keys).flatMap((way) => readingsOf(change, way));
  const readings = change.needsGuideTones
    ? heard.map((findings) => findings.map(withOmissionAsFault))
    : heard;
  const passing = readings.filter((findings) => !findings.some(isFault));
  if (passing.length > 0) return passing.sort((a, b) => a.length - b.length)[0] as Finding[];
  // The melody is not to be blamed, so the reading that spares it is the true one.
  if (change.hasMelodyOnTop) readings.sort((a, b) => blamesTop(a) - blamesTop(b));
  return readings[0] as Finding[];

  function blamesTop(findings: readonly Finding[]): number {
    return faultsIn(findings.filter((finding) => finding.keys.includes(keys.at(-1) as number)));
  }
}

export const isAcceptable = (change: VoicedChange, keys: readonly number[]): boolean =>
  !findingsOn(change, keys).some(isFault);
