import type { Result, TurnInHand } from './types';

/** Right at the first attempt, without a hint: what accuracy and mastery count. */
export function isFirstTry({ outcome, attempts, hinted, isUnproven }: Result): boolean {
  return outcome === 'correct' && attempts === 1 && !hinted && !isUnproven;
}

/** The first turn without a result, unless the one before it was revealed and is still being looked at. */
export function turnToResume(results: readonly Result[], inHand: TurnInHand | undefined): number {
  const last = results.length - 1;
  return inHand?.index === last && results[last]?.outcome === 'revealed' ? last : results.length;
}

export function isMiss({ outcome }: Result): boolean {
  return outcome !== 'correct';
}
