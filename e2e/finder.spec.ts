import { readFileSync } from 'node:fs';

import { expect, type Page, test } from '@playwright/test';
import ICAL from 'ical.js';

import { heading, radio, stored } from './support/almanac';
import { button, liftFinger, NOW } from './support/app';

test.beforeEach(({ page }) => page.clock.setFixedTime(NOW));

const dates = (page: Page) => page.getByRole('link', { name: /Against/ });
const dateField = (page: Page, name: 'From' | 'To') => page.getByLabel(name, { exact: true });

async function unfold(page: Page, row: string) {
  await liftFinger(page);
  await button(page, new RegExp(`^${row}`))
    .first()
    .click();
}

// The list recycles its rows, so their order is that of the page, not of the document.
const rowsOf = (page: Page) =>
  dates(page).evaluateAll((links) =>
    links
      .sort((a, b) => a.getBoundingClientRect().top - b.getBoundingClientRect().top)
      .map((link) => (link as HTMLElement).innerText.replace(/\s+/g, ' ')),
  );

async function downloadFrom(page: Page, name: string) {
  const [download] = await Promise.all([page.waitForEvent('download'), button(page, name).click()]);
  return readFileSync(await download.path());
}

test('a Rat and a Dog choose a weekend wedding, and send it', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await page.setViewportSize({ width: 390, height: 1600 });
  const addresses: string[] = [];
  page.on('request', (request) => addresses.push(request.url()));
  page.on('framenavigated', (frame) => addresses.push(frame.url()));
  await page.goto('/finder?activity=wedding');
  await unfold(page, 'Dates');
  await dateField(page, 'From').fill('2027-09-01');
  await dateField(page, 'To').fill('2027-12-31');
  await unfold(page, 'Weekdays');
  await radio(page, 'Weekends').click();
  await unfold(page, 'People');
  for (const [label, animal] of [
    ['Mei, the bride; ours', 'Rat'],
    ['Jun', 'Dog'],
  ]) {
    await page.getByRole('textbox', { name: 'Name or role' }).fill(label);
    await radio(page, animal).click();
    await button(page, 'Add').click();
  }
  await button(page, 'Back to the dates').click();
  await expect.poll(() => stored(page)).toContain('Jun');
  await page.reload();

  await expect(heading(page, '3 dates set aside')).toBeVisible();
  await unfold(page, 'Show');
  await radio(page, 'By date').click();
  await expect
    .poll(() => rowsOf(page))
    .toEqual([
      expect.stringMatching(
        /^Sunday 19 December.*Hours 子 0–1, 丑 1–3, 巳 9–11, 未 13–15, 戌 19–21/,
      ),
      expect.stringMatching(/^Saturday 11 September 2027 Common almanacs forbid it/),
      expect.stringMatching(/^Saturday 30 October 2027 Clashes with Mei, the bride; ours \(Rat\)/),
      expect.stringMatching(/^Sunday 21 November 2027 Clashes with Jun \(Dog\)/),
    ]);

  const file = (await downloadFrom(page, 'Add to my calendar')).toString();
  const event = new ICAL.Event(ICAL.Component.fromString(file).getFirstSubcomponent('vevent'));
  expect(event.startDate.toString()).toBe('2027-12-19');
  expect(event.summary).toBe('Wedding: Mei, the bride; ours (Rat) and Jun (Dog)');

  await dates(page).filter({ hasText: '21 November' }).click();
  await expect(page.getByText('Clashes with Jun (Dog), so the Date Finder')).toBeInViewport();
  await page.goBack();
  await page.getByRole('checkbox', { name: /19 December/ }).click();
  await button(page, /^Share/).click();
  await button(page, 'Send as text').click();
  await expect(page.getByText(/^Copied/)).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain('19 December 2027');
  expect((await downloadFrom(page, 'Send as a picture')).toString('latin1', 1, 4)).toBe('PNG');
  expect(addresses.filter((address) => /Mei|Jun|%E5%AD%90/.test(address))).toEqual([]);
});

test('a half-written person is not overwritten, and an edit opens in view', async ({ page }) => {
  const people = [...'ABCDEFGHIJKLMN'].map((id) => ({
    id,
    label: id,
    animal: '子',
    concerned: true,
  }));
  await page.addInitScript(
    (planning) => localStorage.setItem('iching/planning', planning),
    JSON.stringify({ state: { people }, version: 1 }),
  );
  await page.goto('/people');
  const label = page.getByRole('textbox', { name: 'Name or role' });
  await label.fill('Grandmother');
  await expect(button(page, /^Edit/)).toHaveCount(0);
  await button(page, 'Cancel').click();
  await button(page, /^Edit A/).click();
  await expect(label).toHaveValue('A');
  await expect(label).toBeInViewport();
  await button(page, 'Remove').click();
  await expect(button(page, /^Edit/)).toHaveCount(people.length - 1);
});

