// The melody note highest, the root at the bottom, the 3rd and 7th between, and colour where a finger is free.
import { type Reach, USUAL_REACH } from '../../hands/reach';
import { type Chord, chromaOf, degreesOf } from '../../theory/chordSymbol';
import { namedVoicing } from '../namedVoicing';
import { type ChordInRole, degreesOfKeys } from '../palette';
import type { Placing } from '../placings';
import { remembered } from '../remembered';
import type { ShapeId } from '../shapeNames';
import { holds } from '../stacking';
import { idOfLeftHand } from '../styles/twoHands';
import type { ShapedVoicing } from '../types';
import { agreeingWith, type MelodyOver, stepOver } from './agreement';
import { type InnerNote, innerNotesOf } from './innerNotes';
import { type Frame, type Spread, spreadsIn } from './spread';

type MelodyOnTop = MelodyOver & Pick<Frame, 'top' | 'floor'>;

/** From F4 up, every chord can be voiced under every note. Most can be from middle C. */
export const LOWEST_TOP = 65;

const knownPlacings = new Map<string, readonly Placing[]>();

function idOf({ bass }: Chord, { keys, inner, inLeft }: Spread): ShapeId {
  if (bass) return 'slash';
  if (inLeft === 1) return 'root';
  if (inLeft > 2) return 'spread';
  return idOfLeftHand((inner[0] as InnerNote).degree, (keys[1] as number) - (keys[0] as number));
}

/** A top note that is no part of the chord's sound is left out of its name. */
function isOutside({ chord, role }: ChordInRole, degree: string): boolean {
  const { quality } = chord;
  if (holds([...degreesOf(quality), ...role.tensions], degree)) return false;
  return !holds(role.scale, degree) || holds(['11', 'b9', 'b13'], degree);
}

function place(written: ChordInRole, melody: MelodyOnTop, reach: Reach): Placing[] {
  const { top, floor, dwelt = [] } = melody;
  const placed = agreeingWith(written, melody);
  const { chord } = placed;
  const bass = chromaOf(chord.bass ?? chord.root);
  const steps = dwelt.map((key) => stepOver(chord, key));
  const inner = innerNotesOf(placed, stepOver(chord, top), steps);
  const [bassDegree = '1', topDegree = '1'] = degreesOfKeys(placed, [bass, top]);
  const hasOutsideTop = isOutside(placed, topDegree);
  return spreadsIn({ root: chromaOf(chord.root), bass, top, floor, inner, reach }).map((spread): Placing => {
    const { keys, inLeft, cost } = spread;
    const degrees = [bassDegree, ...spread.inner.map(({ degree }) => degree), topDegree];
    const heights = keys.map((key) => key - (keys[0] as number));
    const shape = { id: idOf(chord, spread), degrees, heights, inLeft, cost };
    return { chord, shape, notes: keys, cost, melody: hasOutsideTop ? 'outside' : 'inside' };
  });
}

/** The best first, and never empty from `LOWEST_TOP` up. The same facts give the same array. */
export function placingsUnder(placed: ChordInRole, melody: MelodyOnTop, reach: Reach): readonly Placing[] {
  const { chord, role } = placed;
  const heard = (melody.dwelt ?? []).reduce((bits, key) => bits | (1 << (key % 12)), 0);
  const facts = `${chord.symbol} ${melody.top} ${melody.floor} ${melody.isPassing} ${heard} ${reach} ${role.tensions} ${role.scale}`;
  return remembered(knownPlacings, facts, () => place(placed, melody, reach));
}

/** Up to six good voicings of a chord with this key on top, the best first. There may be none under `LOWEST_TOP`. */
export function voicingsUnder(placed: ChordInRole, top: number, reach: Reach = USUAL_REACH): ShapedVoicing[] {
  return placingsUnder(placed, { top }, reach).map((placing) => ({
    ...namedVoicing(placing),
    chord: placed.chord,
  }));
}
