import { expect, type Page, test } from '@playwright/test';

import { button, castAndSave, NOW, preset, tab } from './support/app';

const pillar = (page: Page, name: string, signs: string) =>
  button(page, new RegExp(`^${name} pillar ${signs}`));

test('Today shows the day, and an activity opens its verdict', async ({ page }) => {
  await page.clock.setSystemTime(NOW);
  await page.goto('/');
  await expect(page.getByText('11th month, day 29 · Minor Cold, day 2')).toBeVisible();
  await expect(pillar(page, 'Hour', '辛巳')).toBeVisible();
  await expect(page.getByText('clashes with Rabbit 卯')).toBeVisible();
  await expect(
    page.getByRole('link', { name: /^Hexagram 3, Sprouting.*fourth line/ }),
  ).toBeVisible();
  await button(page, /^Wedding, Suitable/).click();
  await expect(page.getByRole('dialog')).toContainText('A suitable day');
});

for (const address of ['/', '/day/2027-02-06', '/day/2027-08-08']) {
  test(`the first screen of ${address} reaches the good hours`, async ({ page }) => {
    await page.clock.setSystemTime(NOW);
    await page.goto(address);
    await expect(button(page, /^Good hours: /)).toBeInViewport({ ratio: 1 });
  });
}

test('a festival is named, and the Calendar and Date Finder open from its day', async ({
  page,
}) => {
  await page.goto('/day/2027-09-15');
  await expect(page.getByText('Mid-Autumn Festival 中秋')).toBeVisible();
  await page.getByRole('link', { name: 'Calendar' }).click();
  await expect(button(page, 'September 2027')).toBeVisible();
  await page.goBack();
  await page.getByRole('link', { name: 'Date Finder' }).click();
  await expect(button(page, /^Dates/).first()).toContainText('15 Sep to 14 Oct 2027');
});

test('Today rolls over at the odd hour and at midnight, and after sleep', async ({ page }) => {
  await page.clock.install({ time: '2027-01-06T22:50:00+08:00' });
  await page.goto('/');
  await expect(pillar(page, 'Hour', '丁亥')).toBeVisible();
  await page.clock.fastForward('11:00');
  await expect(pillar(page, 'Hour', '戊子')).toBeVisible();
  await expect(pillar(page, 'Day', '乙酉')).toBeVisible();
  await expect(page.getByText('now · 23:00–24:00')).toBeVisible();
  await page.clock.fastForward('01:00:00');
  await expect(page.getByRole('heading', { name: '7 January 2027' })).toBeVisible();

  // A sleeping app runs no timers: only the clock has moved when it wakes.
  await page.clock.pauseAt('2027-01-07T00:10:00+08:00');
  await page.clock.setSystemTime('2027-02-04T09:00:00+08:00');
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await expect(pillar(page, 'Year', '丙午')).toBeVisible();
  await expect(page.getByText(/turn to the 丁未 year.* 09:46 on 4 February/)).toBeVisible();
});

test('the days turn, and Today returns', async ({ page }) => {
  await page.clock.setSystemTime(NOW);
  await page.goto('/');
  await button(page, 'Next day').click();
  await expect(page).toHaveURL(/\/day\/2027-01-07$/);
  await button(page, 'Next day').click();
  await expect(page.getByRole('heading', { name: '8 January 2027' })).toBeVisible();
  await button(page, 'Today').click();
  await expect(page.getByRole('heading', { name: '6 January 2027' })).toBeVisible();
});

for (const language of ['en', 'zh-Hant', 'zh-Hans']) {
  test(`Today’s first screen takes under 650 kB in ${language}, on any kind of day`, async ({
    page,
  }) => {
    const sizes = new Map<string, Promise<{ responseBodySize: number }>>();
    page.on('requestfinished', (request) => sizes.set(request.url(), request.sizes()));
    await page.route('**/laterCode-*', () => {});
    await preset(page, 'settings', { language });
    for (const date of ['2027-01-06', '2027-02-04', '2027-02-06', '2027-08-08', '2028-06-25']) {
      await page.goto(`/day/${date}`);
      await page.getByRole('tablist').waitFor();
      await page.evaluate(() => document.fonts.ready.then(() => {}));
    }
    const files = await Promise.all(
      [...sizes].filter(([url]) => !url.includes('/day/')).map(([, size]) => size),
    );
    expect(files.reduce((sum, file) => sum + file.responseBodySize, 0)).toBeLessThan(650_000);
  });
}

test('a stored dark theme is painted before the app’s script has loaded', async ({ page }) => {
  await preset(page, 'settings', { theme: 'dark' });
  await page.route('**/_expo/**', (route) => route.abort());
  await page.goto('/');
  await expect(page.locator('html')).toHaveCSS('background-color', 'rgb(23, 20, 15)');
});

test('the app contacts no origin but its own server', async ({ page, baseURL }) => {
  const origins = new Set();
  const blocked = [];
  page.on('request', (request) => origins.add(new URL(request.url()).origin));
  page.on(
    'console',
    (message) => /Content Security Policy/.test(message.text()) && blocked.push(message.text()),
  );
  await castAndSave(page, 'Who is listening?');
  for (const address of [
    '/',
    '/library',
    '/hexagram/24',
    '/verse',
    '/finder',
    '/calendar',
    '/journal',
    '/naming',
    '/community',
    '/account',
    '/zone',
  ]) {
    await page.goto(address);
    await page.getByRole('main').waitFor();
  }
  expect([...origins]).toEqual([baseURL]);
  expect(blocked).toEqual([]);
});

test.describe('once loaded', () => {
  test.use({ serviceWorkers: 'allow' });

  test('the web app reloads, casts and opens the library with the network off', async ({
    page,
    context,
  }) => {
    await page.goto('/');
    await page.waitForFunction(() => navigator.serviceWorker.controller);
    await context.setOffline(true);
    await castAndSave(page);
    await expect(page.getByRole('img', { name: 'An ink picture of the verse' })).toBeVisible();
    await page.goto('/hexagram/48');
    await tab(page, 'Essay').click();
    await expect(page.getByRole('tabpanel')).toContainText(/(\w+\W+){250}/);
  });
});
