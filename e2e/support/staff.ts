import type { Page } from '@playwright/test';

import { button } from './app';

export const staff = (page: Page) => page.getByTestId('melody-staff');

export async function chooseStyle(page: Page, style: string) {
  await button(page, 'Options').click();
  await button(page, /^Key and voicing/).click();
  await page.getByRole('radio', { name: style }).click();
  await button(page, 'Done').click();
}
