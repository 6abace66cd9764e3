import { tuneIn } from '@/core/learner/log/library';
import { gainByAmending } from '@/core/learner/repertoire/amendment';
import type { Tune } from '@/core/tunes/tune';

import { tunes } from '../stores/tunes';
import { commit, user } from '../stores/user';

/** For when `before` has been saved, with edits, as the tune with this id. */
export function carryLearning(before: Tune, id: string): void {
  const after = tuneIn(tunes.now.library, id);
  const gain = after && gainByAmending(before, after, user.now.history.tunes);
  if (gain) commit({ type: 'tuneLearned', gain });
}
