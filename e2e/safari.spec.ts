import { devices, expect, test } from '@playwright/test';

import { answer, button, expectCounts, openCards, openTab, pickFile, welcome } from './support/app';

/** Chromium, with what Safari says of itself and without what it lacks. */
const IPHONE = { userAgent: devices['iPhone 13'].userAgent, maxTouchPoints: 5 };
const MAC = { userAgent: devices['Desktop Safari'].userAgent, maxTouchPoints: 0 };
const IPAD = { ...MAC, maxTouchPoints: 5 };

const pretend = (page, facts) =>
  page.addInitScript((facts) => {
    for (const [name, value] of Object.entries(facts)) Object.defineProperty(navigator, name, { value });
    delete Navigator.prototype.requestMIDIAccess;
  }, facts);

test('without content-visibility, a tab that was left is not painted over Home', async ({ page }) => {
  await page.addInitScript(() => void (CSS.supports = (property) => property !== 'content-visibility'));
  await welcome(page);
  await page.addStyleTag({ content: '* { content-visibility: visible !important }' });
  await openTab(page, 'Settings');
  await expect(page.getByText('Chord symbols', { exact: true })).toBeVisible();
  await openTab(page, 'Practice');
  await expect(page.getByText('Chord symbols', { exact: true })).toBeHidden();
});

for (const [name, facts, hasChrome] of [
  ['an iPhone', IPHONE, false],
  ['an iPad', IPAD, false],
  ['a Mac', MAC, true],
] as const) {
  test(`${name} with no MIDI is offered the microphone, and Chrome only if it would help`, async ({
    page,
  }) => {
    await pretend(page, facts);
    await page.goto('/');
    await page.getByTestId('welcome-midi').click();
    await expect(page.getByText(/no MIDI\./)).toBeVisible();
    await expect(page.getByText(/Chrome or Edge/)).toHaveCount(Number(hasChrome));
    await button(page, 'Use the microphone').click();
    await expect(page.getByRole('radio', { name: 'Microphone' })).toBeChecked();
  });
}

/** The advice comes with the later screens, so its absence means something only once they are in. */
async function settle(page) {
  await openTab(page, 'Settings');
  await expect(button(page, /^Input settings/)).toBeVisible();
  await openTab(page, 'Practice');
  await expect(button(page, 'Custom')).toBeVisible();
}

async function practiseOnce(page, facts, { isPersisted = false } = {}) {
  await pretend(page, facts);
  await page.addInitScript(`navigator.storage.persist = async () => ${isPersisted}`);
  await welcome(page);
  await settle(page);
  await expect(page.getByText('Keep your practice')).toBeHidden();
  await openCards(page, 'major-triad-root:0');
  await answer(page);
  await page.goto('/');
  await settle(page);
}

test('an iPad that may erase practice is led to the Home Screen, and the practice follows', async ({
  page,
  browser,
}) => {
  await practiseOnce(page, IPAD);
  await button(page, 'Show how').click();
  await expect(page.getByText(/then Add to Home Screen/)).toBeVisible();
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    button(page, 'Export backup').click(),
  ]);

  const installed = await browser.newPage();
  await installed.goto('/');
  await pickFile(installed, 'Restore a backup', { path: await download.path() });
  await installed.getByTestId('backup-confirm').click();
  await expect(installed.getByText('Practice restored')).toBeVisible();
  await expectCounts(installed, { sessions: '1' });
  await installed.close();
});

test('the advice, once dismissed, stays away for a month', async ({ page }) => {
  await practiseOnce(page, MAC);
  const advice = page.getByText(/Add the app to your Dock/);
  await button(page, 'Not now').click();
  await page.reload();
  await settle(page);
  await expect(advice).toBeHidden();
  await page.clock.setSystemTime(Date.now() + 31 * 24 * 3_600_000);
  await page.reload();
  await expect(advice).toBeVisible();
});

for (const [name, facts, isPersisted] of [
  ['Safari that promises to keep it', IPHONE, true],
  ['a browser that does not erase for disuse', {}, false],
] as const) {
  test(`there is no advice about practice in ${name}`, async ({ page }) => {
    await practiseOnce(page, facts, { isPersisted });
    await expect(page.getByText('Keep your practice')).toBeHidden();
  });
}
