import { DAY_MS, type LocalDate } from '@/core/basics/localDate';
import { GRADES } from '@/core/tunes/repertoire/types';
import { listingOf, listingsOfGrade } from '../../browsing/listings';
import { activitiesOf } from '../../course/activities';
import type { Stage } from '../../course/types';
import { stageById } from '../../course/units';
import { knownTuneOf, recentTuneIds, standingOf } from '../../repertoire/standing';
import type { TuneActivity } from './activities';
import type { SetListWork } from './setListWork';
import type { Learner } from './types';

/** Less is not worth opening a tune for. */
const SHORTEST_GO_SECONDS = 60;
/** The course's tunes take turns among the last few that were reached. */
const TUNES_IN_TURN = 3;
/** Only the tunes played last are kept up unasked, so that years of them are no debt. */
const TUNES_KEPT_UP = 30;
/** A tune that is left this long beyond its grace has been put aside. */
const DAYS_TO_LET_GO = 30;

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

/** For each tune, the stage that had it last. Latest first. */
function stagesWithTunes({ history }: Learner): { tuneId: string; stage: Stage }[] {
  const stages = history.schedule.course.passed.flatMap((id) => stageById(id) ?? []).reverse();
  const tunes = stages.flatMap((stage) => (stage.tune ? { tuneId: stage.tune.id, stage } : []));
  return tunes.filter(({ tuneId }, at) => tunes.findIndex((tune) => tune.tuneId === tuneId) === at);
}

const comingTune = (ahead: readonly Stage[]): Stage | undefined => ahead.find(({ tune }) => tune);

/** How the course has this tune played, unless the pianist has chosen voicings for it. */
export function setupTaught(
  tuneId: string,
  learner: Learner,
  ahead: readonly Stage[],
): TuneActivity['setup'] | undefined {
  if (learner.setups[tuneId]?.style) return undefined;
  const stages = [...stagesWithTunes(learner).map(({ stage }) => stage), comingTune(ahead)];
  return tunesOf(stages.find((stage) => stage?.tune?.id === tuneId))[0]?.setup;
}

/** One that has gone rusty, or else one that was being learnt by heart. */
function tuneInHand({ history, library }: Learner, today: LocalDate): string | undefined {
  const tunes = recentTuneIds(history.tunes)
    .slice(0, TUNES_KEPT_UP)
    .filter((id) => listingOf(id, library))
    .map((id) => knownTuneOf(id, history.tunes, library))
    .filter(({ playedAt, grace }) => (Date.parse(today) - playedAt) / DAY_MS <= grace + DAYS_TO_LET_GO);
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
  const reached = leftLongest(stagesWithTunes(learner).slice(0, TUNES_IN_TURN), learner);
  // A stage ends with the band, and begins by stepping through with the notes shown.
  return reached ? tunesOf(reached.stage).at(-1) : tunesOf(comingTune(ahead))[0];
}
