import type { Writing } from '@/core/tunes/page/cover';

/** Each gives less help than the one before. */
export const STAGES = ['notes', 'symbols', 'numerals', 'gaps', 'memory', 'newKey'] as const;
export type Stage = (typeof STAGES)[number];

/** What a piece is being played for while its tune is learnt. */
export interface Task {
  readonly stepId: string;
  readonly stage: Stage;
  /** Tells one go at the step from the next. */
  readonly go: number;
  /** One for each of the piece's changes. */
  readonly writing: readonly Writing[];
}