test('a date for treatment is sent with the warning not to wait for it', async ({
  page,
  context,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  const warning = 'Never delay medical care';
  await page.goto('/finder?activity=medical');
  await page.getByRole('checkbox').first().click();
  await button(page, /^Share/).click();
  await expect(page.getByText(warning).filter({ visible: true })).toHaveCount(1);
  await button(page, 'Send as text').click();
  await expect(page.getByText(/^Copied/)).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain(warning);
  expect((await downloadFrom(page, 'Add to my calendar')).toString()).toContain(warning);
});

test('30 days for moving house are ranked, with stars and conflicts', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 10_000 });
  await page.goto('/finder');
  await expect(button(page, /^Activity/)).toContainText('Moving house');
  await expect(button(page, /^Dates/)).toContainText('6 Jan to 4 Feb 2027');
  await unfold(page, 'Show');
  await radio(page, 'Every day').click();
  await expect(dates(page)).toHaveCount(30);

  const rows = await rowsOf(page);
  const verdicts = rows.map((row) => /A (SUITABLE|NEUTRAL|DAY TO AVOID)/.exec(row)?.[1]?.charAt(0));
  expect(verdicts.join('')).toMatch(/^S+N*S+N*D+$/);
  for (const row of rows) {
    expect(row).toMatch(/Clashes with the \w+ For .+ Against .+/);
    expect(row.includes('Against none')).toBe(!row.includes('TO AVOID'));
  }
  expect(rows[0]).toContain('Tuesday 26 January 2027');
});

test('a year scrolls without mounting every date, and going back keeps the place', async ({
  page,
}) => {
  await page.goto('/finder?to=2028-01-06&least=avoid');
  await expect(dates(page).first()).toBeVisible();
  await page.mouse.move(195, 600);
  const row = dates(page).filter({ hasText: 'Saturday 31 July 2027' });
  await expect(async () => {
    await page.mouse.wheel(0, 600);
    await expect(row).toBeAttached({ timeout: 500 });
  }).toPass();
  expect(await dates(page).count()).toBeLessThan(60);

  await row.scrollIntoViewIfNeeded();
  await liftFinger(page);
  await row.click();
  await page.waitForURL(/\/almanac\/move_house\/2027-07-31/);
  await button(page, 'Back').click();
  await expect(row).toBeInViewport();
});

test('the search survives the browser’s back button and a reload', async ({ page }) => {
  await page.goto('/finder?activity=wedding');
  await unfold(page, 'Dates');
  await radio(page, '366 days').click();
  await unfold(page, 'Weekdays');
  await page.getByRole('checkbox', { name: 'Friday', exact: true }).click();
  await dates(page).first().click();
  await expect(heading(page, 'Wedding')).toBeVisible();
  for (const comeBack of [() => page.goBack(), () => page.reload()]) {
    await comeBack();
    await expect(button(page, /^Dates/).first()).toContainText('6 Jan 2027 to 6 Jan 2028');
    await expect(button(page, /^Weekdays/)).toContainText('Fri');
  }
  await unfold(page, 'Weekdays');
  await radio(page, 'Any day').click();
  await expect(page).not.toHaveURL(/days=/);
});

test('the range moves along, but not for the dates that typing passes through', async ({
  page,
}) => {
  await page.goto('/finder');
  await unfold(page, 'Dates');
  await dateField(page, 'From').fill('2027-09-01');
  await expect(dateField(page, 'To')).toHaveValue('2027-09-30');
  await dateField(page, 'To').focus();
  await page.keyboard.type('12122027');
  await expect(page).toHaveURL(/from=2027-09-01&to=2027-12-12/);
  await expect(page.getByRole('alert')).toHaveCount(0);
});

test('each bad range is named, and the form recovers', async ({ page }) => {
  await page.goto('/finder?from=2027-01-06&to=2027-01-05');
  await expect(page.getByRole('alert')).toContainText('The range ends before it begins.');
  await unfold(page, 'Dates');
  for (const [to, message] of [
    ['2101-01-01', '2101-01-01 is outside the calendar'],
    ['', 'That date is unfinished, or does not exist.'],
    ['2028-01-07', 'The range is longer than 366 days.'],
  ] as const) {
    await dateField(page, 'To').fill(to);
    await expect(page.getByRole('alert').first()).toContainText(message);
  }
  await radio(page, '30 days').click();
  await expect(page.getByRole('alert')).toHaveCount(0);
  await expect(heading(page, 'One date')).toBeVisible();
});

test('with none left it names the nearest date, and takes it in', async ({ page }) => {
  await page.goto('/finder?from=2027-01-06&to=2027-01-10');
  await expect(page.getByText('The nearest is Tuesday 26 January 2027.')).toBeVisible();
  await expect(heading(page, 'One date set aside')).toBeVisible();
  await button(page, 'Take in that date').click();
  await expect(dates(page).filter({ hasText: '26 January' })).toBeVisible();
});
