import type { Page } from '@playwright/test';

import { button } from './app';

export async function chooseRhythm(page: Page, name: string, { trades = false } = {}) {
  await button(page, 'Options').click();
  await button(page, /^Rhythm/).click();
  await page.getByRole('radio', { name: new RegExp(`^${name}`) }).click();
  if (trades) await page.getByRole('switch', { name: 'Trade twos' }).click();
  await button(page, 'Done').click();
}

/**
 * Plays from inside the page once chord `from` next comes up, with beats counted from there. A strike with keys goes
 * to the MIDI stand-in, and one without to the pad. Each is stamped with its exact time, however late its timer is.
 */
export const strikeAt = (
  page: Page,
  bpm: number,
  strikes: readonly { beat: number; keys?: number[] }[],
  from = 0,
) =>
  page.evaluate(
    ([bpm, strikes, from]) => {
      const send = (keys, isDown, timeStamp) => {
        const data = (key) => [isDown ? 0x90 : 0x80, key, 80];
        if (keys)
          return keys.forEach((key) => access.inputs.get('1').onmidimessage({ data: data(key), timeStamp }));
        const event = new PointerEvent(isDown ? 'pointerdown' : 'pointerup', { bubbles: true, pointerId: 7 });
        Object.defineProperty(event, 'timeStamp', { value: timeStamp });
        document.querySelector('[data-testid="tap-pad"]')?.dispatchEvent(event);
      };
      const watcher = new MutationObserver(() => {
        if (!document.querySelector(`[data-testid="now:${from}"]`)) return;
        watcher.disconnect();
        const top = performance.now();
        for (const { beat, keys } of strikes) {
          const down = (beat * 60_000) / bpm;
          setTimeout(() => send(keys, true, top + down), down);
          setTimeout(() => send(keys, false, top + down + 120), down + 120);
        }
      });
      watcher.observe(document.body, { subtree: true, attributes: true, childList: true });
    },
    [bpm, strikes, from] as const,
  );

/** The same counts in each bar, with that bar's chord. */
export const inBars = (counts: number[], chords: (number[] | undefined)[]) =>
  chords.flatMap((keys, bar) => counts.map((count) => ({ beat: 4 * bar + count, keys })));
