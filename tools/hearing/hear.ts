import type { Judge } from '@/core/input/capture/judge';
import type { Evidence } from '@/core/input/hearing/evidence';
import { type KnownPiano, UNKNOWN_PIANO } from '@/core/input/hearing/knownPiano';
import { createListener, type HeardSound } from '@/core/input/hearing/listener';
import { UNKNOWN_ROOM } from '@/core/input/hearing/room';
import { isPiano, judgeEvidence } from '@/core/input/hearing/verdict';

export type TimedSound = HeardSound & { readonly at: number };
export type Verdict = 'correct' | 'wrong' | 'unclear';

const NEAR_SECONDS = 0.15;
/** This far from the nearest semitone, a piano may as well be tuned to the next. */
const BETWEEN_KEYS_CENTS = 25;

/** Streams a recording through the app's listener in 10 ms pieces. `at` is when each report came, in seconds. */
export function chordsIn(
  signal: Float32Array,
  rate: number,
  piano: KnownPiano = UNKNOWN_PIANO,
): TimedSound[] {
  const chords: TimedSound[] = [];
  const piece = Math.round(rate / 100);
  let position = 0;
  const keep = (chord: HeardSound): number => chords.push({ ...chord, at: (position + piece) / rate });
  const feed = createListener(rate, UNKNOWN_ROOM, keep, () => piano);
  for (; position < signal.length; position += piece) feed(signal.subarray(position, position + piece));
  return chords;
}

/** A live microphone never starts or stops at a chord, so a recording is given silence at each end. */
export function chordsInRecording(
  samples: ArrayLike<number>,
  rate: number,
  piano?: KnownPiano,
): TimedSound[] {
  const [lead, tail] = [0.1, 0.5];
  const signal = new Float32Array(samples.length + Math.round((lead + tail) * rate));
  signal.set(samples, Math.round(lead * rate));
  return chordsIn(signal, rate, piano).map((chord) => ({ ...chord, at: chord.at - lead }));
}

/** The first strike of a piano, or the first that begins near `at`. */
export function strikeAmong(chords: readonly TimedSound[], at?: number): TimedSound | undefined {
  return chords.find(
    (chord) =>
      isPiano(chord.evidence) &&
      (at === undefined || Math.abs(chord.at - chord.ageMs / 1000 - at) <= NEAR_SECONDS),
  );
}

/** With no set-up to say which, a piano between two keys is heard as each. */
function tuningsOf({ evidence, cents }: HeardSound): Evidence[] {
  if (Math.abs(cents) < BETWEEN_KEYS_CENTS) return [evidence];
  return [evidence, evidence.map((odds) => ({ ...odds, note: odds.note + Math.sign(cents) }))];
}

export function verdictOn(strike: HeardSound | undefined, judge: Judge): Verdict {
  const verdicts = (strike ? tuningsOf(strike) : []).map(
    (evidence) => judgeEvidence(evidence, judge).verdict,
  );
  return (
    (['correct', 'unclear', 'wrong'] as const).find((verdict) => verdicts.includes(verdict)) ?? 'unclear'
  );
}
