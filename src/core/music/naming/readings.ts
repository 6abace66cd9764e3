import { stepOf } from '../theory/spelling';

/** One way to hear some notes over a root. Only what sounds is here. */
export interface Reading {
  /** `4` or `9` in a sus chord. */
  readonly third?: string;
  readonly fifth?: string;
  /** `6` in a sixth chord. */
  readonly seventh?: string;
  readonly tensions: readonly string[];
}

type Choice = readonly [degree: string | undefined, left: readonly number[]];

const THIRDS = byStep(['3', 'b3', '4', '9']);
const FIFTHS = byStep(['5', 'b5', '#5']);
const SEVENTHS = byStep(['b7', '7', '6']);
/** The 3 is the one that a sus chord may add. */
const TENSIONS = byStep(['b9', '9', '#9', '3', '11', '#11', 'b13', '13']);

function byStep(degrees: readonly string[]): ReadonlyMap<number, string> {
  return new Map(degrees.map((degree) => [stepOf(degree), degree]));
}

export function degreesIn({ third, fifth, seventh, tensions }: Reading): string[] {
  return ['1', third, fifth, seventh, ...tensions].filter((degree) => degree !== undefined);
}

export function isDominant({ third, seventh }: Reading): boolean {
  return third === '3' && seventh === 'b7';
}

export function isDiminished({ third, fifth, seventh }: Reading): boolean {
  return third === 'b3' && fifth === 'b5' && seventh !== 'b7';
}

export function isAlteration(degree: string): boolean {
  return /^[b#]/.test(degree);
}

/** The 6th of any other chord is the 7th of a diminished one. */
function withDiminishedSeventh(reading: Reading): Reading {
  return reading.seventh === '6' && isDiminished(reading) ? { ...reading, seventh: 'bb7' } : reading;
}

/** A 13 needs a 7th under it, an added 3 a sus chord, and a ♯9 a major 3rd. */
function isCoherent({ third, seventh, tensions }: Reading): boolean {
  if (!seventh && tensions.includes('13')) return false;
  if (tensions.includes('3') && third !== '4') return false;
  return third === '3' || !tensions.includes('#9');
}

/** Each degree that could fill a place in the chord, and then none, with the steps that are left. */
function choices(place: ReadonlyMap<number, string>, steps: readonly number[]): Choice[] {
  const filled = steps
    .filter((step) => place.has(step))
    .map((step): Choice => [place.get(step), steps.filter((other) => other !== step)]);
  return [...filled, [undefined, steps]];
}

/** Every way to give each of these steps, in semitones above a root, a degree of its own. */
export function readingsOf(steps: readonly number[]): Reading[] {
  const readings: Reading[] = [];
  const aboveRoot = steps.filter((step) => step !== 0).sort((a, b) => a - b);
  for (const [third, afterThird] of choices(THIRDS, aboveRoot)) {
    for (const [fifth, afterFifth] of choices(FIFTHS, afterThird)) {
      for (const [seventh, rest] of choices(SEVENTHS, afterFifth)) {
        const tensions = rest.map((step) => TENSIONS.get(step));
        if (tensions.every((degree) => degree !== undefined))
          readings.push({ third, fifth, seventh, tensions });
      }
    }
  }
  return readings.filter(isCoherent).map(withDiminishedSeventh);
}
