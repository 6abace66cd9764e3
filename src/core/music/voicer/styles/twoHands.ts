// The root with the 7th or the 3rd in the left hand, under the other of them and the colour in the right.
import { noteSetsOf, type NoteSet, type Palette } from '../palette';
import type { ShapeId } from '../shapeNames';
import type { Shape } from '../shapes';
import { distinct, gapsIn, holds, inversionsOf, rise, stacked } from '../stacking';

interface LeftHand {
  readonly partner: string;
  /** Semitones over the bass. */
  readonly span: number;
  readonly cost: number;
}

const IN_RIGHT = 3;
const WIDEST_GAP_BETWEEN_HANDS = 9;
const IDS_BY_SPAN: Readonly<Record<number, ShapeId>> = {
  3: 'r3',
  4: 'r3',
  5: 'r4',
  7: 'r5',

  10: 'r7',
  11: 'r7',
  15: 'r10',
  16: 'r10',
};
const COST_OF_COLOUR_BELOW_GUIDE_TONE = 2;
const COST_OF_SECOND_BETWEEN_HANDS = 2;
const COST_OF_SECOND_ON_TOP = 1.5;
const COST_OF_BARE_LEFT_HAND = 1.5;

function leftHandsOf({ third, fifth, seventh, bass, needed }: Palette): LeftHand[] {
  const bottom = bass ?? '1';
  const partners = bass
    ? [seventh, third, '1', fifth]
    : [seventh ?? (needed.includes('b6') ? 'b6' : fifth), third];
  const hands = distinct(partners).flatMap((partner): LeftHand[] => {
    const span = rise(bottom, partner);
    if (span < 3 || span === 12 || (bass && span === 5)) return [];
    const spans = span < 5 ? [span, span + 12] : [span];
    return spans.map((each) => ({ partner, span: each, cost: 0 }));
  });
  const octave = { partner: bottom, span: 12, cost: COST_OF_BARE_LEFT_HAND };
  return bass || hands.length === 0 ? [...hands, octave] : hands;
}

/** What the left hand leaves, made up to three notes. */
function rightHandsOf(palette: Palette, { partner }: LeftHand): NoteSet[] {
  const { third, seventh, bass, needed } = palette;
  // There is none beside a written ♯11 or ♭13.
  const fifth = palette.fifths.at(-1);
  const inLeft = [bass ?? '1', partner];
  // Over a bass note the root has to be heard, and takes the place of an unwritten 9.
  const sets = bass
    ? [{ degrees: distinct([...needed, '1', ...palette.fifths]), cost: 0 }]
    : noteSetsOf(palette);
  // Doubling its left hand's note gives a minor seventh chord the triad on its 3rd.
  const doubled = third === 'b3' && seventh === 'b7' && !bass ? [partner] : [];
  return sets.map(({ degrees, cost }) => {
    const rest = degrees.filter((degree) => !holds(inLeft, degree));
    const plain = bass || rest.includes('9') ? [fifth, '1'] : ['1', fifth];
    const filled = distinct([...rest, ...doubled, ...plain, third, seventh]);
    return { degrees: filled.slice(0, Math.max(IN_RIGHT, rest.length)), cost };
  });
}

/** By the note that the left hand plays over the root, and its distance. */
export function idOfLeftHand(partner: string, span: number): ShapeId {
  if (partner === 'bb7') return 'r7';
  return partner === '6' ? 'r6' : (IDS_BY_SPAN[span] ?? 'open');
}

function idOf({ bass }: Palette, { partner, span }: LeftHand): ShapeId {
  if (bass) return 'slash';
  return idOfLeftHand(partner, span);
}

function shapeOf(palette: Palette, left: LeftHand, right: readonly string[], cost: number): Shape {
  const { third, seventh, bass } = palette;
  const lowest = right[0] as string;
  const gap = rise(left.partner, lowest);
  const isOnGuideTone = lowest === third || lowest === seventh || !seventh || bass;
  const { heights } = stacked(right);
  const hasSecondOnTop = (gapsIn(heights).at(-1) ?? 0) < 3;
  return {
    id: idOf(palette, left),
    degrees: [bass ?? '1', left.partner, ...right],
    heights: [0, left.span, ...heights.map((height) => left.span + gap + height)],
    inLeft: 2,
    form: left.partner === third ? 'A' : 'B',
    cost:
      cost +
      left.cost +
      (hasSecondOnTop ? COST_OF_SECOND_ON_TOP : 0) +
      (isOnGuideTone ? 0 : COST_OF_COLOUR_BELOW_GUIDE_TONE) +
      COST_OF_SECOND_BETWEEN_HANDS * Math.max(0, 3 - gap) +
      Math.max(0, gap - WIDEST_GAP_BETWEEN_HANDS),
  };
}

export function twoHandShapes(palette: Palette): Shape[] {
  return leftHandsOf(palette).flatMap((left) =>
    rightHandsOf(palette, left).flatMap(({ degrees, cost }) =>
      inversionsOf(degrees).map((right) => shapeOf(palette, left, right, cost)),
    ),
  );
}
