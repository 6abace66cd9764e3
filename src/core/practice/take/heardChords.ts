// Turns what the microphone heard into keys, for the judges of a take. Whatever it cannot know goes the pianist's way.
import type { Judge } from '@/core/input/capture/judge';
import { isChord, type Hearing, isPiano, judgeEvidence } from '@/core/input/hearing/verdict';
import type { PassageChange } from '@/core/tunes/band/passage';
import { isPartOf } from '../judges/goodVoicing';
import type { ChordResult } from './judgeTake';
import { LINE_BEATS, LOWEST_MELODY } from './readings';
import { EIGHTH, reachFrom, slackAt, type Slot, slotsFor } from './slots';
import { LONGEST_HELD_APPROACH } from './strays';
import { busySpans, type HeardStrike, lastNoteOf, type PlayedNote, runsTogether } from './tape';

export interface HeardChords {
  readonly notes: readonly PlayedNote[];
  /** The changes that may have been played, unheard. */
  readonly doubted: ReadonlySet<PassageChange>;
  /** Those near a chord that was surely not theirs. No other can be wrong. */
  readonly blamed: ReadonlySet<PassageChange>;
}

interface Terms {
  readonly bpm: number;
  readonly acceptsAny: boolean;
}

/** A strike with no keys is unclear. */
interface Reading {
  readonly strike: HeardStrike;
  readonly at: number;
  readonly keys?: readonly number[];
  readonly isWrong?: boolean;
  readonly doubted: readonly Slot[];
}

const VELOCITY = 80;
const SHORTEST_SECONDS = 0.1;
const LIFT_SECONDS = 0.02;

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
function underLine(judge: Judge): Judge {
  const accepts = (keys: readonly number[]): boolean =>
    judge.accepts(keys) || ((keys.at(-1) ?? 0) >= LOWEST_MELODY && accepts(keys.slice(0, -1)));
  const couldGrowInto = (keys: readonly number[]): boolean =>
    accepts(keys) ||
    judge.couldGrowInto(keys) ||
    judge.couldGrowInto(keys.filter((key) => key < LOWEST_MELODY));
  return { ...judge, accepts, couldGrowInto };
}

function readStrike(strike: HeardStrike, slots: readonly Slot[], terms: Terms, hasLine: boolean): Reading {
  const { bpm, acceptsAny } = terms;
  const { due, left } = slotsAround(strike, slots, bpm);
  const hear = ({ judge }: Slot): Hearing => judgeEvidence(strike.evidence, judge);
  const hearings = due.map(hear);
  const isBlurred = runsTogether(strike);
  const doubted = due.filter((_, at) => isBlurred || hearings[at]?.verdict !== 'wrong');
  const unclear: Reading = { strike, at: strike.at, doubted };

  const right = hearings.findIndex(({ verdict }) => verdict === 'correct');
  const [slot, hearing] = [due[right], hearings[right]];
  if (slot && hearing && 'notes' in hearing) {
    // Of strikes that ran together, this may have been any.
    const start = (slot.change.start * 60) / bpm;
    const at = isBlurred ? Math.max(strike.at, Math.min(start, lastNoteOf(strike))) : strike.at;
    return { ...unclear, at, keys: hearing.notes };
  }
  const [wrong] = hearings;
  if (doubted.length > 0 || !wrong || !('notes' in wrong)) return unclear;

  const late = left && hear(left);
  if (late && late.verdict !== 'wrong')
    return 'notes' in late
      ? { ...unclear, keys: late.notes, isWrong: true }
      : { ...unclear, doubted: [left, ...due] };
  const isUnderLine =
    hasLine && due.some(({ judge }) => judgeEvidence(strike.evidence, underLine(judge)).verdict !== 'wrong');
  // The rest of it may have been held from the chord before, which makes no new sound.
  const isPart = due.some(({ change }) => isPartOf(change, wrong.notes, acceptsAny));
  return isUnderLine || isPart
    ? { ...unclear, doubted: due }
    : { ...unclear, keys: wrong.notes, isWrong: true };
}

/** A chord that leads into an unclear one may have been its approach. */
function sparingApproaches(readings: readonly Reading[], slots: readonly Slot[], bpm: number): Reading[] {
  return readings.map((reading, index) => {
    const goal = readings[index + 1];
    if (!reading.isWrong || !goal || goal.keys || !isChord(goal.strike.evidence)) return reading;
    const { strike, at } = reading;
    const { due } = slotsAround(strike, slots, bpm);
    const isNear = ((goal.at - at) * bpm) / 60 <= LONGEST_HELD_APPROACH;
    const mayLead = isNear && goal.doubted.some((slot) => due.includes(slot));
    return mayLead ? { strike, at, doubted: due } : reading;
  });
}

/** Releases are not heard. A chord is taken to ring until the next strike, or until a change that it does not suit. */
function notesOf(
  { at, keys = [] }: Reading,
  nextAt: number,
  slots: readonly Slot[],
  bpm: number,
): PlayedNote[] {
  const felt = (at * bpm) / 60 + slackAt(bpm);
  const clash = slots.find(({ change, judge }) => change.start > felt && !judge.accepts(keys));
  const end = ((clash?.change.start ?? slots.at(-1)?.change.end ?? 0) * 60) / bpm;
  const up = Math.max(at + SHORTEST_SECONDS, Math.min(end, nextAt) - LIFT_SECONDS);
  return keys.map((note) => ({ note, velocity: VELOCITY, down: at, up }));
}

export function readHeard(
  strikes: readonly HeardStrike[],
  changes: readonly PassageChange[],
  terms: Terms,
): HeardChords {
  const { bpm, acceptsAny } = terms;
  const slots = slotsFor(changes, acceptsAny);
  const line = strikes.filter(
    (strike) => runsTogether(strike) || (isPiano(strike.evidence) && !isChord(strike.evidence)),
  );
  const hasLine = ({ at }: HeardStrike): boolean =>
    line.some((other) => (Math.abs(other.at - at) * bpm) / 60 <= LINE_BEATS);
  const read = strikes.map((strike) => readStrike(strike, slots, terms, hasLine(strike)));
  const readings = sparingApproaches(read, slots, bpm);
  const chords = readings.filter(({ keys }) => keys);
  const hidden = busySpans(strikes).flatMap(({ at, until }) =>
    changes.filter(({ start, end }) => (start * 60) / bpm < until && (end * 60) / bpm > at),
  );
  const blamed = readings.flatMap(({ strike, isWrong }) =>
    isWrong ? slotsAround(strike, slots, bpm).due : [],
  );
  return {
    blamed: new Set(blamed.map(({ change }) => change)),
    notes: chords.flatMap((chord, at) => notesOf(chord, chords[at + 1]?.at ?? Infinity, slots, bpm)),
    doubted: new Set([...hidden, ...readings.flatMap(({ doubted }) => doubted.map(({ change }) => change))]),
  };
}

/** A fault stands only where the microphone is sure of it. */
export function withDoubt(result: ChordResult, { doubted, blamed }: HeardChords): ChordResult {
  const { change, verdict, timing } = result;
  const mayStand = verdict === 'right' ? timing !== 'behind' : verdict === 'wrong' && blamed.has(change);
  return mayStand || !doubted.has(change) ? result : { change, verdict: 'unclear', played: [], strikes: [] };
}
