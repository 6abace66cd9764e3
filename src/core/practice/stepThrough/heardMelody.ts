// The microphone hears notes that follow closely as one sound, so a tune's melody may arrive as a chord, or in one.
import type { Evidence } from '@/core/input/hearing/evidence';
import { isChord } from '@/core/input/hearing/verdict';
import { hearAnswer } from '../session/hearing';
import type { Exercise } from '../session/types';
import { SECONDS_TO_HEAR } from '../take/tape';

/** Middle C. Under it, a note is taken to be the chord's. */
const LOWEST_OF_A_LINE = 60;
/** In log-odds: a note that may be read as there, or not. */
const EITHER_WAY = 0.5;

function withLineInDoubt(evidence: Evidence): Evidence {
  return evidence.map(({ note, struck, sounding }) => {
    const most = note < LOWEST_OF_A_LINE ? Infinity : EITHER_WAY;
    return { note, struck: Math.min(struck, most), sounding: Math.min(sounding, most) };
  });
}

/** The sound as an attempt at the chord, unless it was only the melody. */
export function attemptIn(evidence: Evidence, lastedMs: number, exercise: Exercise): Evidence | undefined {
  const isRight = (heard: Evidence): boolean => hearAnswer(heard, exercise).verdict === 'correct';
  if (isRight(evidence)) return evidence;
  const attempt = lastedMs > 1000 * SECONDS_TO_HEAR.most ? withLineInDoubt(evidence) : evidence;
  return isChord(attempt) || isRight(attempt) ? attempt : undefined;
}
