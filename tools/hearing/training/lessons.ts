import { type ChordSound, createChordFinder, SAMPLES_AFTER } from '@/core/input/hearing/chordFinder';
import { RATE } from '@/core/input/hearing/rate';

import { type Chance, gainOf } from '../chance';
import { bump } from '../distractions';
import type { Piano } from '../pianos';
import { someHome, STRETCH_SAMPLES } from './home';
import { type Instrument, someInstrument } from './instrument';
import { improvise, type Keystroke } from './playing';

/** A sound that the app's own finder took for a chord, and the truth about it. */
export interface Lesson {
  readonly sound: ChordSound;
  readonly struck: readonly number[];
  /** With those held from before. */
  readonly sounding: readonly number[];
}

const SECONDS = STRETCH_SAMPLES / RATE;
const PIECE = 128;
const WINDOW_SECONDS = SAMPLES_AFTER / RATE;
/** A held note this far below the loudest has died away. */
const FADED = gainOf(-24);
const [SITTINGS, STRETCHES] = [4, 8];

function truthAt(
  now: number,
  { ageMs }: ChordSound,
  strokes: readonly Keystroke[],
  instrument: Instrument,
): Omit<Lesson, 'sound'> {
  const middle = now - WINDOW_SECONDS / 2;
  const struck = strokes.filter(({ at }) => at > now - ageMs / 1000 - 0.06 && at < now - 0.08);
  const undamped = strokes.filter(({ at, until }) => at < middle && until > middle + 0.05);
  const loudest = Math.max(...[...struck, ...undamped].map((stroke) => instrument.levelOf(stroke, middle)));
  const held = undamped.filter((stroke) => instrument.levelOf(stroke, middle) > FADED * loudest);
  return { struck: struck.map(({ note }) => note), sounding: [...struck, ...held].map(({ note }) => note) };
}

function addSound(mix: Float32Array, sound: Float32Array, at: number, gain: number): void {
  const start = Math.max(0, Math.round(at * RATE));
  for (let i = 0; i < sound.length && start + i < mix.length; i += 1)
    mix[start + i] = (mix[start + i] as number) + gain * (sound[i] as number);
}

/** Talk and knocks, alone or over the piano, and the thud of its keys and pedal. */
function addDistractions(
  mix: Float32Array,
  strokes: readonly Keystroke[],
  voices: readonly Float32Array[],
  chance: Chance,
): void {
  const { between, sometimes, oneOf } = chance;
  const isAlone = strokes.length === 0;
  if (isAlone || sometimes(0.04))
    addSound(mix, oneOf(voices), between(0.3, 2), gainOf(isAlone ? 0 : between(-22, -6)));
  for (let knock = 0; knock < 4; knock += 1) {
    if (isAlone) addSound(mix, bump(chance), between(0, SECONDS), gainOf(between(-15, 0)));
    else if (sometimes(0.3)) addSound(mix, bump(chance), oneOf(strokes).until, gainOf(between(-42, -16)));
  }
}

/** One piano, over a few days on which the phone may stand in another place. */
export function householdLessons(piano: Piano, voices: readonly Float32Array[], chance: Chance): Lesson[] {
  const lessons: Lesson[] = [];
  const instrument = someInstrument(piano, chance);
  for (let sitting = 0; sitting < SITTINGS; sitting += 1) {
    const recorded = someHome(instrument.tuning, chance);
    for (let stretch = 0; stretch < STRETCHES; stretch += 1) {
      const strokes = chance.sometimes(0.08) ? [] : improvise(SECONDS, chance);
      const dry = new Float32Array(STRETCH_SAMPLES);
      for (const stroke of strokes) instrument.play(dry, stroke);
      addDistractions(dry, strokes, voices, chance);
      const signal = recorded(dry);
      let heard = 0;
      const feed = createChordFinder((sound) =>
        lessons.push({ sound, ...truthAt(heard / RATE, sound, strokes, instrument) }),
      );
      for (heard = PIECE; heard <= signal.length; heard += PIECE) feed(signal.subarray(heard - PIECE, heard));
    }
  }
  return lessons;
}
