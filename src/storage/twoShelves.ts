import type { DeviceStorage } from '@/core/ports/storage';
import { failAs } from './fault';

export type Copies = readonly [first: string | undefined, second: string | undefined];

/** Every method rejects with a `StorageFault`. */
interface TwoShelves {
  /** `lone` are the keys that have only one copy. */
  list(): Promise<{ keys: string[]; lone: string[] }>;
  copies(keys: readonly string[]): Promise<Map<string, Copies>>;
  set(records: ReadonlyMap<string, string>): Promise<void>;
  remove(keys: readonly string[]): Promise<void>;
}

/** Keeps each record on a shelf and on its mirror. */
export function openTwoShelves(storage: DeviceStorage, name: string): TwoShelves {
  const primary = storage.openShelf(name);
  const mirror = storage.openShelf(`${name}-mirror`);
  return {
    async list() {
      const [first, second] = await Promise.all([primary.keys(), mirror.keys()]).catch(failAs('unreachable'));
      const mirrored = new Set(second);
      const paired = new Set(first.filter((key) => mirrored.has(key)));
      const keys = [...new Set([...first, ...second])];
      return { keys, lone: keys.filter((key) => !paired.has(key)) };
    },
    async copies(keys) {
      const [first, second] = await Promise.all([primary.get(keys), mirror.get(keys)]).catch(
        failAs('unreachable'),
      );
      return new Map(keys.map((key, index) => [key, [first[index], second[index]]]));
    },
    async set(records) {
      try {
        await primary.set(records);
        await mirror.set(records);
      } catch (error) {
        // A shelf that can be read but not written is full.
        await primary.keys().catch(failAs('unreachable'));
        failAs('full')(error);
      }
    },
    async remove(keys) {
      await Promise.all([mirror.remove(keys), primary.remove(keys)]).catch(failAs('unreachable'));
    },
  };
}
