import { writeFileSync } from 'node:fs';
import { expect } from '@playwright/test';
import { PNG } from 'pngjs';

import { cardById } from '@/core/music/catalogue/cards';

import { irealLink } from '../../test/charts';
import type { App } from './app';
import { test } from './fixtures';

const ONE_RIGHT_ANSWER = '100% over 1 day';

async function answerFirstCard(app: App) {
  await app.open('/');
  await app.tap('welcome-screen', 'Start', 'tutorial-skip');
  const { name } = await app.find('card:.+');
  const [lowest, ...others] = cardById(name.slice('card:'.length)).targetNotes;
  await app.tap(`key-${lowest}`);
  for (const note of others) await app.press(`key-${note}`);
  await app.find('2 of \\d+');
}

/** The share of two screenshots that differs by more than the smoothing of edges. */
function difference(first: Buffer, second: Buffer) {
  const [before, after] = [first, second].map((file) => PNG.sync.read(file).data);
  return before.filter((level, index) => Math.abs(level - after[index]) > 8).length / before.length;
}

test('a card answered on the on-screen piano is on Progress after a reload', async ({ app }) => {
  await answerFirstCard(app);
  await app.open('/');
  await app.tap('Progress');
  await app.find(ONE_RIGHT_ANSWER);
});

test('a tab that was left is not painted', async ({ app, engine }) => {
  await app.open('/');
  await app.tap('welcome-screen', 'Practice');
  // Today's outline is drawn last, once the later screens' script has arrived.
  await app.find('New');
  const home = await engine.screenshot();
  const change = async () => difference(home, await engine.screenshot());
  await app.tap('Progress');
  await app.find('count-new');
  await expect.poll(change).toBeGreaterThan(0.05);
  await app.tap('Practice');
  await expect.poll(change).toBeLessThan(0.005);
});

test('a typed tune is still there after a reload', async ({ app, engine }) => {
  await app.open('/changes');
  await app.tap('Type or paste', 'Changes');
  await engine.type('Kitchen Blues\n| F7 | Bb7 |');
  await app.tap('Save');
  await app.find('play-in-time');
  await engine.reload();
  await app.find('Kitchen Blues');
  await app.find('Bar 2: B flat 7');
});

test('an iReal link is imported', async ({ app, engine }) => {
  await app.open('/changes');
  await app.tap('Type or paste', 'Changes');
  await engine.type(irealLink([['Linked', '[D-7 G7LZC^7XyQZ']]));
  await app.tap('Import', 'Open Linked');
  await app.find('Bar 2: C major 7');
});

test('a backup carries practice to another address', async ({ app, newApp, engine }, testInfo) => {
  await answerFirstCard(app);
  await app.open('/settings');
  await app.tap('backup-export');
  await expect.poll(() => app.downloads).toHaveLength(1);
  const file = testInfo.outputPath('backup.json');
  writeFileSync(file, app.downloads[0]);

  const other = await newApp();
  await other.open('/settings');
  await other.tap('backup-pick');
  await engine.chooseFile(file);
  await other.tap('backup-confirm', 'Progress');
  await other.find(ONE_RIGHT_ANSWER);
});

test('an error in the page is noticed', async ({ app, engine }) => {
  await app.open('/');
  const runAsThePage = (text) =>
    document.body.append(Object.assign(document.createElement('script'), { text }));
  await engine.evaluate(
    runAsThePage,
    'console.error("one"); Promise.reject(new Error("two")); throw new Error("three")',
  );
  await expect.poll(() => app.errors).toHaveLength(3);
  app.errors.length = 0;
});
