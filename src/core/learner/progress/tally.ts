import type { LocalDate } from '@/core/basics/localDate';
import type { CurriculumLevel } from '@/core/music/catalogue/types';
import type { Run } from '@/core/practice/run';
import { isFirstTry } from '@/core/practice/session/results';
import type { Entry, PracticeEvent } from '../log/entry';
import { type Balance, cardFrom } from './balance';
import { positionOf } from './cardTable';
import { levelEarned } from './curriculum';
import { type DayStat, putDay, sumOfDays, fullerDay } from './days';
import { type Answer, type History, NO_HISTORY } from './history';
import { afterGain, afterRun, type KnownTunes, withKnown } from './knownTunes';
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
}

export type Practice = Pick<Entry<PracticeEvent>, 'at' | 'date' | 'event'>;

export function tallyOf({ cards, otherCards, days, level, tempos, tunes }: History): Tally {
  return { cards: cards.slice(), otherCards: new Map(otherCards), days: days.slice(), level, tempos, tunes };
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

function countAnswer(tally: Tally, { sessionId, result, isLast }: Answer, at: number, date: LocalDate): void {
  const before = cardIn(tally, result.cardId);
  const after = afterAnswer(before, result, sessionId, at);
  putCard(tally, result.cardId, after);
  const correct = Number(isFirstTry(result));
  putDay(tally.days, { date, sessions: Number(isLast), attempts: 1, correct }, sumOfDays);
  if (before.level === 'new' && after.level !== 'new') tally.level = levelEarned(tally.cards, tally.level);
}

function countRun(tally: Tally, run: Run, at: number, date: LocalDate): void {
  const { tuneId, title, changesId, key, pace } = run;
  tally.tunes = withKnown(tally.tunes, run, (known) => afterRun(known, run, at));
  if (run.isSession) putDay(tally.days, { date, sessions: 1, attempts: 0, correct: 0 }, sumOfDays);
  if (run.setsTempo && pace)
    tally.tempos = withTempo(tally.tempos, { tuneId, title, changesId, key, bpm: pace.bpm });
}

function fullerCard(a: CardProgress, b: CardProgress): CardProgress {
  const lead = a.attempts - b.attempts || a.lastSeen - b.lastSeen;
  return lead > 0 ? a : b;
}

/** A balance may share a past with what is counted already, so the fuller record stands, and nothing is summed. */
function countBalance(tally: Tally, { cards, days, level, tempos = [], tunes = [] }: Balance): void {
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
      tally.tunes = withKnown(tally.tunes, event.gain, (known) => afterGain(known, event.gain, at, date));
      return;
    case 'balanceCarried':
      return countBalance(tally, event.balance);
  }
}

export function withPractice(history: History, practice: readonly Practice[]): History {
  const tally = tallyOf(history);
  for (const each of practice) count(tally, each);
  return tally;
}

export function historyFrom({ cards, days, level, tempos = [], tunes = [] }: Balance): History {
  const tally = tallyOf(NO_HISTORY);
  for (const [id, row] of Object.entries(cards)) putCard(tally, id, cardFrom(row));
  const stats = days.map(([date, sessions, attempts, correct]) => ({ date, sessions, attempts, correct }));
  return { ...tally, days: stats, level, tempos, tunes };
}
