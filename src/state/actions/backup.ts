import { localDateAt } from '@/core/basics/localDate';
import { bringingBack, type Cleared } from '@/core/learner/log/cleared';
import type { AnyEntry, Entry, LogEvent } from '@/core/learner/log/entry';
import type { Merge } from '@/core/learner/log/merge';
import { resetOf } from '@/core/learner/log/resets';
import type { Backup } from '@/storage/backupFile';
import type { Keeper } from '@/storage/keeper';

import { platform } from '../platform';
import { loadUpkeep } from '../upkeep';
import { report } from '../stores/errorLog';
import { confirmDone, notify } from '../stores/notice';
import { explainFault, saving } from '../stores/saving';
import { acknowledgeLoss, askToPersist, tidyings, withKeeper } from '../stores/user';

interface Previewed extends Merge {
  readonly backup: Backup;
  /** Tells whether the log has changed since. */
  readonly mark: string;
}

export type Preview = Previewed | { readonly problem: string };

/** Entries are only ever added. */
const markOf = (log: readonly AnyEntry[]): string => `${log.length} ${log.at(-1)?.id}`;

/** `lack` says what is not among the entries. */
async function everything(keeper: Keeper): Promise<{ entries: AnyEntry[]; lack?: string }> {
  if (saving.now.status === 'blocked') return { entries: keeper.atHand() };
  try {
    const entries = await keeper.amendAll();
    const lack = 'The backup lacks what a newer version saved here. Update the app, and export again.';
    return saving.now.hasNewerRecords ? { entries, lack } : { entries };
  } catch (error) {
    const lack = `The backup has the progress shown here, but may lack tunes and older answers. ${explainFault(error, 'backup')}`;
    return { entries: keeper.atHand(), lack };
  }
}

export async function exportBackup(): Promise<void> {
  const { clock, files } = platform();
  const savedAt = clock.now();
  try {
    const { entries, lack } = await withKeeper(everything);
    const texts = (await loadUpkeep()).writeBackup({ savedAt, entries });
    for (const [index, text] of texts.entries()) {
      const part = texts.length > 1 ? `-part-${index + 1}-of-${texts.length}` : '';
      await files.saveJson(`jazz-piano-practice-${localDateAt(savedAt)}${part}.json`, text);
    }
    if (lack) notify({ kind: 'error', words: lack });
  } catch (error) {
    notify({ kind: 'error', words: `Couldn’t export the backup. ${explainFault(error, 'backup')}` });
  }
}

/** Reads the file that the pianist picks, and changes nothing. */
export async function previewBackup(onPicked: () => void): Promise<Preview | undefined> {
  try {
    const file = await platform().files.pick();
    if (!file) return undefined;
    onPicked();
    const { sizeProblem, readBackup, merge } = await loadUpkeep();
    const problem = sizeProblem(file.size);
    if (problem) return { problem };
    const bytes = await file.bytes().catch((error: unknown) => report(error, { area: 'backup' }));
    if (!bytes) return { problem: 'This file could not be opened. Copy it to this device and try again.' };
    const reading = readBackup(bytes);
    if ('problem' in reading) return reading;
    return await withKeeper(async ({ amendAll, isKnown, stamp }) => {
      const here = await amendAll();
      return { ...reading, ...merge(here, reading.backup.entries, isKnown, stamp), mark: markOf(here) };
    });
  } catch (error) {
    return { problem: explainFault(error, 'backup') };
  }
}

/** Gives what went wrong, if anything did. Then nothing was changed. */
async function amend(
  decide: (entries: readonly AnyEntry[], keeper: Keeper) => readonly AnyEntry[],
  done: string,
): Promise<string | undefined> {
  try {
    await withKeeper((keeper) => keeper.amendAll((entries) => decide(entries, keeper)));
  } catch (error) {
    return explainFault(error, 'storage');
  }
  tidyings.tell();
  confirmDone(done);
  return undefined;
}

/** Years take seconds to merge, so that is done again only if another tab has added something. */
export async function restore({ backup, entries, mark }: Previewed): Promise<string | undefined> {
  const { merge } = await loadUpkeep();
  askToPersist();
  const problem = await amend(
    (here, { isKnown, stamp }) =>
      markOf(here) === mark ? entries : merge(here, backup.entries, isKnown, stamp).entries,
    'Practice restored',
  );
  if (!problem && saving.now.loss) acknowledgeLoss();
  return problem;
}

async function record(decide: (log: readonly Entry[]) => LogEvent[], done: string): Promise<void> {
  const problem = await amend(
    (entries, { isKnown, stamp }) => decide(entries.filter(isKnown)).map((event) => stamp(event)),
    done,
  );
  if (problem) notify({ kind: 'error', words: `Nothing was changed. ${problem}` });
}

export function resetProgress(): Promise<void> {
  return record((log) => [resetOf(log)], 'Progress reset');
}

export function bringBack(cleared: Cleared): Promise<void> {
  return record((log) => bringingBack(log, cleared), 'Practice restored');
}
