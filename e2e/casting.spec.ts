import { readFileSync } from 'node:fs';

import { expect, type Page, test } from '@playwright/test';

import { phrasesOf } from '../src/content/phrases';
import { button, castAndSave, castCoins, tab } from './support/app';

const MOMENT = 'at=2027-01-06T01:30:00Z&tz=Asia/Shanghai';
const hexagrams = (page: Page) => page.getByRole('link', { name: /^Hexagram \d+/ });
const castInHand = (page: Page) =>
  page.evaluate(() => JSON.parse(localStorage['iching/cast']).state);

async function strokesOf(page: Page) {
  const picture = page.getByRole('img', { name: 'The ink picture of this cast' });
  await picture.waitFor();
  return picture
    .locator('path')
    .evaluateAll((paths) => paths.map((path) => path.getAttribute('d')));
}

async function expectVerse(page: Page, from: number, to: number) {
  const verses = readFileSync(`src/content/generated/verses/verses-${from}.json`, 'utf8');
  const { hant, english } = JSON.parse(verses)[to - 1];
  await expect(page.getByRole('heading', { name: `The verse · ${from} to ${to}` })).toBeVisible();
  await expect(page.getByRole('img', { name: phrasesOf(hant).join('，') })).toBeVisible();
  await expect(page.getByText(english[0], { exact: true })).toBeVisible();
}

test('check 2: six taps make six lines, lead to Reading, and are stored as 6 to 9', async ({
  page,
}) => {
  await page.goto('/');
  await tab(page, 'Cast').click();
  for (const place of ['first', 'second', 'third', 'fourth', 'fifth', 'top']) {
    await button(page, `Toss the ${place} line`).click();
    await expect(page.locator('[aria-live=polite]')).toContainText(`${place} line: `);
  }
  await page.waitForURL(/\/reading\?id=/);
  await expect(hexagrams(page).first()).toHaveAccessibleName(/first line .*; top line /);
  await button(page, 'Save').click();
  await button(page, 'Saved').waitFor();
  const key = `iching/journal/reading/${new URL(page.url()).searchParams.get('id')}`;
  const { record } = JSON.parse(await page.evaluate((name) => localStorage[name], key));
  expect(record.lineValues.join('')).toMatch(/^[6-9]{6}$/);
  expect(record).toMatchObject({ method: 'coins', tz: 'Asia/Shanghai', utcOffset: 480 });
});

for (const [lines, from, to] of [
  ['988888', 24, 2],
  ['977888', 11, 46],
] as const) {
  test(`check 3: ${lines} is ${from} changing to ${to}, with that verse`, async ({ page }) => {
    await page.goto(`/reading?lines=${lines}&${MOMENT}`);
    await expect(hexagrams(page)).toHaveText([new RegExp(`${from} · `), new RegExp(`${to} · `)]);
    await expectVerse(page, from, to);
  });
}

test('check 4: with no moving line there is no result, and the verse is the same pair', async ({
  page,
}) => {
  await page.goto('/reading?lines=788888');
  await expect(hexagrams(page)).toHaveText([/24 · Return/]);
  await expectVerse(page, 24, 24);
});

test('check 9: Traditional Chinese changes the interface and the names, and lasts', async ({
  page,
}) => {
  await page.goto('/settings');
  await button(page, /^Language/).click();
  await page.getByRole('radio', { name: '繁體中文' }).click();
  await expect(tab(page, '設定')).toBeVisible();
  await page.goto('/reading?lines=777877');
  await expect(page.getByRole('link', { name: /^第9卦，小畜/ })).toBeVisible();
  await page.goto('/reading?lines=778788');
  await expect(page.getByRole('link', { name: /^第54卦，歸妹/ })).toBeVisible();
  await expect(page.locator('html')).toHaveAttribute('lang', 'zh-Hant');
});

