import { expect, type Locator, type Page, test } from '@playwright/test';

import { button, castAndSave, preset } from './support/app';

/** Two taps on one spot, 300 ms apart, whatever has come under the finger by the second. */
async function doubleTap(page: Page, control: Locator) {
  await control.scrollIntoViewIfNeeded();
  const { x, y, width, height } = await control.boundingBox();
  const devtools = await page.context().newCDPSession(page);
  const spot = { x: x + width / 2, y: y + height / 2, button: 'left', clickCount: 1 } as const;
  const start = Date.now() / 1000;
  for (const timestamp of [start, start + 0.3]) {
    for (const type of ['mousePressed', 'mouseReleased'] as const)
      await devtools.send('Input.dispatchMouseEvent', { type, timestamp, ...spot });
    await page.waitForTimeout(300);
  }
  await page.waitForTimeout(300);
}

const storedLines = (page: Page) =>
  page.evaluate(() => JSON.parse(localStorage.getItem('iching/cast'))?.state.lineValues);

test('a double tap on a deletion leaves its question open, and deletes nothing', async ({
  page,
}) => {
  await castAndSave(page, 'Shall I keep this?');
  await page.goto('/journal');
  await page.getByText('Shall I keep this?').click();
  await page.getByRole('tab', { name: /^Reflections/ }).click();
  await doubleTap(page, button(page, 'Delete this entry'));
  await expect(page.getByRole('dialog')).toBeVisible();
  await page.goto('/settings');
  await doubleTap(page, button(page, /^Delete my data/));
  await expect(page.getByRole('dialog')).toBeVisible();
  await page.goto('/journal');
  await expect(page.getByText('Shall I keep this?')).toBeVisible();
});

test('a double tap opens a verdict and leaves it open', async ({ page }) => {
  await page.goto('/day/2027-01-06');
  await doubleTap(page, button(page, /^Wedding/));
  await expect(page.getByRole('dialog')).toBeVisible();
});

test('a double tap answers one naming question', async ({ page }) => {
  await page.goto('/naming');
  await doubleTap(page, button(page, 'Beside water'));
  await expect(button(page, 'Autumn')).toBeVisible();
});

test('a double tap on a zone does not go through to Settings', async ({ page }) => {
  await page.goto('/settings');
  await button(page, /^Time zone/).click();
  await page.getByRole('textbox').or(page.getByRole('searchbox')).fill('Paris');
  await doubleTap(page, page.getByRole('radio', { name: /Paris/ }).first());
  await expect(button(page, /^Time zone.*Paris/)).toBeVisible();
  await expect(page.getByRole('dialog')).toHaveCount(0);
});

test('quick tosses are all cast, and each one’s coins are shown', async ({ page }) => {
  await page.goto('/cast');
  await button(page, /^Toss the/).waitFor();
  await page.evaluate(() => {
    const sums = (globalThis.sums = []);
    new MutationObserver(() => {
      const figure = document.querySelector('[aria-label^="From the bottom"]');
      const sum = /\d \+ \d \+ \d = (\d)/.exec(document.body.textContent)?.[1];
      if (figure && sum) sums[figure.ariaLabel.split(';').length - 1] = Number(sum);
    }).observe(document.body, { subtree: true, childList: true, characterData: true });
  });
  for (let line = 0; line < 3; line++) await button(page, /^Toss the/).click();
  await expect.poll(() => storedLines(page)).toHaveLength(3);
  await expect.poll(() => page.evaluate(() => globalThis.sums)).toEqual(await storedLines(page));
});

test('starting over asks first', async ({ page }) => {
  await preset(page, 'cast', { lineValues: [7, 8, 9, 6, 7], identity: { id: 'a', artSeed: 1 } });
  await page.goto('/cast');
  await doubleTap(page, button(page, 'Start over'));
  await page.keyboard.press('Escape');
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(button(page, 'Toss the top line')).toBeVisible();
  await button(page, 'Start over').click();
  await button(page, 'Clear the lines').press('Enter');
  await expect(button(page, 'Toss the first line')).toBeVisible();
});

for (const way of ['Close', 'Dark']) {
  test(`a sheet slides away on ${way}`, async ({ page }) => {
    await page.goto('/settings');
    await button(page, /^Theme/).click();
    const control = button(page, way).or(page.getByRole('radio', { name: way }));
    await control.hover();
    await page.waitForTimeout(500);
    const places = control.evaluate(
      (element) =>
        new Promise<number[]>((done) => {
          const tops = [];
          const watch = () => {
            if (!element.isConnected) return done(tops);
            tops.push(element.getBoundingClientRect().top);
            requestAnimationFrame(watch);
          };
          watch();
        }),
    );
    await control.click();
    const tops = await places;
    expect(tops.at(-1)).toBeGreaterThan(tops[0]);
  });
}
