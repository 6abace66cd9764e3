import { tempoOutOfHearing } from '@/core/practice/take/byMicrophone';
import { isTraded, type TakePlan } from '@/core/practice/take/plan';

export const TOO_FEW_CAUGHT = 'Too few were caught to count. Strike each chord firmly, and let it ring.';

export function tooQuickInWords(plan: TakePlan): string | undefined {
  const bpm = tempoOutOfHearing(plan);
  if (bpm === undefined) return undefined;
  return `The microphone follows this up to ${bpm} bpm. Chords that run together aren’t judged.`;
}

export function microphoneInTake(plan: TakePlan, isOnSpeaker = false): string | undefined {
  if (!plan.isByMicrophone || plan.purpose === 'listening') return undefined;
  if (!isOnSpeaker) return tooQuickInWords(plan);
  if (isTraded(plan.piece)) return 'Put on headphones to hear the piano’s turn.';
  return tooQuickInWords(plan) ?? 'Cymbals only on the speaker. Headphones bring the whole band.';
}
