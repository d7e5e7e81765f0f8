import AxeBuilder from '@axe-core/playwright';
import { expect, type Page, test } from '@playwright/test';

import { button, preset, tab } from './support/app';

const WEARING = { patron: true, skin: 'matrix' };

const skinSwitch = (page: Page) => page.getByRole('switch', { name: /Patron skin/ });
const glyphs = (page: Page) => page.getByTestId('falling-glyphs');

// A browser restyles a covered page only when asked, so its animations' own state is stale.
const running = (page: Page) =>
  glyphs(page)
    .locator('div')
    .evaluateAll(
      (trails) =>
        trails
          .map((trail) => getComputedStyle(trail))
          .filter(
            (style) => style.animationName !== 'none' && style.animationPlayState === 'running',
          ).length,
    );

test('acceptance 11: Settings shows no skin toggle to someone who is not a patron', async ({
  page,
}) => {
  await preset(page, 'profile', { patron: false, skin: 'matrix' });
  const fetched: string[] = [];
  page.on('request', (request) => fetched.push(request.url()));
  await page.goto('/settings');
  await expect(button(page, 'Become a patron')).toBeVisible();
  await expect(skinSwitch(page)).toHaveCount(0);
  await expect(glyphs(page)).toHaveCount(0);
  expect(fetched.filter((url) => url.includes('FallingGlyphs'))).toEqual([]);
});

test('a patron pays nothing, and can put the skin on and take it off', async ({ page }) => {
  await page.goto('/patron');
  await expect(page.getByText(/^Nothing is charged/)).toBeVisible();
  await button(page, 'Restore patronage').click();
  await expect(page.getByText(/^No earlier patronage/)).toBeVisible();
  await button(page, 'Become a patron').click();
  await skinSwitch(page).click();

  await page.goto('/settings');
  await expect(skinSwitch(page)).toBeChecked();
  await expect(glyphs(page)).toBeVisible();
  const { violations } = await new AxeBuilder({ page }).withTags(['wcag2a', 'wcag2aa']).analyze();
  expect(violations).toEqual([]);
  await skinSwitch(page).click();
  await expect(glyphs(page)).toHaveCount(0);
});

test('glyphs fall only on the page in front', async ({ page }) => {
  await preset(page, 'profile', WEARING);
  await page.goto('/settings');
  await expect(glyphs(page)).toBeVisible();
  const streams = await glyphs(page).locator('svg:has(text)').count();
  expect(streams).toBeGreaterThan(5);
  await expect.poll(() => running(page)).toBe(streams);
  await tab(page, 'Journal').click();
  await expect(glyphs(page)).toHaveCount(2);
  await expect.poll(() => running(page)).toBe(streams);
});

test('with reduced motion the glyphs stand still', async ({ page }) => {
  await page.emulateMedia({ reducedMotion: 'reduce' });
  await preset(page, 'profile', WEARING);
  await page.goto('/settings');
  await expect(glyphs(page)).toBeVisible();
  expect(await running(page)).toBe(0);
});
