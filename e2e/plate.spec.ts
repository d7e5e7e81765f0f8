import { expect, type Page, test } from '@playwright/test';

import { button, castCoins, liftFinger, NOW, tab } from './support/app';

test.beforeEach(({ page }) => page.clock.setSystemTime(NOW));

async function setMoment(page: Page, date: string, time: string) {
  await page.getByLabel('Date', { exact: true }).fill(date);
  await page.getByLabel('Time', { exact: true }).fill(time);
  await button(page, 'Done').click();
  await page.getByRole('dialog').waitFor({ state: 'hidden' });
  await liftFinger(page);
}

test('a cast by hand shows its date on a small phone, and that can be corrected once saved', async ({
  page,
}) => {
  await page.setViewportSize({ width: 360, height: 640 });
  await page.goto('/cast');
  await page.getByRole('radio', { name: 'By hand' }).click();
  const when = button(page, /^When it was cast/);
  await expect(when).toBeInViewport({ ratio: 1 });
  await expect(when).toContainText('丙午 辛丑 乙酉 辛巳');

  await when.click();
  await page.getByLabel('Date', { exact: true }).fill('1850-01-01');
  await expect(page.getByRole('alert')).toContainText('outside the calendar');
  await page.getByLabel('Date', { exact: true }).fill('2099-01-01');
  await expect(page.getByRole('alert')).toContainText('has not come yet');
  await setMoment(page, '2025-01-13', '23:30');
  await button(page, '9, old yang, 3 backs').click();
  await expect(when).toBeInViewport({ ratio: 1 });
  await expect(when).toContainText('甲辰 丁丑 壬午 壬子');
  for (let line = 0; line < 5; line++) await button(page, '8, young yin, 2 backs').click();

  await page.waitForURL(/\/reading\?id=/);
  await button(page, 'Save').click();
  await tab(page, 'Plate').click();
  await liftFinger(page);
  await button(page, /Day\s*壬\s*午\s*Hour/i).click();
  await setMoment(page, '2025-01-14', '10:00');
  await expect(button(page, /Day\s*癸\s*未\s*Hour/i)).toBeVisible();
  await page.reload();
  await expect(button(page, /Day\s*癸\s*未\s*Hour/i)).toBeVisible();
});

test('a case is entered without a date, is timed by branches and cannot be saved', async ({
  page,
}) => {
  await page.goto('/cast');
  await page.getByRole('radio', { name: 'By hand' }).click();
  await button(page, 'Enter a case').click();
  const choose = (group: string, name: string | RegExp) =>
    page.getByRole('radiogroup', { name: group }).getByRole('radio', { name }).click();
  await choose('Month branch', '辰');
  await choose('Day stem', '戊');
  await choose('Day branch', '申');
  await button(page, /^Changes to/).click();
  await choose('Changes to', /^Hexagram 9,/);
  await liftFinger(page);
  await button(page, 'Draw the plate').click();

  await page.waitForURL(/lines=777977/);
  await expect(
    button(page, /^Fourth line.*Officer 午 fire.*becomes Parents 未 earth/),
  ).toBeVisible();
  await expect(button(page, /^戌 Dog days/)).toBeVisible();
  await expect(button(page, 'Save')).toHaveCount(0);
});

test('the plate is shared as text and as a picture, with the question only if chosen', async ({
  page,
  context,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await castCoins(page, 'Will I get the post?');
  await tab(page, 'Plate').click();
  const sent: string[] = [];
  page.on('request', (request) => request.method() !== 'GET' && sent.push(request.url()));
  await button(page, 'Share').click();
  const copied = async () => {
    await button(page, 'As text').click();
    await page.getByText('Copied.').waitFor();
    return page.evaluate(() => navigator.clipboard.readText());
  };
  const bare = await copied();
  expect(bare).toContain('Day 乙酉');
  expect(bare).not.toContain('Will I get');
  await page.getByRole('switch', { name: 'Include my question' }).click();
  await liftFinger(page);
  expect(await copied()).toContain('Will I get the post?');

  const download = page.waitForEvent('download');
  await liftFinger(page);
  await button(page, 'As a picture').click();
  const picture = await download;
  expect(picture.suggestedFilename()).toMatch(/^\d+ .*\.png$/);
  await picture.saveAs(test.info().outputPath('plate.png'));
  expect(sent).toEqual([]);
});

test('the six rows are even, and on the first screen with the verdict', async ({ page }) => {
  await page.goto('/plate?lines=968879&at=2027-01-06T01:30:00Z&tz=Asia/Shanghai&topic=career');
  const rows = button(page, /^\w+ line, y/);
  await expect(rows).toHaveCount(6);
  await expect(page.getByText(/It can be had/)).toBeInViewport({ ratio: 1 });
  for (const width of [390, 320]) {
    await page.setViewportSize({ width, height: 844 });
    await expect
      .poll(() => rows.evaluateAll((all) => new Set(all.map((row) => row.clientHeight)).size))
      .toBe(1);
  }
});
