// Five notes, two in the left hand: stacks of fourths, and triads over a dominant's tritone.
import { type ChordInRole, isDominant, type Palette } from '../palette';
import type { ShapeId } from '../shapeNames';
import type { Shape } from '../shapes';
import { clashesIn, distinct, gapsIn, holds, inversionsOf, rise, stacked } from '../stacking';
import { twoHandShapes } from './twoHands';

const VOICES = 5;
const IN_LEFT = 2;
/** What each interval of a stack costs, by its semitones. No other is used. */
const COST_OF_GAP: Readonly<Record<number, number>> = { 5: 0, 6: 0.5, 4: 3, 3: 5, 7: 6 };
/** Only so many thirds and fifths leave the sound of fourths. */
const MOST_OTHER_GAPS = 2;
const COST_OF_DOUBLING = 4;

const COST_OF_RARE_COLOUR = 6;
const COST_OF_SO_WHAT = -1.5;
const COST_OF_BURIED_TRITONE = 7;
/** A stack this much worse than the chord's best is not worth the smoothness. */
const WIDEST_CHOICE = 9;

const COST_OF_LEAVING_THE_STYLE = 12;

/** Each with its triad, and its cost beside a stack of fourths. */
const UPPER_STRUCTURES: readonly (readonly [ShapeId, string, number])[] = [
  ['us2', '9 #11 13', -7],
  ['usb6', 'b13 1 #9', -4],
  ['us6', '13 b9 3', -4],
  ['usb5', '#11 b7 b9', -3],
  ['usb3', '#9 5 b7', -2],
  ['usb2m', 'b9 3 b13', -3],
  ['uss4m', '#11 13 b9', -2],
  ['usb3m', '#9 #11 b7', -1],
  ['us1m', '1 #9 5', 1],
  ['us5m', '5 b7 9', 5],
];

const isFourth = (gap: number): boolean => gap === 5 || gap === 6;

export function idOfStack(heights: readonly number[]): ShapeId {
  const gaps = gapsIn(heights);
  if (gaps.every(isFourth)) return 'fourths';
  if (gaps.join('') === '5554') return 'sowhat';
  return [...gaps].sort().join('') === '4555' ? 'sowhati' : 'mixed';
}

/** Every way to carry `stack` up to five voices. */
function stacksFrom(stack: readonly string[], allowed: readonly string[], otherGaps: number): string[][] {
  if (stack.length === VOICES) return [[...stack]];
  return allowed.flatMap((degree) => {
    const gap = rise(stack.at(-1) as string, degree);
    const others = otherGaps + Number(!isFourth(gap));
    return gap in COST_OF_GAP && others <= MOST_OTHER_GAPS
      ? stacksFrom([...stack, degree], allowed, others)
      : [];
  });
}

function formOf({ third = '', seventh = '' }: Palette, degrees: readonly string[]): 'A' | 'B' {
  return degrees.find((degree) => degree === third || degree === seventh) === third ? 'A' : 'B';
}

/** A ♯11 on a major chord, a ♭13 on a diminished one or an 11 on a sixth chord, that the chart has not asked for. */
function hasRareColour(palette: Palette, degrees: readonly string[]): boolean {
  const rare = palette.seventh === '6' ? ['11', '#11'] : ['#11', 'b13'];
  return (
    !isDominant(palette) &&
    rare.some((degree) => degrees.includes(degree) && !palette.needed.includes(degree))
  );
}

function stackShape(palette: Palette, degrees: readonly string[]): Shape {
  const { heights } = stacked(degrees);
  const id = idOfStack(heights);
  // The third on top of the So What chord is what it is played for.
  const ofGaps =
    id === 'sowhat'
      ? COST_OF_SO_WHAT
      : gapsIn(heights).reduce((sum, gap) => sum + (COST_OF_GAP[gap] ?? 0), 0);
  const standsOnTritone = degrees.slice(0, IN_LEFT).every((degree) => degree === '3' || degree === 'b7');

  const cost =
    ofGaps +
    (hasRareColour(palette, degrees) ? COST_OF_RARE_COLOUR : 0) +
    COST_OF_DOUBLING * (VOICES - distinct(degrees).length) +
    (isDominant(palette) && !standsOnTritone ? COST_OF_BURIED_TRITONE : 0);
  return { id, degrees, heights, inLeft: IN_LEFT, form: formOf(palette, degrees), cost };
}

/** A V with a natural 9 and 13 bears a ♯11 too, inside a triad, unless the chart asks for its 11. */
function colouringOf({ allowed }: Palette, role: ChordInRole['role']): readonly string[] {
  return role.function === 'dominant' &&
    !allowed.includes('11') &&
    allowed.includes('13') &&
    allowed.includes('9')
    ? [...allowed, '#11']
    : allowed;
}

function upperStructures(palette: Palette, role: ChordInRole['role']): Shape[] {
  const colours = colouringOf(palette, role);
  const spelled = (degree: string): string | undefined => colours.find((each) => holds([each], degree));
  return UPPER_STRUCTURES.flatMap(([id, notes, cost]) => {
    const triad = distinct(notes.split(' ').map(spelled));
    if (triad.length < 3) return [];
    return inversionsOf(triad).flatMap((right) =>
      inversionsOf(['3', 'b7']).flatMap((left): Shape[] => {
        const gap = rise(left[1] as string, right[0] as string);
        const degrees = [...left, ...right];
        const shape = { id, ...stacked(degrees), inLeft: IN_LEFT, form: formOf(palette, degrees), cost };
        return gap >= 2 && gap <= 9 ? [shape] : [];
      }),
    );
  });
}

/** A natural 5th beside a ♭13 blurs both. */
function isBlurred({ degrees }: Shape): boolean {
  return degrees.includes('5') && degrees.includes('b13');
}

/** The scale gives a minor triad its 7th. A chord with no stack in it is voiced as in Two hands. */
export function fourthsShapes(palette: Palette, role: ChordInRole['role']): Shape[] {
  const { third, seventh, bass, needed } = palette;
  const takesSeventh =
    third === 'b3' && !seventh && !bass && role.scale.includes('b7') && !palette.allowed.includes('6');
  const allowed = takesSeventh ? [...palette.allowed, 'b7'] : palette.allowed;
  const wanted = bass ? [...needed, '1'] : needed;
  const stacks = (bass ? [bass] : allowed).flatMap((bottom) => stacksFrom([bottom], allowed, 0));
  const isComplete = (degrees: readonly string[]): boolean => wanted.every((each) => holds(degrees, each));
  const shapes = [
    ...stacks.filter(isComplete).map((degrees) => stackShape(palette, degrees)),
    ...(isDominant(palette) && !bass ? upperStructures(palette, role) : []),
  ].filter(
    (shape) =>
      isComplete(shape.degrees) && !isBlurred(shape) && clashesIn(shape.degrees, shape.heights) === 0,
  );
  const least = Math.min(...shapes.map(({ cost }) => cost));
  const good = shapes.filter(({ cost }) => cost <= least + WIDEST_CHOICE);
  // One shape alone would send the hands wherever its root lies.
  if (good.length > 2) return good;
  const others = twoHandShapes(palette).map((shape) => ({
    ...shape,
    cost: shape.cost + COST_OF_LEAVING_THE_STYLE,
  }));
  return [...shapes, ...others];
}
