import { PROGRESSIONS } from '../progressions';
import { type Tune, typedTune } from '../tune';
import { REPERTOIRE } from './repertoire';
import type { RepertoireEntry } from './types';

const alreadyRead = new Map<string, Tune>();

/** The headers are in the text, so that an edited copy keeps them. */
function tuneFrom({ id, title, composer, key, feel, tempo, changes }: RepertoireEntry): Tune {
  const headers = [
    `Title: ${title}`,
    `Composer: ${composer}`,
    `Key: ${key}`,
    `Style: ${feel}`,
    `Tempo: ${tempo}`,
  ];
  return { ...typedTune([...headers, ...changes].join('\n')), id };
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
