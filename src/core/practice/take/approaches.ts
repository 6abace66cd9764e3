// Chords that are not on the chart, and are right because of where they go. Keys come lowest first.
import { kindOf } from '@/core/music/harmony/kinds';
import { chromaOf, pitchClassOfDegree } from '@/core/music/theory/chordSymbol';
import { pitchClassOf } from '@/core/music/theory/notes';
import type { ChordChange } from '@/core/tunes/changes';
import { notAmong } from '../feedback/correction';
import { STEP } from '../judges/steps';

type Keys = readonly number[];

export const scaleOf = ({ chord, role }: ChordChange): number[] =>
  role.scale.map((degree) => pitchClassOfDegree(chord, degree));

const shiftsTo = (from: Keys, to: Keys): number[] =>
  from.length === to.length ? from.map((key, voice) => (to[voice] as number) - key) : [];

export const differsByOneNote = (some: Keys, others: Keys): boolean =>
  notAmong(some, others).length <= 1 && notAmong(others, some).length <= 1;

/** The same shape, a half or whole step away. A bass or a top note may be added as it lands. */
export function slidesTo(from: Keys, to: Keys): boolean {
  const landsBy = (shift: number): boolean => from.every((key) => to.includes(key + shift));
  return from.length >= Math.max(2, to.length - 1) && [-2, -1, 1, 2].some(landsBy);
}

/** Every voice moves the same way: by half steps with one exception, or by steps of the scale. */
function stepsTo(from: Keys, to: Keys, over: readonly ChordChange[]): boolean {
  const shifts = shiftsTo(from, to);
  const isDiatonic = over.some((change) => notAmong(from, scaleOf(change)).length === 0);
  return [-1, 1].some((way) => {
    const halfSteps = shifts.filter((shift) => shift === way).length;
    const isParallel = shifts.length > 2 && shifts.every((shift) => shift === way || shift === 2 * way);
    return (isParallel && isDiatonic) || halfSteps >= Math.max(3, shifts.length - 1);
  });
}

function isDiminishedSeventh(keys: Keys): boolean {
  const notes = new Set(keys.map(pitchClassOf));
  return notes.size === 4 && keys.every((key) => notes.has(pitchClassOf(key + STEP.minorThird)));
}

/** The V of a chord, or that V's tritone substitute. */
function isDominantOf({ chord }: ChordChange, keys: Keys): boolean {
  const steps = keys.map((key) => pitchClassOf(key - chromaOf(chord.root)));
  const hasTritone = steps.includes(STEP.seventh) && steps.includes(STEP.fourth);
  return hasTritone && !steps.includes(STEP.root);
}

/** `own` is the chord that it is played over, and `goal` the one that `to` is right for. */
export function leadsTo(from: Keys, to: Keys, goal: ChordChange, own: ChordChange = goal): boolean {
  return (
    slidesTo(from, to) ||
    stepsTo(from, to, [own, goal]) ||
    isDiminishedSeventh(from) ||
    isDominantOf(goal, from)
  );
}

/** The 4th of a dominant, waiting to fall to its 3rd. */
export function isSuspension(change: ChordChange, keys: Keys): boolean {
  const steps = keys.map((key) => pitchClassOf(key - chromaOf(change.chord.root)));
  const isSuspended = steps.includes(STEP.fourth) && !steps.includes(STEP.third);
  const colours = [
    STEP.root,
    STEP.flatNinth,
    STEP.ninth,
    STEP.fifth,
    STEP.flatSixth,
    STEP.sixth,
    STEP.flatSeventh,
  ];
  const allowed: readonly number[] = [STEP.fourth, ...colours];
  return kindOf(change.chord.quality) === '7' && isSuspended && steps.every((step) => allowed.includes(step));
}
