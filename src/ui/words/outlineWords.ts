import type { Outline } from '@/core/learner/today/planOutline';

import { counted } from './format';

/** "5 voicings, 3 progressions", or nothing. */
export function reviewWords({ voicingsDue, progressionsDue }: Outline): string {
  return Object.entries({ voicing: voicingsDue, progression: progressionsDue })
    .filter(([, count]) => count > 0)
    .map(([noun, count]) => counted(count, noun))
    .join(', ');
}

/** "Shells on C, then 2 more stages", or nothing. */
export function newWords({ newThing = '', furtherStages }: Outline): string {
  return furtherStages > 0 ? `${newThing}, then ${counted(furtherStages, 'more stage')}` : newThing;
}
