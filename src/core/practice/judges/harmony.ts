// Whether the notes spell the chord. Keys come lowest first.
import { pitchClassOf } from '@/core/music/theory/notes';
import type { Palette } from './palette';
import { type Finding, STEP } from './steps';

/** Keys, as heard over one chord. */
interface Sounding {
  readonly palette: Palette;
  readonly keys: readonly number[];
  /** Each once, in the order of their lowest keys. */
  readonly steps: readonly number[];
  readonly has: (step: number | undefined) => boolean;
  readonly keysOn: (...steps: number[]) => number[];
}

const { root, flatNinth, ninth, minorThird, third, fourth, flatFifth, fifth, flatSixth, sixth } = STEP;
const { flatSeventh, seventh } = STEP;
/** An alteration, and the natural note that it cancels. */
const RIVALS = [
  [flatNinth, ninth],
  [minorThird, ninth],
  [flatSixth, sixth],
] as const;
const DIMINISHED = [root, minorThird, flatFifth, sixth];
/** Below C3, the lowest note is heard as a root. */
const BASS_REGISTER = 48;

function soundingOf(palette: Palette, keys: readonly number[]): Sounding {
  const stepAt = (key: number): number => pitchClassOf(key - palette.root);
  const steps = [...new Set(keys.map(stepAt))];
  return {
    palette,
    keys,
    steps,
    has: (step) => step !== undefined && steps.includes(step),
    keysOn: (...wanted) => keys.filter((key) => wanted.includes(stepAt(key))),
  };
}

const found = (kind: Finding['kind'], keys: readonly number[]): Finding[] =>
  keys.length > 0 ? [{ kind, keys }] : [];

export const isForeign = ({ root: over, welcome, tolerated }: Palette, key: number): boolean =>
  !welcome.has(pitchClassOf(key - over)) && !tolerated.has(pitchClassOf(key - over));

/** Stacked fourths from the chord's mode, perhaps with a third on top, as in So What. */
function movesInMode({ palette, keys, steps }: Sounding): boolean {
  const gaps = keys.slice(1).map((key, at) => key - (keys[at] as number));
  const stack = steps[0] === palette.bass && (gaps[0] ?? 0) >= fifth ? gaps.slice(1) : gaps;
  const fourths = stack.filter((gap) => gap === fourth || gap === flatFifth).length;
  return fourths >= Math.max(2, stack.length - 1) && steps.every((step) => palette.mode.has(step));
}

/** Tensions that would be fine beside the 3rd or 7th, and are wrong in its place. */
function impostors({ palette, has, keysOn }: Sounding): Finding[] {
  const { kind, standIns, written } = palette;
  const unwritten = (...steps: number[]): number[] =>
    keysOn(...steps.filter((step) => !written.includes(step)));
  const lacksThird = palette.third !== undefined && !has(palette.third);
  const lacksSeventh = palette.seventh === flatSeventh && !has(flatSeventh) && !standIns.some(has);
  const sixths = kind === 'm7' ? [sixth, flatSixth] : kind === '7' ? [sixth] : [];
  // Without the root, a 4th for the 3rd is only the ii that failed to move.
  const isUnmoved = kind === '7' && !(has(root) && has(flatSeventh));
  const thirds = [minorThird, third, ...(isUnmoved ? [fourth] : [])].filter((step) => step !== palette.bass);
  return [
    ...found('wrongThird', lacksThird ? keysOn(...thirds) : []),
    ...found('wrongSeventh', lacksSeventh ? unwritten(...sixths) : []),
  ];
}

function clashes({ palette, has, keysOn }: Sounding): Finding[] {
  const { isDominant, kind, written, welcome } = palette;
  const rivals = (isDominant || kind === '7sus' ? RIVALS : [])
    // Without the major 3rd, a ♯9 is a wrong 3rd, and the 9 is not to blame.
    .filter(([altered]) => altered !== minorThird || has(third) || kind === '7sus')
    .filter((pair) => pair.every(has) && !pair.every((step) => written.includes(step)))
    .map(([altered, natural]) => (written.includes(altered) || !welcome.has(natural) ? natural : altered));
  const hasBothSevenths = kind !== 'dim' && has(flatSeventh) && has(seventh);
  const extraSeventh = written.includes(seventh) ? flatSeventh : seventh;
  const [lowestThird = Infinity] = keysOn(third);
  // On a sus chord the two may lie side by side.
  const nearest = lowestThird + (palette.third === fourth ? 2 : 1);
  const mayMeet = written.includes(fourth) && written.includes(third);
  return [
    ...found('rivals', keysOn(...rivals)),
    ...found('foreign', hasBothSevenths && !written.includes(extraSeventh) ? keysOn(extraSeventh) : []),
    ...found('fourthOverThird', mayMeet ? [] : keysOn(fourth).filter((key) => key >= nearest)),
  ];
}

