// Which chords of the chart each strike could be for, and which of them it is right for.
import { remembering } from '@/core/basics/remembering';
import type { Judge } from '@/core/input/capture/judge';
import type { PassageChange } from '@/core/tunes/band/passage';
import { judgeOf } from '../judges/goodVoicing';
import { judgeUnderTop } from './melodyOnTop';
import type { ReadStrike } from './readings';

/** A strike that is right for a slot, and the keys that make it so. */
interface Answer {
  readonly strike: ReadStrike;
  readonly keys: readonly number[];
  /** It was the next chord, pushed, and only happens to suit this one. */
  readonly isBorrowed?: boolean;
}

/** A change, and what has been found to be played for it. */
export interface Slot {
  readonly change: PassageChange;
  readonly judge: Judge;
  readonly answers: Answer[];
  /** Wrong chords. */
  readonly slips: ReadStrike[];
  /** Parts of the chord, which are wrong only if no more of it comes. */
  readonly scraps: ReadStrike[];
}

export interface PlacedStrike {
  readonly strike: ReadStrike;
  readonly beat: number;
  /** The beat at which it is let go. */
  readonly until: number;
  /** The chord that the band is playing, and the one that it has just left. */
  readonly own?: Slot;
  readonly previous?: Slot;
  /** The coming chord, if it is near enough to be anticipated. */
  readonly next?: Slot;
}

export const EIGHTH = 1 / 2;
/** A strike this little ahead of a beat is on it. */
const SLACK = { seconds: 0.1, beats: 0.2 };
/** A chord that rings this many beats past a change was meant to. */
const TIE = 0.4;

export const slackAt = (bpm: number): number => Math.min(SLACK.beats, (SLACK.seconds * bpm) / 60);
export const beatsOf = ({ change }: Slot): number => change.end - change.start;

function withMemory(judge: Judge): Judge {
  const accepts = remembering(
    (notes: readonly number[]) => judge.accepts(notes),
    (notes) => String.fromCharCode(...notes),
  );
  return { ...judge, accepts };
}

/** A change has one judge in every chorus, since much the same keys come round. */
export function slotsFor(changes: readonly PassageChange[], acceptsAny: boolean): Slot[] {
  const judges = new Map<string, Judge>();
  return changes.map((change) => {
    const name = `${change.index} ${change.end - change.start}`;
    const judge =
      judges.get(name) ?? withMemory((change.hasMelodyOnTop ? judgeUnderTop : judgeOf)(change, acceptsAny));
    judges.set(name, judge);
    return { change, judge, answers: [], slips: [], scraps: [] };
  });
}

/** How many beats early the next chord may come: never in the first half of this one. */
export function reachFrom(own: Slot | undefined): number {
  const beats = own ? beatsOf(own) : 2;
  return beats >= 4 ? 1 + EIGHTH : Math.min(1, beats / 2);
}

export function placeStrikes(
  strikes: readonly ReadStrike[],
  slots: readonly Slot[],
  bpm: number,
): PlacedStrike[] {
  let coming = 0;
  return strikes.map((strike) => {
    const beat = (strike.at * bpm) / 60;
    const felt = beat + slackAt(bpm);
    while ((slots[coming]?.change.start ?? Infinity) <= felt) coming += 1;
    const latest = slots[coming - 1];
    const own = latest && felt < latest.change.end ? latest : undefined;
    const next = slots[coming];
    const isNear = next && next.change.start - reachFrom(own) <= felt + slackAt(bpm) / 2;
    const until = (strike.until * bpm) / 60;
    return {
      strike,
      beat,
      until,
      own,
      previous: slots[coming - (own ? 2 : 1)],
      next: isNear ? next : undefined,
    };
  });
}

export function answerTo({ judge }: Slot, strike: ReadStrike): Answer | undefined {
  const keys = strike.readings.find((reading) => judge.accepts(reading));
  return keys && { strike, keys };
}

export const isTiedInto = ({ change }: Slot, { until }: PlacedStrike): boolean => until > change.start + TIE;

/** Gives a strike to the slots that it is right for. False if there is none. */
export function credit(placed: PlacedStrike): boolean {
  const { strike, own, next, beat } = placed;
  if (strike.isLone) {
    // It may be the last note of a broken chord.
    const answer = own?.answers.length === 0 && strike.held.length > 0 && answerTo(own, strike);
    if (answer) own.answers.push(answer);
    return Boolean(answer);
  }
  const now = own && answerTo(own, strike);
  const early = next && answerTo(next, strike);
  const isPush = early && (!now || isTiedInto(next, placed) || next.change.start - beat < 1.5 * EIGHTH);
  if (isPush) next.answers.push(early);
  // A push that suits the old chord too counts for it only if nothing else does.
  if (now && (!isPush || (own.answers.length === 0 && own.slips.length === 0)))
    own.answers.push({ ...now, isBorrowed: Boolean(isPush) });
  return Boolean(now ?? early);
}
