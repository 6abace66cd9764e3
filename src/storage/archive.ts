import { inBatches } from '@/core/basics/inBatches';
import { type AnyEntry, isAboutTune } from '@/core/learner/log/entry';
import type { DeviceStorage } from '@/core/ports/storage';
import { ifRoom } from './fault';
import { decodeSealed, isFromNewerApp, seal } from './seal';
import { type Copies, openTwoShelves } from './twoShelves';

/** By name. */
export type Volumes = ReadonlyMap<string, readonly AnyEntry[]>;

/** Older entries, in volumes that are written once. Tunes have volumes of their own, to be read without the rest. */
interface Archive {
  /** The volumes' names. It first puts back what it can of any that are missing. */
  list(): Promise<string[]>;
  /** A volume that neither copy can give is set aside and left out. */
  read(volumes: readonly string[]): Promise<Volumes>;
  /** All or nothing, unless the app is killed. Gives the new volumes. */
  add(entries: readonly AnyEntry[]): Promise<Volumes>;
  inMemory(): AnyEntry[];
}

interface ArchiveListener {
  onRepair(): void;
  onNewerRecords(): void;
}

const ENTRIES_IN_VOLUME = 500;
/** Few enough that the screen is drawn between one reading and the next. */
const VOLUMES_AT_ONCE = 40;
const TUNES = 'tunes.';

export const holdsTunes = (volume: string): boolean => volume.startsWith(TUNES);

function entriesIn(text: string | undefined): AnyEntry[] | undefined {
  return decodeSealed(text, (value) => (Array.isArray(value) ? value : undefined));
}

export function openArchive(storage: DeviceStorage, newId: () => string, listener: ArchiveListener): Archive {
  const shelves = openTwoShelves(storage, 'archive');
  const tuneVolumes = new Map<string, readonly AnyEntry[]>();

  async function readVolume(name: string, [first, second]: Copies): Promise<AnyEntry[] | undefined> {
    if (isFromNewerApp(first) || isFromNewerApp(second)) {
      listener.onNewerRecords();
      return [];
    }
    const entries = entriesIn(first) ?? entriesIn(second);
    if (entries && first === second) return entries;
    // A mirror that merely lags is what a kill between the two writes leaves.
    if (entries && second !== undefined) listener.onRepair();
    // With no room to repair, what could be read still counts, and the next reading tries again.
    await mend(name, [first, second], entries).catch(() => undefined);
    return entries;
  }

  async function mend(name: string, copies: Copies, entries: AnyEntry[] | undefined): Promise<void> {
    if (entries) return shelves.set(new Map([[name, seal(entries)]]));
    await storage.openShelf('archive-damaged').set(new Map([[name, JSON.stringify(copies)]]));
    await shelves.remove([name]);
  }

  async function read(names: readonly string[]): Promise<Volumes> {
    const wanted = new Set(names);
    const volumes = new Map([...tuneVolumes].filter(([name]) => wanted.has(name)));
    const unread = names.filter((name) => !volumes.has(name));
    for (const batch of inBatches(unread, VOLUMES_AT_ONCE)) {
      for (const [name, copies] of await shelves.copies(batch)) {
        const entries = await readVolume(name, copies);
        if (!entries) continue;
        volumes.set(name, entries);
        if (holdsTunes(name)) tuneVolumes.set(name, entries);
      }
    }
    return volumes;
  }

  function write(volumes: readonly (readonly [string, readonly AnyEntry[]])[]): Promise<void> {
    return shelves.set(new Map(volumes.map(([name, entries]) => [name, seal(entries)])));
  }

  function bound(entries: readonly AnyEntry[], prefix: string): (readonly [string, AnyEntry[]])[] {
    return inBatches(entries, ENTRIES_IN_VOLUME).map((batch) => [prefix + newId(), batch]);
  }

  return {
    read,
    inMemory: () => [...tuneVolumes.values()].flat(),
    async list() {
      const { keys, lone } = await shelves.list();
      const present = new Set(keys);
      const vanished = [...tuneVolumes].filter(([name]) => !present.has(name));
      if (vanished.length > 0) await ifRoom(write(vanished));
      await read(lone);
      return [...keys, ...vanished.map(([name]) => name)];
    },
    async add(entries) {
      const others = entries.filter((entry) => !isAboutTune(entry));
      const volumes = [...bound(others, ''), ...bound(entries.filter(isAboutTune), TUNES)];
      try {
        if (entries.length > 0) await write(volumes);
      } catch (error) {
        await shelves.remove(volumes.map(([name]) => name));
        throw error;
      }
      for (const [name, own] of volumes) if (holdsTunes(name)) tuneVolumes.set(name, own);
      return new Map(volumes);
    },
  };
}
