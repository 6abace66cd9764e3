import type { Page, PageBar } from './types';

/** The played bar from which the page has been read forwards, with no going back, to reach this one. */
export function runStart({ places }: Page, bar: number): number {
  let start = bar;
  while (start > 0 && (places[start - 1] as number) < (places[start] as number)) start -= 1;
  return start;
}

/**
 * The pass that a bar of the page stands for just now: the one in the run that begins at `start`, or else the next
 * to come, or else its last. A pass that is in play comes before one that is not.
 */
export function passInHand({ passes }: PageBar, start: number, inPlay?: ReadonlySet<number>): number {
  const playing = passes.filter((pass) => inPlay?.has(pass));
  const among = playing.length > 0 ? playing : passes;
  return among.find((pass) => pass >= start) ?? (among.at(-1) as number);
}

export function passesOf({ bars, places }: Page, bar: number): readonly number[] {
  return bars[places[bar] ?? -1]?.passes ?? [bar];
}

/** The same bar the next time through, and after its last time, its first. */
export function nextPass(page: Page, bar: number): number {
  const passes = passesOf(page, bar);
  return passes[(passes.indexOf(bar) + 1) % passes.length] as number;
}

/** Where a loop from `first` ends: the first time that it comes to this bar or, failing that, the nearest before. */
export function passFrom(page: Page, first: number, bar: number): number {
  const passes = passesOf(page, bar);
  return passes.find((pass) => pass >= first) ?? (passes.at(-1) as number);
}