test('a burst of taps makes one reading of six lines', async ({ page }) => {
  await page.goto('/cast');
  await button(page, /^Toss the/).evaluate(async (toss: HTMLElement) => {
    for (let tap = 0; tap < 14; tap++) {
      toss.click();
      if (tap % 3 === 2) await new Promise(requestAnimationFrame);
    }
  });
  await page.waitForURL(/\/reading\?id=/);
  expect((await castInHand(page)).lineValues).toHaveLength(6);
  await button(page, 'Back').click();
  await expect(page).toHaveURL(/\/cast$/);
  await expect(button(page, 'Read the hexagram')).toBeVisible();
});

test('the picture on Reading is the one that grew on Cast, also after a restart', async ({
  page,
}) => {
  await castCoins(page, 'A secret');
  expect(page.url()).not.toContain('secret');
  await page.reload();
  await expect(page.getByText('A secret')).toBeVisible();
  const onReading = await strokesOf(page);
  await page.goto('/cast');
  await button(page, 'Read the hexagram').waitFor();
  expect(onReading.length).toBeGreaterThan(5);
  expect(await strokesOf(page)).toEqual(onReading);
});

test('starting another cast offers to save the last', async ({ page }) => {
  await castCoins(page, 'Keep me');
  await button(page, 'Back').click();
  await button(page, 'Cast another').click();
  await button(page, 'Save it and cast another').click();
  await expect(button(page, 'Toss the first line')).toBeVisible();
  await tab(page, 'Journal').click();
  await expect(page.getByText('Keep me')).toBeVisible();
});

test('Saved leads to the journal entry, and from there back to the journal', async ({ page }) => {
  await castAndSave(page, 'Where next?');
  await button(page, 'Saved').click();
  await expect(page.getByRole('textbox', { name: 'New reflection' })).toBeVisible();
  await tab(page, 'Journal').click();
  await expect(page).toHaveURL(/\/journal$/);
});

test('yarrow plays its stages, the method is fixed once begun, and one can start over', async ({
  page,
}) => {
  await page.goto('/cast');
  await page.getByRole('radio', { name: 'Yarrow stalks' }).click();
  await button(page, 'Count the first line').click();
  await expect(page.getByText(/^\(49 − [59] − [48] − [48]\) ÷ 4 = [6-9]/)).toBeVisible();
  await expect(page.getByRole('radio', { name: 'Three coins' })).toBeDisabled();
  await button(page, 'Start over').click();
  await expect(page.getByRole('radio', { name: 'Three coins' })).toBeEnabled();
});

test('a cast entered by hand takes the plate of its own date', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await page.goto('/cast');
  await page.getByRole('radio', { name: 'By hand' }).click();
  await button(page, /^When it was cast/).click();
  await page.getByLabel('Date', { exact: true }).fill('1850-01-01');
  await expect(page.getByRole('alert')).toContainText('outside the calendar');
  await page.getByLabel('Date', { exact: true }).fill('2099-01-01');
  await expect(page.getByRole('alert')).toContainText('has not come yet');
  await page.getByLabel('Date', { exact: true }).fill('2025-01-13');
  await page.getByLabel('Time', { exact: true }).fill('23:30');
  await button(page, 'Done').click();
  for (const value of '9888') await button(page, new RegExp(`^${value}, `)).click();
  await button(page, /^7, /).click();
  await button(page, 'Take back a line').click();
  for (const value of '88') await button(page, new RegExp(`^${value}, `)).click();
  await page.getByRole('link', { name: 'Open the full plate' }).click();
  await expect(page.getByText('丑 month · 壬午 day · void 申酉')).toBeVisible();

  await button(page, 'Choose a topic').click();
  await page.getByRole('radio', { name: /^Career/ }).click();
  await expect(button(page, /^Second line · Officer 寅 wood.*useful spirit/)).toBeVisible();
  await button(page, 'Copy').click();
  await button(page, 'Copied').waitFor();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain(
    '甲辰 丁丑 壬午 壬子',
  );
});

