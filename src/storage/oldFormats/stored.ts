import { fingerprint } from '@/core/basics/fingerprint';
import { inBatches } from '@/core/basics/inBatches';
import type { AnyEntry, Entry } from '@/core/learner/log/entry';
import { type DeviceSettings, splitSettings } from '@/core/learner/settings';
import type { DeviceStorage } from '@/core/ports/storage';
import { schema } from '../schema/schema';
import { decodeSealed } from '../seal';
import { openTwoShelves } from '../twoShelves';
import {
  entriesOfChoices,
  entriesOfOpenSession,
  entriesOfSnapshot,
  entriesOfTotals,
  entryOfTune,
} from './entries';
import { oldRecords } from './mark';
import { replay } from './replay';

/** Few enough that the screen is drawn between one reading and the next. */
const TUNES_AT_ONCE = 20;

interface OldPractice {
  readonly entries: readonly Entry[];
  readonly settings: Partial<DeviceSettings>;
  /** Records that neither copy could give. */
  readonly lost: number;
}

/** A key is `kind.counter.writer`. */
export function readOldPractice(storage: DeviceStorage, device: string): OldPractice {
  const look = oldRecords(storage).inspect();
  const keysOf = (kind: string): string[] => look.keys.filter((key) => key.startsWith(`${kind}.`));
  const totals = keysOf('totals')
    .flatMap((key) => look.read(key, schema.oldTotals) ?? [])
    .at(-1);
  const unfolded = keysOf('change').filter((key) => !totals?.folded.includes(key));
  const records = unfolded.flatMap((key) => look.read(key, schema.oldRecord) ?? []);
  const snapshots = keysOf('snapshot').flatMap((key) => look.read(key, schema.oldSnapshot) ?? []);
  const data = replay(records, totals?.data);
  const revision = Math.max(0, ...look.keys.map((key) => parseInt(key.split('.')[1] ?? '', 36) || 0));
  return {
    entries: [
      ...entriesOfTotals(data, device),
      ...entriesOfChoices(data, revision),
      ...entriesOfOpenSession(data, device),
      ...snapshots.flatMap((snapshot) => entriesOfSnapshot(snapshot, data)),
    ],
    settings: splitSettings(data.settings).device,
    lost: unfolded.length - records.length,
  };
}

/** Those that have no entry in `log` yet. */
export async function readOldTunes(
  storage: DeviceStorage,
  log: readonly AnyEntry[],
  { device, at }: Pick<Entry, 'device' | 'at'>,
): Promise<Entry[]> {
  const shelves = openTwoShelves(storage, 'tunes');
  const { keys } = await shelves.list();
  const logged = new Set(log.map(({ id }) => id));
  const entries: Entry[] = [];
  for (const batch of inBatches(keys, TUNES_AT_ONCE)) {
    for (const [first, second] of (await shelves.copies(batch)).values()) {
      const tune = decodeSealed(first, schema.oldTune) ?? decodeSealed(second, schema.oldTune);
      if (!tune) continue;
      const id = `${device}-${fingerprint(tune.id)}-${fingerprint(JSON.stringify(tune))}`;
      if (!logged.has(id)) entries.push({ ...entryOfTune(tune, at), id, device });
    }
  }
  return entries;
}
