import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { type Miss, noteNames } from '../feedback/explainMiss';
import { gradeOf } from './goodVoicing';

const PRAISE = { good: 'Good', usable: 'That fits' } as const;

/** No note of a voicing that fits the chord is called wrong, or crossed out. One key to lift or add is still named. */
export function softened(miss: Miss, change: VoicedChange, played: readonly number[]): Miss {
  const { grade } = gradeOf(change, played);
  if (grade === 'wrong') return miss;
  const isOneKey = miss.wrong.length + miss.needed.length === 1;
  const way = isOneKey ? miss.advice : `From the bottom: ${noteNames(change, miss.answer)}.`;
  return { ...miss, wrong: [], advice: `${PRAISE[grade]}, but not the voicing shown. ${way}` };
}
