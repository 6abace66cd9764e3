import {
  type AnyEntry,
  type Entry,
  isAboutTune,
  type IsKnown,
  union,
  without,
} from '@/core/learner/log/entry';
import { userDataOf, withEntries } from '@/core/learner/userData';
import { holdsTunes, openArchive, type Volumes } from './archive';
import type { Cache } from './cache';
import { ifRoom, StorageFault } from './fault';
import { followsOn, type Log, type LogWorld } from './log';
import { awaitsMigration, markOfOldRecords } from './oldFormats/mark';
import { readOldPractice, readOldTunes } from './oldFormats/stored';
import { salvageOf } from './salvage';
import { schema } from './schema/schema';
import type { Damage } from './twoCopies';

interface KeeperListener {
  onDamage(damage: Damage): void;
  onNewerRecords(): void;
}

/** Gives the entries to add, on seeing those that are there. */
type Amendment<T> = (entries: readonly T[]) => readonly T[];

/** All the work on the log that has to wait for the archive. Tabs take turns at it. It rejects with a `StorageFault`. */
export interface Keeper {
  readonly isKnown: IsKnown;
  readonly stamp: Log['stamp'];
  /** Migrates, repairs, takes in other tabs' entries, brings the cache up to date, and archives. */
  tidy(): Promise<void>;
  /** These give the entries, in order, once the amendment is safely among them. */
  amendTunes(amendment: Amendment<Entry>): Promise<Entry[]>;
  amendAll(amendment?: Amendment<AnyEntry>): Promise<AnyEntry[]>;
  /** The most that can be had without the archive. */
  atHand(): AnyEntry[];
}

