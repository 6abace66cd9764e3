// A page that draws the same on every run.
import { type LaunchOptions, test as base } from '@playwright/test';

import { TODAY } from '../../test/openStored';

/** A graphics card smooths edges in its own way, and so do a desktop’s font settings. */
const plainlyDrawn = (options: LaunchOptions): LaunchOptions => ({
  ...options,
  args: [...options.args, '--enable-font-subpixel-positioning', '--disable-lcd-text', '--disable-gpu'],
  env: { ...process.env, FONTCONFIG_FILE: `${__dirname}/fonts.conf` },
});

function seedRandom() {
  let state = 1;
  Math.random = () => (state = (state * 48271) % 0x7fffffff) / 0x7fffffff;
}

export const test = base.extend({
  launchOptions: [({ launchOptions }, provide) => provide(plainlyDrawn(launchOptions)), { scope: 'worker' }],
  locale: 'en-GB',
  timezoneId: 'UTC',
  reducedMotion: 'reduce',
  page: async ({ page }, provide) => {
    base.skip(
      process.platform !== 'linux',
      'The references were drawn on Linux. Other systems smooth text otherwise.',
    );
    // Seeded entries are dated in Node. No other spec shares a worker with these launch options.
    process.env.TZ = 'UTC';
    await page.clock.setFixedTime(TODAY);
    await page.addInitScript(seedRandom);
    await provide(page);
  },
});
