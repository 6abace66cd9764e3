import type { ArrivedFile } from '@/core/ports/files';
import { MAX_CHART_BYTES } from '@/core/tunes/types';

import { report } from '../stores/errorLog';
import { importing, notOpened, type Reading, readTunes, tooLarge } from '../stores/importTunes';

async function read(file: ArrivedFile): Promise<Reading> {
  try {
    if (file.size > MAX_CHART_BYTES) return { tunes: [], problems: [tooLarge(file.name)], notes: [] };
    return await readTunes(await file.bytes(), file.name);
  } catch (error) {
    report(error, { area: 'import' });
    return { tunes: [], problems: [notOpened(file.name)], notes: [] };
  }
}

function release(file: ArrivedFile): void {
  try {
    file.release?.();
  } catch (error) {
    report(error, { area: 'import' });
  }
}

/** Adds nothing, and never rejects: a file that cannot be read is one of the problems. */
export async function readArrivals(files: readonly ArrivedFile[]): Promise<Reading> {
  const readings: Reading[] = [];
  for (const file of files) {
    readings.push(await read(file));
    release(file);
  }
  importing.set({ progress: undefined });
  return {
    tunes: readings.flatMap(({ tunes }) => tunes),
    problems: readings.flatMap(({ problems }) => problems),
    notes: readings.flatMap(({ notes }) => notes),
    shares: readings.flatMap(({ shares = [] }) => shares),
  };
}
