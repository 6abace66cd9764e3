import { clamp } from '@/core/basics/clamp';
import type { Random } from '@/core/basics/random';
import type { Routine } from '../ending';
import type { PassageBar, PassageChange } from '../passage';
import { openingsOf } from '../phrasing';
import { type Duty, LEAVING, TONES } from './duties';
import { type BassFeel, FEELS } from './feels';
import { bassOf, type Tone, tonesOf } from './tones';

/** A note whose time is settled, and whose pitch is yet to be chosen. */
export interface Slot {
  readonly start: number;
  readonly end: number;
  readonly duty: Duty;
  readonly tones: readonly Tone[];
  readonly leadsIn: boolean;
  readonly isWalking: boolean;
  /** Counts back to the notes that this one should not copy. */
  readonly echoes: readonly number[];
  readonly lowest: number;
  readonly highest: number;
}

interface Onset {
  readonly start: number;
  readonly bar: PassageBar;
  readonly isRoot: boolean;
}

/** The open E string to the E two octaves above. */
const [LOWEST, HIGHEST] = [28, 52];
/** The line keeps up to here even where the pianist's own bass notes are lower. */
const LEAST_ROOM = 43;
/** For pedals, and for first and last notes, so that a line goes round to the very note that it began on. */
const HOME_OCTAVE = { lowest: 31, highest: 42 };
const PEDAL: Duty = { tones: TONES.root, leaving: LEAVING.pedal };
const PHRASE_BARS = 4;
/** A walking bar should not be the same as one this many bars before. */
const ECHOED_BARS = [1, 2, 4, 8];
/** In beats. Nothing is squeezed in closer than this to a change. */
const ROOM = { before: 0.5, after: 1 };

function gridOf(bars: readonly PassageBar[], feel: BassFeel, random: Random): Onset[] {
  const openings = openingsOf(bars);
  let top = 0;
  return bars.flatMap((bar, place) => {
    if (openings[place]) top = place;
    const beginsPhrase = (place - top) % PHRASE_BARS === 0;
    return FEELS[feel]
      .beats(bar.beats, random)
      .map((beat) => ({ start: bar.start + beat, bar, isRoot: beginsPhrase && beat === 0 }));
  });
}

/** For each change: its own start, and the grid's notes from there to its end. */
function onsetsOf({ bars, changes }: Routine, feel: BassFeel, random: Random): Onset[][] {
  const grid = gridOf(bars, feel, random);
  let next = 0;
  return changes.map(({ start, end }) => {
    while ((grid[next]?.start ?? Infinity) <= start) next += 1;
    const onsets = [{ start, bar: (grid[next - 1] as Onset).bar, isRoot: true }];
    for (let onset = grid[next]; onset && onset.start <= end - ROOM.before; onset = grid[++next])
      if (onset.start >= start + ROOM.after) onsets.push(onset);
    return onsets;
  });
}

/** A slash chord over the bass note of a neighbour. */
function isPedal(change: PassageChange, ...neighbours: (PassageChange | undefined)[]): boolean {
  const sharesBass = (other?: PassageChange): boolean =>
    other !== undefined && other.index !== change.index && bassOf(other) === bassOf(change);
  return change.chord.bass !== undefined && neighbours.some(sharesBass);
}

/** The chord after the last: the ending, or else the top again. */
function goalOf({ changes: [first], lastChord, beats }: Routine): PassageChange | undefined {
  return lastChord ?? (first?.start === 0 ? { ...first, start: beats } : undefined);
}

/** `next` follows with no rest between. */
function dutiesIn(
  change: PassageChange,
  onsets: readonly Onset[],
  next: PassageChange | undefined,
  feel: BassFeel,
): Pick<Slot, 'start' | 'end' | 'duty' | 'leadsIn'>[] {
  let sinceRoot = 0;
  return onsets.map(({ start, bar, isRoot }, order) => {
    const after = onsets[order + 1];
    const end = after?.start ?? change.end;
    const beat = start - bar.start;
    const leadsIn = after ? after.isRoot : next !== undefined;
    const endsInRest = !after && !next;
    sinceRoot = isRoot ? 0 : sinceRoot + 1;
    const duty = FEELS[feel].dutyAt({
      beat,
      beatsInBar: bar.beats,
      length: end - start,
      sinceRoot,
      leadsIn,
      endsInRest,
    });
    // A slash chord is lost unless its bass note is heard in every bar.
    const needsRoot = isRoot || (beat === 0 && change.chord.bass !== undefined);
    return { start, end, leadsIn, duty: needsRoot ? { ...duty, tones: TONES.root } : duty };
  });
}

/** The chord that the band lands on or goes round to has a slot too, at the routine's end. */
export function slotsOf(routine: Routine, feel: BassFeel, random: Random): Slot[] {
  const { changes } = routine;
  const goal = goalOf(routine);
  const slots = onsetsOf(routine, feel, random).flatMap((onsets, place) => {
    const change = changes[place] as PassageChange;
    const following = changes[place + 1] ?? goal;
    const next = following?.start === change.end ? following : undefined;
    const tones = tonesOf(change);
    const holdsPedal = isPedal(change, changes[place - 1], next);
    const leavesPedal = next !== undefined && bassOf(next) !== bassOf(change);
    const highest = clamp(Math.min(...change.notes) - 1, LEAST_ROOM, HIGHEST);
    return dutiesIn(change, onsets, next, feel).map(({ start, end, duty, leadsIn }, order): Slot => {
      const { bar } = onsets[order] as Onset;
      const isOnPedal = holdsPedal && !(leavesPedal && end === change.end);
      const isWalking = feel === 'swing' && !isOnPedal;
      const isAnchored = (place === 0 && order === 0) || (holdsPedal && start === bar.start);
      return {
        start,
        end,
        duty: isOnPedal ? PEDAL : duty,
        tones,
        leadsIn,
        isWalking,
        echoes: isWalking ? ECHOED_BARS.map((count) => count * bar.beats) : [],
        lowest: isAnchored ? HOME_OCTAVE.lowest : LOWEST,
        highest: isAnchored ? HOME_OCTAVE.highest : highest,
      };
    });
  });
  if (!goal) return slots;
  const { start } = goal;
  const landing = {
    start,
    end: start,
    duty: PEDAL,
    tones: tonesOf(goal),
    leadsIn: false,
    isWalking: false,
    echoes: [],
  };
  return [...slots, { ...landing, ...HOME_OCTAVE }];
}
