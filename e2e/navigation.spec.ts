import { expect, type Page, test } from '@playwright/test';

import { button, tab } from './support/app';

const hexagram = (page: Page, number: number) =>
  page.getByRole('link', { name: new RegExp(`^Hexagram ${number},`) });

test('a tab keeps its pages, and a second tap on it returns to the first', async ({ page }) => {
  await page.goto('/');
  await page.getByRole('link', { name: 'Calendar' }).click();
  await button(page, 'Next month').click();
  const month = await page.getByRole('heading', { level: 2 }).first().textContent();
  await tab(page, 'Settings').click();
  await tab(page, 'Today').click();
  await expect(page.getByRole('heading', { name: month, exact: true })).toBeVisible();
  await tab(page, 'Today').click();
  await expect(button(page, 'Next day')).toBeVisible();
  await expect(page).toHaveURL('/');
});

test('the browser’s Back and Forward turn the pages, and each keeps its place', async ({
  page,
}) => {
  await page.goto('/library');
  await hexagram(page, 60).scrollIntoViewIfNeeded();
  const place = await hexagram(page, 60).boundingBox();
  await hexagram(page, 60).click();
  await expect(tab(page, 'Gloss')).toBeVisible();
  await page.goBack();
  await expect.poll(() => hexagram(page, 60).boundingBox()).toEqual(place);
  await page.goForward();
  await expect(page.getByRole('heading', { name: 'Hexagram 60' })).toBeVisible();
});

test('the keyboard reaches nothing on a covered page', async ({ page }) => {
  await page.goto('/library');
  await hexagram(page, 3).press('Enter');
  await expect(tab(page, 'Gloss')).toBeVisible();
  const reached = [];
  for (let step = 0; step < 30; step++) {
    await page.keyboard.press('Tab');
    reached.push(
      await page.evaluate(
        () => document.activeElement.closest('main')?.querySelector('h1').textContent,
      ),
    );
  }
  expect(new Set(reached.filter(Boolean))).toEqual(new Set(['Hexagram 3']));
});

test('a sheet takes the keyboard, and gives it back on Escape', async ({ page }) => {
  await page.goto('/settings');
  await button(page, /^Language/).press('Enter');
  await expect(page.getByRole('radio', { name: 'English' })).toBeVisible();
  for (let step = 0; step < 8; step++) {
    await page.keyboard.press('Tab');
    await expect(page.getByRole('dialog').locator(':focus')).toHaveCount(1);
  }
  await page.keyboard.press('Escape');
  await expect(button(page, /^Language/)).toBeFocused();
});

test('a second tap on the open tab scrolls its page to the top', async ({ page }) => {
  for (const [address, name, foot] of [
    ['/library', 'Library', 'Lower canon'],
    ['/', 'Today', 'The day’s stars'],
  ]) {
    await page.goto(address);
    const first = page.getByRole('main').getByRole('textbox').or(button(page, 'Next day'));
    await first.waitFor();
    await page.getByRole('heading', { name: foot }).scrollIntoViewIfNeeded();
    await expect(first).not.toBeInViewport();
    await tab(page, name).click();
    await expect(first).toBeInViewport();
  }
});
