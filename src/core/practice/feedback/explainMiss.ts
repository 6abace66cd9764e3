import { HIGHEST_KEY, LOWEST_KEY, pitchClassOf, withMusicSigns } from '@/core/music/theory/notes';
import { withoutOctave } from '@/core/music/theory/spelling';
import { keysOf, voiceOn, type Voicing } from '@/core/music/theory/voicing';
import { closestAnswer, type Correction, correctionTo, notAmong } from './correction';

export interface Miss extends Correction {
  /** The same correction, in a teacher's words. */
  readonly advice: string;
}

/** Names the form that a stack of degrees is, if it has a name. */
export type FormNamer = (degrees: readonly string[]) => string | undefined;

const ORDINALS: Readonly<Record<string, string>> = {
  1: 'root',
  3: '3rd',
  4: '4th',
  5: '5th',
  6: '6th',
  7: '7th',
};
const WITHIN_OCTAVE: Readonly<Record<string, string>> = {
  b9: '♭2',
  9: '2nd',
  '#9': '♭3',
  11: '4th',
  '#11': '♯4',
  b13: '♭6',
  13: '6th',
};
const STEPS = [
  '',
  'a half step',
  'a whole step',
  'a minor 3rd',
  'a major 3rd',
  'a 4th',
  'a tritone',
  'a 5th',
];

export function noteNames(voicing: Voicing, notes: readonly number[]): string {
  return notes.map((note) => withMusicSigns(withoutOctave(voiceOn(voicing, note).name))).join(' ');
}

/** "A, C and E", each name once. */
export function listed(voicing: Voicing, notes: readonly number[]): string {
  const names = new Set(notes.map((note) => noteNames(voicing, [note])));
  return [...names].join(', ').replace(/, (?=\S+$)/, ' and ');
}

function hasDegree({ voices }: Voicing, degree: string): boolean {
  return voices.some((voice) => voice.degree === degree);
}

function degreeOf(voicing: Voicing, note: number): string {
  const { degree } = voiceOn(voicing, note);
  // Beside a major 3rd, a minor one is heard as the ♯9.
  return degree === 'b3' && hasDegree(voicing, '3') && hasDegree(voicing, 'b7') ? '#9' : degree;
}

function spokenDegree(voicing: Voicing, note: number): string {
  const degree = degreeOf(voicing, note);
  const spoken = ORDINALS[degree] ?? withMusicSigns(degree);
  // "The 3rd" of a minor chord would be its own.
  const { third, seventh } = voicing.chord.quality;
  const isRaised = (degree === '3' && third === 'b3') || (degree === '7' && seventh === 'b7');
  return isRaised ? `major ${spoken}` : spoken;
}

/** "A♭, the ♭9" */
export function described(voicing: Voicing, note: number): string {
  return `${noteNames(voicing, [note])}, the ${spokenDegree(voicing, note)}`;
}

/** Beside a plain triad or seventh, a stray note is the 4th: its player may never have met an 11. */
function describedStray(voicing: Voicing, note: number): string {
  const isPlain = hasDegree(voicing, '1') && !voicing.voices.some(({ degree }) => degree in WITHIN_OCTAVE);
  const simple = isPlain && WITHIN_OCTAVE[degreeOf(voicing, note)];
  return simple ? `${noteNames(voicing, [note])}, the ${simple}` : described(voicing, note);
}

function placeOf(voicing: Voicing, note: number, others: readonly number[]): string {
  const below = others.findLast((other) => other < note);
  if (below === undefined) return 'at the bottom';
  return below === others.at(-1) ? 'on top' : `above ${noteNames(voicing, [below])}`;
}

/** "upper" or "lower", for a key that doubles one of `others`. */
function whichOfTwo(note: number, others: readonly number[]): string | undefined {
  const twin = others.find((other) => pitchClassOf(note - other) === 0);
  if (twin === undefined) return undefined;
  return note > twin ? 'upper' : 'lower';
}

function oneTooMany(voicing: Voicing, extra: number, kept: readonly number[]): string {
  const name = noteNames(voicing, [extra]);
  const which = whichOfTwo(extra, kept);
  if (which) return `You doubled ${name}. Leave out the ${which} one.`;
  if (degreeOf(voicing, extra) === '1') return `Leave out ${name}, the root. The bass plays that.`;
  return `Leave out ${describedStray(voicing, extra)}.`;
}

