import type { LocalDate } from '@/core/basics/localDate';
import { listingOf } from '../browsing/listings';
import { nextStages, standingOf } from '../course/standing';
import type { History } from '../progress/history';
import { dayOf, isDue } from '../schedule/memory';
import { planLesson } from './plan';
import { isPlaying, itemOf } from './planning/activities';
import { setListWorkOf } from './planning/setListWork';
import type { Learner, Occasion } from './planning/types';

/** Shapes and progressions. One lesson may not have time for them all. */
export function dueCount({ schedule }: History, date: LocalDate): number {
  const day = dayOf(date);
  return [...schedule.items.values()].filter((memory) => isDue(memory, day, schedule.stretch)).length;
}

/** What a lesson begun now would hold. */
export interface Outline {
  /** Shapes and progressions. */
  readonly reviews: number;
  readonly newThing?: string;
  readonly tune?: string;
  /** The name of the set list that the tune is for. */
  readonly setList?: string;
}

export function outlineOf(learner: Learner, occasion: Omit<Occasion, 'seed'>): Outline {
  const plan = planLesson(learner, { ...occasion, seed: 0 });
  const reviews = plan.filter(isPlaying).filter(({ reason }) => reason === 'due');
  const hasNewThing = plan.some(({ reason }) => reason === 'new');
  const tunes = plan.filter((activity) => activity.kind === 'tune');
  const tune = tunes.find(({ reason }) => reason === 'tune') ?? tunes.at(-1);
  return {
    reviews: new Set(reviews.map(itemOf)).size,
    newThing: hasNewThing ? nextStages(standingOf(learner.history))[0]?.name : undefined,
    tune: tune && listingOf(tune.tuneId, learner.library)?.title,
    setList: setListWorkOf(learner, occasion.today)?.list.name,
  };
}
