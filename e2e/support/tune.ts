import { expect, type Page } from '@playwright/test';

export const bar = (page: Page, number: number) => page.getByLabel(new RegExp(`^Bar ${number}:`));

/** Waits until stepping through has reached this chord. */
export const step = (page: Page, index: number) => expect(page.getByTestId(`step:${index}`)).toBeVisible();
