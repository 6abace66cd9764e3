import { type Chord, chromaOf, degreesOf, pitchClassOfDegree } from '../theory/chordSymbol';
import { depthOfMud, type Register, REGISTERS } from '../theory/register';
import { usualDegreeOf } from '../theory/spelling';
import { keysOf, stackVoicing } from '../theory/voicing';
import { type Shape, shapesFor, type VoicingStyle } from './shapes';
import { soundingSymbol } from './soundingSymbol';
import type { NamedVoicing } from './types';

/** A shape in one octave. Its cost includes how far it is from where the hand likes to be. */
export interface Placing extends NamedVoicing, Omit<Shape, 'degrees'> {
  readonly leadsToMinor: boolean;
}

const REGISTER_OF: Readonly<Record<VoicingStyle, Register>> = {
  guide: REGISTERS.guide,
  shell: REGISTERS.shell,
  ab: REGISTERS.close,
  drop2: REGISTERS.drop2,
  smoothest: REGISTERS.close,
  twohand: REGISTERS.drop2,
  fourths: REGISTERS.drop2,
};
const COST_OF_DRIFT = 0.025;
const COST_OF_BREAKING_LIMITS = 50;
const CACHE_SIZE = 4000;

const known = new Map<string, readonly Placing[]>();

function bassDegreeOf(chord: Chord): string {
  const bass = chromaOf(chord.bass ?? chord.root);
  const own = degreesOf(chord.quality).find((degree) => pitchClassOfDegree(chord, degree) === bass);
  return own ?? usualDegreeOf(chord.root, bass);
}

function place(chord: Chord, style: VoicingStyle, leadsToMinor: boolean): Placing[] {
  const { lowest, highest, middle } = REGISTER_OF[style];
  const all = shapesFor(chord, style, leadsToMinor, bassDegreeOf(chord)).flatMap((shape) =>
    [0, 12, 24].map((octave): Placing => {
      const { voices } = stackVoicing(chord, shape.degrees, lowest + octave);
      const notes = keysOf({ voices });
      const drift = notes.reduce((sum, note) => sum + note, 0) / notes.length - middle;
      const breach = depthOfMud(notes) + Math.max(highest, ...notes) - highest;
      const cost = shape.cost + COST_OF_DRIFT * drift ** 2 + COST_OF_BREAKING_LIMITS * breach;
      const symbol = soundingSymbol(chord, shape.degrees);
      const name = { symbol, shape: shape.form ? `${shape.form} form` : 'Close position' };
      return { chord, voices, notes, name, leadsToMinor, form: shape.form, cost };
    }),
  );
  const cheapest = Math.min(...all.map(({ cost }) => cost));
  return all.filter(({ cost }) => cost < cheapest + COST_OF_BREAKING_LIMITS / 4);
}

/** Never empty. */
export function placingsOf(chord: Chord, style: VoicingStyle, leadsToMinor: boolean): readonly Placing[] {
  const key = `${chord.symbol} ${style} ${leadsToMinor}`;
  const placings = known.get(key) ?? place(chord, style, leadsToMinor);
  if (known.size >= CACHE_SIZE) known.clear();
  known.set(key, placings);
  return placings;
}
