import type { Page } from '@playwright/test';

import { DAY_MS } from '@/core/basics/localDate';
import { formOfTune } from '@/core/tunes/form/formOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';

import { openStored } from '../../test/openStored';
import { seedRecords } from './app';

export const rows = (page: Page) => page.getByRole('listitem').getByText(/^\d+\. /);

/** `learned` gives, by built-in tune, how many days ago it was played and whether from memory. */
export async function seedLists(page: Page, { lists = {}, tunes = [], learned = {}, ...device }) {
  const records = new Map();
  const byAge = Object.entries(learned).sort(([, a], [, b]) => b[0] - a[0]);
  for (const [tuneId, [daysAgo, byHeart]] of byAge) {
    const { changesId } = formOfTune(builtInTune(tuneId));
    const gain = {
      tuneId,
      changesId,
      passed: [],
      lapsed: [],
      progress: 0.5,
      ...(byHeart && { byHeart, bpm: 120 }),
    };
    openStored(records, { now: Date.now() - daysAgo * DAY_MS }).commit({ type: 'tuneLearned', gain });
  }
  const stored = openStored(records, { now: Date.now() });
  for (const tune of tunes) await stored.addTune(tune);
  const titleOf = (id) => (builtInTune(id) ?? tunes.find((tune) => tune.id === id))?.title ?? id;
  Object.entries(lists).forEach(([name, ids], place) => {
    const listed = ids.map((id) => ({ id, title: titleOf(id) }));
    stored.commit({ type: 'listCreated', id: `list${place}`, name, tunes: listed });
  });
  stored.log.device.note({ welcomed: true, ...device });
  await stored.settled();
  await seedRecords(page, records);
}
