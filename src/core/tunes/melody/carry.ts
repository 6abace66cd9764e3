// Lays a chart's melody over other chords for the same tune.
import { fifthsOf } from '@/core/music/theory/spelling';
import { beatsIn } from '../form/bars';
import { playedBars } from '../form/form';
import { playingOrder } from '../form/playingOrder';
import { type MelodyNote, Refusal, type WrittenBar } from '../types';
import { aligned, type Alignment } from './align';
import { semitonesFor, withNotes } from './moved';
import { ifAny, isOnPiano, notesWithin } from './notes';
import { nameOfNote } from './spelling';
import { writeNotes } from './text';

type Sung = Pick<WrittenBar, 'melody' | 'pickup'>;

export interface Carried {
  readonly bars: readonly WrittenBar[];
  readonly isTransposed: boolean;
  /** Old bars whose notes, or some of them, have no place. */
  readonly barsLost: number;
  /** New bars that stand for no old one. */
  readonly barsAdded: number;
}

/** One way to compare two charts. `places` gives the written bar that each of the new chart's is. */
interface Reading extends Alignment {
  readonly old: readonly Sung[];
  readonly places: readonly number[];
}

/** As played, which finds the tune again when its repeats have been written out or folded up. */
function asPlayed(old: readonly WrittenBar[], next: readonly WrittenBar[]): Reading | undefined {
  try {
    const played = playedBars(old);
    return { ...aligned(played, playedBars(next)), old: played, places: playingOrder(next) };
  } catch (error) {
    if (error instanceof Refusal) return undefined;
    throw error;
  }
}

function bestReading(old: readonly WrittenBar[], next: readonly WrittenBar[]): Reading {
  const written = { ...aligned(old, next), old, places: [...next.keys()] };
  const played = written.cost > 0 ? asPlayed(old, next) : undefined;
  return played && played.cost < written.cost ? played : written;
}

const notesOf = ({ melody = [] }: Sung): string => writeNotes(melody);

export function carryMelody(from: readonly WrittenBar[], onto: readonly WrittenBar[]): Carried {
  const { old, places, sources, semitones: up, fifths } = bestReading(from, onto);
  const semitones = semitonesFor(up, old);
  const move = (note: MelodyNote): MelodyNote => {
    const midi = note.midi + semitones;
    return { ...note, midi, name: nameOfNote(midi, fifthsOf(note.name) + fifths) };
  };
  const moved = up === 0 ? old : old.map((bar) => withNotes(bar, move));

  // A bar that is played twice takes the notes of the first time.
  const taken = new Map<number, Sung>();
  const kept = new Set<number>();
  for (const [at, place] of places.entries()) {
    const source = sources[at];
    if (source === undefined) continue;
    const { melody = [], pickup } = moved[source] as Sung;
    const fitted = notesWithin(melody.filter(isOnPiano), beatsIn((onto[place] as WrittenBar).meter));
    const own = taken.get(place) ?? { melody: ifAny(fitted), pickup };
    taken.set(place, own);
    if (notesOf(own) === writeNotes(melody)) kept.add(source);
  }
  return {
    bars: onto.map((bar, place) => ({ ...bar, melody: undefined, pickup: undefined, ...taken.get(place) })),
    isTransposed: up !== 0,
    barsLost: old.filter(({ melody }, source) => melody && !kept.has(source)).length,
    barsAdded: onto.length - taken.size,
  };
}
