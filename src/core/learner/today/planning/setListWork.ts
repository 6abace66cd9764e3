import { addDays, daysBetween, type LocalDate } from '@/core/basics/localDate';
import { listingOf } from '../../browsing/listings';
import type { KnownTune } from '../../progress/knownTunes';
import { knownTuneOf, standingOf } from '../../repertoire/standing';
import { shownLists } from '../../setLists/editing';
import type { SetList } from '../../setLists/setList';
import type { Learner } from './types';

export interface SetListWork {
  readonly list: SetList;
  /** Most pressing first. */
  readonly tuneIds: readonly string[];
  /** Today's share of the work that is left. */
  readonly seconds: number;
}

/** Rough figures: they decide only how the work is spread. */
const SECONDS_TO_LEARN = 900;
const SECONDS_TO_BRUSH_UP = 120;
/** In these last days every tune is played once more, however well it is known. */
const LAST_DAYS = 3;

/** Those whose date is today or to come, the soonest first. */
function listsAhead({ setLists }: Learner, today: LocalDate): (SetList & { date: LocalDate })[] {
  return shownLists(setLists)
    .flatMap(({ date, ...list }) => (date !== undefined && date >= today ? { ...list, date } : []))
    .sort((a, b) => daysBetween(b.date, a.date));
}

function needsBrushingUp(known: KnownTune, today: LocalDate, date: LocalDate): boolean {
  const { provedOn } = known;
  if (provedOn === undefined) return false;
  if (standingOf(known, addDays(today, Number(today < date))) === 'rusty') return true;
  return daysBetween(today, date) < LAST_DAYS && daysBetween(provedOn, date) >= LAST_DAYS;
}

function workOn(list: SetList & { date: LocalDate }, learner: Learner, today: LocalDate): SetListWork {
  const { history, library } = learner;
  const tunes = list.tunes
    .filter(({ id }) => listingOf(id, library))
    .map(({ id }) => knownTuneOf(id, history.tunes, library))
    .sort((a, b) => a.playedAt - b.playedAt);
  const fading = tunes.filter((known) => needsBrushingUp(known, today, list.date));
  const unlearnt = tunes.filter(({ provedOn }) => provedOn === undefined);

  const daysToLearn = Math.max(1, daysBetween(today, list.date) - LAST_DAYS);
  const learning = unlearnt.reduce((sum, { progress }) => sum + (1 - progress) * SECONDS_TO_LEARN, 0);
  // With time in hand, one tune is finished before another is begun. Without it they take turns, so that none is unseen.
  const hasTime = unlearnt.length * LAST_DAYS <= daysToLearn;
  const inTurn = hasTime ? [...unlearnt].sort((a, b) => b.progress - a.progress) : unlearnt;
  const todays = inTurn.slice(0, Math.ceil(unlearnt.length / daysToLearn));

  return {
    list,
    tuneIds: [...todays.slice(0, 1), ...fading, ...todays.slice(1)].map(({ tuneId }) => tuneId),
    seconds: learning / daysToLearn + fading.length * SECONDS_TO_BRUSH_UP,
  };
}

/** For the soonest dated set list that needs anything today. */
export function setListWorkOf(learner: Learner, today: LocalDate): SetListWork | undefined {
  return listsAhead(learner, today)
    .map((list) => workOn(list, learner, today))
    .find(({ tuneIds }) => tuneIds.length > 0);
}
