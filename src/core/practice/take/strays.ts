// What becomes of the strikes that are right for no chord: most are music, and the rest are blamed on one chord each.
import { notAmong } from '../feedback/correction';
import { isPartOf } from '../judges/goodVoicing';
import { differsByOneNote, isSuspension, leadsTo, slidesTo } from './approaches';
import type { ReadStrike } from './readings';
import { answerTo, beatsOf, EIGHTH, isTiedInto, type PlacedStrike, reachFrom, type Slot } from './slots';
import { keysIn } from './strikes';

/** Where a run of approach chords is going. */
interface Goal {
  readonly slot: Slot;
  readonly keys: readonly number[];
  readonly beat: number;
}

/** In beats, with room for loose time. */
const LONGEST_APPROACH = 1.4;
export const LONGEST_HELD_APPROACH = 2.3;
const HELD_SECONDS = 0.3;
/** What points to the chord that a slip was meant for, beside the share of its notes that are that chord's. */
const SIGNS = { repeated: 1, unanswered: 0.35, tied: 0.3, pushed: 0.1, halfStep: 0.3 };

const isAnswered = ({ answers }: Slot): boolean => answers.length > 0;

function goalOf({ strike, beat, own, next }: PlacedStrike): Goal | undefined {
  for (const slot of [next, own]) {
    const answer = slot?.answers.find((each) => each.strike === strike);
    if (slot && answer) return { slot, keys: strike.chord, beat };
  }
  return undefined;
}

function resolves({ strike, beat, until, own, next }: PlacedStrike, goal: Goal): boolean {
  const wait = goal.beat - beat;
  const skipsAChord = next !== undefined && goal.slot !== own && goal.slot !== next;
  const longest = goal.beat - until < 1.5 * EIGHTH ? LONGEST_HELD_APPROACH : LONGEST_APPROACH;
  if (wait > longest || skipsAChord) return false;
  // In place of a chord, only a late slide is an approach to the next.
  if (own && !isAnswered(own)) return next !== undefined && slidesTo(strike.chord, goal.keys);
  if (own === goal.slot && isSuspension(own.change, strike.chord)) return true;
  if (slidesTo(strike.chord, goal.keys)) return true;
  const right = [goal.keys, ...(own?.answers ?? []).map(({ keys }) => keys)];
  const isSlipOfAFinger = right.some((keys) => differsByOneNote(strike.chord, keys));
  const leads = (keys: readonly number[]): boolean => leadsTo(keys, goal.keys, goal.slot.change, own?.change);
  return wait <= LONGEST_APPROACH && !isSlipOfAFinger && strike.readings.some(leads);
}

/** The fault is in the chord that it approaches. */
function slidesToSlip({ strike, beat, own, next }: PlacedStrike, slip: PlacedStrike | undefined): boolean {
  if (!slip || !own || !next || !isAnswered(own)) return false;
  return slip.beat - beat <= LONGEST_APPROACH && slidesTo(strike.chord, slip.strike.chord);
}

/** An inner voice that moves on within the beat. */
function passes({ strike, beat, until, own }: PlacedStrike): boolean {
  const isAfterChord = own?.answers.some((answer) => answer.strike.at < strike.at) ?? false;
  return isAfterChord && strike.struck.length === 1 && until - beat < LONGEST_APPROACH;
}

/** A melody over a chord that the left hand holds, or thirds or sixths over one that it has played. */
function isOverChord({ strike: { struck, held }, own }: PlacedStrike): boolean {
  const isUnder = (keys: readonly number[]): boolean => keys.every((key) => key < (struck[0]?.note ?? 0));
  if (!own || struck.length > 2) return false;
  const kept = keysIn(held);
  if (kept.length > 2 && isUnder(kept) && own.judge.accepts(kept) && isAnswered(own)) return true;
  return struck.length === 2 && own.answers.some(({ keys }) => isUnder(keys));
}

function withoutApproaches(
  strikes: readonly PlacedStrike[],
  right: ReadonlySet<PlacedStrike>,
): PlacedStrike[] {
  const strays: PlacedStrike[] = [];
  let goal: Goal | undefined;
  for (const placed of [...strikes].reverse()) {
    if (right.has(placed)) goal = goalOf(placed);
    else if (placed.strike.isLone) strays.push(placed);
    else if (goal && resolves(placed, goal)) goal = { ...goal, keys: placed.strike.chord, beat: placed.beat };
    else if (!passes(placed) && !isOverChord(placed) && !slidesToSlip(placed, strays.at(-1)))
      strays.push(placed);
  }
  return strays.reverse();
}

