import type { Browser, Page } from '@playwright/test';

import journal from '../../src/__tests__/fixtures/journal-storage-v1.json';
import type { Language } from '../../src/content/language';
import { en } from '../../src/i18n/en';
import { zhHans } from '../../src/i18n/zh-Hans';
import { zhHant } from '../../src/i18n/zh-Hant';
import type { Messages, Stop } from './stop';

export interface Look {
  language: Language;
  scheme: 'light' | 'dark';
  width: number;
  textScale?: number;
}

const MESSAGES: Record<Language, Messages> = { en, 'zh-Hans': zhHans, 'zh-Hant': zhHant };

/** Opens a stop on the morning of 6 January 2027, on a device that holds a small journal. */
export async function visit(
  browser: Browser,
  baseURL: string,
  stop: Stop,
  look: Look,
): Promise<Page> {
  const page = await browser.newPage({
    baseURL,
    viewport: { width: look.width, height: look.width >= 768 ? 1180 : 844 },
    deviceScaleFactor: 2,
    locale: look.language,
    colorScheme: look.scheme,
    timezoneId: 'Asia/Shanghai',
    reducedMotion: 'reduce',
    serviceWorkers: 'block',
  });
  const stores = Object.entries(stop.stores ?? {}).map(([name, state]) => [
    `iching/${name}`,
    JSON.stringify({ state, version: 1 }),
  ]);
  await page.addInitScript(
    `Object.assign(localStorage, ${JSON.stringify({ ...journal, ...Object.fromEntries(stores) })})`,
  );
  await page.clock.setSystemTime('2027-01-06T09:30:00+08:00');
  const devtools = await page.context().newCDPSession(page);
  await devtools.send('Page.setFontSizes', { fontSizes: { standard: 16 * (look.textScale ?? 1) } });

  const words = MESSAGES[look.language];
  await page.goto(stop.address);
  await page.getByRole('main').waitFor();
  for (const text of stop.taps?.(words) ?? []) {
    await page.getByText(text, { exact: true }).filter({ visible: true }).first().click();
  }
  await page.waitForLoadState('networkidle');
  await page.getByText(words.common.loading).first().waitFor({ state: 'hidden' });
  return page;
}
