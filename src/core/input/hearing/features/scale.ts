import type { Spot } from '../analysis';

/** The networks want their inputs between -1 and 1, and 0 for nothing. */
export const clamp = (value: number): number => (value > 1 ? 1 : value < -1 ? -1 : value);

export const register = (note: number): number => (note - 65) / 31;

export const scaledLevel = (level: number): number => (level > -70 ? 1 + level / 70 : 0);

export const scaledOdds = (odds: number): number => (odds > -5 ? clamp((odds + 5) / 12) : 0);

export const SPOT_INPUTS = 4;

export function writeSpot(inputs: Float32Array, at: number, spot: Spot): number {
  inputs[at] = scaledLevel(spot.level);
  inputs[at + 1] = clamp(spot.prominence / 45);
  inputs[at + 2] = clamp(spot.rise / 30);
  inputs[at + 3] = clamp(spot.sustain / 24);
  return at + SPOT_INPUTS;
}
