import { router } from 'expo-router';

import type { ArrivedFile, PickedFile } from '@/core/ports/files';
import { importCharts, type Imported } from '@/core/tunes/formats/importCharts';
import type { Tune } from '@/core/tunes/tune';
import { MAX_CHART_BYTES, TOO_LARGE } from '@/core/tunes/types';

import { receive } from './arrivals';
import { createStore } from './createStore';
import { report } from './errorLog';
import { platform } from '../platform';
import { addTunes } from './tunes';

interface ImportOutcome {
  readonly added: readonly Tune[];
  /** Tunes that were here, and have gained their melody. */
  readonly melodies: readonly Tune[];
  readonly alreadyHere: number;
  readonly problems: readonly string[];
  readonly notes: readonly string[];
}

/** Reading stops this often, for the screen to be painted. */
const TURN_MS = 30;

/** `progress` is the share that has been read. */
export const importing = createStore<{ progress: number | undefined; outcome: ImportOutcome | undefined }>({
  progress: undefined,
  outcome: undefined,
});

export const tooLarge = (name: string): string => `${name} was not imported: ${TOO_LARGE}.`;
export const notOpened = (name: string): string =>
  `${name} could not be opened. Copy it to this device and try again.`;

export const failed = (problem: string): ImportOutcome => ({
  added: [],
  melodies: [],
  alreadyHere: 0,
  problems: [problem],
  notes: [],
});

export type Reading = Imported;

/** Reads a file or a pasted text, showing how far it is, and adds nothing. */
export async function readTunes(source: Uint8Array | string, name: string): Promise<Reading> {
  const steps = importCharts(source, name);
  const { clock } = platform();
  for (;;) {
    const until = clock.elapsed() + TURN_MS;
    let step = steps.next();
    while (!step.done && clock.elapsed() < until) step = steps.next();
    if (step.done) return step.value;
    importing.set({ progress: step.value });
    await new Promise((resolve) => setTimeout(resolve, 0));
  }
}

export const namesakeNote = (title: string): string =>
  `${title}: a tune of this title was already here, with other changes. Both are kept.`;

export async function keepTunes({ tunes, problems, notes }: Reading): Promise<ImportOutcome> {
  const kept = await addTunes(tunes);
  if ('problem' in kept) return failed(kept.problem);
  const { added, melodies, namesakes } = kept;
  return {
    added,
    melodies,
    alreadyHere: tunes.length - added.length - melodies.length,
    problems,
    notes: [...namesakes.map(namesakeNote), ...notes],
  };
}

export function fileHolding(contents: Uint8Array | string, name: string): ArrivedFile {
  const bytes = typeof contents === 'string' ? new TextEncoder().encode(contents) : contents;
  return { name, size: bytes.length, bytes: async () => bytes };
}

/** The outcome is left in `importing`, for the screen to show. What another pianist sent goes to the preview instead. */
export async function importTunes(source: Promise<Uint8Array> | string, name: string): Promise<void> {
  importing.set({ progress: 0, outcome: undefined });
  let outcome: ImportOutcome | undefined;
  try {
    const contents = await source;
    const reading = await readTunes(contents, name);
    if (reading.shares) router.navigate(receive([fileHolding(contents, name)]));
    else outcome = await keepTunes(reading);
  } catch (error) {
    report(error, { area: 'import' });
    outcome = failed(notOpened(name));
  }
  importing.set({ progress: undefined, outcome });
}

/** A phone's picker copies what is chosen, and fails whole if one file is in a cloud that is out of reach. */
async function pickCharts(): Promise<PickedFile[]> {
  try {
    return await platform().files.pickSeveral();
  } catch (error) {
    report(error, { area: 'import' });
    importing.set({ outcome: failed(notOpened('A file')) });
    return [];
  }
}

/** Several files go to the preview, as dropped ones do. */
export async function pickAndImportTunes(): Promise<void> {
  const [file, ...others] = await pickCharts();
  if (!file) return;
  if (others.length > 0) router.navigate(receive([file, ...others]));
  else if (file.size <= MAX_CHART_BYTES) await importTunes(file.bytes(), file.name);
  else importing.set({ outcome: failed(tooLarge(file.name)) });
}
