// Reads one sound against the chart. It is done as each is heard, so that a long take's review does not wait for them all.
import type { Judge } from '@/core/input/capture/judge';
import { type Hearing, judgeEvidence } from '@/core/input/hearing/verdict';
import type { PassageChange } from '@/core/tunes/band/passage';
import { isPartOf } from '../judges/goodVoicing';
import { LOWEST_MELODY } from './readings';
import { EIGHTH, reachFrom, slackAt, type Slot, slotsFor } from './slots';
import { type HeardStrike, lastNoteOf, type ReadSound, runsTogether } from './tape';

export interface HearingTerms {
  readonly bpm: number;
  readonly acceptsAny: boolean;
}

/** No sound lasts for more changes than this. */
const MOST_AHEAD = 6;

const changesOf = (slots: readonly Slot[]): PassageChange[] => slots.map(({ change }) => change);

function slotsNear({ at }: HeardStrike, changes: readonly PassageChange[], terms: HearingTerms): Slot[] {
  const place = changes.findLastIndex(({ start }) => start <= (at * terms.bpm) / 60);
  return slotsFor(changes.slice(Math.max(0, place - 1), place + 1 + MOST_AHEAD), terms.acceptsAny);
}

/** The slots that a strike may be meant for, the likeliest first, and the one that it may be late for. */
function slotsAround(
  { at, until }: HeardStrike,
  slots: readonly Slot[],
  bpm: number,
): { due: Slot[]; left?: Slot } {
  const felt = (at * bpm) / 60 + slackAt(bpm);
  const place = slots.findLastIndex(({ change }) => change.start <= felt);
  const latest = slots[place];
  const own = latest && felt < latest.change.end ? latest : undefined;
  const reach = Math.max(felt + reachFrom(own) + slackAt(bpm) / 2, (until * bpm) / 60);
  const coming = slots.slice(place + 1).filter(({ change }) => change.start <= reach);
  const isPush = coming[0] !== undefined && coming[0].change.start - felt < 1.5 * EIGHTH;
  const due = (isPush ? [...coming, own] : [own, ...coming]).filter((slot) => slot !== undefined);
  const isLate = !own || felt - own.change.start < 1 + slackAt(bpm);
  const left = isLate ? slots[place - (own ? 1 : 0)] : undefined;
  return { due, left };
}

/** Lets the right hand's notes lie over the chord. */
function allowingLine(judge: Judge): Judge {
  const accepts = (keys: readonly number[]): boolean =>
    judge.accepts(keys) || ((keys.at(-1) ?? 0) >= LOWEST_MELODY && accepts(keys.slice(0, -1)));
  const couldGrowInto = (keys: readonly number[]): boolean =>
    accepts(keys) ||
    judge.couldGrowInto(keys) ||
    judge.couldGrowInto(keys.filter((key) => key < LOWEST_MELODY));
  return { ...judge, accepts, couldGrowInto };
}

export function readSound(
  strike: HeardStrike,
  changes: readonly PassageChange[],
  terms: HearingTerms,
): ReadSound {
  const { bpm, acceptsAny } = terms;
  const { due, left } = slotsAround(strike, slotsNear(strike, changes, terms), bpm);
  const hear = ({ judge }: Slot): Hearing => judgeEvidence(strike.evidence, judge);
  const hearings = due.map(hear);
  const isBlurred = runsTogether(strike);
  const doubted = due.filter((_, at) => isBlurred || hearings[at]?.verdict !== 'wrong');
  const unclear: ReadSound = {
    ...strike,
    struckAt: strike.at,
    due: changesOf(due),
    doubted: changesOf(doubted),
  };

  const right = hearings.findIndex(({ verdict }) => verdict === 'correct');
  const [slot, hearing] = [due[right], hearings[right]];
  if (slot && hearing && 'notes' in hearing) {
    // Of strikes that ran together, this may have been any.
    const start = (slot.change.start * 60) / bpm;
    const struckAt = isBlurred ? Math.max(strike.at, Math.min(start, lastNoteOf(strike))) : strike.at;
    return { ...unclear, struckAt, keys: hearing.notes };
  }
  const [wrong] = hearings;
  if (doubted.length > 0 || !wrong || !('notes' in wrong)) return unclear;

  const late = left && hear(left);
  if (late && late.verdict !== 'wrong')
    return 'notes' in late
      ? { ...unclear, keys: late.notes, isWrong: true }
      : { ...unclear, doubted: changesOf([left, ...due]) };
  // The rest of it may have been held from the chord before, which makes no new sound.
  if (due.some(({ change }) => isPartOf(change, wrong.notes, acceptsAny))) return unjudged(unclear);
  const mayBeUnderLine = due.some(
    ({ judge }) => judgeEvidence(strike.evidence, allowingLine(judge)).verdict !== 'wrong',
  );
  return { ...unclear, keys: wrong.notes, isWrong: true, mayBeUnderLine };
}

/** It may have been any of the chords that were due. */
export function unjudged(sound: ReadSound): ReadSound {
  return { ...sound, keys: undefined, isWrong: false, doubted: sound.due };
}
