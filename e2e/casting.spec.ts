import { readFileSync } from 'node:fs';

import { expect, type Page, test } from '@playwright/test';

import { phrasesOf } from '../src/content/phrases';
import {
  button,
  castAndSave,
  castCoins,
  liftFinger,
  readingSettled,
  tab,
  tap,
} from './support/app';
import { storedJournal } from './support/journal';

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
  const { hant, gist } = JSON.parse(verses)[to - 1];
  const chinese = hant
    ? page.getByRole('img', { name: phrasesOf(hant).join('，') })
    : page.getByText('is not installed');
  await expect(chinese).toBeVisible();
  await expect(page.getByText(gist.en, { exact: true })).toBeVisible();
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
  const { record } = JSON.parse((await storedJournal(page))[key]);
  expect(record.lineValues.join('')).toMatch(/^[6-9]{6}$/);
  expect(record).toMatchObject({ method: 'coins', tz: 'Asia/Shanghai', utcOffset: 480 });
});

for (const [lines, from, to] of [
  ['988888', 24, 2],
  ['977888', 11, 46],
] as const) {
  test(`check 3: ${lines} is ${from} changing to ${to}, with that verse`, async ({ page }) => {
    await page.goto(`/reading?lines=${lines}&${MOMENT}`);
    await expect(hexagrams(page)).toHaveText([
      new RegExp(`${from}\\s\\w`),
      new RegExp(`${to}\\s\\w`),
    ]);
    await expectVerse(page, from, to);
  });
}

