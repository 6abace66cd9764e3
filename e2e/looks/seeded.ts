import type { Page } from '@playwright/test';

import { splitSettings } from '@/core/learner/settings';

import { openStored } from '../../test/openStored';
import { seedRecords } from '../support/app';

/** The welcome and the tutorial are behind them. */
export const SETTLED_IN = { welcomed: true, tutorialSeen: true };

/** A pianist who has done nothing but choose these settings, and set up these tunes. */
export async function seedChoices(page: Page, settings = {}, setups = {}) {
  const { records, commit, log, settled } = openStored();
  const { device, preferences } = splitSettings({ ...SETTLED_IN, ...settings });
  log.device.note(device);
  commit({ type: 'preferencesChanged', preferences });
  for (const [id, setup] of Object.entries(setups)) commit({ type: 'tuneSetUp', id, setup });
  await settled();
  await seedRecords(page, records);
}
