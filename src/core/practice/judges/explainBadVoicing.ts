import { pitchClassOfDegree } from '@/core/music/theory/chordSymbol';
import { ascending, HIGHEST_KEY, middleOf, pitchClassOf } from '@/core/music/theory/notes';
import { agreeingWith } from '@/core/music/voicer/melody/agreement';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { correctionTo, keysFor, notAmong } from '../feedback/correction';
import { described, listed, type Miss, noteNames } from '../feedback/explainMiss';
import { findingsOn, isAcceptable } from './findings';
import { topAskedBy } from './melody';
import { type Finding, isFault } from './steps';
import { wordsFor } from './words';

/** Faults that lie in the voicing as a whole, and not in a key that could be lifted. */
const OF_THE_WHOLE: readonly Finding['kind'][] = ['anotherChord', 'mud', 'cluster'];

const isOfTheWhole = ({ kind }: Finding): boolean => OF_THE_WHOLE.includes(kind);

/** With the 3rd and 7th that these lack: under a finger that was lifted, or else near the hand. */
function completed(change: VoicedChange, kept: readonly number[], lifted: readonly number[]): number[] {
  const { chord } = agreeingWith(change, { top: topAskedBy(change) });
  const { third = '1', seventh, fifth = '1' } = chord.quality;
  const isBare = new Set(kept.map(pitchClassOf)).size < 2;
  const degrees = [third, ...(seventh ? [seventh] : isBare ? [fifth] : [])];
  const lacking = notAmong(
    degrees.map((degree) => pitchClassOfDegree(chord, degree)),
    kept,
  );
  const distanceTo = (key: number): number =>
    lifted.some((finger) => Math.abs(finger - key) === 1)
      ? 0
      : Math.abs(key - middleOf(kept.length > 0 ? kept : lifted));
  const ceiling = change.hasMelodyOnTop ? Math.max(...kept) : Infinity;
  const added = lacking.flatMap((note) =>
    keysFor(note)
      .filter((key) => key < ceiling)
      .sort((a, b) => distanceTo(a) - distanceTo(b))
      .slice(0, 1),
  );
  return ascending(new Set([...kept, ...added]));
}

function needs(change: VoicedChange, keys: readonly number[]): string[] {
  const [first] = keys;
  if (first === undefined) return [];
  return [`It needs ${keys.length > 1 ? listed(change, keys) : described(change, first)}.`];
}

/** One finding of each kind, and no key blamed twice. */
function worthSaying(faults: readonly Finding[]): Finding[] {
  return faults
    .filter(
      ({ keys }, at) => !faults.slice(0, at).some((said) => keys.some((key) => said.keys.includes(key))),
    )
    .slice(0, 2);
}

function mendingNotes(change: VoicedChange, played: readonly number[], faults: Finding[]): Miss | undefined {
  const blamed = faults.filter((fault) => !isOfTheWhole(fault) && fault.keys.length > 0);
  const lifted = blamed.flatMap(({ keys }) => keys);
  const kept = played.filter((key) => !lifted.includes(key));
  const answer = completed(change, kept, lifted);
  if (!isAcceptable(change, answer)) return undefined;
  const correction = correctionTo(answer, played);
  const sentences = worthSaying(blamed).map((fault) => wordsFor(change, fault));
  return { ...correction, advice: [...sentences, ...needs(change, correction.needed)].join(' ') };
}

function raising(change: VoicedChange, played: readonly number[], fault: Finding): Miss | undefined {
  const [answer] = [12, 24]
    .map((shift) => played.map((key) => key + shift))
    .filter((keys) => (keys.at(-1) as number) <= HIGHEST_KEY && isAcceptable(change, keys))
    .sort((a, b) => findingsOn(change, a).length - findingsOn(change, b).length);
  return answer && { ...correctionTo(answer, played), advice: `${wordsFor(change, fault)} Play it higher.` };
}

/** Names the gravest fault of a wrong voicing, and marks the way to a right one. */
export function explainBadVoicing(change: VoicedChange, played: readonly number[]): Miss {
  const faults = findingsOn(change, played).filter(isFault);
  const gravest = faults[0] as Finding;
  const mended = isOfTheWhole(gravest)
    ? raising(change, played, gravest)
    : mendingNotes(change, played, faults);
  const advice = `${wordsFor(change, gravest)} Try ${noteNames(change, change.notes)}.`;
  return mended ?? { ...correctionTo(change.notes, played), advice };
}