test('check 4: with no moving line there is no result, and the verse is the same pair', async ({
  page,
}) => {
  await page.goto('/reading?lines=788888');
  await expect(hexagrams(page)).toHaveText([/24\sReturn/]);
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
  await button(page, /^Toss the/).click({ clickCount: 14, delay: 10 });
  await page.waitForURL(/\/reading\?id=/);
  expect((await castInHand(page)).lineValues).toHaveLength(6);
  await tap(page, 'Back');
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

for (const [method, key] of [
  ['Three coins', /^Toss the/],
  ['Yarrow stalks', /^Count the/],
  ['By hand', /^9, /],
] as const) {
  test(`three casts in a row by ${method}, with Back, Discard and Save between them`, async ({
    page,
  }) => {
    test.slow();
    async function castAndRead(question: string) {
      await page.getByRole('textbox', { name: 'Your question' }).fill(question);
      await liftFinger(page);
      await page.getByRole('radio', { name: method, exact: true }).first().click();
      for (let line = 0; line < 6; line++) await button(page, key).click();
      await page.waitForURL(/\/reading\?id=/);
      await expect(button(page, question)).toBeVisible();
      await readingSettled(page);
    }

    await page.goto('/cast');
    await castAndRead('The first');
    await tap(page, 'Back');
    await tap(page, 'Read the hexagram');
    await expect(button(page, 'The first')).toBeVisible();
    await tap(page, 'Back');
    await tap(page, 'Cast another');
    await tap(page, 'Discard it');

    await castAndRead('The second');
    await tap(page, 'Save');
    await button(page, 'Saved').waitFor();
    await tap(page, 'Back');

    await castAndRead('The third');
    await tap(page, 'Back');
    await tap(page, 'Cast another');
    await tap(page, 'Save it and cast another');
    await expect(page.getByRole('textbox', { name: 'Your question' })).toHaveValue('');
    await liftFinger(page);
    await tab(page, 'Journal').click();
    await expect(page.getByText(/^The (first|second|third)$/)).toHaveText([
      'The third',
      'The second',
    ]);
  });
}

test('the question can be added after the sixth line, corrected, and is kept on leaving', async ({
  page,
}) => {
  const field = page.getByRole('textbox', { name: 'Your question' }).last();
  await castCoins(page);
  await tap(page, 'Add your question');
  await field.fill('字'.repeat(501));
  await expect(button(page, 'Done')).toBeDisabled();
  await field.fill('Shuld I?');
  await tap(page, 'Done');
  await tap(page, 'Shuld I?');
  await field.fill('Never mind');
  await tap(page, 'Cancel');
  await tap(page, 'Shuld I?');
  await field.fill('Should I?');
  await tap(page, 'Back');
  await tap(page, 'Read the hexagram');
  await tap(page, 'Save');
  await button(page, 'Saved').waitFor();
  await page.reload();
  await expect(button(page, 'Should I?')).toBeVisible();
});

test('a reading opened by its lines keeps its topic and tab on reload, and is saved once', async ({
  page,
}) => {
  await page.goto('/reading?lines=988888');
  await readingSettled(page);
  await tap(page, 'Choose a topic');
  await liftFinger(page);
  await page.getByRole('radio', { name: /^Career/ }).click();
  await tab(page, 'Plate').click();
  await expect(page).toHaveURL(/tab=plate/);
  await page.reload();
  await expect(tab(page, 'Plate')).toHaveAttribute('aria-selected', 'true');
  await expect(button(page, 'Topic: Career')).toBeVisible();

  await tab(page, 'Reading').click();
  await tap(page, 'Save');
  await button(page, 'Saved').waitFor();
  await page.reload();
  await expect(button(page, 'Saved')).toBeVisible();
  await expect(button(page, 'Topic: Career')).toBeVisible();
});

test('a reading is shared as a picture', async ({ page }) => {
  await page.goto(`/reading?lines=988888&${MOMENT}`);
  await readingSettled(page);
  await tap(page, 'Share as a picture');
  const download = page.waitForEvent('download');
  await tap(page, 'Share the picture');
  const png = readFileSync(await (await download).path());
  const [width, height] = [png.readUInt32BE(16), png.readUInt32BE(20)];
  expect([width, height > width]).toEqual([1200, true]);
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
  await expect(page.getByText(/^(24|28|32|36) ÷ 4 = [6-9]/)).toBeVisible();
  await expect(page.getByText(/^49 − [59] = 4[04]$/)).toBeVisible();
  await expect(page.getByRole('radio', { name: 'Three coins' })).toHaveCount(0);
  await tap(page, 'Start over');
  await tap(page, 'Clear the lines');
  await expect(page.getByRole('radio', { name: 'Three coins' })).toBeEnabled();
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
  await button(page, /^In plain words/).press('Enter');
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
  ['/plate?lines=988888&line=2c', '“2c” is not a possible value of “line”'],
  ['/plate?lines=777977&month=辰&day=戊酉', '“戊酉” is not a possible value of “day”'],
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

for (const [address, name] of [
  ['/reading', 'Reading'],
  ['/plate', 'Plate'],
  ['/guidance', 'Guidance'],
]) {
  test(`${address} opens its tab, and the others are a tap away`, async ({ page }) => {
    await page.goto(`${address}?lines=988888&${MOMENT}`);
    await expect(tab(page, name)).toHaveAttribute('aria-selected', 'true');
    await tab(page, 'Reading').click();
    await expect(page.getByRole('heading', { name: 'Turn back early.' })).toBeInViewport();
    await expect(page.getByText(/^You have gone a little way wrong/)).toBeInViewport({ ratio: 1 });
  });
}

for (const [kind, open] of [
  ['an unsaved cast', (page: Page) => castCoins(page)],
  ['a link', (page: Page) => page.goto(`/reading?lines=988888&${MOMENT}`)],
] as const) {
  test(`${kind} keeps a corrected date and a chosen line on reload`, async ({ page }) => {
    await open(page);
    await tab(page, 'Plate').click();
    await tap(page, /Day.*Hour/i);
    await page.getByLabel('Date', { exact: true }).fill('2025-01-14');
    await tap(page, 'Done');
    // With no topic the self line is the useful spirit, so the other line can always be chosen.
    await tap(page, /^\w+ line.*\bother\b/i);
    await liftFinger(page);
    await button(page, /^Make .* the useful spirit/)
      .last()
      .click();
    await button(page, 'Let the topic choose the line').waitFor();
    await liftFinger(page);
    await page.reload();
    await expect(page.getByRole('heading', { name: '14 January 2025' })).toBeVisible();
    await expect(button(page, 'Let the topic choose the line')).toBeVisible();
  });
}
