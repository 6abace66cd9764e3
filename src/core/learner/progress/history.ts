import type { CurriculumLevel } from '@/core/music/catalogue/types';
import type { Result } from '@/core/practice/session/types';
import type { Asking } from '../schedule/grade';
import { NO_SCHEDULE, type Schedule } from '../schedule/schedule';
import { ALL_UNSEEN, type CardTable } from './cardTable';
import type { Days } from './days';
import type { KnownTunes } from './knownTunes';
import type { CardProgress } from './mastery';
import type { BestTempo } from './tempos';

/** The totals of all the practice that counts. */
export interface History {
  readonly cards: CardTable;
  /** By id: cards that this version's catalogue lacks. */
  readonly otherCards: ReadonlyMap<string, CardProgress>;
  readonly days: Days;
  readonly level: CurriculumLevel;
  readonly tempos: readonly BestTempo[];
  readonly tunes: KnownTunes;
  readonly schedule: Schedule;
}

export interface Answer extends Asking {
  readonly sessionId: string;
  readonly turn: number;
  readonly result: Result;
  /** The last answer completes its session, so that both are saved or neither is. */
  readonly isLast: boolean;
}

export const NO_HISTORY: History = {
  cards: ALL_UNSEEN,
  otherCards: new Map(),
  days: [],
  level: 1,
  tempos: [],
  tunes: [],
  schedule: NO_SCHEDULE,
};