function oneTooFew(voicing: Voicing, missing: number, kept: readonly number[]): string {
  return `Add ${described(voicing, missing)}, ${placeOf(voicing, missing, kept)}.`;
}

function oneWrong(voicing: Voicing, wrong: number, needed: number, kept: readonly number[]): string {
  const which = whichOfTwo(wrong, kept);
  const what = which
    ? `The ${which} ${noteNames(voicing, [wrong])} is a double.`
    : `You played ${describedStray(voicing, wrong)}.`;
  const place = placeOf(voicing, needed, kept);
  const where = place === placeOf(voicing, wrong, kept) ? '' : `, ${place}`;
  return `${what} This chord needs ${described(voicing, needed)}${where}.`;
}

function oneFinger(voicing: Voicing, { wrong, needed, answer }: Correction): string | undefined {
  if (wrong.length > 1 || needed.length > 1) return undefined;
  const [extra] = wrong;
  const [missing] = needed;
  const kept = answer.filter((key) => key !== missing);
  if (missing === undefined) return extra === undefined ? undefined : oneTooMany(voicing, extra, kept);
  return extra === undefined ? oneTooFew(voicing, missing, kept) : oneWrong(voicing, extra, missing, kept);
}

export function haveSameNotes(some: readonly number[], others: readonly number[]): boolean {
  return `${some.map(pitchClassOf).sort()}` === `${others.map(pitchClassOf).sort()}`;
}

function anotherOrder(voicing: Voicing, played: readonly number[], nameForm: FormNamer): string | undefined {
  const targetNotes = keysOf(voicing);
  if (!haveSameNotes(targetNotes, played)) return undefined;
  const form = nameForm(played.map((note) => degreeOf(voicing, note)));
  const bottom = Math.min(...targetNotes);
  const startsRight = pitchClassOf(Math.min(...played) - bottom) === 0;
  const how = startsRight ? 'From the bottom' : `Start from the ${spokenDegree(voicing, bottom)}`;
  return `Right notes, ${form ? `but that is ${form}` : 'wrong order'}. ${how}: ${noteNames(voicing, targetNotes)}.`;
}

/** Only where moving the whole hand lifts no more keys than `least` does. */
function anotherRoot(voicing: Voicing, played: readonly number[], least: Correction): Miss | undefined {
  const wanted = `${keysOf(voicing).map(pitchClassOf)}`;
  const up = pitchClassOf(Math.min(...keysOf(voicing)) - Math.min(...played));
  for (const shift of up < 6 ? [up, up - 12] : [up - 12, up]) {
    const moved = played.map((note) => note + shift);
    const correction = correctionTo(moved, played);
    const step = STEPS[Math.abs(shift)];
    const isOnPiano = moved.every((key) => key >= LOWEST_KEY && key <= HIGHEST_KEY);
    const isRight = isOnPiano && `${moved.map(pitchClassOf)}` === wanted;
    if (step && isRight && correction.wrong.length === least.wrong.length) {
      const move = `Move it ${shift > 0 ? 'up' : 'down'} ${step} for ${withMusicSigns(voicing.chord.root)}.`;
      return { ...correction, advice: `Right shape, wrong root. ${move}` };
    }
  }
  return undefined;
}

function mainFault(voicing: Voicing, played: readonly number[]): string {
  const foreign = notAmong(played, keysOf(voicing));
  const names = new Set(foreign.map(pitchClassOf)).size;
  const missing = notAmong(keysOf(voicing), played);
  if (names > 3) return 'That is another chord.';
  if (names > 0) return `${listed(voicing, foreign)} ${names > 1 ? 'do' : 'does'} not belong.`;
  if (missing.length > 0) return `Missing ${listed(voicing, missing)}.`;
  return `Play only these ${voicing.voices.length} notes.`;
}

function several(voicing: Voicing, played: readonly number[]): string {
  return `${mainFault(voicing, played)} From the bottom: ${noteNames(voicing, keysOf(voicing))}.`;
}

/** The least change that makes these notes, lowest first, into the voicing, and the simplest true account of it. */
export function explainMiss(
  voicing: Voicing,
  played: readonly number[],
  nameForm: FormNamer = () => undefined,
): Miss {
  const least = correctionTo(closestAnswer(keysOf(voicing), played), played);
  const advice = anotherOrder(voicing, played, nameForm) ?? oneFinger(voicing, least);
  if (advice) return { ...least, advice };
  return anotherRoot(voicing, played, least) ?? { ...least, advice: several(voicing, played) };
}
