import { expect, test } from '@playwright/test';

import { heading } from './support/almanac';
import { button, NOW } from './support/app';

test.beforeEach(({ page }) => page.clock.setFixedTime(NOW));

for (const [address, message] of [
  ['/almanac/juggling/2027-01-06', '“juggling” is not one of the almanac’s activities.'],
  ['/almanac/wedding/2027-02-30', '“2027-02-30” is not a real date.'],
  ['/almanac/wedding/1900-12-31', '1900-12-31 is outside the calendar'],
  ['/finder?activity=juggling', '“juggling” is not one of the almanac’s activities.'],
  ['/finder?from=2027-02-30', '“2027-02-30” is not a real date.'],
  ['/finder?days=someday', '“someday” is not a possible value of “days”.'],
  ['/shortlist?activity=juggling', '“juggling” is not one of the almanac’s activities.'],
  ['/calendar?date=2101-01-01', '2101-01-01 is outside the calendar'],
] as const) {
  test(`${address} says what is wrong`, async ({ page }) => {
    await page.goto(address);
    await expect(page.getByText(message)).toBeVisible();
  });
}

test('an activity on Today opens its reasons in a sheet, which leads to other dates', async ({
  page,
}) => {
  await page.goto('/');
  await button(page, /^Wedding/).click();
  await expect(page.getByRole('dialog')).toContainText('A suitable day');
  await button(page, 'Find other dates').click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(button(page, /^Activity/)).toContainText('Wedding');
});

test('a star with two names is listed and explained once', async ({ page }) => {
  await page.goto('/day/2027-01-16');
  await button(page, 'Month Breaker').click();
  await expect(page.getByRole('dialog')).toContainText('Great Loss is another name');
  await expect(page.getByRole('dialog')).toContainText('chapter 4');
  await page.keyboard.press('Escape');
  await expect(button(page, 'Month Breaker')).toBeVisible();
  await expect(button(page, 'Great Loss')).toHaveCount(0);
});

test('a neutral day says what it lacks', async ({ page }) => {
  await page.goto('/almanac/move_house/2027-01-14');
  await expect(page.getByText('One star supports it, but a suitable day needs two.')).toBeVisible();
  await expect(heading(page, 'What it lacks')).toBeVisible();
  await expect(page.getByText('Jade Hall 玉堂')).toBeVisible();
  await expect(page.getByText(/stricter than the book/)).toHaveCount(1);
});

for (const address of ['/almanac/medical/2027-01-07', '/finder?activity=medical']) {
  test(`${address} says never to delay care`, async ({ page }) => {
    await page.goto(address);
    await expect(page.getByRole('alert')).toContainText('Never delay medical care');
  });
}

test('a day that we avoid and common almanacs allow names the star between us', async ({
  page,
}) => {
  await page.goto('/almanac/wedding/2027-01-14');
  await expect(page.getByText('A day to avoid')).toBeVisible();
  await expect(
    page.getByText(/allow it on this day. We part from them over Facing Oppression/),
  ).toBeVisible();
});
