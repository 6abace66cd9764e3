import type { LocalDate } from '@/core/basics/localDate';
import type { Library } from '../../log/library';
import type { InputMode } from '../../settings';
import type { UserData } from '../../userData';
import type { LessonMinutes } from '../activity';

/** All that a plan is made from. */
export interface Learner extends Pick<UserData, 'history' | 'setLists' | 'setups'> {
  readonly library: Library;
}

export interface Occasion {
  readonly today: LocalDate;
  readonly minutes: LessonMinutes;
  readonly input: InputMode;
  /** It decides the order of reviews, and never what is in the lesson. */
  readonly seed: number;
}
