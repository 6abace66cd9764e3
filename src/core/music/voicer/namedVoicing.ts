import type { Placing } from './placings';
import { SHAPE_NAMES } from './shapeNames';
import { soundingSymbol } from './soundingSymbol';
import { spellVoice } from './spellVoice';
import type { ShapedVoicing } from './types';

const known = new WeakMap<Placing, ShapedVoicing>();

function spellOut({ chord, shape, notes, melody }: Placing): ShapedVoicing {
  const voices = notes.map((midi, at) =>
    spellVoice(chord, shape.degrees[at] as string, midi, at < shape.inLeft ? 'L' : 'R'),
  );
  const symbol = soundingSymbol(chord, melody === 'outside' ? shape.degrees.slice(0, -1) : shape.degrees);
  return { chord, voices, notes, name: { symbol, shape: SHAPE_NAMES[shape.id], shapeId: shape.id } };
}

/** Spelling and naming cost more than choosing, so only what is chosen gets them. */
export function namedVoicing(placing: Placing): ShapedVoicing {
  const voicing = known.get(placing) ?? spellOut(placing);
  known.set(placing, voicing);
  return voicing;
}
