import { expect, type Page, test } from '@playwright/test';

import { heading, radio, stored } from './support/almanac';
import { button, NOW } from './support/app';

test.beforeEach(({ page }) => page.clock.setFixedTime(NOW));

const link = (page: Page, name: RegExp) => page.getByRole('link', { name });

test.describe('Calendar', () => {
  test('names New Year, keeps its month in the address, and opens a term’s day', async ({
    page,
  }) => {
    await page.goto('/calendar');
    await button(page, 'Next month').click();
    await expect(page).toHaveURL(/date=2027-02-01/);
    await page.reload();
    await expect(link(page, /^Saturday 6 February 2027.*Lunar New Year$/)).toContainText('春節');
    await expect(link(page, /^New Year’s Eve/)).toContainText('5 February');
    await link(page, /^Start of Spring.*09:46/).click();
    await expect(page).toHaveURL(/\/day\/2027-02-04$/);
    await page.goBack();
    await expect(button(page, 'February 2027')).toBeVisible();
    await button(page, 'Today').click();
    await expect(link(page, /^Today, Wednesday 6 January/)).toBeVisible();
  });

  test('jumps to a year as it is typed, within its limits', async ({ page }) => {
    async function jump(year: string) {
      await page.getByRole('textbox').fill(year);
      await page.getByRole('textbox').press('Enter');
    }
    await page.goto('/calendar');
    await button(page, 'January 2027').click();
    await jump('84');
    await expect(page.getByRole('alert')).toHaveText('Write the year in full, such as 1984.');
    await jump('1900');
    await expect(page.getByRole('alert')).toContainText('1900 is outside the calendar');
    await jump('１９０１年');
    await expect(button(page, 'January 1901')).toBeVisible();
    await expect(button(page, 'Previous month')).toBeDisabled();
  });

  test('pages by lunar month, leap months included', async ({ page }) => {
    await page.goto('/calendar');
    await radio(page, 'Lunar months').click();
    await button(page, '11th month of 2026').click();
    await page.getByRole('textbox').fill('2028');
    await radio(page, 'leap 5th').click();
    await expect(link(page, /, leap 5th month, day \d+/)).toHaveCount(29);
    await button(page, 'Next month').click();
    await page.reload();
    await expect(button(page, '6th month of 2028')).toBeVisible();
  });

  for (const [locale, first] of [
    ['en-GB', 'Mon'],
    ['en-US', 'Sun'],
  ]) {
    test.describe(() => {
      test.use({ locale });
      test(`starts the week on ${first} in ${locale}`, async ({ page }) => {
        await page.goto('/calendar');
        await expect(page.getByText(/^(Sun|Mon)$/).first()).toHaveText(first);
      });
    });
  }

  test('finds a lunar birthday, and says what it does about a missing day', async ({ page }) => {
    await page.goto('/calendar');
    await button(page, /^Find a lunar date/).click();
    await button(page, 'Take it from a Gregorian date').click();
    await page.getByLabel('Date', { exact: true }).fill('2024-02-09');
    await expect(heading(page, '12th month, day 30')).toBeVisible();
    await expect(button(page, /^\w+day \d+ \w+ 20\d\d/)).toHaveCount(5);
    await expect(button(page, /^Friday 5 February 2027/)).toContainText('no 30th');
    await page.getByRole('switch').click();
    await expect(button(page, /^Friday 5 February 2027/)).toContainText('No such leap month');
  });
});

test.describe('time zone', () => {
  test('a zone found by name gives the terms their local dates', async ({ page }) => {
    await page.goto('/zone');
    await page.getByRole('textbox').fill('纽约');
    await radio(page, /^紐約|^纽约/).click();
    await page.goto('/calendar');
    await expect(link(page, /^Start of Spring.* · /)).toContainText('3 February · 20:46');
    await expect(link(page, /^Start of Spring.* · /)).toContainText('4 February in China');

    await page.goto('/zone');
    await expect(radio(page, /^New York/)).toBeChecked();
    await radio(page, /^Same as the device/).click();
    await page.goto('/calendar');
    await expect(link(page, /^Start of Spring.* · /)).toContainText('4 February · 09:46');
  });

  test('a located zone waits for consent, and the position goes nowhere', async ({
    page,
    context,
  }) => {
    await context.grantPermissions(['geolocation']);
    await context.setGeolocation({ latitude: 51.5072, longitude: -0.1276 });
    const sent: string[] = [];
    page.on('request', (request) => sent.push(`${request.url()} ${request.postData()}`));
    await page.goto('/zone');

    await button(page, /^Find from my location/).click();
    await expect(heading(page, 'Are you on London time?')).toBeVisible();
    await expect(page.getByText(/It is 01:30 there now/)).toBeVisible();
    await button(page, 'Cancel').click();
    await expect(radio(page, /^Same as the device/)).toBeChecked();

    await button(page, /^Find from my location/).click();
    await button(page, 'Use this zone').click();
    await expect.poll(() => stored(page)).toContain('Europe/London');
    expect(`${await stored(page)} ${sent.join(' ')}`).not.toMatch(/51\.5|0\.127/);
  });

  test('refusing location leaves the device’s zone', async ({ page, context }) => {
    await context.grantPermissions([]);
    await page.goto('/zone');
    await button(page, /^Find from my location/).click();
    await expect(page.getByRole('alert')).toContainText('Location was not allowed');
    await expect(radio(page, /^Same as the device/)).toBeChecked();
  });
});
