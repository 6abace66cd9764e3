// Where the hands can go while one chord is held.
import { overreach } from '../hands/share';
import { degreesOf } from '../theory/chordSymbol';
import { stepOf } from '../theory/spelling';
import { type ChordInRole, isDominant } from './palette';
import { breachOf, centreOf, type Manner, type Placing, placingsOf } from './placings';
import type { ShapeId } from './shapeNames';
import { clashesIn, gapsIn, holds, rise } from './stacking';
import { idOfStack } from './styles/fourths';
import { costOfChange } from './voiceLeading';

/** One voice steps to a neighbour. */
const INNER_LINES: readonly (readonly [string, string])[] = [
  ['7', '6'],
  ['6', '7'],
  ['13', '5'],
  ['b13', '5'],
  ['5', '13'],
  ['5', '11'],
  ['9', '1'],
];
const STACKS: readonly ShapeId[] = ['sowhat', 'sowhati', 'fourths'];
/** In semitones, how far the hands stray from the voicing that is shown. */
const FURTHEST = 8;
/** Taken off a move's cost, since a new shape is the point, however far it is. */
const WORTH_OF_PLANING = 24;
const WORTH_OF_NEW_SHAPE = 12;
const COST_OF_REPEATING = 14;

function moved(home: Placing, degrees: readonly string[], notes: readonly number[], id: ShapeId): Placing {
  const heights = notes.map((note) => note - (notes[0] as number));
  const shape = { id, degrees, heights, inLeft: home.shape.inLeft, cost: 0 };
  return { chord: home.chord, shape, notes, cost: 0 };
}

function innerLines({ chord, role }: ChordInRole, home: Placing, { style }: Manner): Placing[] {
  const { degrees } = home.shape;
  const { third, colours, tensions } = chord.quality;
  const welcome = [...degreesOf(chord.quality), ...role.tensions];
  if (third === '3' && role.scale.includes('7')) welcome.push('7');
  // A shell's or a slash chord's lowest note is the bass, and a chord's own colour stays.
  const isFree = (degree: string, at: number): boolean =>
    ![...colours, ...tensions].includes(degree) && (at > 0 || !chord.bass);
  const isBare = style === 'guide' || style === 'shell';
  return INNER_LINES.flatMap(([from, to]) => {
    const at = degrees.indexOf(from);
    if (at < 0 || !isFree(from, at) || !holds(welcome, to) || holds(degrees, to)) return [];
    if ((isBare && !['6', '7'].includes(from)) || (to === '13' && !isDominant(chord.quality))) return [];
    if (to === '11' && chord.quality.seventh !== 'b7') return [];
    const step = stepOf(to) - stepOf(from);
    const line = degrees.map((degree, voice) => (voice === at ? to : degree));
    const notes = home.notes.map((note, voice) => (voice === at ? note + step : note));
    return [moved(home, line, notes, 'line')];
  });
}

/**
 * Every voice moves along the chord's scale, as in So What. On a chord held long enough to be a mode, a voice may land
 * on any note but one a semitone above the root, 3rd or 5th. On any other, it keeps to the chord's tensions.
 */
function planings(
  { chord, role: { scale, tensions } }: ChordInRole,
  home: Placing,
  isModal: boolean,
): Placing[] {
  const { degrees, id } = home.shape;
  const places = degrees.map((degree) => scale.findIndex((each) => holds([each], degree)));
  if (!STACKS.includes(id) || scale.length !== 7 || places.includes(-1) || chord.bass) return [];
  const { third = '1', fifth = '1' } = chord.quality;
  const welcome = [...degreesOf(chord.quality), ...tensions];
  const isAvoided = (degree: string): boolean =>
    isModal ? ['1', third, fifth].some((own) => rise(own, degree) === 1) : !holds(welcome, degree);
  return [1, -1, 2, -2].flatMap((steps) => {
    const planed = places.map((place) => scale[(place + steps + scale.length) % scale.length] as string);
    const notes = home.notes.map((note, voice) => {
      const up = rise(degrees[voice] as string, planed[voice] as string);
      return note + (steps > 0 ? up : up - 12);
    });
    const stack = moved(home, planed, notes, idOfStack(notes));
    if (planed.some(isAvoided) || !STACKS.includes(stack.shape.id)) return [];
    const isParallel = stack.shape.heights.join() === home.shape.heights.join();
    return [{ ...stack, cost: isParallel ? -WORTH_OF_PLANING : -WORTH_OF_NEW_SHAPE }];
  });
}

function isPlayable(placing: Placing, { style, reach }: Manner): boolean {
  const { notes, shape } = placing;
  return (
    gapsIn(notes).every((gap) => gap > 0) &&
    breachOf(placing, style) === 0 &&
    overreach(notes, shape.inLeft, reach) === 0 &&
    clashesIn(shape.degrees, shape.heights) === 0
  );
}

function placesToGo(placed: ChordInRole, home: Placing, manner: Manner, isModal: boolean): Placing[] {
  const otherShapes = placingsOf(placed, manner)
    .filter(({ notes }) => Math.abs(centreOf(notes) - centreOf(home.notes)) <= FURTHEST)
    .filter(({ notes }) => notes.at(-1) !== home.notes.at(-1))
    .map((placing) => ({ ...placing, cost: placing.cost - WORTH_OF_NEW_SHAPE }));
  const idioms =
    manner.style === 'fourths' ? planings(placed, home, isModal) : innerLines(placed, home, manner);
  return [...idioms.filter((idiom) => isPlayable(idiom, manner)), ...otherShapes];
}

/** Up to `count` shapes to play after `home`, each unlike the one before, of which the last leads to `next`. All lie under `ceiling`. */
export function movesFrom(
  placed: ChordInRole,
  home: Placing,
  next: Placing,
  count: number,
  manner: Manner,
  ceiling = Infinity,
): Placing[] {
  const away = placesToGo(placed, home, manner, count > 1).filter(
    ({ notes }) => Math.max(...notes) < ceiling,
  );
  if (away.length === 0) return [];
  const places = [...away, { ...home, cost: -WORTH_OF_NEW_SHAPE - COST_OF_REPEATING }];
  const path = [home];
  while (path.length <= count) {
    const last = path.at(-1) as Placing;
    const recent = path.slice(-4).map(({ notes }) => notes.join());
    const isLast = path.length === count;
    const costOf = (place: Placing): number =>
      place.cost +
      costOfChange(last, place) +
      (isLast ? costOfChange(place, next) : 0) +
      (recent.includes(place.notes.join()) ? COST_OF_REPEATING : 0);
    const others = places.filter(({ notes }) => notes.join() !== recent.at(-1));
    path.push(others.reduce((best, place) => (costOf(place) < costOf(best) ? place : best)));
  }
  return path.slice(1);
}
