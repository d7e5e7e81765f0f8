import { type Browser, type Page, test as base } from '@playwright/test';

import { spawnServer } from '../../server/__tests__/support/spawn';

/** Tests that count the well or read the feed each have a real server to themselves. */
export const test = base.extend<{ wellCapacity: number }>({
  wellCapacity: [100, { option: true }],
  baseURL: async ({ wellCapacity }, use) => {
    const { url, stop } = await spawnServer({
      WEB_DIR: process.env.WEB_DIR ?? 'dist/web',
      WELL_CAPACITY: String(wellCapacity),
      GUIDANCE_PER_DAY: '2',
      TRUSTED_PROXIES: '1',
      OPERATOR_CONTACT: 'keeper@example.org',
    });
    await use(url);
    await stop();
  },
});

/** Another device: a browser context with nothing in its storage. */
export const anotherDevice = async (browser: Browser, baseURL?: string) =>
  (await browser.newContext({ baseURL })).newPage();

/** Earlier pages of a stack stay in the document, hidden. */
export const shown = (page: Page, text: string | RegExp) =>
  page.getByText(text).filter({ visible: true });

export const fromServer = async (page: Page, path: string) => (await page.request.get(path)).json();
