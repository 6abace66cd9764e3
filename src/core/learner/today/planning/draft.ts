import type { Schedule } from '../../schedule/schedule';
import type { Activity } from '../activity';
import { itemsIn, type Playing, secondsOf } from './activities';
import type { Pace } from './pace';
import { activitiesFor, type Review } from './reviews';

/** A lesson that is being filled. Nothing is added that does not fit. */
export interface Draft {
  /** In seconds. */
  room(): number;
  /** The same, once the usual tune has given way. */
  roomForTune(): number;
  /** Takes them in order, within `most` seconds, and passes over those that the lesson has already. */
  addReviews(reviews: readonly Review[], most?: number): void;
  addPassages(passages: readonly Activity[], most: number): void;
  /** All of it or none. It says which. */
  addStage(activities: readonly Activity[]): boolean;
  reviews(): Playing[][];
  stages(): Activity[];
  tunes(): Activity[];
}

export interface Tunes {
  readonly activities: readonly Activity[];
  /** It gives way to a stage that ends in a tune of its own. */
  readonly isSpare: boolean;
}

export function draftOf(length: number, schedule: Schedule, pace: Pace, planned: Tunes): Draft {
  const reviews: Playing[][] = [];
  const stages: Activity[] = [];
  const passages: Activity[] = [];
  const covered = new Set<string>();
  let tunes = planned.activities;
  let room = length - secondsOf(tunes);

  const roomForTune = (): number => room + (planned.isSpare ? secondsOf(tunes) : 0);

  function take(activities: readonly Activity[]): void {
    room -= secondsOf(activities);
    for (const id of itemsIn(activities)) covered.add(id);
  }

  return {
    room: () => room,
    roomForTune,
    reviews: () => reviews,
    stages: () => stages,
    tunes: () => [...passages, ...tunes],
    addReviews(waiting, most = Infinity) {
      const floor = Math.max(0, room - most);
      for (const review of waiting) {
        const activities = covered.has(review.id) ? [] : activitiesFor(review, schedule, pace);
        if (room - secondsOf(activities) < floor) return;
        if (activities.length > 0) reviews.push(activities);
        take(activities);
      }
    },
    addPassages(waiting, most) {
      const floor = Math.max(0, room - most);
      for (const passage of waiting) {
        if (room - passage.seconds < (passages.length === 0 ? 0 : floor)) return;
        passages.push(passage);
        take([passage]);
      }
    },
    addStage(activities) {
      const replacesTune = planned.isSpare && activities.some(({ kind }) => kind === 'tune');
      if (secondsOf(activities) > (replacesTune ? roomForTune() : room)) return false;
      if (replacesTune) [room, tunes] = [roomForTune(), []];
      stages.push(...activities);
      take(activities);
      return true;
    },
  };
}
