import { expect, type Page } from '@playwright/test';

import { button, castAndSave, liftFinger } from './support/app';
import { everythingStored } from './support/journal';
import { anotherDevice, fromServer, shown, test } from './support/server';

const QUESTION = 'Will <img src=x> 🌱 take root?';

const feedSize = async (page: Page) => (await fromServer(page, '/communal')).items.length;

async function share(page: Page) {
  await castAndSave(page, QUESTION);
  await liftFinger(page);
  await button(page, 'Post to the communal space').click();
  await expect(page.getByRole('dialog').getByText(QUESTION)).toBeVisible();
  await expect(page.getByRole('dialog').getByText(/^No abuse, hatred/)).toBeVisible();
  expect(await feedSize(page)).toBe(0);
  await liftFinger(page);
  await button(page, 'Post publicly').click();
  await button(page, 'Withdraw').waitFor();
}

test('a shared question is seen by others, until a withdrawal outwaits being offline', async ({
  page,
  context,
  browser,
  baseURL,
}) => {
  const visitor = await anotherDevice(browser, baseURL);
  await visitor.goto('/community');
  await expect(shown(visitor, 'Nobody has come by yet')).toBeVisible();

  await share(page);
  await button(visitor, 'Refresh').click();
  await expect(shown(visitor, QUESTION)).toBeVisible();
  await expect(shown(visitor, /^Web reader · \d+ \w+ \d{4} \d\d:\d\d$/)).toBeVisible();

  await context.setOffline(true);
  await liftFinger(page);
  await button(page, 'Withdraw').click();
  await expect(shown(page, /This reading may still be public/)).toBeVisible();
  await page.close();
  await context.setOffline(false);
  expect(await feedSize(visitor)).toBe(1);
  await (await context.newPage()).goto('/');
  await expect.poll(() => feedSize(visitor)).toBe(0);
  await button(visitor, 'Refresh').click();
  await expect(shown(visitor, 'Nobody has come by yet')).toBeVisible();
});

test('the communal space says when it is offline, and tries again', async ({ page }) => {
  await page.route('**/communal', (route) => route.abort());
  await page.goto('/community');
  await expect(shown(page, 'You are offline')).toBeVisible();
  await page.unrouteAll();
  await button(page, 'Try again').click();
  await expect(shown(page, 'Nobody has come by yet')).toBeVisible();
});

test('deleting data waits for the withdrawal, then leaves no key and no post', async ({ page }) => {
  await share(page);
  await page.goto('/settings');
  await page.route('**/communal/*', (route) => route.abort());
  await button(page, 'Delete my data').click();
  await liftFinger(page);
  await button(page, 'Delete everything').click();
  await expect(shown(page, /could not all be withdrawn, so nothing/)).toBeVisible();
  expect(await everythingStored(page)).toContain('take root');

  await page.unrouteAll();
  await liftFinger(page);
  await button(page, 'Delete everything').click();
  await expect(shown(page, /Your data has been deleted/).first()).toBeVisible();
  expect(await feedSize(page)).toBe(0);
  await page.goto('/journal');
  await expect(button(page, 'Cast a reading')).toBeVisible();
  expect(await everythingStored(page)).not.toContain('take root');
  expect(await page.evaluate(() => Object.keys(localStorage))).toEqual([]);
});