export function openKeeper(log: Log, world: LogWorld, listener: KeeperListener): Keeper {
  const { storage, clock, newId } = world;
  const { device } = log;
  const { isKnown } = schema;
  const onRepair = (): void => listener.onDamage({ repaired: 1, lost: 0 });
  const archive = openArchive(storage, newId, { ...listener, onRepair });
  const checkedTunes = new Set<AnyEntry>();
  /** Those of format 2 that the archive lacked when they were last read. */
  let oldTunes: readonly Entry[] | undefined;

  /** Tunes add nothing to it, so they need not be validated for it. */
  const isForCache = (entry: AnyEntry): entry is Entry => !isAboutTune(entry) && isKnown(entry);

  function reread(): void {
    const { hasNewerRecords, ...damage } = log.reread(schema);
    if (damage.repaired + damage.lost > 0) listener.onDamage(damage);
    if (hasNewerRecords) listener.onNewerRecords();
  }

  /** The old records stay where they are, so a kill at any point only means doing this again. */
  async function migrate(): Promise<void> {
    const migrated = markOfOldRecords(storage);
    const { entries, settings, lost } = readOldPractice(storage, device.id);
    device.note({ upgradedAt: clock.now(), ...settings, ...device.facts() });
    log.insert(entries);
    // They are shown even if the archive cannot take them.
    log.moveOn(log.cache(), []);
    const archived = await ifRoom(rebuild(await readAll(), log.recent()));
    if (archived) device.note({ migrated });
    if (lost > 0) listener.onDamage({ repaired: 0, lost });
  }

  /** If volumes have gone, the cache is all that is left of them, so it goes into the log before it is rebuilt. */
  async function readAll(): Promise<Volumes> {
    const volumes = await archive.read(await archive.list());
    const gone = log.cache().volumes.filter((name) => !volumes.has(name));
    if (gone.length === 0) return volumes;
    const loss = { answers: !gone.every(holdsTunes), tunes: gone.some(holdsTunes) };
    device.note({ loss });
    return rebuild(volumes, loss.answers ? salvageOf(log) : []);
  }

  function cacheOf(data: Cache['data'], volumes: Iterable<string>, counted: readonly AnyEntry[]): Cache {
    const { order, id } = counted.findLast((entry) => !isAboutTune(entry)) ?? log.cache().last;
    const recentIds = log.recent().map((entry) => entry.id);
    return { data, volumes: [...volumes], recentIds, last: { order, id } };
  }

  /** Archives `added`, and works the cache out from the whole log. Gives the volumes as they then are. */
  async function rebuild(before: Volumes, added: readonly AnyEntry[]): Promise<Volumes> {
    const volumes = new Map([...before, ...(await archive.add(added))]);
    const entries = union(...volumes.values(), log.recent());
    const data = userDataOf(entries.filter(isForCache), device.id);
    log.moveOn(cacheOf(data, volumes.keys(), entries), added);
    return volumes;
  }

  async function catchUp(): Promise<void> {
    const cache = log.cache();
    const names = await archive.list();
    const counted = new Set([...cache.volumes, ...cache.recentIds]);
    const fresh = names.filter((name) => !counted.has(name));
    const due = log.shouldArchive() ? log.recent() : [];
    const added = await ifRoom(archive.add(due));
    const archived = added ? due : [];
    const volumes = new Map([...(await archive.read(fresh)), ...(added ?? [])]);
    const later = union(...volumes.values(), log.recent()).filter(({ id }) => !counted.has(id));
    const hasAllVolumes = names.length - fresh.length === cache.volumes.length;
    if (!hasAllVolumes || !followsOn(cache, later)) {
      await rebuild(await readAll(), []);
      log.moveOn(log.cache(), archived);
    } else if (volumes.size > 0) {
      const data = withEntries(cache.data, later.filter(isForCache), device.id);
      log.moveOn(cacheOf(data, [...cache.volumes, ...volumes.keys()], later), archived);
    } else log.moveOn(cache, []);
  }

  async function inTurn<T>(task: () => Promise<T>): Promise<T> {
    if (storage.isBlocked()) throw new StorageFault('blocked');
    return storage.inTurn(async () => {
      reread();
      if (awaitsMigration(storage, device)) await migrate();
      await catchUp();
      return task();
    });
  }

  /** Tunes are slow to validate, and are looked at on every edit. */
  function isKnownTune(entry: AnyEntry): entry is Entry {
    if (!checkedTunes.has(entry) && isKnown(entry)) checkedTunes.add(entry);
    return checkedTunes.has(entry);
  }

  async function tuneEntries(): Promise<AnyEntry[]> {
    const names = log.cache().volumes.filter(holdsTunes);
    const entries = union(...(await archive.read(names)).values());
    const { upgradedAt = clock.now() } = device.facts();
    const at = entries.length === 0 ? upgradedAt : clock.now();
    oldTunes ??= await readOldTunes(storage, entries, { device: device.id, at });
    if (oldTunes.length === 0) return entries;
    oldTunes = without(oldTunes, entries);
    await ifRoom(addTuneEntries(oldTunes));
    return union(entries, oldTunes);
  }

  async function addTuneEntries(entries: readonly AnyEntry[]): Promise<void> {
    if (entries.length === 0) return;
    await archive.add(entries);
    await catchUp();
  }

  return {
    isKnown,
    stamp: log.stamp,
    tidy: () => inTurn(async () => undefined),
    amendTunes: (amendment) =>
      inTurn(async () => {
        const entries = (await tuneEntries()).filter(isKnownTune);
        const added = amendment(entries);
        await addTuneEntries(added);
        return union(entries, added);
      }),
    amendAll: (amendment = () => []) =>
      inTurn(async () => {
        oldTunes = undefined;
        const tunes = await tuneEntries();
        const volumes = await readAll();
        const entries = union(...volumes.values(), tunes, log.recent());
        const added = amendment(entries);
        if (added.length === 0) return entries;
        // A reset and what it clears are kept together, so that neither can be lost without the other.
        await rebuild(volumes, [...added, ...log.recent()]);
        return union(entries, added);
      }),
    atHand() {
      const hasArchivedPractice = !log.cache().volumes.every(holdsTunes);
      return union(
        archive.inMemory(),
        oldTunes ?? [],
        log.recent(),
        hasArchivedPractice ? salvageOf(log) : [],
      );
    },
  };
}
