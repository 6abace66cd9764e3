import type { Verdict } from '../hear';

export function share(verdicts: readonly Verdict[], wanted: Verdict): string {
  if (verdicts.length === 0) return '';
  return `${((100 * verdicts.filter((verdict) => verdict === wanted).length) / verdicts.length).toFixed(1)}%`;
}

export function printRow(cells: readonly (string | number)[]): void {
  console.log(`| ${cells.join(' | ')} |`);
}

export function printHead(names: readonly string[]): void {
  printRow(names);
  console.log(`|${'---|'.repeat(names.length)}`);
}
