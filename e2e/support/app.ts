import type { Page } from '@playwright/test';

export const NOW = '2027-01-06T09:30:00+08:00';

/** Stores a small store's state before the app starts, unless the app has stored its own since. */
export const preset = (page: Page, store: string, state: object) =>
  page.addInitScript(
    ([key, value]) => localStorage.getItem(key) ?? localStorage.setItem(key, value),
    [`iching/${store}`, JSON.stringify({ state, version: 1 })],
  );

export const button = (page: Page, name: string | RegExp) =>
  page.getByRole('button', { name, exact: typeof name === 'string' });

/** Waits out the time in which a second tap on the same spot is taken for a double tap. */
export const liftFinger = (page: Page) => page.waitForTimeout(520);

export const tab = (page: Page, name: string) => page.getByRole('tab', { name, exact: true });

/** A reading grows as its plain words and verse arrive, which moves what lies below them. */
export async function readingSettled(page: Page) {
  await page.getByRole('img', { name: 'An ink picture of the verse' }).waitFor();
  await page.getByText('Loading…').first().waitFor({ state: 'hidden' });
}

/** Casts with coins from the Cast page, and waits for the Reading. */
export async function castCoins(page: Page, question?: string) {
  await page.goto('/cast');
  if (question) await page.getByRole('textbox', { name: 'Your question' }).fill(question);
  for (let line = 0; line < 6; line++) await button(page, /^Toss the/).click();
  await page.waitForURL(/\/reading\?id=/);
  await readingSettled(page);
}

export async function castAndSave(page: Page, question?: string) {
  await castCoins(page, question);
  await button(page, 'Save').click();
  await button(page, 'Saved').waitFor();
  await liftFinger(page);
}

/** A deliberate tap, which is never taken for the second of a double tap. */
export async function tap(page: Page, name: string | RegExp) {
  await liftFinger(page);
  await button(page, name).click();
}
