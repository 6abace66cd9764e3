import type { Unsubscribe } from '@/core/ports/notes';

interface Listeners<Event> {
  add(listener: (event: Event) => void): Unsubscribe;
  tell(event: Event): void;
}

export function createListeners<Event>(): Listeners<Event> {
  const listeners = new Set<(event: Event) => void>();
  return {
    add(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    tell: (event) => listeners.forEach((listener) => listener(event)),
  };
}
