import { type Cue, DRUMS } from '@/core/ports/band';
import { pickOne, type Random, seededRandom } from '@/core/basics/random';
import { bassLine } from './bassLine';
import { drumBar, type Groove, offBeatOf } from './grooves';
import type { Passage } from './passage';

export interface Arrangement {
  readonly groove: Groove;
  readonly bpm: number;
  readonly hasPiano: boolean;
  readonly seed: number;
  /** A loop has no ending. */
  readonly endsTune?: boolean;
}

const TWO_BARS_FROM_BPM = 160;
/** As [beat, length]: a whole note, the Charleston, and a late second stab. */
const COMPING = [
  [[0, 4]],
  [
    [0, 1.2],
    [1.5, 0.6],
  ],
  [
    [0, 2],
    [2.5, 0.6],
  ],
] as const;

const byTime = (a: Cue, b: Cue): number => a.at - b.at;

/** Moves the middle of a beat to `offBeat`, and the rest in proportion, so that no two moments change places. */
function swung(beat: number, offBeat: number): number {
  const part = beat % 1;
  return Math.floor(beat) + (part <= 0.5 ? 2 * part * offBeat : 1 - 2 * (1 - part) * (1 - offBeat));
}

function pianoPart(
  { changes }: Passage,
  groove: Groove,
  random: Random,
): { note: number; start: number; end: number }[] {
  return changes.flatMap(({ notes, start, end }) => {
    const starts = Array.from({ length: Math.ceil((end - start) / 4) }, (_, bar) => start + 4 * bar);
    return starts.flatMap((from) => {
      const isPlain = groove === 'ballad' || groove === 'click' || end - from < 3;
      const stabs = (isPlain ? undefined : pickOne(COMPING, random)) ?? COMPING[0];
      return stabs.flatMap(([beat, length]) =>
        notes.map((note) => ({ note, start: from + beat, end: Math.min(end, from + beat + length) })),
      );
    });
  });
}

/** The whole passage, in order of time, with its first beat at 0. */
export function arrange(passage: Passage, { groove, bpm, hasPiano, seed }: Arrangement): Cue[] {
  const random = seededRandom(seed);
  const offBeat = offBeatOf(groove, bpm);
  const secondsAt = (beat: number): number => (60 / bpm) * swung(beat, offBeat);
  const touch = (velocity: number): number => Math.round(velocity * (0.92 + 0.16 * random()));
  const pitched =
    (part: Cue['part'], velocity: number) =>
    (played: { note: number; start: number; end: number }): Cue => {
      const at = secondsAt(played.start);
      return {
        part,
        note: played.note,
        at,
        hold: 0.94 * (secondsAt(played.end) - at),
        velocity: touch(velocity),
      };
    };
  const drums = passage.bars.flatMap(({ start, beats }, bar) =>
    drumBar(groove, beats, bar % 2 === 1).map(([beat, note, velocity]): Cue => ({
      part: groove === 'click' ? 'click' : 'drums',
      note,
      at: secondsAt(start + beat),
      hold: 2,
      velocity: touch(velocity),
    })),
  );
  const bass =
    groove === 'click' ? [] : bassLine(passage, groove, seededRandom(seed)).map(pitched('bass', 105));
  const piano = hasPiano ? pianoPart(passage, groove, random).map(pitched('piano', 78)) : [];
  return [...drums, ...bass, ...piano].sort(byTime);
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
