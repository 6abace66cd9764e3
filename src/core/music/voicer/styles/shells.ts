// Guide tones and shells: the bones of a chord, with no colour and no alteration.
import type { Reach } from '../../hands/reach';
import { shareKeys } from '../../hands/share';
import type { Quality } from '../../theory/quality';
import type { ShapeId } from '../shapeNames';
import type { Shape } from '../shapes';
import { distinct, holds, inversionsOf, stacked } from '../stacking';

type Pair = readonly [string, string];

/** The 3rd and the 7th. The 5th stands in for one that the chord lacks. */
function guideTonesOf({ third, fifth = '5', seventh }: Quality): Pair {
  return third ? [third, seventh ?? fifth] : [fifth, seventh ?? '1'];
}

const hasThreeAndSeven = ({ third, seventh }: Quality): boolean =>
  Boolean(third?.endsWith('3') && seventh?.endsWith('7'));

function bothWaysUp([lower, upper]: Pair): { pair: Pair; form: 'A' | 'B' }[] {
  return [
    { pair: [lower, upper], form: 'A' },
    { pair: [upper, lower], form: 'B' },
  ];
}

export function guideShapes(quality: Quality): Shape[] {
  const { third, fifth, seventh } = quality;
  const pairs = [guideTonesOf(quality)];
  if (third && !seventh && fifth === '5') pairs.push([third, '1']);
  return pairs.flatMap(bothWaysUp).map(({ pair, form }) => {
    const id: ShapeId = hasThreeAndSeven(quality) ? (form === 'A' ? 'g37' : 'g73') : 'guide';
    return { id, ...stacked(pair), inLeft: 2, form, cost: 0 };
  });
}

/** The bass note, under three others if the chord has them. */
function slashShells(quality: Quality, bass: string): Shape[] {
  const tones = distinct([...guideTonesOf(quality), '1', quality.fifth]);
  const others = tones.filter((degree) => !holds([bass], degree));
  const upper = (others.length < 3 ? tones : others).slice(0, 3);
  return inversionsOf(upper).map((degrees) => ({
    id: 'slash',
    ...stacked([bass, ...degrees]),
    inLeft: 1,
    cost: 0,
  }));
}

/** The left hand plays as much of the shell as it can reach. */
export function shellShapes(quality: Quality, bass: string | undefined, reach: Reach): Shape[] {
  if (bass) return slashShells(quality, bass);
  return bothWaysUp(guideTonesOf(quality)).map(({ pair, form }) => {
    const id: ShapeId = hasThreeAndSeven(quality) ? (form === 'A' ? 's137' : 's173') : 'shell';
    const { degrees, heights } = stacked(['1', ...pair]);
    return { id, degrees, heights, inLeft: shareKeys(heights, reach, degrees.length), form, cost: 0 };
  });
}
