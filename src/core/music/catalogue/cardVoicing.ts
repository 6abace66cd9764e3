import { readChord } from '../theory/chordSymbol';
import { rootNamesFor } from '../theory/spelling';
import { stackVoicing, type Voicing } from '../theory/voicing';
import type { VoicingTemplate } from './types';

/** A3: a chord for either hand is the right's from here up. */
const RIGHT_HAND_FROM = 57;

export function voicingInKey(template: VoicingTemplate, key: number): Voicing {
  const { quality, intervalLabels, rangeLow, inLeft } = template;
  const chord = readChord(rootNamesFor(quality)[key] + quality);
  if (!chord) throw new Error(`"${quality}" is not a quality`);
  const voicing = stackVoicing(chord, intervalLabels, rangeLow, inLeft);
  const suitsRight = inLeft === undefined && voicing.voices.every(({ midi }) => midi >= RIGHT_HAND_FROM);
  return suitsRight ? stackVoicing(chord, intervalLabels, rangeLow, 0) : voicing;
}
