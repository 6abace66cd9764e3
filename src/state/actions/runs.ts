import type { Pin } from '@/core/practice/pin';
import type { Run } from '@/core/practice/run';
import type { TuneChoice, TuneSetup } from '@/core/practice/tuneSetup';

import { commit, user } from '../stores/user';

export function recordRun(run: Run): void {
  commit({ type: 'tunePlayed', run });
}

/** Only what the pianist has chosen. The rest is the tune's own, or the usual. */
export function tuneSetupOf(id: string): Partial<TuneSetup> {
  return user.now.setups[id] ?? {};
}

export function keepTuneSetup(id: string, setup: TuneChoice): void {
  commit({ type: 'tuneSetUp', id, setup });
}

export function keepPins(id: string, pins: readonly Pin[]): void {
  commit({ type: 'voicingsPinned', id, pins });
}
