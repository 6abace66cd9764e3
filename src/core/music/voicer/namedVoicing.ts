import { chromaOf } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { nameAt, spellDegree } from '../theory/spelling';
import type { Voice } from '../theory/voicing';
import type { Placing } from './placings';
import { SHAPE_NAMES } from './shapeNames';
import { soundingSymbol } from './soundingSymbol';
import type { ShapedVoicing } from './types';

const known = new WeakMap<Placing, ShapedVoicing>();

function spellOut({ chord, shape, notes }: Placing): ShapedVoicing {
  const { root, bass } = chord;
  const voices = notes.map((midi, at): Voice => {
    const degree = shape.degrees[at] as string;
    const name = bass && chromaOf(bass) === pitchClassOf(midi) ? bass : spellDegree(root, degree);
    return { degree, name: nameAt(name, midi), midi, hand: at < shape.inLeft ? 'L' : 'R' };
  });
  const symbol = soundingSymbol(chord, shape.degrees);
  return { chord, voices, notes, name: { symbol, shape: SHAPE_NAMES[shape.id], shapeId: shape.id } };
}

/** Spelling and naming cost more than choosing, so only what is chosen gets them. */
export function namedVoicing(placing: Placing): ShapedVoicing {
  const voicing = known.get(placing) ?? spellOut(placing);
  known.set(placing, voicing);
  return voicing;
}
