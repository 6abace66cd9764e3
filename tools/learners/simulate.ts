import { addDays, DAY_MS, MINUTE_MS } from '@/core/basics/localDate';
import { seededRandom } from '@/core/basics/random';
import { progressionId, progressionOf } from '@/core/learner/course/progressions';
import { NO_HISTORY } from '@/core/learner/progress/history';
import { withPractice } from '@/core/learner/progress/tally';
import { isFirstTry } from '@/core/practice/session/results';
import type { Result } from '@/core/practice/session/types';

import { type Practised, pressStart, type Sitting, takeLesson } from './days';
import { type Aptitude, type Pianist, pianistOf } from './learner';

interface Outcome {
  readonly daysToRetain: number;
  readonly recallWhenDue: number;
  readonly recall: number;
  readonly longestMinutes: number;
  readonly meanMinutes: number;
  /** The share of cards not right first time that were played again on the next day. */
  readonly missesBack: number;
}

type Way = (pianist: Pianist, sitting: Sitting) => Practised;

const FIRST_DAY = '2027-01-04';
const MINUTES = 10;
const MOST_DAYS = 365;
/** The chance of all three chords, from their names, a day after the last practice. */
const RETAINED = 0.8;

const startAllSitting: Way = (pianist, sitting) => {
  const until = sitting.now + sitting.minutes * MINUTE_MS;
  const sessions: Practised[] = [];
  let { history, now } = sitting;
  while (now < until) {
    const session = pressStart(
      pianist,
      { ...sitting, history, now, seed: sitting.seed + sessions.length },
      until,
    );
    history = withPractice(
      history,
      session.events.map((event) => ({ event, at: now, date: sitting.today })),
    );
    now += session.ms;
    sessions.push(session);
  }
  const events = sessions.flatMap((session) => session.events);
  return { events, ms: now - sitting.now, reviews: sessions.flatMap(({ reviews }) => reviews) };
};

export const WAYS = { lessons: takeLesson, start: startAllSitting } as const satisfies Record<string, Way>;

const TWO_FIVE_ONES = Array.from({ length: 12 }, (_, key) =>
  ['rootless-251-a', 'rootless-251-b'].flatMap(
    (kind) => progressionOf(progressionId(kind, key), 'name') ?? [],
  ),
);

/** In every key, in the A form or the B. */
function retainsTwoFiveOne(pianist: Pianist, now: number): boolean {
  const chanceOf = (ids: readonly string[]): number =>
    ids.reduce((all, id) => all * pianist.chanceOf(id, now), 1);
  return TWO_FIVE_ONES.every((forms) => forms.some(({ subjectIds }) => chanceOf(subjectIds) >= RETAINED));
}

const shareOf = (facts: readonly boolean[]): number => facts.filter(Boolean).length / facts.length;

interface Day extends Practised {
  readonly isRetained: boolean;
}

function* daysOf(way: Way, aptitude: Aptitude, seed: number): Generator<Day, never> {
  const pianist = pianistOf(aptitude, seededRandom(seed));
  let history = NO_HISTORY;
  for (let day = 0; ; day += 1) {
    const today = addDays(FIRST_DAY, day);
    const now = Date.parse(today) + DAY_MS / 2;
    const practised = way(pianist, { history, today, now, minutes: MINUTES, seed: 100 * day + 20 * seed });
    history = withPractice(
      history,
      practised.events.map((event) => ({ event, at: now, date: today })),
    );
    yield { ...practised, isRetained: retainsTwoFiveOne(pianist, now + DAY_MS) };
  }
}

const resultsOf = ({ events }: Day): Result[] =>
  events.flatMap((event) => (event.type === 'answered' ? event.result : []));

function missesBack(day: Day, next: Day | undefined): boolean[] {
  if (!next) return [];
  const missed = resultsOf(day).filter((result) => !isFirstTry(result));
  const asked = new Set(resultsOf(next).map(({ cardId }) => cardId));
  return [...new Set(missed.map(({ cardId }) => cardId))].map((id) => asked.has(id));
}

/** Ten minutes a day, from nothing. It measures the first `days`, and goes on for up to a year to see the ii-V-I retained. */
export function simulate(way: Way, aptitude: Aptitude, days: number, seed: number): Outcome {
  const coming = daysOf(way, aptitude, seed);
  const measured = Array.from({ length: days }, () => coming.next().value);
  const retained = measured.map(({ isRetained }) => isRetained);
  while (!retained.includes(true) && retained.length < MOST_DAYS)
    retained.push(coming.next().value.isRetained);

  const reviews = measured.flatMap((day) => day.reviews);
  const minutes = measured.map(({ ms }) => ms / MINUTE_MS);
  return {
    daysToRetain: retained.includes(true) ? retained.indexOf(true) + 1 : Infinity,
    recallWhenDue: shareOf(reviews.filter(({ wasDue }) => wasDue).map(({ isRight }) => isRight)),
    recall: shareOf(reviews.map(({ isRight }) => isRight)),
    longestMinutes: Math.max(...minutes),
    meanMinutes: minutes.reduce((sum, each) => sum + each) / days,
    missesBack: shareOf(measured.flatMap((day, at) => missesBack(day, measured[at + 1]))),
  };
}