function likeness(slot: Slot, { strike: { chord } }: PlacedStrike): number {
  const shareIn = (keys: readonly number[]): number => 1 - notAmong(chord, keys).length / chord.length;
  const share = Math.max(shareIn(slot.change.notes), ...slot.answers.map(({ keys }) => shareIn(keys)));
  if (slot.slips.some((slip) => shareIn(slip.chord) === 1)) return share + SIGNS.repeated;
  return share + (isAnswered(slot) || slot.slips.length > 0 ? 0 : SIGNS.unanswered);
}

/** Near a change, a slip may be the old chord struck again or the new one pushed. */
function meantFor(placed: PlacedStrike, secondsPerBeat: number): Slot | undefined {
  const { own, next, beat } = placed;
  if (!next) return own;
  const isTied = isTiedInto(next, placed);
  if (!own) return isTied || !isAnswered(next) ? next : undefined;
  const { start } = next.change;
  const entry = (next.answers[0]?.strike.at ?? Infinity) / secondsPerBeat;
  const isPush = start - beat < 1.5 * EIGHTH && entry > start + EIGHTH;
  const isHalfStepOff = [-1, 1].some((shift) =>
    next.judge.accepts(placed.strike.chord.map((key) => key + shift)),
  );
  const signs =
    SIGNS.tied * Number(isTied) +
    SIGNS.pushed * Number(isPush) +
    SIGNS.halfStep * Number(isHalfStepOff && !isAnswered(next));
  return likeness(next, placed) + signs > likeness(own, placed) ? next : own;
}

/** The chord before, struck at the last moment or, if it had not been played, just after it. */
function lagsBehind({ strike, beat, own, previous }: PlacedStrike): boolean {
  const answer = own && previous && isAnswered(own) && answerTo(previous, strike);
  if (!answer) return false;
  const late = beat - own.change.start;
  const isFirst = previous.answers.length === 0 && late < Math.min(1, beatsOf(own) / 2);
  if (isFirst) previous.answers.push(answer);
  return isFirst || late < 0;
}

/** The form goes round, or the band lands on a last chord, and a pianist may push either. */
function goesBeyond({ strike, beat, own }: PlacedStrike, slots: readonly Slot[]): boolean {
  const [top] = slots;
  if (!own || !top || own !== slots.at(-1)) return false;
  const left = own.change.end - beat;
  if (left < 1.5 * EIGHTH && isAnswered(own) && beatsOf(own) > 1) return true;
  const leadsRound = answerTo(top, strike) ?? top.answers.find(({ keys }) => slidesTo(strike.chord, keys));
  return left < reachFrom(own) + EIGHTH / 2 && leadsRound !== undefined;
}

/** A lone note that is held with others, all struck since this many seconds. */
function buildsChord({ held, at, until }: ReadStrike, since: number): boolean {
  return held.length > 0 && held.every(({ down }) => down >= since) && until - at > HELD_SECONDS;
}

function isScrapOf({ change, answers }: Slot, { chord, readings }: ReadStrike, acceptsAny: boolean): boolean {
  const isUnfinished = answers.some(({ keys }) => chord.every((key) => keys.includes(key)));
  return isUnfinished || readings.some((keys) => isPartOf(change, keys, acceptsAny));
}

/** Fills the slots' slips and scraps, once they have their answers. */
export function sortStrays(
  strikes: readonly PlacedStrike[],
  right: ReadonlySet<PlacedStrike>,
  slots: readonly Slot[],
  { bpm, acceptsAny }: { readonly bpm: number; readonly acceptsAny: boolean },
): void {
  const strays = withoutApproaches(strikes, right).filter((placed) => !goesBeyond(placed, slots));
  // The sure ones go first, since they help to place the others.
  for (const placed of [...strays.filter(({ next }) => !next), ...strays.filter(({ next }) => next)]) {
    const { strike, own, next } = placed;
    const isPart = (slot: Slot | undefined): boolean =>
      slot !== undefined && isScrapOf(slot, strike, acceptsAny);
    if (strike.isLone) {
      if (own && buildsChord(strike, (own.change.start - EIGHTH) * (60 / bpm))) own.scraps.push(strike);
    } else if (isPart(own) || isPart(next)) meantFor(placed, 60 / bpm)?.scraps.push(strike);
    else if (!lagsBehind(placed)) meantFor(placed, 60 / bpm)?.slips.push(strike);
  }
}
