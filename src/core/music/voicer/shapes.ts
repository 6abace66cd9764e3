import type { ShapeId } from './shapeNames';

export const VOICING_STYLES = [
  'guide',
  'shell',
  'ab',
  'drop2',
  'smoothest',
  'twohand',
  'fourths',
  'melody',
] as const;
export type VoicingStyle = (typeof VOICING_STYLES)[number];

/** These leave the right hand free for the tune. */
export const isForLeftHand = (style: VoicingStyle): boolean =>
  ['guide', 'shell', 'ab', 'smoothest'].includes(style);

/** A voicing in no key and no octave. */
export interface Shape {
  readonly id: ShapeId;
  /** From the bottom up. */
  readonly degrees: readonly string[];
  /** Each voice's semitones above the lowest. */
  readonly heights: readonly number[];
  /** How many voices the left hand plays. */
  readonly inLeft: number;
  /** A starts from the 3rd, and B from the 7th. */
  readonly form?: 'A' | 'B';
  /** In semitones of movement: how much smoother it must be to be preferred to the usual shape. */
  readonly cost: number;
}