test('a question is counted as people count, and one too long is kept and refused', async ({
  page,
}) => {
  await page.goto('/cast');
  const question = page.getByRole('textbox', { name: 'Your question' });
  await question.fill('👩‍👩‍👧'.repeat(500));
  await expect(button(page, /^Toss the/)).toBeEnabled();
  await question.fill('字'.repeat(501));
  await expect(page.getByRole('alert')).toContainText('That is 501 characters');
  await expect(button(page, /^Toss the/)).toBeDisabled();
  await expect(question).toHaveValue('字'.repeat(501));
});

test('a cast can be made and a term explained by keyboard alone', async ({ page }) => {
  await page.goto('/cast');
  await page.getByRole('radio', { name: 'By hand' }).press('Space');
  await page.getByRole('radio', { name: 'Three coins' }).press('Enter');
  await button(page, /^Toss the/).focus();
  for (let line = 0; line < 6; line++)
    await page.keyboard.press(line % 2 ? 'Space' : 'Enter', { delay: 50 });
  await button(page, /^Read this/).press('Enter');
  await expect(page.getByRole('dialog')).toContainText('Zhu Xi');
  await page.keyboard.press('Escape');
  await expect(page.getByRole('dialog')).toHaveCount(0);
});

for (const [address, message] of [
  ['/reading?lines=12345', '“12345” is not a cast'],
  ['/reading', 'names no cast'],
  ['/plate?lines=988888&tz=Mars/Olympus', '“Mars/Olympus” is not a time zone'],
  ['/plate?lines=988888&at=soon', '“soon” is not a date and time'],
  ['/reading?lines=988888&at=2101-06-01T00:00:00Z', 'outside the calendar'],
  ['/reading?id=nope', 'no such reading'],
  ['/day/2027-02-30', 'not a real date'],
  ['/day/1900-12-31', 'outside the calendar'],
  ['/no/such/page', 'Nothing in the app has this address'],
]) {
  test(`${address} says what is wrong`, async ({ page }) => {
    await page.goto(address);
    await expect(page.getByText(message)).toBeVisible();
    await expect(hexagrams(page)).toHaveCount(0);
  });
}

test('quick taps on the yarrow raise no error', async ({ page }) => {
  const errors = [];
  page.on('pageerror', (error) => errors.push(error.message));
  await page.goto('/cast');
  await page.getByRole('radio', { name: 'Yarrow stalks' }).click();
  for (let line = 0; line < 6; line++) await button(page, /^Count the/).click();
  await page.waitForURL(/\/reading/);
  expect(errors).toEqual([]);
});

test('on a short screen under a long question, the lines and coins stay in sight', async ({
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await page.goto('/cast');
  await page.getByRole('textbox').fill('What then? '.repeat(40));
  await button(page, /^Toss the/).click();
  await expect(page.getByText(/^[23] \+ [23] \+ [23] = /)).toBeInViewport({ ratio: 1 });
  await expect(page.getByRole('img', { name: /^From the bottom/ })).toBeInViewport({ ratio: 1 });
  await page.reload();
  await expect(page.getByRole('img', { name: /^From the bottom/ })).toBeInViewport({ ratio: 1 });
});

test('a second tab follows the first, and does not overwrite its unsaved cast', async ({
  page,
  context,
}) => {
  const other = await context.newPage();
  await other.goto('/cast');
  await button(other, 'Toss the first line').waitFor();
  await castCoins(page, 'Only once');
  await expect(button(other, 'Read the hexagram').or(button(other, 'Save')).first()).toBeVisible();
  await other.close();
  await page.reload();
  await button(page, 'Save').click();
  await expect(page.getByText('Only once').last()).toBeVisible();
});

test('Back from a plate opened by its address leads to its reading', async ({ page }) => {
  await page.goto(`/plate?lines=988888&${MOMENT}`);
  await button(page, 'Back').click();
  await expectVerse(page, 24, 2);
});
