import { proxy, ref, useSnapshot } from 'valtio';
import { subscribeKey } from 'valtio/vanilla/utils';

export interface Store<T> {
  readonly now: Readonly<T>;
  set(change: Partial<T>): void;
}

/** A valtio proxy one level deep. Its values are immutable, so they are compared and never proxied. */
export function createStore<T extends object>(initial: T): Store<T> {
  const now = proxy({}) as T;
  const set = (change: Partial<T>): void => {
    for (const [key, value] of Object.entries(change)) {
      Reflect.set(now, key, typeof value === 'object' && value !== null ? ref(value) : value);
    }
  };
  set(initial);
  return { now, set };
}

/** Calls back at once whenever this one field changes. */
export function watch<T extends object>({ now }: Store<T>, key: keyof T, listener: () => void): () => void {
  return subscribeKey(now, key, () => listener(), true);
}

/** Renders again only when a field that the component read has changed. */
export function useStore<T extends object>(store: Store<T>): Readonly<T> {
  return useSnapshot(store.now) as Readonly<T>;
}
