// A voicing that is not a card is known by an id that spells it out, and survives being sent in a link:
// `fm9:b:51lb7-55l9-56lb3-60l5` is its symbol, its shape, and each voice's key, hand and degree.
import { type Chord, pitchClassOfDegree, readChord } from '../theory/chordSymbol';
import { HIGHEST_KEY, LOWEST_KEY, pitchClassOf } from '../theory/notes';
import { isVoicingSize } from './size';
import { keysOf, type Voice } from '../theory/voicing';
import { SHAPE_NAMES, type ShapeId } from './shapeNames';
import { spellVoice } from './spellVoice';
import type { ShapedVoicing } from './types';

const ID = /^([^:]+):(\w+):([^:]+)$/;
const VOICE = /^(\d+)([lr])(bb7|[b#]?(?:1[13]|[1-79]))$/;

export const forLink = (text: string): string =>
  text.toLowerCase().replaceAll('#', 'sharp').replaceAll('/', 'over');
export const fromLink = (text: string): string => text.replaceAll('sharp', '#').replaceAll('over', '/');

export function idOfVoicing({ name, voices }: ShapedVoicing): string {
  const keys = voices.map(({ midi, hand, degree }) => `${midi}${hand}${degree}`);
  return forLink(`${name.symbol}:${name.shapeId}:${keys.join('-')}`);
}

function readVoice(chord: Chord, text: string): Voice | undefined {
  const [, key, hand, degree] = VOICE.exec(text) ?? [];
  const midi = Number(key);
  const isTrue = degree !== undefined && pitchClassOfDegree(chord, degree) === pitchClassOf(midi);
  if (!isTrue || midi < LOWEST_KEY || midi > HIGHEST_KEY) return undefined;
  return spellVoice(chord, degree, midi, hand === 'l' ? 'L' : 'R');
}

function isPlayable(voices: readonly (Voice | undefined)[]): voices is Voice[] {
  const risesFrom = (below: Voice | undefined, voice: Voice): boolean =>
    !below || (below.midi < voice.midi && below.hand <= voice.hand);
  return isVoicingSize(voices) && voices.every((voice, at) => voice && risesFrom(voices[at - 1], voice));
}

export function voicingWithId(id: string): ShapedVoicing | undefined {
  const [, symbol = '', shape = '', keys = ''] = ID.exec(fromLink(id)) ?? [];
  const chord = readChord(symbol);
  if (!chord || !Object.hasOwn(SHAPE_NAMES, shape)) return undefined;
  const voices = keys.split('-').map((voice) => readVoice(chord, voice));
  if (!isPlayable(voices)) return undefined;
  const shapeId = shape as ShapeId;
  const name = { symbol: chord.symbol, shape: SHAPE_NAMES[shapeId], shapeId };
  return { chord, voices, notes: keysOf({ voices }), name };
}
