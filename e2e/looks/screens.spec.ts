import { expect, type Page } from '@playwright/test';

import { TODAY } from '../../test/openStored';
import { notes, plugInKeyboard, seedHistory } from '../support/app';
import { seedCourse } from '../support/course';
import { playUntil } from '../support/lesson';
import { expectLook } from './compare';
import { seedChoices, SETTLED_IN } from './seeded';
import { test } from './stillPage';

const SMALL = { width: 320, height: 568 };
const PHONE = { width: 390, height: 844 };
const ON_ITS_SIDE = { width: 844, height: 390 };
const TABLET = { width: 1024, height: 1366 };

const afterAMonth = (page: Page) => seedHistory(page, 1200, SETTLED_IN, TODAY);

async function openTab(page: Page, path: string) {
  await afterAMonth(page);
  await page.goto(path);
  await page.getByRole('tab', { selected: true }).waitFor();
  await page.getByRole('heading').first().waitFor();
}

const SCREENS = {
  async welcome(page: Page) {
    await page.goto('/');
    await page.getByTestId('welcome-screen').waitFor();
  },
  home: (page: Page) => openTab(page, '/'),
  async lesson(page: Page) {
    await seedChoices(page);
    await page.goto('/lesson?stage=rootless-251-a.c');
    await playUntil(page, undefined, (now) => now.isTaught);
  },
  async wrong(page: Page) {
    const keyboard = await plugInKeyboard(page);
    await seedChoices(page, { inputMode: 'midi' });
    await page.goto('/session?cards=dom7b9b13-drop2:7');
    await page.getByText('Stage Piano').waitFor();
    await keyboard.play(notes('B2 F3 A3 Eb4'));
    const wash = page.getByTestId('verdict-wrong').locator('div').first();
    await expect(wash, 'The flash has faded').not.toHaveCSS('opacity', '1');
  },
  async course(page: Page) {
    await seedCourse(page, 3, TODAY);
    await page.goto('/course');
    await page.getByRole('heading').first().waitFor();
  },
  async tune(page: Page) {
    await seedChoices(page);
    await page.goto('/tune?id=body-and-soul');
    await page.getByTestId('chart').waitFor();
  },
  changes: (page: Page) => openTab(page, '/changes'),
  library: (page: Page) => openTab(page, '/library'),
  progress: (page: Page) => openTab(page, '/progress'),
  settings: (page: Page) => openTab(page, '/settings'),
};

/** Each size is seen in both schemes, and the screens that are played from at more than one size. */
const VIEWS = [
  ['welcome', SMALL, 'light'],
  ['home', PHONE, 'light'],
  ['home', ON_ITS_SIDE, 'dark'],
  ['lesson', SMALL, 'dark'],
  ['wrong', PHONE, 'dark'],
  ['wrong', ON_ITS_SIDE, 'light'],
  ['course', PHONE, 'light'],
  ['tune', SMALL, 'light'],
  ['tune', TABLET, 'dark'],
  ['changes', PHONE, 'dark'],
  ['library', ON_ITS_SIDE, 'light'],
  ['progress', TABLET, 'light'],
  ['settings', SMALL, 'dark'],
] as const;

for (const [screen, viewport, colorScheme] of VIEWS) {
  const name = `${screen}-${viewport.width}-${colorScheme}`;
  test(name, async ({ page }) => {
    await page.setViewportSize(viewport);
    await page.emulateMedia({ colorScheme });
    await SCREENS[screen](page);
    await expectLook(page, name);
  });
}
