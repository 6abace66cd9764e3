// Four notes within an octave, and the same with one of them dropped.
import { noteSetsOf, type Palette } from '../palette';
import type { ShapeId } from '../shapeNames';
import type { Shape } from '../shapes';
import { distinct, gapsIn, inversionsOf, stacked } from '../stacking';

const CLOSE_IDS = { A: 'a', B: 'b' } as const;
const DROPPED_IDS: Partial<Record<ShapeId, ShapeId>> = { a: 'd2a', b: 'd2b' };

function everyInversion(palette: Palette): Shape[] {
  const { third, seventh } = palette;
  // Every inversion of a diminished seventh is the same shape, and a triad has no 7th to start from.
  const hasForms = third && seventh && seventh !== 'bb7';
  const shapes = noteSetsOf(palette).flatMap(({ degrees: notes, cost }) =>
    inversionsOf(notes).map((degrees): Shape => {
      const form = degrees[0] === third ? 'A' : degrees[0] === seventh ? 'B' : undefined;
      const id = form && hasForms ? CLOSE_IDS[form] : 'close';
      return { id, ...stacked(degrees), inLeft: degrees.length, form, cost };
    }),
  );
  const clearOnTop = shapes.filter(({ heights }) => gapsIn(heights).at(-1) !== 1);
  return clearOnTop.length > 0 ? clearOnTop : shapes;
}

/** The A and B forms, or any inversion of a chord that lacks one of them. */
export function rootlessShapes(palette: Palette): Shape[] {
  const shapes = everyInversion(palette);
  const forms = shapes.filter(({ id }) => id !== 'close');
  return new Set(forms.map(({ id }) => id)).size === 2 ? forms : shapes;
}

/** Any inversion, and the root may stand in for an unwritten 9. */
export function smoothestShapes(palette: Palette): Shape[] {
  const { ninths } = palette;
  return everyInversion({ ...palette, ninths: ninths.length > 0 ? distinct([...ninths, '1']) : [] });
}

/** The hands take two notes each, as on the cards. */
export function dropTwo({ id, degrees, heights, form, cost }: Shape): Shape {
  const dropped = Math.max(0, degrees.length - 2);
  const others = <Item>(items: readonly Item[]): Item[] => items.filter((_, at) => at !== dropped);
  const bottom = (heights[dropped] as number) - 12;
  return {
    id: degrees.length < 4 ? 'open' : (DROPPED_IDS[id] ?? 'd2'),
    degrees: [degrees[dropped] as string, ...others(degrees)],
    heights: [0, ...others(heights).map((height) => height - bottom)],
    inLeft: Math.floor(degrees.length / 2),
    form,
    cost,
  };
}
