// With the melody on top, a chord and its top note need not be struck together: the note may be tied, or pushed.
// So the chord is found without it, and the note is looked for afterwards.
import type { Judge } from '@/core/input/capture/judge';
import { pitchClassOf } from '@/core/music/theory/notes';
import type { PassageChange } from '@/core/tunes/band/passage';
import type { TimedNote } from '@/core/tunes/melody/timed';
import { judgeOf } from '../judges/goodVoicing';
import { isSameNote, underLine } from '../judges/melody';
import { type Parts, soundsAt, WITH_CHORD } from './melodyNotes';
import type { ReadStrike } from './readings';
import { keysIn, LONGEST_LEGATO } from './strikes';

type Keys = readonly number[];

function topped(keys: Keys, melody: number): Keys {
  const top = keys.at(-1) ?? melody;
  return isSameNote(top, melody) ? keys : [...keys, Math.max(melody, top + pitchClassOf(melody - top))];
}

/** The voicings that these keys make with the melody note put on top, perhaps in place of a later one. */
export function withTopNote(change: PassageChange, keys: Keys): Keys[] {
  const plain = { ...change, hasMelodyOnTop: false };
  return underLine(plain, keys).map((way) => topped(way, change.melody as number));
}

/** Takes the chord under whichever note of the melody it is struck with, or under none. */
export function judgeUnderTop(change: PassageChange, acceptsAny: boolean): Judge {
  const whole = judgeOf(change, acceptsAny);
  const plain = judgeOf({ ...change, hasMelodyOnTop: false }, acceptsAny);
  return {
    ...whole,
    accepts: (keys) =>
      keys.length > 1 && (withTopNote(change, keys).some(whole.accepts) || plain.accepts(keys)),
  };
}

/** There is none where a loop begins partway through the chord. */
function noteDue(
  { start, end, melody = NaN }: PassageChange,
  tune: readonly TimedNote[],
): TimedNote | undefined {
  const first = tune.find((note) => note.end > start + 1e-6);
  return first && first.start < end && isSameNote(first.midi, melody) ? first : undefined;
}

/** Whether the melody note was played over any of these strikes: with it, held into it, or in its own time. */
export function hasItsTop(
  change: PassageChange,
  strikes: readonly ReadStrike[],
  tune: readonly TimedNote[],
  { meanings }: Parts,
): boolean {
  const due = noteDue(change, tune);
  if (!due) return true;
  const named = [...meanings].filter(([, { midi }]) => isSameNote(midi, due.midi));
  return strikes.some(({ at, struck, chord }) => {
    const keys = keysIn(struck);
    const highest = Math.max(...keys, ...chord);
    const isOver = (note: number): boolean => note > highest;
    if (isSameNote(highest, due.midi)) return true;
    return named.some(
      ([key, meaning]) =>
        isOver(key.note) && (meaning === due || (soundsAt(key, at) && key.up > at + LONGEST_LEGATO)),
    );
  });
}

/** A strike as it sounded, with whatever was on top of it. */
export function withWhatWasOnTop({ at, chord }: ReadStrike, { comping, melody }: Parts): Keys {
  const tops = [...comping, ...melody].filter(
    (key) => Math.abs(key.down - at) < WITH_CHORD && soundsAt(key, at),
  );
  const top = Math.max(...keysIn(tops));
  return chord.every((key) => key < top) ? [...chord, top] : chord;
}
