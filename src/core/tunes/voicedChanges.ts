import { USUAL_REACH } from '@/core/music/hands/reach';
import { pitchClassOf } from '@/core/music/theory/notes';
import { nameAt, withoutOctave } from '@/core/music/theory/spelling';
import type { Voice } from '@/core/music/theory/voicing';
import { movesFrom } from '@/core/music/voicer/moves';
import { namedVoicing } from '@/core/music/voicer/namedVoicing';
import { pinnedPlacing } from '@/core/music/voicer/pinned';
import { type Manner, type Placing, placingsOf } from '@/core/music/voicer/placings';
import { isForLeftHand } from '@/core/music/voicer/shapes';
import type { ShapedVoicing } from '@/core/music/voicer/types';
import { leadVoices, type Options, type VoicingChoice } from '@/core/music/voicer/voiceLeading';
import { changesIn, type ChordChange } from './changes';
import type { Sheet } from './form/sheet';
import { hasMelody } from './melody/timed';
import type { PlayedBar } from './types';
import { type ChordUnder, settingOf } from './underMelody/setting';

/** A shape to go to while a chord is held. It is offered, and never demanded. */
export interface Move extends ShapedVoicing {
  /** The bar of the chart that it is offered from. */
  readonly bar: number;
}

export interface VoicedChange extends ChordChange, ShapedVoicing {
  /** The voicing is the pianist's own. */
  readonly isPinned: boolean;
  readonly moves: readonly Move[];
  /** The key of the melody that it is voiced under: its own top note, or one that it stays below. */
  readonly melody?: number;
  /** That key is its top note, which is then judged. */
  readonly hasMelodyOnTop?: boolean;
  /** That note is tied in or enters after a rest, so the chord may be struck without it. */
  readonly isApartFromMelody?: boolean;
  /** Every key of the melody while the chord lasts, in order. None of them is ever an error. */
  readonly line?: readonly number[];
  /** A voicing without the 3rd or 7th is a miss, where in a tune it would pass with a word. */
  readonly needsGuideTones?: boolean;
}

/** The pianist's own keys for the change that begins at this bar of the sheet, and this beat of it. */
export interface PlacedPin {
  readonly bar: number;
  readonly beat: number;
  readonly notes: readonly number[];
}

export interface SheetChoice extends VoicingChoice {
  readonly pins?: readonly PlacedPin[];
  /** Where a loop begins. A chord that is held into it is voiced under the melody there. */
  readonly entryBar?: number;
}

export interface Arrangement {
  /** With the melody in the octave that it is played in. */
  readonly bars: readonly PlayedBar[];
  readonly changes: VoicedChange[];
}

/** Voices the changes of one sheet, along whichever routes are taken through it. */
interface SheetVoicer extends Pick<Arrangement, 'bars'> {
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

/** A pin may have another note on top, or lie across the melody. A top note is spelled as the tune has it. */
function underMelody(change: VoicedChange, { stretch, line }: ChordUnder, { style }: Manner): VoicedChange {
  const { opening, isApart } = stretch;
  const top = change.voices.at(-1) as Voice;
  if (!opening) return { ...change, line };
  if (style !== 'melody' || pitchClassOf(top.midi - opening.midi) !== 0)
    return { ...change, line, melody: top.midi < Math.min(...line) ? line[0] : undefined };
  const voices = [
    ...change.voices.slice(0, -1),
    { ...top, name: nameAt(withoutOctave(opening.name), top.midi) },
  ];
  return { ...change, voices, line, melody: top.midi, hasMelodyOnTop: true, isApartFromMelody: isApart };
}

/** `changes` are those of every route, and the first opens the tune. */
export function sheetVoicer(
  sheet: Sheet,
  changes: readonly ChordChange[],
  { style, startOn, reach = USUAL_REACH, pins = [], entryBar = 0 }: SheetChoice,
): SheetVoicer {
  const manner: Manner = { style, reach };
  const lines = barLines(sheet.bars);
  const setting = hasMelody(sheet.bars)
    ? settingOf(sheet, lines, changes, manner, lines[entryBar])
    : undefined;
  const pinsByStart = new Map(
    pins.filter(({ notes }) => notes.length > 0).map((pin) => [(lines[pin.bar] ?? NaN) + pin.beat, pin]),
  );

  function optionsFor(change: ChordChange): Options {
    const pin = pinsByStart.get(change.start);
    if (pin) return [pinnedPlacing(change, pin.notes, manner)];
    const options = setting?.chords.get(change)?.options ?? placingsOf(change, manner);
    return change === changes[0] ? opening(options, startOn) : options;
  }

  function movesOn(change: ChordChange, home: Placing, next: Placing): Move[] {
    const from = barsToMoveIn(change, lines);
    const under = setting?.chords.get(change);
    // With the melody on top, it is the melody that moves.
    if (from.length === 0 || (under && style === 'melody')) return [];
    const ceiling = under && isForLeftHand(style) ? Math.min(...under.line) : undefined;
    const moves = movesFrom(under?.agreed ?? change, home, next, from.length, manner, ceiling);
    return moves.map((move, at) => ({ ...namedVoicing(move), bar: from[at] as number }));
  }

  function voiced(route: readonly ChordChange[], placings: readonly Placing[]): VoicedChange[] {
    return route.map((change, at) => {
      const placing = placings[at] as Placing;
      const { voices, notes, name } = namedVoicing(placing);
      const isPinned = pinsByStart.has(change.start);
      const next = placings[(at + 1) % placings.length] as Placing;
      const moves = isPinned ? [] : movesOn(change, placing, next);
      const under = setting?.chords.get(change);
      const plain = { ...change, voices, notes, name, isPinned, moves };
      return under ? underMelody(plain, under, manner) : plain;
    });
  }

  return { bars: setting?.bars ?? sheet.bars, optionsFor, voiced };
}

/** The bars are a loop: the last chord leads to the first. */
export function arrangeLoop(written: readonly PlayedBar[], choice: SheetChoice): Arrangement {
  const changes = changesIn(written);
  const { bars, optionsFor, voiced } = sheetVoicer({ bars: written, fork: undefined }, changes, choice);
  return { bars, changes: voiced(changes, leadVoices(changes.map(optionsFor))) };
}

export const voiceChanges = (bars: readonly PlayedBar[], choice: SheetChoice): VoicedChange[] =>
  arrangeLoop(bars, choice).changes;
