import type { LocalDate } from '@/core/basics/localDate';
import { passagesAround } from '@/core/practice/learning/passages';
import { formOfTune } from '@/core/tunes/form/formOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { GRADES } from '@/core/tunes/repertoire/types';
import { listingOf, listingsOfGrade } from '../../browsing/listings';
import { activitiesOf } from '../../course/activities';
import type { Stage } from '../../course/types';
import { stageById } from '../../course/units';
import { tuneIn } from '../../log/library';
import { knownTuneOf, recentTuneIds, standingOf } from '../../repertoire/standing';
import { dayOf, isDue } from '../../schedule/memory';
import { weakBarsIn } from '../../schedule/weakBars';
import type { TuneActivity } from './activities';
import type { Pace } from './pace';
import type { SetListWork } from './setListWork';
import type { Learner } from './types';

/** Less is not worth opening a tune for. */
const SHORTEST_GO_SECONDS = 60;
const MOST_BARS_IN_LOOP = 8;
const MOST_PASSAGES = 2;
const SECONDS_TO_OPEN = 5;
const SECONDS_A_CHORD = 4;
/** The course's tunes take turns among the last few that were reached. */
const TUNES_IN_TURN = 3;
/** Only the tunes played last are kept up unasked, so that years of them are no debt. */
const TUNES_KEPT_UP = 30;

function byHeart(tuneId: string, seconds: number): TuneActivity {
  return { kind: 'tune', tuneId, setup: {}, pace: 'byHeart', reason: 'tune', seconds: Math.floor(seconds) };
}

export function setListTunes({ tuneIds }: SetListWork, seconds: number): TuneActivity[] {
  const todays = tuneIds.slice(0, Math.max(1, Math.floor(seconds / SHORTEST_GO_SECONDS)));
  return todays.map((tuneId) => byHeart(tuneId, seconds / todays.length));
}

function tunesOf(stage: Stage | undefined): TuneActivity[] {
  const tunes = (stage ? activitiesOf(stage) : []).filter((activity) => activity.kind === 'tune');
  return tunes.map(({ completes, ...tune }) => ({ ...tune, reason: 'tune' }));
}

/** Each tune as the course last had it played, latest first. */
function courseTunes({ history }: Learner): TuneActivity[] {
  const tunes = history.schedule.course.passed.flatMap((id) => tunesOf(stageById(id))).reverse();
  return tunes.filter(({ tuneId }, at) => tunes.findIndex((tune) => tune.tuneId === tuneId) === at);
}

/** The weak bars that are due in one tune, each with the way in and out. A course's tune keeps the voicings it taught. */
export function weakPassagesDue(learner: Learner, today: LocalDate, pace: Pace): TuneActivity[] {
  const { history, library, setups } = learner;
  const due = weakBarsIn(history.schedule.bars)
    .filter(({ memory }) => isDue(memory, dayOf(today)))
    .filter(({ tuneId }) => listingOf(tuneId, library))
    .filter(({ tuneId, changesId }) => knownTuneOf(tuneId, history.tunes, library).changesId === changesId);
  const tuneId = (due.findLast(({ memory }) => memory.wasMissed) ?? due.at(-1))?.tuneId;
  const tune = tuneId === undefined ? undefined : (builtInTune(tuneId) ?? tuneIn(library, tuneId));
  if (!tune) return [];

  const { bars } = formOfTune(tune);
  const weak = due.filter((each) => each.tuneId === tune.id).map(({ bar }) => bar);
  const taught = setups[tune.id]?.style
    ? undefined
    : courseTunes(learner).find((each) => each.tuneId === tune.id);
  return passagesAround(weak, [...bars.keys()])
    .slice(0, MOST_PASSAGES)
    .map(({ first, last }) => {
      const loop = { first, last: Math.min(last, first + MOST_BARS_IN_LOOP - 1) };
      const chords = bars.slice(first, loop.last + 1).flatMap((bar) => bar.chords).length;
      const setup = { ...taught?.setup, inAllKeys: false, loop };
      const seconds = pace.toStep(SECONDS_TO_OPEN + chords * SECONDS_A_CHORD);
      return { kind: 'tune', tuneId: tune.id, setup, pace: 'step', reason: 'due', seconds };
    });
}

/** One that has gone rusty, or else one that was being learnt by heart. */
function tuneInHand({ history, library }: Learner, today: LocalDate): string | undefined {
  const tunes = recentTuneIds(history.tunes)
    .slice(0, TUNES_KEPT_UP)
    .filter((id) => listingOf(id, library))
    .map((id) => knownTuneOf(id, history.tunes, library));
  const rusty = tunes.findLast((known) => standingOf(known, today) === 'rusty');
  return (rusty ?? tunes.find(({ provedOn, progress }) => !provedOn && progress > 0))?.tuneId;
}

function leftLongest<T extends { tuneId: string }>(
  tunes: readonly T[],
  { history, library }: Learner,
): T | undefined {
  const playedAt = ({ tuneId }: T): number => knownTuneOf(tuneId, history.tunes, library).playedAt;
  return [...tunes].sort((a, b) => playedAt(a) - playedAt(b))[0];
}

/** The easiest that was never known by heart, or else the one left longest. */
function nextOfRepertoire(learner: Learner): string | undefined {
  const { history, library } = learner;
  const tunes = GRADES.flatMap(listingsOfGrade).map(({ id }) => knownTuneOf(id, history.tunes, library));
  return (tunes.find(({ provedOn }) => !provedOn) ?? leftLongest(tunes, learner))?.tuneId;
}

/** The tune of a lesson that has no set list to work on. `ahead` is the stages that remain. */
export function usualTune(
  learner: Learner,
  ahead: readonly Stage[],
  today: LocalDate,
  seconds: number,
): TuneActivity | undefined {
  const toLearn = tuneInHand(learner, today) ?? (ahead.length === 0 ? nextOfRepertoire(learner) : undefined);
  if (toLearn !== undefined) return byHeart(toLearn, seconds);
  const reached = leftLongest(courseTunes(learner).slice(0, TUNES_IN_TURN), learner);
  // A tune that lies ahead is stepped through, with its notes shown.
  return reached ?? tunesOf(ahead.find((stage) => tunesOf(stage).length > 0))[0];
}
