import type { Page } from '@playwright/test';

export const radio = (page: Page, name: string | RegExp) => page.getByRole('radio', { name });
export const heading = (page: Page, name: string) =>
  page.getByRole('heading', { name, exact: true });
export const stored = (page: Page) => page.evaluate(() => JSON.stringify(localStorage));
