// FSRS's stock weights were fitted to flashcards, and no pianist forgets just as they say. So every gap is
// multiplied by a stretch, which each review nudges until nine in ten are right.

import { clamp } from '@/core/basics/clamp';

export const STRETCH = { usual: 1, least: 0.4, most: 2 } as const;

const WANTED_RECALL = 0.9;
const NUDGE = 0.04;

export function stretchAfter(stretch: number, wasRight: boolean): number {
  const nudged = stretch * (1 + NUDGE * (Number(wasRight) - WANTED_RECALL));
  return clamp(Math.round(nudged * 10_000) / 10_000, STRETCH.least, STRETCH.most);
}
