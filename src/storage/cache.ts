import type { Place } from '@/core/learner/log/entry';
import { type Balance, balanceOf } from '@/core/learner/progress/balance';
import { historyFrom } from '@/core/learner/progress/tally';
import { NO_DATA, type UserData } from '@/core/learner/userData';
import type { DeviceStorage } from '@/core/ports/storage';
import { decodeSealed, seal } from './seal';

/** Raise it whenever the same log would add up differently, as with a new kind of entry. */
const EDITION = 5;
const STORE = 'cache';
const KEY = 'totals';

/** What part of the log adds up to, so that start-up need not read years of it. */
export interface Cache {
  readonly data: UserData;
  /** The archive's volumes, and the recent entries, that are counted in it. */
  readonly volumes: readonly string[];
  readonly recentIds: readonly string[];
  readonly last: Place;
}

interface StoredCache extends Omit<Cache, 'data'> {
  readonly edition: number;
  readonly data: Omit<UserData, 'history'> & { readonly history: Balance };
}

export const EMPTY_CACHE: Cache = { data: NO_DATA, volumes: [], recentIds: [], last: { order: -1, id: '' } };

/** Nothing if the one that is stored cannot be used. */
export function readCache(storage: DeviceStorage): Cache | undefined {
  const text = storage.open(STORE).get(KEY);
  if (text === undefined) return EMPTY_CACHE;
  return decodeSealed(text, (value) => {
    const { edition, data, ...rest } = value as StoredCache;
    return edition === EDITION
      ? { ...rest, data: { ...data, history: historyFrom(data.history) } }
      : undefined;
  });
}

export function writeCache(storage: DeviceStorage, cache: Cache): void {
  const data = { ...cache.data, history: balanceOf(cache.data.history) };
  const stored: StoredCache = { ...cache, edition: EDITION, data };
  try {
    storage.open(STORE).set(KEY, seal(stored));
  } catch {
    // With no room for it, the next start works it out from the log.
  }
}
