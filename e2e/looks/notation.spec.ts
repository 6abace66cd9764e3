import type { Page } from '@playwright/test';
import { buildSync } from 'esbuild';

import { staff } from '../support/staff';
import { expectLook } from './compare';
import { seedChoices } from './seeded';
import { test } from './stillPage';

const CHART = `Key: Eb
[A] |: <Segno> Ebmaj7 | Am7b5 D7b9 | Gm7 / / C7#9 | % <To Coda> |1. Fm7 | Bb7 :|2. Fm7 Bb7 | Eb6/9 |
[B] | Bbm7 Eb7 | Abmaj7 | N.C. | Fm7/Bb D.S. al Coda |
| <Coda> Fm7 E7#11 | Eb6 |`;

const specimensScript = () =>
  buildSync({
    entryPoints: [`${__dirname}/specimens.tsx`],
    bundle: true,
    write: false,
    jsx: 'automatic',
    alias: { 'react-native': 'react-native-web' },
    resolveExtensions: ['.web.tsx', '.web.ts', '.web.js', '.tsx', '.ts', '.js', '.json'],
    loader: { '.otf': 'empty', '.ttf': 'empty' },
    define: { 'process.env.NODE_ENV': '"production"', global: 'window' },
  }).outputFiles[0].text;

/** In the site's own page, for its fonts and styles, with the specimens' script in place of the app's. */
async function openSpecimen(page: Page, name: string) {
  await page.route('**/*.js', (route) => route.abort());
  await page.goto(`/#${name}`);
  await page.addScriptTag({ content: specimensScript() });
  await page.getByTestId('specimen').waitFor();
}

// As on a phone, where the smallest sign is many pixels.
test.use({ deviceScaleFactor: 2 });

for (const name of ['symbols', 'grand-staff', 'rhythms', 'piano']) {
  test(`the ${name} specimen`, async ({ page }) => {
    await page.setViewportSize({ width: 600, height: 600 });
    await openSpecimen(page, name);
    await expectLook(page, name, page.getByTestId('specimen'));
  });
}

test('a chart with repeats, endings and a coda', async ({ page }) => {
  await seedChoices(page, { chartOnly: true });
  await page.goto(`/changes?chart=${encodeURIComponent(CHART)}`);
  await page.getByTestId('chart').waitFor();
  await expectLook(page, 'chart', page.getByTestId('chart'));
});

test('a melody over its voicings', async ({ page }) => {
  await page.setViewportSize({ width: 1024, height: 1366 });
  await seedChoices(page, {}, { 'side-step-blues': { style: 'twohand' } });
  await page.goto('/tune?id=side-step-blues');
  await staff(page).waitFor();
  await expectLook(page, 'melody', staff(page));
});

test('a rhythm strip', async ({ page }) => {
  await seedChoices(page, {}, { 'body-and-soul': { rhythm: 'ands', feel: 'swing' } });
  await page.goto('/tune?id=body-and-soul');
  await page.getByTestId('rhythm-strip').waitFor();
  await expectLook(page, 'rhythm-strip', page.getByTestId('rhythm-strip'));
});
