import { type Preview, previewBackup, restore } from '../actions/backup';
import { createStore } from './createStore';

/** Welcome and Settings both begin a restore, and one dialog follows it. */
export const restoring = createStore<{ step: 'reading' | 'merging' | Preview | undefined }>({
  step: undefined,
});

let whenRestored: (() => void) | undefined;

export async function beginRestore(onRestored: () => void): Promise<void> {
  whenRestored = onRestored;
  const step = await previewBackup(() => restoring.set({ step: 'reading' }));
  restoring.set({ step });
}

export async function confirmRestore(): Promise<void> {
  const { step } = restoring.now;
  if (typeof step !== 'object' || 'problem' in step) return;
  restoring.set({ step: 'merging' });
  const problem = await restore(step);
  restoring.set({ step: problem ? { problem } : undefined });
  if (!problem) whenRestored?.();
}
