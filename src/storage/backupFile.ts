import { decodeText } from '@/core/basics/decodeText';
import { type AnyEntry, isAboutReset, union } from '@/core/learner/log/entry';
import { entriesOfChoices, entryOfTune, openingBalance } from './oldFormats/entries';
import { schema } from './schema/schema';
import { FORMAT_VERSION } from './seal';

const MAX_BACKUP_MB = 250;
/** A character takes three bytes at most, so a file of this many is always within the limit. */
const CHARACTERS_IN_FILE = 80_000_000;
const APP = 'jazz-piano-practice';
const FIRST_WITH_LOG = 3;

export interface Backup {
  readonly savedAt: number;
  /** In order. */
  readonly entries: readonly AnyEntry[];
}

type BackupReading = { readonly backup: Backup } | { readonly problem: string };

/** Each file needs these, or restoring it first would bring back what they took away. */
function takesAway(entry: AnyEntry): boolean {
  return ['tuneDeleted', 'presetDeleted'].includes(entry.event.type) || isAboutReset(entry);
}

/** One file's text, or several for a log too long for one. Restoring each of them gives the whole. */
export function writeBackup({ savedAt, entries }: Backup, room = CHARACTERS_IN_FILE): string[] {
  const head = JSON.stringify({
    app: APP,
    version: FORMAT_VERSION,
    savedAt: new Date(savedAt).toISOString(),
  });
  const inEach = entries.filter(takesAway).map((entry) => JSON.stringify(entry));
  let lines = [...inEach];
  let length = 0;
  const files = [lines];
  for (const entry of entries.filter((each) => !takesAway(each))) {
    const line = JSON.stringify(entry);
    if (length + line.length > room) {
      lines = [...inEach];
      length = 0;
      files.push(lines);
    }
    lines.push(line);
    length += line.length;
  }
  return files.map((own) => `${head.slice(0, -1)},"entries":[\n${own.join(',\n')}\n]}`);
}

export function sizeProblem(bytes: number): string | undefined {
  return bytes > MAX_BACKUP_MB * 1_000_000
    ? `This file is larger than ${MAX_BACKUP_MB} MB, the limit for a backup.`
    : undefined;
}

function backupIn(file: Partial<Record<string, unknown>>): Backup {
  if (Number(file.version) >= FIRST_WITH_LOG) {
    const { savedAt, entries } = schema.backup(file);
    return { savedAt: Date.parse(savedAt), entries: union(entries) };
  }
  const { data, tunes = [], ...old } = schema.oldBackup(file);
  const savedAt = Date.parse(old.savedAt);
  const tuneEntries = tunes.map((tune) => entryOfTune(tune, savedAt));
  return { savedAt, entries: union(openingBalance(data), entriesOfChoices(data, 0), tuneEntries) };
}

export function readBackup(bytes: Uint8Array): BackupReading {
  const text = decodeText(bytes);
  const foreign = {
    problem: 'This is not a Jazz Piano Practice backup. Choose the .json file that Export made.',
  };
  if (text.trim() === '') return { problem: 'This file is empty.' };

  let file: Partial<Record<string, unknown>> | null;
  try {
    file = JSON.parse(text);
  } catch {
    return text.includes(`"${APP}"`)
      ? { problem: 'This backup is cut off or damaged. Export it again, or use another copy.' }
      : foreign;
  }
  if (file?.app !== APP) return foreign;
  if (Number(file.version) > FORMAT_VERSION) {
    return { problem: 'This backup is from a newer version of the app. Update the app, then restore it.' };
  }
  try {
    return { backup: backupIn(file) };
  } catch (error) {
    const cause = (error as Error).message.trim().split('\n').slice(0, 2).join(' ');
    return { problem: `This backup is damaged: ${cause.slice(0, 160)}.` };
  }
}
