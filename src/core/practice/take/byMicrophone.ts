// What the microphone asks of a take.
import { type Cue, DRUMS } from '@/core/ports/band';
import { offBeatOf } from '@/core/tunes/band/grooves';
import { clockOf } from '@/core/tunes/band/swing';
import type { TakePlan } from './plan';

/** Chords any closer than this are heard as one sound. */
const CLOSEST_SECONDS = 0.36;
const { ride, hat, foot, brush, block } = DRUMS;
/** Only cymbals have much sound above the listener's hearing. */
const CYMBALS: Readonly<Record<number, number>> = {
  [ride]: ride,
  [hat]: hat,
  [foot]: foot,
  [brush]: hat,
  [block]: hat,
};

/** The fastest tempo at which each strike is heard by itself, if the take is faster than that. */
export function tempoOutOfHearing({ piece, passage, part }: TakePlan): number | undefined {
  const { bpm, feel } = piece.setup;
  const secondsAt = clockOf(passage.bars, offBeatOf(feel, bpm), bpm);
  const strikes = part.length > 0 ? part.flatMap(({ hits }) => hits) : passage.changes;
  const times = strikes.map(({ start }) => secondsAt(start));
  const closest = times.reduce(
    (least, time, at) => Math.min(least, time - (times[at - 1] ?? -Infinity)),
    Infinity,
  );
  return closest < CLOSEST_SECONDS ? Math.floor((bpm * closest) / CLOSEST_SECONDS) : undefined;
}

/** The band as it can play beside the microphone: its time, on the top of the cymbals. */
export function forSpeaker(cues: readonly Cue[]): Cue[] {
  return cues.flatMap((cue) => {
    const note = cue.part === 'drums' || cue.part === 'click' ? CYMBALS[cue.note] : undefined;
    return note === undefined ? [] : { ...cue, note, isHighPassed: true };
  });
}

const countsIn = ({ part, at }: Cue, until: number): boolean => part === 'click' && at < until;

/** When each click of the count-in sounds. */
export function countInOf(cues: readonly Cue[], until: number): number[] {
  return cues.filter((cue) => countsIn(cue, until)).map(({ at }) => at);
}

/** The count-in is how a speaker is noticed, so it cannot be turned down. */
export function withAudibleCountIn(cues: readonly Cue[], until: number): Cue[] {
  return cues.map((cue) => (countsIn(cue, until) ? { ...cue, ignoresLevel: true } : cue));
}
