import type { Passage, PassageChange } from '@/core/tunes/band/passage';
import { gradeOf, judgeOf } from '../judges/goodVoicing';
import { withAvoidNotesSung } from './avoidNotes';
import { creditBrokenChords } from './brokenChords';
import { type Pulse, timed, type TimedStrike, toleranceAt } from './grid';
import { type Parts, partsOfTake, withMelodyOver } from './melodyNotes';
import { hasItsTop, withTopNote, withWhatWasOnTop } from './melodyOnTop';
import { readStrikes } from './readings';
import { beatsOf, credit, EIGHTH, type PlacedStrike, placeStrikes, type Slot, slotsFor } from './slots';
import { sortStrays } from './strays';
import { findStrikes } from './strikes';
import type { PlayedNote } from './tape';

export interface ChordResult {
  readonly change: PassageChange;
  /** A silence is a rest, unless its chorus has too many. Only the microphone is ever `unclear`. */
  readonly verdict: 'right' | 'wrong' | 'missed' | 'rest' | 'unclear';
  /** Of a right chord's entry. One that is `behind` came so late that it sounded against the next. */
  readonly timing?: 'early' | 'late' | 'behind';
  /** The keys that earned the verdict, lowest first. Those of a missed chord were held over from the last. */
  readonly played: readonly number[];
  /** The word on a voicing that is only usable. */
  readonly reservation?: string;
  /** Its chords, right or wrong, in order of time. Lines and approach chords are not among them. */
  readonly strikes: readonly TimedStrike[];
}

interface Terms extends Pulse {
  readonly acceptsAny: boolean;
}

type Ruling = Omit<ChordResult, 'change' | 'strikes'>;

const EARLIEST_SLACK = 0.11;
const MOST_RESTS = 1 / 4;

/** The second from which a chord on this beat is due, with a push of an eighth. */
export const opensAt = (beat: number, bpm: number): number => ((beat - EIGHTH) * 60) / bpm - EARLIEST_SLACK;

/** How many beats a chord may be out of step with the band before the harmony is. */
const mostLagIn = (slot: Slot): number => Math.min(1.5, 0.6 * beatsOf(slot));

/** The last chord that was struck before each slot, if it rings on well into it. */
function chordsHeldOver(strikes: readonly PlacedStrike[], slots: readonly Slot[]): Map<Slot, PlacedStrike> {
  const chords = strikes.filter(({ strike }) => !strike.isLone);
  const held = new Map<Slot, PlacedStrike>();
  let before = -1;
  for (const slot of slots) {
    const { start } = slot.change;
    while ((chords[before + 1]?.beat ?? Infinity) < start) before += 1;
    const last = chords[before];
    if (last && last.until > start + Math.min(EIGHTH, beatsOf(slot) / 2)) held.set(slot, last);
  }
  return held;
}

function clashes(slot: Slot, held: PlacedStrike | undefined): held is PlacedStrike {
  if (!held || held.until < slot.change.start + mostLagIn(slot)) return false;
  return !held.strike.readings.some((keys) => slot.judge.accepts(keys));
}

/** A push that is tied over was meant for the new chord, even if it suits the old one, which had been played. */
function wasMeantFor(slot: Slot, held: PlacedStrike): boolean {
  const { own, next, beat, until } = held;
  const { start } = slot.change;
  const isOnlyAnswer = own?.answers.length === 1 && own.answers[0]?.strike === held.strike;
  return next === slot && !isOnlyAnswer && until - start > 1.5 * (start - beat);
}

/** Of all the right strikes, the best is the one that is spoken of. */
function bestOf({ change }: Slot, chords: readonly (readonly number[])[], { acceptsAny }: Terms): Ruling {
  const good = chords.find((keys) => !acceptsAny || gradeOf(change, keys).grade === 'good');
  if (good) return { verdict: 'right', played: good };
  const played = chords.reduce((fullest, keys) => (keys.length > fullest.length ? keys : fullest));
  return { verdict: 'right', played, reservation: gradeOf(change, played).why };
}

function rulingOn(slot: Slot, held: PlacedStrike | undefined, terms: Terms): Ruling {
  const { answers, slips, scraps, judge } = slot;
  const isRight = (keys: readonly number[]): boolean => judge.accepts(keys);
  const [slip] = slips;
  if (slip) return { verdict: 'wrong', played: slip.chord };
  const pushed = held && wasMeantFor(slot, held) ? held.strike : undefined;
  const own = answers.filter(({ isBorrowed }) => !pushed || !isBorrowed);
  const chords = [...own, ...(held ? [held] : [])].flatMap(({ strike }) => strike.readings.filter(isRight));
  if (chords.length > 0) return bestOf(slot, chords, terms);
  const scrap = scraps.at(-1);
  if (scrap) return { verdict: 'wrong', played: scrap.chord };
  if (pushed) return { verdict: 'wrong', played: pushed.chord };
  return { verdict: 'missed', played: clashes(slot, held) ? held.strike.chord : [] };
}

