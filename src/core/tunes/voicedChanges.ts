import { USUAL_REACH } from '@/core/music/hands/reach';
import { movesFrom } from '@/core/music/voicer/moves';
import { namedVoicing } from '@/core/music/voicer/namedVoicing';
import { pinnedPlacing } from '@/core/music/voicer/pinned';
import { type Manner, type Placing, placingsOf } from '@/core/music/voicer/placings';
import type { ShapedVoicing } from '@/core/music/voicer/types';
import { leadVoices, type Options, type VoicingChoice } from '@/core/music/voicer/voiceLeading';
import { changesIn, type ChordChange } from './changes';
import type { PlayedBar } from './types';

/** A shape to go to while a chord is held. It is offered, and never demanded. */
export interface Move extends ShapedVoicing {
  /** The bar of the chart that it is offered from. */
  readonly bar: number;
}

export interface VoicedChange extends ChordChange, ShapedVoicing {
  /** The voicing is the pianist's own. */
  readonly isPinned: boolean;
  readonly moves: readonly Move[];
}

/** The pianist's own keys for the change that begins at this bar of the sheet, and this beat of it. */
export interface PlacedPin {
  readonly bar: number;
  readonly beat: number;
  readonly notes: readonly number[];
}

export interface SheetChoice extends VoicingChoice {
  readonly pins?: readonly PlacedPin[];
}

/** Voices the changes of one sheet, along whichever routes are taken through it. */
export interface SheetVoicer {
  optionsFor(change: ChordChange): Options;
  /** `placings` are those of `route`, and perhaps of what follows it. The first of them follows the last. */
  voiced(route: readonly ChordChange[], placings: readonly Placing[]): VoicedChange[];
}

/** In semitones of movement: a tune opens as its first chord would be played alone, unless that costs more. */
const WORTH_OF_USUAL_OPENING = 8;
const BARS_BETWEEN_MOVES = 2;

/** Where each bar starts, and then where the last one ends. */
function barLines(bars: readonly PlayedBar[]): number[] {
  let beat = 0;
  return [0, ...bars.map(({ beats }) => (beat += beats))];
}

/** Every second bar of a held chord or, if it fills only two, the second. */
function barsToMoveIn({ bar, start, end }: ChordChange, lines: readonly number[]): number[] {
  const filled: number[] = [];
  for (let at = lines[bar] === start ? bar : bar + 1; (lines[at + 1] ?? Infinity) <= end; at += 1)
    filled.push(at);
  const every = filled.length > BARS_BETWEEN_MOVES ? BARS_BETWEEN_MOVES : 1;
  return filled.filter((_, place) => place > 0 && place % every === 0);
}

function opening(options: Options, startOn: VoicingChoice['startOn']): Options {
  const asked = options.filter(({ shape }) => startOn && shape.form === startOn);
  const open = asked.length > 0 ? asked : options;
  const usual = open.reduce((best, each) => (each.cost < best.cost ? each : best));
  return open.map((each) => (each === usual ? { ...each, cost: each.cost - WORTH_OF_USUAL_OPENING } : each));
}

export function sheetVoicer(
  bars: readonly PlayedBar[],
  first: ChordChange | undefined,
  { style, startOn, reach = USUAL_REACH, pins = [] }: SheetChoice,
): SheetVoicer {
  const manner: Manner = { style, reach };
  const lines = barLines(bars);
  const pinsByStart = new Map(
    pins.filter(({ notes }) => notes.length > 0).map((pin) => [(lines[pin.bar] ?? NaN) + pin.beat, pin]),
  );

  function optionsFor(change: ChordChange): Options {
    const pin = pinsByStart.get(change.start);
    if (pin) return [pinnedPlacing(change, pin.notes, manner)];
    const options = placingsOf(change, manner);
    return change === first ? opening(options, startOn) : options;
  }

  function movesOn(change: ChordChange, home: Placing, next: Placing): Move[] {
    const from = barsToMoveIn(change, lines);
    if (from.length === 0) return [];
    const moves = movesFrom(change, home, next, from.length, manner);
    return moves.map((move, at) => ({ ...namedVoicing(move), bar: from[at] as number }));
  }

  function voiced(route: readonly ChordChange[], placings: readonly Placing[]): VoicedChange[] {
    return route.map((change, at) => {
      const placing = placings[at] as Placing;
      const { voices, notes, name } = namedVoicing(placing);
      const isPinned = pinsByStart.has(change.start);
      const next = placings[(at + 1) % placings.length] as Placing;
      const moves = isPinned ? [] : movesOn(change, placing, next);
      return { ...change, voices, notes, name, isPinned, moves };
    });
  }

  return { optionsFor, voiced };
}

/** The bars are a loop: the last chord leads to the first. */
export function voiceChanges(bars: readonly PlayedBar[], choice: SheetChoice): VoicedChange[] {
  const changes = changesIn(bars);
  const { optionsFor, voiced } = sheetVoicer(bars, changes[0], choice);
  return voiced(changes, leadVoices(changes.map(optionsFor)));
}
