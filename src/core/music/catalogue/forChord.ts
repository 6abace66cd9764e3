import { degreesOf, readChord } from '../theory/chordSymbol';
import type { Quality } from '../theory/quality';
import { semitonesOf } from '../theory/spelling';
import type { VoicingTemplate } from './types';

/** What makes two chords alike. These add up to 1. */
const LIKENESS = { third: 0.35, seventh: 0.25, sharedNotes: 0.4 } as const;

const stepsOf = (degrees: readonly string[]): number[] => degrees.map((degree) => semitonesOf(degree) % 12);
const thirdOf = ({ third }: Quality): string => (third?.endsWith('3') ? third : 'none');

export function qualityOfTemplate({ quality }: VoicingTemplate): Quality {
  const chord = readChord(`C${quality}`);
  if (!chord) throw new Error(`"${quality}" is not a quality`);
  return chord.quality;
}

/** An m9 or m11 voicing serves for m7, which is how pianists voice it. */
export function serves(template: VoicingTemplate, wanted: Quality): boolean {
  const own = qualityOfTemplate(template);
  if (own.name === wanted.name) return true;
  if (own.third !== wanted.third || own.seventh !== wanted.seventh) return false;
  if (wanted.fifth === '5' && own.fifth !== '5') return false;
  const sounded = stepsOf(template.intervalLabels);
  return stepsOf([...wanted.colours, ...wanted.tensions]).every((step) => sounded.includes(step));
}

/** From 0 to 1, which is the chord itself. */
export function likenessTo(template: VoicingTemplate, wanted: Quality): number {
  const own = qualityOfTemplate(template);
  const ownSteps = stepsOf(degreesOf(own));
  const wantedSteps = stepsOf(degreesOf(wanted));
  const shared = ownSteps.filter((step) => wantedSteps.includes(step));
  return (
    LIKENESS.third * Number(thirdOf(own) === thirdOf(wanted)) +
    LIKENESS.seventh * Number(own.seventh === wanted.seventh) +
    LIKENESS.sharedNotes * (shared.length / new Set([...ownSteps, ...wantedSteps]).size)
  );
}
