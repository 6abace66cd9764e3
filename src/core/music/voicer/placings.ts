import type { Reach } from '../hands/reach';
import { overreach, shareKeys } from '../hands/share';
import { type Chord, chromaOf, pitchClassOfDegree } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { depthOfMud } from '../theory/register';
import { type ChordInRole, paletteOf } from './palette';
import { remembered } from './remembered';
import type { Shape, VoicingStyle } from './shapes';
import { clashesIn } from './stacking';
import { dropTwo, rootlessShapes, smoothestShapes } from './styles/close';
import { fourthsShapes } from './styles/fourths';
import { guideShapes, shellShapes } from './styles/shells';
import { twoHandShapes } from './styles/twoHands';

/** A shape on the keys. */
export interface Placing {
  readonly chord: Chord;
  readonly shape: Shape;
  readonly notes: readonly number[];
  /** The shape's, and more for being far from where the hands like to be. */
  readonly cost: number;
  /** Set if its top note is the melody's, which is either in the chord or only passes over it. */
  readonly melody?: 'inside' | 'outside';
}

export interface Manner {
  readonly style: VoicingStyle;
  readonly reach: Reach;
}

/** In MIDI notes: the bounds of the lowest voice, the ceiling, and the centre that voices are drawn back to. */
interface Range {
  readonly bottom: readonly [number, number];
  readonly top: number;
  readonly middle: number;
}

/** From B♭2 to D4, and up to C5. */
const LEFT_HAND: Range = { bottom: [46, 62], top: 72, middle: 59 };
const BOTH_HANDS: Range = { bottom: [38, 57], top: 79, middle: 59.5 };
const RANGES: Readonly<Record<VoicingStyle, Range>> = {
  guide: LEFT_HAND,
  ab: LEFT_HAND,
  smoothest: LEFT_HAND,
  shell: { bottom: [39, 57], top: 72, middle: 55 },
  drop2: { bottom: [45, 64], top: 79, middle: 62 },
  twohand: BOTH_HANDS,
  melody: BOTH_HANDS,
  fourths: { bottom: [48, 62], top: 81, middle: 63 },
};
const COST_OF_DRIFT = 0.025;
const COST_OF_CLASH = 12;
/** A placing that costs this much more than the chord's best would never be chosen. */
const WIDEST_CHOICE = 11;

const knownShapes = new Map<string, readonly Shape[]>();
const knownPlacings = new Map<string, readonly Placing[]>();

export const centreOf = (notes: readonly number[]): number =>
  notes.reduce((sum, note) => sum + note, 0) / notes.length;

export function shapesOf(placed: ChordInRole, { style, reach }: Manner): Shape[] {
  const palette = paletteOf(placed);
  switch (style) {
    case 'guide':
      return guideShapes(placed.chord.quality);
    case 'shell':
      return shellShapes(placed.chord.quality, palette.bass, reach);
    case 'ab':
      return rootlessShapes(palette);
    case 'smoothest':
      return smoothestShapes(palette);
    case 'drop2':
      return rootlessShapes(palette).map(dropTwo);
    // Where the melody rests, or there is none, the hands keep the same spread.
    case 'melody':
    case 'twohand':
      return twoHandShapes(palette);
    case 'fourths':
      return fourthsShapes(palette, placed.role);
  }
}

/** A slash chord in Fourths stands on its bass note, which belongs as low as a root does. */
const rangeOf = (chord: Chord, style: VoicingStyle): Range =>
  RANGES[style === 'fourths' && chord.bass ? 'twohand' : style];

/** Semitones by which these keys are out of the style's range or in the mud. */
export function breachOf({ chord, notes }: Placing, style: VoicingStyle): number {
  const { bottom, top } = rangeOf(chord, style);
  const [lowest = 0] = notes;
  const outside = Math.max(0, bottom[0] - lowest, lowest - bottom[1], (notes.at(-1) ?? 0) - top);
  return outside + 2 * depthOfMud(notes);
}

/** Those that the hands can hold as they are meant. If none can be, notes pass to the other hand. */
function withinReach(shapes: readonly Shape[], reach: Reach): Shape[] {
  const fitting = shapes.filter(({ heights, inLeft }) => overreach(heights, inLeft, reach) === 0);
  if (fitting.length > 0) return fitting;
  return shapes.map((shape) => ({ ...shape, inLeft: shareKeys(shape.heights, reach, shape.inLeft) }));
}

function playableShapes(placed: ChordInRole, manner: Manner): Shape[] {
  return withinReach(shapesOf(placed, manner), manner.reach).map((shape) => ({
    ...shape,
    cost: shape.cost + COST_OF_CLASH * clashesIn(shape.degrees, shape.heights),
  }));
}

function leastBy<Item>(items: readonly Item[], measure: (item: Item) => number, margin = 0): Item[] {
  const measures = items.map(measure);
  const least = Math.min(...measures);
  return items.filter((_, at) => (measures[at] as number) <= least + margin);
}

function place(placed: ChordInRole, shapes: readonly Shape[], manner: Manner): Placing[] {
  const { chord } = placed;
  const { bottom, middle } = rangeOf(chord, manner.style);
  const all = shapes.flatMap((shape) => {
    const first = bottom[0] + pitchClassOf(pitchClassOfDegree(chord, shape.degrees[0] as string) - bottom[0]);

    return [first, first + 12].map((lowest): Placing => {
      const notes = shape.heights.map((height) => lowest + height);
      return { chord, shape, notes, cost: shape.cost + COST_OF_DRIFT * (centreOf(notes) - middle) ** 2 };
    });
  });
  const inRange = leastBy(all, (placing) => breachOf(placing, manner.style));
  return leastBy(inRange, ({ cost }) => cost, WIDEST_CHOICE);
}

/** Never empty. The same facts give the same array. */
export function placingsOf(placed: ChordInRole, manner: Manner): readonly Placing[] {
  const { chord, role } = placed;
  const setting = `${manner.style} ${manner.reach} ${role.function} ${role.tensions} ${role.scale}`;
  return remembered(knownPlacings, `${chord.symbol} ${setting}`, () => {
    // Shapes are the same on every root.
    const bass = chord.bass && pitchClassOf(chromaOf(chord.bass) - chromaOf(chord.root));
    const facts = `${chord.quality.name} ${bass} ${setting}`;
    return place(
      placed,
      remembered(knownShapes, facts, () => playableShapes(placed, manner)),
      manner,
    );
  });
}
