import type { Unsubscribe } from '@/core/ports/notes';

const QUIET_AFTER_MS = 700;

let tasks = new Set<() => unknown>();
let holds = 0;
let timer: ReturnType<typeof setTimeout> | undefined;

function runNext(): void {
  const [task] = tasks;
  if (!task) return;
  tasks.delete(task);
  timer = setTimeout(runNext, 0);
  task();
}

/** Puts waiting tasks off again, since the pianist has just done something. */
export function stir(): void {
  clearTimeout(timer);
  if (holds === 0 && tasks.size > 0) timer = setTimeout(runNext, QUIET_AFTER_MS);
}

/** For work that would delay a note or a tap. It waits until nothing is being played or touched. */
export function whenQuiet(task: () => unknown): void {
  tasks.add(task);
  if (tasks.size === 1) stir();
}

/** Ahead of the tasks that are waiting, which these make shorter. */
export function firstWhenQuiet(first: readonly (() => unknown)[]): void {
  const wasEmpty = tasks.size === 0;
  tasks = new Set([...first, ...tasks]);
  if (wasEmpty) stir();
}

export function holdQuietTasks(): Unsubscribe {
  let isHeld = true;
  holds += 1;
  stir();
  return () => {
    holds -= Number(isHeld);
    isHeld = false;
    stir();
  };
}
