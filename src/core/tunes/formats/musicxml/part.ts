// One instrument's measures, reduced as they arrive to what a chart needs.
import { COMMON_TIME, isMeter, readJump, refuseIfCrowded, refuseIfTooLong } from '../../form/bars';
import type { WrittenBar } from '../../types';
import { type Line, lineReader } from './line';
import { markedFeel, markedTempo } from './marking';
import { harmonyText } from './musicXmlHarmony';
import { childrenNamed, elementAt, numberAt, textOf, type XmlElement } from './xml';

export type Signs = Omit<WrittenBar, 'meter' | 'chords' | 'melody' | 'pickup'> & { hasDoubleBar?: boolean };

export interface Harmony {
  /** Nothing means no chord. */
  readonly text: string | undefined;
  readonly quarters: number;
  /** From the written pitch to the one that sounds. */
  readonly semitones: number;
}

export interface Measure {
  readonly meter: string;
  /** How much of it is filled. */
  readonly quarters: number;
  /** It has no number of its own. */
  readonly isImplicit: boolean;
  readonly harmonies: readonly Harmony[];
  readonly line: Line;
  readonly signs: Signs;
}

export interface Signature {
  readonly fifths: number;
  readonly mode: string;
  readonly semitones: number;
}

export interface Part {
  readonly measures: Measure[];
  meter: string;
  divisions: number;
  semitones: number;
  /** The same with its octaves. */
  transposition: number;
  isSlashed: boolean;
  signature?: Signature;
  tempo?: number;
  feel?: string;
}

export const newPart = (): Part => ({
  measures: [],
  meter: COMMON_TIME,
  divisions: 1,
  semitones: 0,
  transposition: 0,
  isSlashed: false,
});

function readSigns(element: XmlElement, bar: Signs): void {
  const { name, attributes } = element;
  const words = name === 'words' ? textOf(element) : '';
  if (name === 'repeat' && attributes.direction === 'forward') bar.repeatStart = true;
  if (name === 'repeat' && attributes.direction === 'backward') bar.repeatEnd = Number(attributes.times) || 2;
  if (name === 'ending' && attributes.type === 'start')
    bar.ending = attributes.number?.slice(0, 20).match(/[1-9]/g)?.map(Number);
  if (name === 'bar-style' && textOf(element).startsWith('light-')) bar.hasDoubleBar = true;
  if (name === 'rehearsal') bar.section = textOf(element).slice(0, 20);
  if (name === 'segno' || (name === 'sound' && attributes.segno)) bar.segno = true;
  if (name === 'coda' || (name === 'sound' && attributes.coda) || /^coda$/i.test(words)) bar.coda = true;
  if (attributes.tocoda || /^(to|al) coda/i.test(words)) bar.toCoda = true;
  if (attributes.fine || /^fine\.?$/i.test(words)) bar.fine = true;
  if (attributes.dacapo === 'yes') bar.jump ??= { to: 'start' };
  if (attributes.dalsegno) bar.jump ??= { to: 'segno' };
  if (words) bar.jump = readJump(words) ?? bar.jump;
  for (const child of element.children) if (child.name !== 'note') readSigns(child, bar);
}

function readAttributes(part: Part, attributes: XmlElement): void {
  part.divisions = numberAt(attributes, 'divisions') || part.divisions;
  const count = textOf(attributes, 'time', 'beats')
    .split('+')
    .reduce((sum, each) => sum + Number(each), 0);
  const meter = `${count}/${textOf(attributes, 'time', 'beat-type')}`;
  if (isMeter(meter)) part.meter = meter;
  const transpose = elementAt(attributes, 'transpose');
  if (transpose) {
    const semitones = Math.round(numberAt(transpose, 'chromatic'));
    part.semitones = semitones % 12 || 0;
    part.transposition = semitones + 12 * Math.round(numberAt(transpose, 'octave-change'));
  }
  for (const style of childrenNamed(attributes, 'measure-style')) {
    const slash = (style.attributes.number ?? '1') === '1' && elementAt(style, 'slash');
    if (slash) part.isSlashed = slash.attributes.type === 'start';
  }
  const key = elementAt(attributes, 'key');
  if (key && part.measures.length === 0) {
    part.signature ??= {
      fifths: numberAt(key, 'fifths'),
      mode: textOf(key, 'mode'),
      semitones: part.semitones,
    };
  }
}

/** How far an element moves on through its measure, in divisions. */
function stepOf(element: XmlElement): number {
  if (element.name === 'backup') return -numberAt(element, 'duration');
  const movesOn = element.name === 'forward' || (element.name === 'note' && !elementAt(element, 'chord'));
  return movesOn ? numberAt(element, 'duration') : 0;
}

export function addMeasure(part: Part, element: XmlElement, isImplicit: boolean): void {
  refuseIfTooLong(part.measures.length + 1);
  const harmonies: Harmony[] = [];
  const reader = lineReader();
  let position = 0;
  let filled = 0;
  for (const child of element.children) {
    if (child.name === 'attributes') readAttributes(part, child);
    if (child.name === 'harmony' && child.attributes.type !== 'alternate') {
      const text = harmonyText(child);
      const quarters = position + numberAt(child, 'offset') / part.divisions;
      const isDoubled = harmonies.some((other) => other.text === text && other.quarters === quarters);
      if (!isDoubled) refuseIfCrowded(harmonies.push({ text, quarters, semitones: part.semitones }));
    }
    reader.add(child, part);
    position += stepOf(child) / part.divisions;
    filled = Math.max(filled, position);
  }
  const signs: Signs = {};
  readSigns(element, signs);
  // The marking can stand after a pickup.
  if (part.measures.length < 2) {
    part.tempo ??= markedTempo(element, part.meter);
    part.feel ??= markedFeel(element);
  }
  part.measures.push({
    meter: part.meter,
    quarters: filled,
    isImplicit,
    harmonies,
    line: reader.finish(),
    signs,
  });
}
