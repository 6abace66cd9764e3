import type { PassageBar } from './passage';

/** Moves the middle of a beat to `offBeat`, and the rest in proportion, so that no two moments change places. */
function swung(beat: number, offBeat: number): number {
  const whole = Math.floor(beat);
  const part = beat - whole;
  return whole + (part <= 0.5 ? 2 * part * offBeat : 1 - 2 * (1 - part) * (1 - offBeat));
}

/** Gives the second at which a written beat is played. */
export function clockOf(bars: readonly PassageBar[], offBeat: number, bpm: number): (beat: number) => number {
  const isInThirds = bars.flatMap(({ beats, isCompound }) => Array<boolean>(beats).fill(isCompound));
  return (beat) => (60 / bpm) * swung(beat, isInThirds[Math.floor(beat)] ? 2 / 3 : offBeat);
}
