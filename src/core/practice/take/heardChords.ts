// Turns what the microphone heard into keys, for the judges of a take. Whatever it cannot know goes the pianist's way.
import { isChord, isPiano } from '@/core/input/hearing/verdict';
import type { PassageChange } from '@/core/tunes/band/passage';
import type { ChordResult } from './judgeTake';
import { LINE_BEATS } from './readings';
import { type HearingTerms, unjudged } from './readSound';
import { slackAt, type Slot, slotsFor } from './slots';
import { LONGEST_HELD_APPROACH } from './strays';
import { busySpans, type PlayedNote, type ReadSound, runsTogether } from './tape';

export interface HeardChords {
  readonly notes: readonly PlayedNote[];
  /** The changes that may have been played, unheard. */
  readonly doubted: ReadonlySet<PassageChange>;
  /** Those near a chord that was surely not theirs. No other can be wrong. */
  readonly blamed: ReadonlySet<PassageChange>;
}

const VELOCITY = 80;
const SHORTEST_SECONDS = 0.1;
const LIFT_SECONDS = 0.02;

/** Notes over a chord are a melody's, if there is one about. */
function sparingLines(sounds: readonly ReadSound[], bpm: number): ReadSound[] {
  const line = sounds.filter(
    (sound) => runsTogether(sound) || (isPiano(sound.evidence) && !isChord(sound.evidence)),
  );
  const hasLine = ({ at }: ReadSound): boolean =>
    line.some((other) => (Math.abs(other.at - at) * bpm) / 60 <= LINE_BEATS);
  return sounds.map((sound) => (sound.mayBeUnderLine && hasLine(sound) ? unjudged(sound) : sound));
}

/** A chord that leads into an unclear one may have been its approach. */
function sparingApproaches(sounds: readonly ReadSound[], bpm: number): ReadSound[] {
  return sounds.map((sound, index) => {
    const goal = sounds[index + 1];
    if (!sound.isWrong || !goal || goal.keys || !isChord(goal.evidence)) return sound;
    const isNear = ((goal.struckAt - sound.struckAt) * bpm) / 60 <= LONGEST_HELD_APPROACH;
    const mayLead = isNear && goal.doubted.some((change) => sound.due.includes(change));
    return mayLead ? unjudged(sound) : sound;
  });
}

/** Releases are not heard. A chord is taken to ring until the next strike, or until a change that it does not suit. */
function notesOf(
  { struckAt: at, keys = [] }: ReadSound,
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

export function chordsHeardIn(
  heard: readonly ReadSound[],
  changes: readonly PassageChange[],
  { bpm, acceptsAny }: HearingTerms,
): HeardChords {
  const slots = slotsFor(changes, acceptsAny);
  const sounds = sparingApproaches(sparingLines(heard, bpm), bpm);
  const chords = sounds.filter(({ keys }) => keys);
  const hidden = busySpans(sounds).flatMap(({ at, until }) =>
    changes.filter(({ start, end }) => (start * 60) / bpm < until && (end * 60) / bpm > at),
  );
  return {
    blamed: new Set(sounds.flatMap(({ isWrong, due }) => (isWrong ? due : []))),
    notes: chords.flatMap((chord, at) => notesOf(chord, chords[at + 1]?.struckAt ?? Infinity, slots, bpm)),
    doubted: new Set([...hidden, ...sounds.flatMap(({ doubted }) => doubted)]),
  };
}

/** A fault stands only where the microphone is sure of it. */
export function withDoubt(result: ChordResult, { doubted, blamed }: HeardChords): ChordResult {
  const { change, verdict, timing } = result;
  const mayStand = verdict === 'right' ? timing !== 'behind' : verdict === 'wrong' && blamed.has(change);
  return mayStand || !doubted.has(change) ? result : { change, verdict: 'unclear', played: [], strikes: [] };
}
