import type { Form } from '@/core/tunes/form/formOf';

/** The bar of a sheet in one key that a bar of this sheet stands for. */
export function barInForm({ bars, earlier }: Form, inAllKeys: boolean, bar: number): number {
  if (!inAllKeys) return bar;
  const barsInKey = (earlier?.bars ?? bars).length;
  const twelfthKey = 11 * barsInKey;
  if (bar >= twelfthKey) return bar - twelfthKey;
  const inChorus = bar % barsInKey;
  // The turnaround stands after the coda that replaces it.
  return earlier && inChorus >= earlier.shared ? bars.length + inChorus - earlier.shared : inChorus;
}
