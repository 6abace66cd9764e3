import { listingOf } from '../browsing/listings';
import { nextStages, standingOf } from '../course/standing';
import { planLesson } from './plan';
import { isPlaying, itemOf } from './planning/activities';
import { setListWorkOf } from './planning/setListWork';
import type { Learner, Occasion } from './planning/types';

/** What a lesson begun now would hold. */
export interface Outline {
  readonly voicingsDue: number;
  readonly progressionsDue: number;
  /** The first new stage, and how many whole ones there is time for after it. */
  readonly newThing?: string;
  readonly furtherStages: number;
  readonly tune?: string;
  /** The name of the set list that the tune is for. */
  readonly setList?: string;
}

export function outlineOf(learner: Learner, occasion: Omit<Occasion, 'seed'>): Outline {
  const plan = planLesson(learner, { ...occasion, seed: 0 });
  const reviews = plan.filter(isPlaying).filter(({ reason }) => reason === 'due');
  const countDue = (kind: string): number =>
    new Set(reviews.filter((review) => review.kind === kind).map(itemOf)).size;
  const hasNewThing = plan.some(({ reason }) => reason === 'new');
  const tunes = plan.filter((activity) => activity.kind === 'tune');
  // The first stage is the one that is named, and the last to be dropped for time. Weak bars are only a review.
  const tune = tunes.find(({ reason }) => reason === 'tune') ?? tunes[0];
  return {
    voicingsDue: countDue('shape'),
    progressionsDue: countDue('progression'),
    newThing: hasNewThing ? nextStages(standingOf(learner.history))[0]?.name : undefined,
    furtherStages: Math.max(0, plan.filter(({ completes }) => completes).length - 1),
    tune: tune && listingOf(tune.tuneId, learner.library)?.title,
    setList: setListWorkOf(learner, occasion.today)?.list.name,
  };
}
