import type { PackedBar } from '../packedBars';
import { PROGRESSIONS } from '../progressions';
import { type Tune, typedTune } from '../tune';
import { MELODIES } from './melodies';
import { REPERTOIRE } from './repertoire';
import type { RepertoireEntry } from './types';

const alreadyRead = new Map<string, Tune>();

function withMelody(id: string, bars: readonly PackedBar[]): readonly PackedBar[] {
  const melody = MELODIES[id];
  if (!melody) return bars;
  const notes = melody.lines.flatMap((line) => line.split(' | '));
  return bars.map((bar, index) => ({
    ...('chords' in bar ? bar : { chords: bar }),
    notes: notes[index],
    ...(index === 0 && melody.pickup && { pickup: melody.pickup }),
  }));
}

/** The headers are in the text, so that an edited copy keeps them. */
function tuneFrom({ id, title, composer, key, feel, tempo, changes }: RepertoireEntry): Tune {
  const headers = [
    `Title: ${title}`,
    `Composer: ${composer}`,
    `Key: ${key}`,
    `Style: ${feel}`,
    `Tempo: ${tempo}`,
  ];
  const tune = typedTune([...headers, ...changes].join('\n'));
  return { ...tune, id, bars: withMelody(id, tune.bars) };
}

/** A standard, an étude or a short progression. A chart is read when first asked for, and is the same object after. */
export function builtInTune(id: string): Tune | undefined {
  const entry = REPERTOIRE.find((each) => each.id === id);
  if (!entry) return PROGRESSIONS.find((each) => each.id === id);
  if (!alreadyRead.has(id)) alreadyRead.set(id, tuneFrom(entry));
  return alreadyRead.get(id);
}

/** It reads none of the repertoire's charts. */
export function isBuiltIn(id: string): boolean {
  return [...REPERTOIRE, ...PROGRESSIONS].some((each) => each.id === id);
}
