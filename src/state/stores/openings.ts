import { type Opening, withOpening } from '@/core/learner/browsing/recent';

import { draftOf, keepDraft } from '../actions/drafts';
import { platform } from '../platform';
import { createStore } from './createStore';

const DRAFT = 'openedTunes';

/** The tunes last opened on this device. Looking at a chart is not practice, so they stay out of the log. */
export const openings = createStore<{ latest: readonly Opening[] }>({ latest: [] });

export function loadOpenings(): void {
  const latest = draftOf<Opening[]>(DRAFT) ?? [];
  // The same list in a new array would draw every row again.
  if (JSON.stringify(latest) !== JSON.stringify(openings.now.latest)) openings.set({ latest });
}

export function noteOpened(tuneId: string): void {
  loadOpenings();
  openings.set({ latest: withOpening(openings.now.latest, { tuneId, at: platform().clock.now() }) });
  keepDraft(DRAFT, openings.now.latest);
}
