import { readFileSync } from 'node:fs';
import { basename } from 'node:path';

import { importAtOnce } from '@/core/tunes/formats/importCharts';
import type { Tune } from '@/core/tunes/tune';

import { pathFromCaller } from './command';

export function tunesIn(file: string): Tune[] {
  const { tunes, problems } = importAtOnce(readFileSync(pathFromCaller(file)), basename(file));
  if (tunes.length === 0) throw new Error(problems[0]);
  return tunes;
}
