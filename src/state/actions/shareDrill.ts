import { sessionPath } from '@/core/learner/drills/link';
import { planSession, type SessionPlan } from '@/core/learner/drills/plan';
import type { Preset } from '@/core/learner/drills/presets';
import { NO_HISTORY } from '@/core/learner/progress/history';

import { platform } from '../platform';
import { shareLink } from './shareLink';

export function shareDrill({ cardIds, ask }: Pick<SessionPlan, 'cardIds' | 'ask'>): Promise<void> {
  return shareLink(sessionPath(cardIds, ask));
}

/** Shares one session's worth of its cards, drawn without regard to this pianist's history. */
export function sharePreset(drill: Preset): Promise<void> {
  return shareDrill(
    planSession({ kind: 'drill', drill }, NO_HISTORY, { id: '', startedAt: 0, seed: platform().newSeed() }),
  );
}
