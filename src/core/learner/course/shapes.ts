// A shape is a voicing in no key: a template of the catalogue, one of the two-handed ones here, or
// any good one of a quality with a degree on top, such as `top:m7:9`.
import { cardIdOf } from '@/core/music/catalogue/templates';
import { chromaOf, readChord } from '@/core/music/theory/chordSymbol';
import { rootNamesFor } from '@/core/music/theory/spelling';
import { keysOf, stackVoicing } from '@/core/music/theory/voicing';
import { SHAPE_NAMES, type ShapeId } from '@/core/music/voicer/shapeNames';
import { idOfVoicing } from '@/core/music/voicer/voicingId';
import { isTopNoteId } from '@/core/practice/topNote/isTopNoteId';
import { idOfQuestion, questionOn } from '@/core/practice/topNote/question';

interface TwoHanded {
  readonly quality: string;
  readonly shapeId: ShapeId;
  readonly degrees: string;
  /** The lowest root that is clear of mud, as a MIDI note. */
  readonly floor: number;
}

const TWO_HANDED: Readonly<Record<string, TwoHanded>> = {
  'two-hand-m9-3': { quality: 'm9', shapeId: 'r3', degrees: '1 b3 b7 9 5', floor: 48 },
  'two-hand-m9-7': { quality: 'm9', shapeId: 'r7', degrees: '1 b7 b3 5 9', floor: 41 },
  'two-hand-13-3': { quality: '13', shapeId: 'r3', degrees: '1 3 b7 9 13', floor: 46 },
  'two-hand-13-7': { quality: '13', shapeId: 'r7', degrees: '1 b7 3 13 9', floor: 41 },
  'two-hand-maj9-3': { quality: 'maj9', shapeId: 'r3', degrees: '1 3 7 9 5', floor: 46 },
  'two-hand-maj9-7': { quality: 'maj9', shapeId: 'r7', degrees: '1 7 3 5 9', floor: 41 },
};
const NOTES_IN_LEFT = 2;

function twoHandedId({ quality, shapeId, degrees, floor }: TwoHanded, root: number): string {
  const chord = readChord(rootNamesFor(quality)[root] + quality);
  if (!chord) throw new Error(`"${quality}" is not a quality`);
  const voicing = stackVoicing(chord, degrees.split(' '), floor, NOTES_IN_LEFT);
  const name = { symbol: chord.symbol, shape: SHAPE_NAMES[shapeId], shapeId };
  return idOfVoicing({ ...voicing, notes: keysOf(voicing), name });
}

/** The id of the subject that a shape makes on a root, given as a pitch class. */
export function shapeOnRoot(shape: string, root: number): string {
  const [, quality = '', degree = ''] = shape.split(':');
  if (isTopNoteId(shape)) return idOfQuestion(questionOn(root, quality, degree));
  const twoHanded = TWO_HANDED[shape];
  return twoHanded ? twoHandedId(twoHanded, root) : cardIdOf(shape, root);
}

export const shapeOn = (shape: string, root: string): string => shapeOnRoot(shape, chromaOf(root));
