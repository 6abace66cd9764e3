import { clamp } from '@/core/basics/clamp';

export const GROOVES = ['swing', 'two', 'ballad', 'bossa', 'click'] as const;
export type Groove = (typeof GROOVES)[number];

export const TEMPO = { min: 40, max: 300, usual: 100 } as const;

export const clampTempo = (bpm: number): number => clamp(Math.round(bpm), TEMPO.min, TEMPO.max);

/** The tempo that a link asks for, if it asks. */
export function tempoIn(text: string | undefined): number | undefined {
  const bpm = Number(text);
  return bpm ? clampTempo(bpm) : undefined;
}

/** Where in its beat an off-beat eighth falls. Swing flattens out as the tempo rises. */
export function offBeatOf(groove: Groove, bpm: number): number {
  return groove === 'bossa' ? 0.5 : Math.max(0.56, 2 / 3 - Math.max(0, bpm - 160) / 1300);
}
