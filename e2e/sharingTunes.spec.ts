import { readFileSync } from 'node:fs';

import { expect, test } from '@playwright/test';

import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { REPERTOIRE } from '@/core/tunes/repertoire/repertoire';
import { pathOfShared } from '@/core/tunes/sharing/link';
import { writeShared } from '@/core/tunes/sharing/writeShared';
import { typedTune } from '@/core/tunes/tune';

import { button, pickFile } from './support/app';
import { changesField } from './support/backups';
import { rows, seedLists } from './support/setLists';

test.use({ permissions: ['clipboard-read', 'clipboard-write'] });

const EVENING = typedTune('Key: Cm\nStyle: Bossa\n[A] |: Cm7 | Fm7 :|', '<i>Évening</i>', 'Jo Writer');
const alone = (tune, rendition = {}) => ({ tunes: [{ tune, rendition }] });

async function press(page, ...names) {
  for (const name of names) await button(page, name).click();
}

async function copiedLink(page) {
  await press(page, 'Share', 'Share a link');
  await expect(page.getByText(/Link copied, but it opens only on this computer/)).toBeVisible();
  return page.evaluate(() => navigator.clipboard.readText());
}

async function chooseKey(page, id, key) {
  await page.goto(`/tune?id=${id}`);
  await press(page, 'Options', /^Key and voicing/);
  await page.getByRole('radio', { name: key, exact: true }).click();
}

test('a list goes by link in the sender’s keys, leaves the receiver’s own, and adds nothing twice', async ({
  page,
  browser,
  baseURL,
}) => {
  await seedLists(page, { lists: { Friday: [EVENING.id, 'Lost Chord', 'avalon'] }, tunes: [EVENING] });
  await chooseKey(page, EVENING.id, 'D minor');
  await chooseKey(page, 'avalon', 'G');
  await page.goto('/list?id=list0');
  const link = await copiedLink(page);

  const friend = await browser.newPage({ baseURL });
  await chooseKey(friend, 'avalon', 'E♭');
  const asked = [];
  friend.on('request', (request) => asked.push(request.url()));
  await friend.goto(`${link}).`);
  await expect(friend.getByText(/You keep your own: E♭/)).toBeVisible();
  await button(friend, 'Add set list').dblclick();
  await expect(friend.getByRole('listitem')).toHaveText([
    /^1\. <i>Évening<\/i>.*Dm · Bossa/,
    /^2\. Avalon.*E♭/,
  ]);
  expect(asked.join()).not.toContain(link.split('#')[1]);
  await press(friend, 'Move or remove Avalon', 'Play it as sent');
  await expect(friend.getByRole('listitem').last()).toHaveText(/· G ·/);

  for (const device of [friend, page]) {
    await device.goto(link);
    await expect(device.getByText('You already have this set list.')).toBeVisible();
    await press(device, 'Open set list', 'Back');
    await expect(device.getByRole('radio', { name: 'Set lists (1)' })).toBeVisible();
    await expect(device.getByRole('radio', { name: 'My tunes (1)' })).toBeVisible();
  }
  await friend.close();
});

test('a tune goes from its options by link, and the link can be pasted', async ({
  page,
  browser,
  baseURL,
}) => {
  await seedLists(page, { tunes: [EVENING] });
  await page.goto(`/tune?id=${EVENING.id}`);
  await press(page, 'Options');
  const link = await copiedLink(page);
  const friend = await browser.newPage({ baseURL });
  await friend.goto('/edit');
  await changesField(friend).fill(`Try this one: ${link.replace(baseURL, 'jazzpiano://')} x`);
  await press(friend, 'Import', 'Add tune');
  await expect(friend).toHaveURL(`/tune?id=${EVENING.id}`);
  await expect(button(friend, /^Bar 2: F minor 7/)).toBeVisible();
  await friend.close();
});

test('a list too long for a link goes as a file, which is previewed and can be declined', async ({
  page,
  browser,
  baseURL,
}) => {
  const tunes = REPERTOIRE.map(({ changes }, n) => typedTune(changes.join('\n'), `Tune ${n}`));
  await seedLists(page, { lists: { 'Long/gig': tunes.map(({ id }) => id) }, tunes });
  await page.goto('/list?id=list0');
  await press(page, 'Share');
  await expect(page.getByText(/too long for a link/)).toBeVisible();
  const [download] = await Promise.all([page.waitForEvent('download'), press(page, 'Share a file')]);
  expect(download.suggestedFilename()).toBe('Long gig.txt');
  const file = readFileSync(await download.path(), 'utf8');

  const friend = await browser.newPage({ baseURL });
  await friend.goto('/changes');
  await pickFile(friend, 'Open a file', file.slice(0, -200));
  await expect(friend.getByTestId('import-problems')).toHaveText(/cut short/);
  await press(friend, 'OK');
  await pickFile(friend, 'Open a file', file);
  await press(friend, 'Cancel');
  await expect(friend.getByRole('radio', { name: 'My tunes', exact: true })).toBeVisible();
  await pickFile(friend, 'Open a file', file);
  await press(friend, 'Add set list');
  await expect(rows(friend)).toHaveText(tunes.map((_, n) => `${n + 1}. Tune ${n}`));
  await friend.close();
});

test('a cut link says so, and the whole one then opens in the same tab, also after a reload', async ({
  page,
}) => {
  const path = pathOfShared(alone(EVENING));
  await page.goto(path.slice(0, -5));
  await expect(page.getByTestId('import-problems')).toHaveText(
    /^The link was not imported: it was cut short/,
  );
  await page.goto(path);
  await expect(button(page, 'Add tune')).toBeVisible();
  await page.reload();
  await expect(button(page, 'Add tune')).toBeVisible();
});

test('shared files dropped with a chart are offered one after another', async ({ page }) => {
  await page.goto('/changes');
  await expect(button(page, 'Open a file')).toBeVisible();
  const files = [
    writeShared({ name: 'Friday', ...alone(builtInTune('avalon')) }),
    '| F7 | Bb7 |',
    writeShared(alone(EVENING)),
  ];
  const dataTransfer = await page.evaluateHandle((texts) => {
    const transfer = new DataTransfer();
    texts.forEach((text, n) => transfer.items.add(new File([text], `File ${n}.txt`)));
    return transfer;
  }, files);
  await page.dispatchEvent('body', 'drop', { dataTransfer });
  await press(page, 'Add set list', 'Add tune', 'Add 1 tune', 'Back');
  await expect(page.getByRole('radio', { name: 'My tunes (2)' })).toBeVisible();
  await expect(page.getByRole('radio', { name: 'Set lists (1)' })).toBeVisible();
});