/** A triad built up from a note that is not in the chord. */
function isAnotherChord({ palette, keys, steps, has }: Sounding): boolean {
  const [bottom = root, ...above] = steps;
  if (palette.written.includes(bottom) || palette.kind === 'dim') return false;
  if (palette.isDominant && bottom === flatFifth) return false;
  const intervals = above.slice(0, 3).map((step) => pitchClassOf(step - bottom));
  const isTriad = intervals.includes(fifth) && (intervals.includes(minorThird) || intervals.includes(third));
  const isLow = (keys[0] as number) < BASS_REGISTER;
  if (palette.standIns.includes(bottom) || (bottom === sixth && palette.kind === '')) return isTriad && isLow;
  return isTriad && (isLow || !has(palette.seventh ?? palette.third));
}

/** With two notes there is no room for a stand-in, unless it is over the root. */
function omissionsOfPair({ palette, steps, has }: Sounding): Finding['kind'] | undefined {
  const [bottom, top = root] = steps;
  const { third: ownThird, seventh: ownSeventh, standIns, bass, kind } = palette;
  const hasSeventh = has(ownSeventh ?? root) || (ownSeventh === sixth && standIns.some(has));
  if (has(ownThird) && hasSeventh) return undefined;
  if (has(ownThird) && (has(root) || has(bass))) return 'noSeventh';
  const isSeventh = top === ownSeventh || standIns.includes(top);
  if (bottom === root && isSeventh) return 'noThird';
  const completesTriad = !ownSeventh && palette.written.includes(top === ownThird ? (bottom ?? root) : top);
  if (has(ownThird) && completesTriad) return undefined;
  if (bottom === ownThird && isSeventh) return 'noSeventh';
  const isOfSubstitute = kind === '7' && bottom === flatFifth && (top === third || top === flatSeventh);
  return isOfSubstitute ? 'substitute' : 'incomplete';
}

function omissions(sounding: Sounding): Finding['kind'] | undefined {
  const { palette, steps, has } = sounding;
  const { kind, standIns } = palette;
  if (palette.third === undefined) return has(root) && steps.length > 1 ? undefined : 'incomplete';
  if (steps.length < 3) return steps.length === 2 ? omissionsOfPair(sounding) : 'incomplete';
  if (kind === 'dim') {
    const hasTritone = DIMINISHED.some((step) => has(step) && has(pitchClassOf(step + flatFifth)));
    return hasTritone || (has(palette.third) && has(palette.seventh)) ? undefined : 'incomplete';
  }
  const hasThird = has(palette.third) || (kind === 'm7b5' && has(fourth) && has(flatFifth));
  const hasSeventh = palette.seventh === undefined || has(palette.seventh) || standIns.some(has);
  if (hasThird && hasSeventh) return undefined;
  if (has(palette.third)) return has(root) || (kind !== '7' && has(fifth)) ? 'noSeventh' : 'incomplete';
  if (kind === '7' && has(fourth)) return 'suspended';
  const isAnchored = has(root) || (kind === 'm7b5' && has(flatFifth));
  return isAnchored && has(palette.seventh) ? 'noThird' : 'incomplete';
}

function reservations({ palette, steps, has, keysOn }: Sounding): Finding[] {
  const { welcome, standIns, alterations, kind, leadsToMinor } = palette;
  const replacesSeventh = kind === 'm7' && !has(flatSeventh);
  const unusual = steps.filter((step) => !welcome.has(step) && !(kind === '7' && step === fourth));
  const isBright = (step: number): boolean => leadsToMinor && (step === ninth || step === sixth);
  // Any altered note stands for the others on a dominant.
  const isAltered = kind === '7' && [flatNinth, minorThird, flatFifth, flatSixth].some(has);
  const isPlain = alterations.length > 0 && !alterations.some(has) && !isAltered;
  return [
    ...found('tonicMinor', replacesSeventh ? keysOn(...standIns) : []),
    ...found('suspended', kind === '7' && !welcome.has(fourth) ? keysOn(fourth) : []),
    ...found('bright', keysOn(...unusual.filter(isBright))),
    ...found('outside', keysOn(...unusual)),
    ...(isPlain ? [{ kind: 'noAlteration' as const, keys: [] }] : []),
  ];
}

/** The gravest first. */
export function harmonyFindings(palette: Palette, keys: readonly number[]): Finding[] {
  const sounding = soundingOf(palette, keys);
  if (movesInMode(sounding)) return [];
  const omission = omissions(sounding);
  const foreign = keys.filter((key) => isForeign(palette, key));
  return [
    ...found('foreign', foreign),
    ...impostors(sounding),
    ...clashes(sounding),
    ...found('anotherChord', isAnotherChord(sounding) ? keys.slice(0, 1) : []),
    ...(omission ? [{ kind: omission, keys: [] }] : []),
    ...reservations(sounding),
  ];
}
