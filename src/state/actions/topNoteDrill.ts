import { seededRandom } from '@/core/basics/random';
import type { TopNoteDrill } from '@/core/learner/drills/topNoteDrills';
import { topNoteCards } from '@/core/learner/drills/topNotes';
import { dayOf } from '@/core/learner/schedule/memory';

import { time } from '../stores/today';
import { user } from '../stores/user';
import { startPlanned } from './startSession';

/** Apart from `startSession`, so that the first screen's script does without the questions. It gives the session's id. */
export function startTopNoteDrill(drill: TopNoteDrill): string {
  return startPlanned((start) => ({
    ...start,
    source: { kind: 'topNotes', drill },
    ...topNoteCards(drill, user.now.history.schedule, dayOf(time.now.today), seededRandom(start.seed)),
  }));
}