/** The chord has been judged without its top note. */
function rulingOnTop(
  ruling: Ruling,
  slot: Slot,
  held: PlacedStrike | undefined,
  { melody }: Passage,
  parts: Parts,
  terms: Terms,
): Ruling {
  const { change, answers, slips, scraps } = slot;
  const own = [...slips, ...answers.map(({ strike }) => strike)];
  const strikes = own.length > 0 ? own : [...scraps, ...(held ? [held.strike] : [])];
  const [first] = strikes;
  if (ruling.verdict === 'missed' || !first) return ruling;
  const { accepts } = judgeOf(change, terms.acceptsAny);
  if (!hasItsTop(change, strikes, melody, parts))
    return { verdict: 'wrong', played: withWhatWasOnTop(first, parts) };
  const voicings = strikes.flatMap(({ readings }) => readings.flatMap((keys) => withTopNote(change, keys)));
  const right = ruling.verdict === 'right' ? voicings.filter(accepts) : [];
  if (right.length > 0) return bestOf(slot, right, terms);
  return { verdict: 'wrong', played: withTopNote(change, ruling.played)[0] ?? ruling.played };
}

function timingOf(slot: Slot, entry: TimedStrike, hangsOver: boolean, bpm: number): ChordResult['timing'] {
  const { start, end } = slot.change;
  if (entry.beat >= end || (hangsOver && entry.beat >= start + mostLagIn(slot))) return 'behind';
  if (Math.abs(entry.offset) <= toleranceAt(bpm)) return undefined;
  return entry.offset < 0 ? 'early' : 'late';
}

/** In each chorus, silence on up to a quarter of the chords is space. On more, they were all missed. */
export function withRests(results: readonly ChordResult[]): ChordResult[] {
  const isSilent = ({ played, verdict }: ChordResult): boolean =>
    played.length === 0 && verdict !== 'unclear';
  const spare = new Map<number, number>();
  for (const result of results) {
    const { chorus } = result.change;
    spare.set(chorus, (spare.get(chorus) ?? 0) + MOST_RESTS - Number(isSilent(result)));
  }
  return results.map((result) => {
    if (!isSilent(result)) return result;
    return { ...result, verdict: (spare.get(result.change.chorus) ?? 0) >= 0 ? 'rest' : 'missed' };
  });
}

/** One result for each of the passage's changes. */
export function judgeTake(played: readonly PlayedNote[], passage: Passage, terms: Terms): ChordResult[] {
  const { bpm, acceptsAny } = terms;
  const slots = slotsFor(passage.changes, acceptsAny);
  const parts = partsOfTake(played, passage.melody, bpm);
  const read = withMelodyOver(readStrikes(findStrikes(parts.comping), 60 / bpm), parts);
  const placed = withAvoidNotesSung(placeStrikes(read, slots, bpm));
  const right = new Set(placed.filter(credit));
  const broken = new Set(creditBrokenChords(placed, right));
  const whole = placed.filter((each) => !broken.has(each));
  sortStrays(whole, right, slots, terms);
  const heldOver = chordsHeldOver(placed, slots);

  let bar = 0;
  const results = slots.map((slot, index): ChordResult => {
    const { change, answers, slips } = slot;
    while ((passage.bars[bar + 1]?.start ?? Infinity) <= change.start) bar += 1;
    const isCompound = passage.bars[bar]?.isCompound ?? false;
    const strikes = [...answers.map(({ strike }) => strike), ...slips]
      .sort((a, b) => a.at - b.at)
      .map((strike) => timed(strike, terms, isCompound));
    const held = heldOver.get(slot);
    const onChord = rulingOn(slot, held, terms);
    const ruling = change.hasMelodyOnTop ? rulingOnTop(onChord, slot, held, passage, parts, terms) : onChord;
    const [entry] = strikes;
    if (ruling.verdict !== 'right' || !entry) return { ...ruling, change, strikes };
    const next = slots[index + 1];
    const hangsOver = next !== undefined && clashes(next, heldOver.get(next));
    return { ...ruling, change, strikes, timing: timingOf(slot, entry, hangsOver, bpm) };
  });
  return withRests(results);
}
