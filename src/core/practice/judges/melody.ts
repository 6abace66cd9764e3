// Judging under a melody: its note belongs on top, or is simply no part of the chord. Keys come lowest first.
import { pitchClassOf } from '@/core/music/theory/notes';
import { agreeingWith } from '@/core/music/voicer/melody/agreement';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { harmonyFindings } from './harmony';
import { type Palette, palettesOf } from './palette';
import { type Finding, STEP } from './steps';

const { flatNinth, ninth, minorThird, flatSixth, sixth } = STEP;
/** By the melody's step over the root: the other forms of the same tension. */
const RIVALS: Readonly<Record<number, readonly number[]>> = {
  [flatNinth]: [ninth],
  [ninth]: [flatNinth, minorThird],
  [minorThird]: [ninth],
  [flatSixth]: [sixth],
  [sixth]: [flatSixth],
};

/** The key that has to be on top, in any octave. */
export const topAskedBy = ({ hasMelodyOnTop, melody }: VoicedChange): number | undefined =>
  hasMelodyOnTop ? melody : undefined;

export const isSameNote = (key: number, other: number): boolean => pitchClassOf(key - other) === 0;

/**
 * The keys, and then those left as each note of the melody is taken off the top. It may be played in octaves.
 * A note that belongs on top loses only its upper octave.
 */
export function underLine(
  { line, hasMelodyOnTop }: VoicedChange,
  keys: readonly number[],
): (readonly number[])[] {
  const [top, second] = [keys.at(-1), keys.at(-2)];
  if (top === undefined || !line?.some((key) => isSameNote(key, top))) return [keys];
  const isDoubled = second === top - 12;
  const mostTaken = Number(!hasMelodyOnTop) + Number(isDoubled);
  const ways = [keys, keys.slice(0, -1), keys.slice(0, -2)].slice(0, mostTaken + 1);
  return ways.filter((way) => way === keys || way.length > 1);
}

/** What is to be corrected: the keys, without a note of the melody that lies clear above the voicing shown. */
export function withoutLine(change: VoicedChange, keys: readonly number[]): readonly number[] {
  if (change.hasMelodyOnTop) return keys;
  const isClear = (keys.at(-1) ?? 0) > (change.notes.at(-1) ?? 0) && keys.length > change.notes.length;
  const isOwnKey = change.line?.includes(keys.at(-1) ?? 0) && change.melody !== undefined;
  return isClear || isOwnKey ? (underLine(change, keys).at(-1) ?? keys) : keys;
}

/** The chord as written and as its top note makes it, each with that note made welcome. */
export function palettesUnder(change: VoicedChange, top: number): Palette[] {
  const { chord, role } = agreeingWith(change, { top });
  const agreed = { ...change, chord, role: { ...change.role, ...role } };
  return [...palettesOf(agreed), ...palettesOf(change)].map((palette) => {
    const step = pitchClassOf(top - palette.root);
    return { ...palette, welcome: new Set([...palette.welcome, step]) };
  });
}

/** On a dominant, the other form of the melody's tension is wrong, unless the chart itself asks for it. */
export function fightsWithTop(palette: Palette, keys: readonly number[]): Finding[] {
  const { root, third, seventh, written, kind } = palette;
  const stepAt = (key: number): number => pitchClassOf(key - root);
  const top = keys.at(-1) as number;
  const isTension = (key: number): boolean => stepAt(key) !== third && stepAt(key) !== seventh;
  const rivals = keys.filter(
    (key) => isTension(key) && isTension(top) && RIVALS[stepAt(top)]?.includes(stepAt(key)),
  );
  const isWrong = (kind === '7' || kind === '7sus') && rivals.some((key) => !written.includes(stepAt(key)));
  if (rivals.length > 0) return [{ kind: isWrong ? 'againstMelody' : 'blursMelody', keys: rivals }];
  return keys.at(-2) === top - 1 ? [{ kind: 'blursMelody', keys: [top - 1] }] : [];
}

/** The top note may be one of the chord's, or only pass over a chord that is whole without it. */
export function harmonyUnderTop(palette: Palette, keys: readonly number[]): Finding[][] {
  const under = keys.slice(0, -1).filter((key) => key !== (keys.at(-1) as number) - 12);
  return [harmonyFindings(palette, keys), ...(under.length > 1 ? [harmonyFindings(palette, under)] : [])];
}
