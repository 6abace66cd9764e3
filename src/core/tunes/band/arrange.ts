import { type Cue, DRUMS, type Part } from '@/core/ports/band';
import { seededRandom } from '@/core/basics/random';
import { type BassNote, bassLine } from './bass/bassLine';
import { comping, type PianoChord, underMelody } from './comping';
import { drumPart } from './drums/drumPart';
import { type Routine, withEnding } from './ending';
import { type Groove, offBeatOf } from './grooves';
import { melodyPart } from './melodyPart';
import type { Passage } from './passage';
import { clockOf } from './swing';

export interface Arrangement {
  readonly groove: Groove;
  readonly bpm: number;
  readonly hasPiano: boolean;
  /** What the piano plays through the passage, in place of its own figures. Any ending is still up to `hasPiano`. */
  readonly written?: readonly PianoChord[];
  /** The band has the tune, or the piano has it on top of its chords, or both. */
  readonly melodyBy?: readonly Extract<Part, 'melody' | 'piano'>[];
  readonly seed: number;
  /** A loop has no ending. */
  readonly endsTune?: boolean;
}

const TWO_BARS_FROM_BPM = 160;
/** As long as the bass and cymbal samples last. */
const RING_SECONDS = 3;
const LEGATO = 0.94;
const VELOCITIES = { bass: 105, pickup: 92, piano: 74, underMelody: 57, melody: 91 };

const byTime = (a: Cue, b: Cue): number => a.at - b.at;

function routineOf(
  passage: Passage,
  { groove, endsTune }: Pick<Arrangement, 'groove' | 'endsTune'>,
): Routine {
  return endsTune && groove !== 'click' ? withEnding(passage) : passage;
}

/** The beat on which the band strikes its last chord and stops keeping time. */
export function landingIn(passage: Passage, arrangement: Pick<Arrangement, 'groove' | 'endsTune'>): number {
  return routineOf(passage, arrangement).beats;
}

/** The whole passage, in order of time, with its first beat at 0. An ending rings on past its last. */
export function arrange(passage: Passage, arrangement: Arrangement): Cue[] {
  const { groove, bpm, hasPiano, written, seed, melodyBy = [] } = arrangement;
  const isSung = melodyBy.length > 0 && passage.melody.length > 0;
  const hasTune = isSung && melodyBy.includes('piano');
  const isClick = groove === 'click';
  const routine = routineOf(passage, arrangement);
  const random = seededRandom(seed);
  const offBeat = offBeatOf(groove, bpm);
  const secondsAt = clockOf(routine.bars, offBeat, bpm);
  const touch = (velocity: number): number => Math.round(velocity * (0.92 + 0.16 * random()));

  function pitched(part: Cue['part'], { note, start, end }: BassNote, velocity: number): Cue {
    const at = secondsAt(start);
    const hold = start === routine.beats ? RING_SECONDS : LEGATO * (secondsAt(end) - at);
    return { part, note, at, hold, velocity: touch(velocity) };
  }

  const drums = drumPart(routine, groove, random).map(([beat, note, velocity]): Cue => ({
    part: isClick ? 'click' : 'drums',
    note,
    at: secondsAt(beat),
    hold: RING_SECONDS,
    velocity: touch(velocity),
  }));
  const bass = (isClick ? [] : bassLine(routine, groove, seed)).map((played) =>
    pitched('bass', played, played.start % 1 === 0 ? VELOCITIES.bass : VELOCITIES.pickup),
  );
  const figures = hasTune ? underMelody(routine) : hasPiano ? comping(routine, groove, random) : [];
  const chords = written ? [...written, ...figures.filter(({ start }) => start >= passage.beats)] : figures;
  const piano = chords.flatMap(({ notes, start, end }) =>
    notes.map((note) =>
      pitched('piano', { note, start, end }, isSung ? VELOCITIES.underMelody : VELOCITIES.piano),
    ),
  );
  const endsTune = routine.lastChord !== undefined;
  const phrased = isSung ? melodyPart(passage, offBeat, endsTune) : [];
  const melody = melodyBy.flatMap((part) =>
    phrased.map(({ note, start, end, weight }, place): Cue => {
      const rings = endsTune && place === phrased.length - 1 && end > routine.beats;
      const hold = LEGATO * (end - start) * (60 / bpm);
      const velocity = touch(weight * VELOCITIES.melody);
      return {
        part,
        note,
        at: start * (60 / bpm),
        hold: rings ? Math.max(hold, RING_SECONDS) : hold,
        velocity,
      };
    }),
  );
  return together(drums, bass, piano, melody);
}

export function countInBeats(beatsInBar: number, bpm: number): number {
  return beatsInBar * (bpm >= TWO_BARS_FROM_BPM || beatsInBar < 3 ? 2 : 1);
}

/** `count` clicks, the last a beat before `until`. */
export function clicks(count: number, bpm: number, until: number): Cue[] {
  return Array.from({ length: count }, (_, beat) => ({
    part: 'click',
    note: DRUMS.block,
    at: until - ((count - beat) * 60) / bpm,
    hold: 1,
    velocity: 110,
  }));
}

export function together(...parts: (readonly Cue[])[]): Cue[] {
  return parts.flat().sort(byTime);
}
