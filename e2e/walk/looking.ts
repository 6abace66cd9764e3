import type { Page } from '@playwright/test';

import { union } from '@/core/learner/log/entry';
import { waitingSessions } from '@/core/learner/openSession';
import { userDataOf } from '@/core/learner/userData';
import { unseal } from '@/storage/seal';

const cardOnPage = (page: Page) =>
  page.evaluate(() => {
    const card = [...document.querySelectorAll('[data-testid^="card:"]')].find((each) =>
      each.checkVisibility(),
    );
    if (!card || location.pathname === '/lesson') return undefined;
    const words = card.closest('[role=main]').innerText;
    return {
      sessionId: new URLSearchParams(location.search).get('id'),
      turn: Number(/^(\d+) of \d+$/m.exec(words)[1]) - 1,
      cardId: card.dataset.testid.slice('card:'.length),
      misses: 3 - Number(/(\d) attempts? left/.exec(words)?.[1] ?? 3),
    };
  });

/** A session's card on screen, if there is one. An address with no id shows the session that was played last. */
export async function cardInView(page: Page) {
  const card = await cardOnPage(page);
  if (!card || card.sessionId) return card;
  const entries = await storedEntries(page);
  const [latest] = waitingSessions(userDataOf(entries, entries.at(-1).device).open, 0);
  return { ...card, sessionId: latest?.plan.id };
}

/** The whole log. Entries move from the recent ones to the archive, so they are read in that order. */
export async function storedEntries(page: Page) {
  const records = await page.evaluate(async () => {
    const recent = Object.entries(localStorage).flatMap(([key, text]) =>
      key.startsWith('jazz.log\\') ? text : [],
    );
    const opening = indexedDB.open('jazz.shelf');
    opening.onupgradeneeded = () => opening.result.createObjectStore('records');
    await new Promise((resolve) => (opening.onsuccess = resolve));
    const shelf = opening.result.transaction('records').objectStore('records');
    const reading = shelf.getAll(IDBKeyRange.bound('archive/', 'archive/\uFFFF'));
    await new Promise((resolve) => (reading.onsuccess = resolve));
    opening.result.close();
    return [...recent, ...reading.result];
  });
  return union(records.flatMap((text) => JSON.parse(unseal(text).json)));
}

export const loggedErrors = (page: Page) =>
  page.evaluate(() =>
    Object.entries(localStorage).flatMap(([key, text]) => (key.startsWith('jazz.errors\\') ? text : [])),
  );

/** Brings one of the things that match into view. Things that come by the hundred, such as keys, get less than their share. */
export function pickControl(page: Page, selector: string, chance: number) {
  return page.evaluate(
    ([selector, chance]) => {
      const top = [...document.querySelectorAll('[role=dialog]')].at(-1) ?? document;
      const controls = [...top.querySelectorAll(selector)].filter(
        (each) => each.checkVisibility() && !each.closest('[aria-hidden=true], [aria-disabled=true]'),
      );
      const kinds = Map.groupBy(controls, (each) => each.className);
      const weights = controls.map((each) => kinds.get(each.className).length ** -0.7);
      let left = chance * weights.reduce((sum, weight) => sum + weight, 0);
      const control = controls.find((_, index) => (left -= weights[index]) < 0);
      if (!control) return undefined;
      control.scrollIntoView({ block: 'nearest', inline: 'nearest' });
      const { x, y, width, height } = control.getBoundingClientRect();
      return { name: control.ariaLabel ?? control.textContent, x: x + width / 2, y: y + height * 0.7 };
    },
    [selector, chance] as const,
  );
}
