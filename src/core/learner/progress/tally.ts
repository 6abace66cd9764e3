import type { LocalDate } from '@/core/basics/localDate';
import type { CurriculumLevel } from '@/core/music/catalogue/types';
import type { Run } from '@/core/practice/run';
import { isFirstTry } from '@/core/practice/session/results';
import type { Entry, PracticeEvent } from '../log/entry';
import { joinSchedule, memoryOfCard, scheduleFrom } from '../schedule/carried';
import { dayOf } from '../schedule/memory';
import {
  NO_SCHEDULE,
  type Schedule,
  scheduleAnswer,
  scheduleEvent,
  type ScheduleTally,
  scheduleTallyOf,
} from '../schedule/schedule';
import { countBars } from '../schedule/weakBars';
import { type Balance, cardFrom } from './balance';
import { positionOf } from './cardTable';
import { levelEarned } from './curriculum';
import { type DayStat, putDay, sumOfDays, fullerDay } from './days';
import { type Answer, type History, NO_HISTORY } from './history';
import { afterRun, barsJudgedIn, knownIn, type KnownTunes, withGain, withKnown } from './knownTunes';
import { afterAnswer, type CardProgress, UNSEEN } from './mastery';
import { type BestTempo, withTempo } from './tempos';

/** A history that is being added up. It changes in place, since a copy for each of 150,000 answers takes seconds. */
export interface Tally extends History {
  readonly cards: CardProgress[];
  readonly otherCards: Map<string, CardProgress>;
  readonly days: DayStat[];
  level: CurriculumLevel;
  tempos: readonly BestTempo[];
  tunes: KnownTunes;
  readonly schedule: ScheduleTally;
}

type Practice = Pick<Entry<PracticeEvent>, 'at' | 'date' | 'event'>;

export function tallyOf({ cards, otherCards, days, level, tempos, tunes, schedule }: History): Tally {
  return {
    cards: cards.slice(),
    otherCards: new Map(otherCards),
    days: days.slice(),
    level,
    tempos,
    tunes,
    schedule: scheduleTallyOf(schedule),
  };
}

function cardIn({ cards, otherCards }: Tally, id: string): CardProgress {
  const position = positionOf(id);
  return (position === undefined ? otherCards.get(id) : cards[position]) ?? UNSEEN;
}

function putCard({ cards, otherCards }: Tally, id: string, card: CardProgress): void {
  const position = positionOf(id);
  if (position === undefined) otherCards.set(id, card);
  else cards[position] = card;
}

function countAnswer(tally: Tally, answer: Answer, at: number, date: LocalDate): void {
  const { sessionId, result, isLast } = answer;
  scheduleAnswer(tally.schedule, result, answer, date);
  const before = cardIn(tally, result.cardId);
  const after = afterAnswer(before, result, sessionId, at);
  putCard(tally, result.cardId, after);
  const [attempts, correct] = [Number(!result.isUnproven), Number(isFirstTry(result))];
  putDay(tally.days, { date, sessions: Number(isLast), attempts, correct }, sumOfDays);
  if (before.level === 'new' && after.level !== 'new') tally.level = levelEarned(tally.cards, tally.level);
}

function countSession({ days }: Tally, date: LocalDate): void {
  putDay(days, { date, sessions: 1, attempts: 0, correct: 0 }, sumOfDays);
}

function countRun(tally: Tally, run: Run, at: number, date: LocalDate): void {
  const { tuneId, title, changesId, key, pace } = run;
  countBars(tally.schedule.bars, run, barsJudgedIn(run, knownIn(tally.tunes, run)), dayOf(date));
  tally.tunes = withKnown(tally.tunes, run, (known) => afterRun(known, run, at));
  if (run.isSession) countSession(tally, date);
  if (run.setsTempo && pace)
    tally.tempos = withTempo(tally.tempos, { tuneId, title, changesId, key, bpm: pace.bpm });
}

function fullerCard(a: CardProgress, b: CardProgress): CardProgress {
  const lead = a.attempts - b.attempts || a.lastSeen - b.lastSeen;
  return lead > 0 ? a : b;
}

function scheduleIn({ schedule, cards }: Balance): Schedule {
  if (schedule) return scheduleFrom(schedule);
  const items = Object.entries(cards).map(([id, row]) => [id, memoryOfCard(cardFrom(row))] as const);
  return { ...NO_SCHEDULE, items: new Map(items) };
}

/** A balance may share a past with what is counted already, so the fuller record stands, and nothing is summed. */
function countBalance(tally: Tally, balance: Balance): void {
  const { cards, days, level, tempos = [], tunes = [] } = balance;
  joinSchedule(tally.schedule, scheduleIn(balance));
  for (const [id, row] of Object.entries(cards))
    putCard(tally, id, fullerCard(cardIn(tally, id), cardFrom(row)));
  for (const [date, sessions, attempts, correct] of days)
    putDay(tally.days, { date, sessions, attempts, correct }, fullerDay);
  if (level > tally.level) tally.level = level;
  tally.tempos = tempos.reduceRight(withTempo, tally.tempos);
  tally.tunes = tunes.reduceRight(
    (all, tune) => withKnown(all, tune, (known) => (known.goes > tune.goes ? known : tune)),
    tally.tunes,
  );
}

export function count(tally: Tally, { event, at, date }: Practice): void {
  switch (event.type) {
    case 'answered':
      return countAnswer(tally, event, at, date);
    case 'tunePlayed':
      return countRun(tally, event.run, at, date);
    case 'tuneLearned':
      tally.tunes = withGain(tally.tunes, event.gain, at, date);
      return;
    case 'balanceCarried':
      return countBalance(tally, event.balance);
    default:
      if (event.type === 'lessonFinished') countSession(tally, date);
      return scheduleEvent(tally.schedule, event, at, date);
  }
}

export function withPractice(history: History, practice: readonly Practice[]): History {
  const tally = tallyOf(history);
  for (const each of practice) count(tally, each);
  return tally;
}

export function historyFrom(balance: Balance): History {
  const { cards, days, level, tempos = [], tunes = [] } = balance;
  const tally = tallyOf(NO_HISTORY);
  for (const [id, row] of Object.entries(cards)) putCard(tally, id, cardFrom(row));
  const stats = days.map(([date, sessions, attempts, correct]) => ({ date, sessions, attempts, correct }));
  return { ...tally, days: stats, level, tempos, tunes, schedule: scheduleIn(balance) };
}
