import { readFileSync } from 'node:fs';

import { expect, type Page } from '@playwright/test';

import { largeJournalFile, seedJournal } from '../scripts/bench/largeJournal';
import { PASSWORD } from '../server/__tests__/support/client';
import { button, castAndSave, castCoins, tap } from './support/app';
import { everythingStored, fillStorage, setQuota } from './support/journal';
import { anotherDevice, shown, test } from './support/server';

const SIGN_IN = 'Sign in or create an account';
const SYNCED = /^Synced at \d\d:\d\d$/;

async function openSignInPage(page: Page) {
  await page.goto('/account');
  const popUp = page.waitForEvent('popup');
  await tap(page, SIGN_IN);
  return popUp;
}

async function signIn(page: Page, username: string, { isNew = false } = {}) {
  const form = await openSignInPage(page);
  if (isNew) await form.getByRole('link', { name: 'Create an account' }).click();
  await form.getByRole('button', { name: isNew ? 'Create account' : 'Sign in' }).waitFor();
  await form.getByLabel('Username').fill(username);
  await form.getByLabel('Password').fill(PASSWORD);
  await form.getByRole('button').click();
  if (isNew) await form.getByRole('link', { name: 'I have kept it' }).click();
  await expect(page.getByRole('heading', { name: username })).toBeVisible();
  expect(form.isClosed()).toBe(true);
}

async function signOut(page: Page, choice: string) {
  await page.goto('/account');
  await tap(page, 'Sign out');
  await tap(page, choice);
  await button(page, SIGN_IN).waitFor();
}

async function deleteEntry(page: Page, question: string | RegExp) {
  await shown(page, question).first().click();
  await page.getByRole('tab', { name: /^Reflections/ }).click();
  await tap(page, 'Delete this entry');
  await tap(page, 'Delete entry');
  await expect(page).toHaveURL(/\/journal$/);
}

async function exported(page: Page) {
  const download = page.waitForEvent('download', { timeout: 120_000 });
  await tap(page, 'Export');
  return JSON.parse(readFileSync(await (await download).path(), 'utf8')).records;
}

test('check 10: an entry deleted on one device disappears from the other on refresh', async ({
  page: first,
  browser,
  baseURL,
}) => {
  await castAndSave(first, 'Shall I stay?');
  await castAndSave(first, 'Shall I go?');
  await first.goto('/journal');
  await expect(shown(first, /not backed up/i)).toBeVisible();
  await signIn(first, '王 Reader', { isNew: true });
  await expect(shown(first, SYNCED)).toBeVisible();

  const second = await anotherDevice(browser, baseURL);
  await signIn(second, '王 Reader');
  await second.goto('/journal');
  await expect(shown(second, 'Shall I go?')).toBeVisible();
  await expect(shown(second, SYNCED)).toBeVisible();
  await expect(shown(second, /not backed up/i)).toHaveCount(0);

  await first.goto('/journal');
  const uploaded = first.waitForResponse(
    (response) => response.request().postData()?.includes('"deleted":true') ?? false,
  );
  await deleteEntry(first, 'Shall I go?');
  await uploaded;

  await tap(second, 'Sync now');
  await expect(shown(second, 'Shall I go?')).toHaveCount(0);
  await expect(shown(second, 'Shall I stay?')).toBeVisible();
});

test('a kept journal is hidden from the next account, and safe from whoever is signed out', async ({
  page,
  context,
}) => {
  test.slow();
  await castAndSave(page, 'A private matter');
  await signIn(page, 'First reader', { isNew: true });
  await expect(shown(page, SYNCED)).toBeVisible();
  await signOut(page, 'Sign out and keep it here');
  const otherTab = await context.newPage();
  await otherTab.goto('/journal');
  await expect(shown(otherTab, 'A private matter')).toBeVisible();

  await castAndSave(page, 'A stranger’s question');
  const sent: string[] = [];
  context.on('request', (request) => sent.push(request.postData() ?? ''));
  await page.goto('/journal');
  await deleteEntry(page, 'A private matter');
  await signIn(page, 'First reader');
  await expect(shown(page, SYNCED)).toBeVisible();
  await expect(shown(otherTab, 'A private matter')).toBeVisible();
  await tap(page, 'Review the changes');
  await expect(shown(page, 'Deleted: 1 entry.')).toBeVisible();
  await expect(shown(page, 'A private matter')).toBeVisible();
  await tap(page, 'Discard the changes');
  await expect(button(page, 'Review the changes')).toHaveCount(0);
  await signOut(page, 'Sign out and keep it here');

  await signIn(page, 'Second reader', { isNew: true });
  await expect(shown(page, SYNCED)).toBeVisible();
  await expect(shown(otherTab, 'No readings yet')).toBeVisible();
  expect(sent.join()).not.toMatch(/private matter|stranger|"deleted":true/);
  await tap(page, 'Review the entries');
  await tap(page, 'Add to my account');
  await expect(shown(otherTab, 'A stranger’s question')).toBeVisible();
  await expect(otherTab.getByText('A private matter')).toHaveCount(0);
});

test('removing the journal warns of the cast in hand, and leaves nothing of it', async ({
  page,
}) => {
  await signIn(page, 'Reader', { isNew: true });
  await castAndSave(page, 'A private matter');
  await castCoins(page, 'A private worry');
  await page.goto('/account');
  await tap(page, 'Sign out');
  await expect(page.getByRole('alert')).toContainText('the unsaved question or lines on Cast');
  await tap(page, 'Sign out and remove it');
  await expect.poll(() => everythingStored(page)).not.toContain('private');
});

test('an account whose deletion fails is never said to be gone', async ({ page }) => {
  await castAndSave(page, 'Shall I stay?');
  await signIn(page, 'Reader', { isNew: true });
  await page.goto('/settings');
  await tap(page, 'Delete my data');
  await expect(shown(page, /patronage/)).toBeVisible();
  const { accessToken: token } = JSON.parse(
    await page.evaluate(() => localStorage['iching/signIn']),
  );
  await page.request.post('/auth/oauth2/revoke', { form: { token, client_id: 'i-ching-almanac' } });
  await tap(page, 'Delete my account too');
  await expect(page.getByRole('alert')).toContainText('so nothing was deleted');
  await page.goto('/journal');
  await expect(shown(page, /Your sign-in has ended/)).toBeVisible();
  await expect(shown(page, 'Shall I stay?')).toBeVisible();

  await signIn(page, 'Reader');
  await page.route('**/auth/account', (route) => route.abort());
  await page.goto('/settings');
  await tap(page, 'Delete my data');
  await tap(page, 'Delete my account too');
  await expect(page.getByRole('alert')).toContainText('your account may still exist');
  await tap(page, 'Delete here, keep my account');
  await expect(button(page, /deleted from this device\. Your account may still be/)).toBeVisible();
});

test('deleting a shared entry offline says that its question is still public', async ({
  page,
  context,
}) => {
  await castAndSave(page, 'Shall I tell them?');
  await tap(page, 'Post to the communal space');
  await tap(page, 'Post publicly');
  await button(page, 'Withdraw').waitFor();
  await page.goto('/journal');
  await context.route('**/communal/*', (route) => route.abort());
  await deleteEntry(page, 'Shall I tell them?');
  await expect(shown(page, /is still public/)).toBeVisible();
});

test('with storage full, an import changes nothing, and the rest still works', async ({
  page,
  browser,
  baseURL,
}) => {
  test.slow();
  await setQuota(page, baseURL, 500_000);
  await seedJournal(page, 3);
  await fillStorage(page);

  await page.goto('/settings');
  const before = await everythingStored(page);
  const chooser = page.waitForEvent('filechooser');
  await tap(page, /^Import a journal/);
  await (
    await chooser
  ).setFiles({ name: 'j.json', mimeType: 'text/plain', buffer: largeJournalFile(50) });
  await expect(page.getByRole('alert')).toContainText('Nothing was changed');
  expect(await everythingStored(page)).toBe(before);

  await signIn(page, 'Reader', { isNew: true });
  await page.goto('/journal');
  await deleteEntry(page, /Leeds/);
  await page.reload();
  await expect(shown(page, '2 entries')).toBeVisible();
  expect((await exported(page)).filter(({ deleted }) => !deleted)).toHaveLength(4);
  expect(await everythingStored(page)).not.toContain('Leeds');
  const other = await anotherDevice(browser, baseURL);
  await signIn(other, 'Reader');
  await other.goto('/journal');
  await expect(shown(other, '2 entries')).toBeVisible();

  await shown(page, /Zoë/).click();
  await page.getByRole('tab', { name: /^Reflections/ }).click();
  const field = page.getByRole('textbox', { name: 'New reflection' });
  await field.fill('Worth keeping');
  await tap(page, 'Add reflection');
  await expect(shown(page, /could not be saved/).first()).toBeVisible();
  await expect(field).toHaveValue('Worth keeping');
  await setQuota(page, baseURL, 50_000_000);
  await tap(page, 'Add reflection');
  await expect(field).toHaveValue('');
});

test('10,000 guided readings with reflections import, sync, open, search and export whole', async ({
  page,
  browser,
  baseURL,
}) => {
  test.setTimeout(600_000);
  const patiently = { timeout: 240_000 };
  await seedJournal(page, 10_000);
  await signIn(page, 'Reader', { isNew: true });
  await expect(shown(page, SYNCED)).toBeVisible(patiently);
  const other = await anotherDevice(browser, baseURL);
  await signIn(other, 'Reader');
  await expect(shown(other, SYNCED)).toBeVisible(patiently);
  await other.goto('/journal');
  await expect(shown(other, '10000 entries')).toBeVisible();
  await other.getByRole('searchbox').fill('note9999');
  await expect(shown(other, /\(9999\)/)).toBeVisible();

  const sorted = (records) =>
    records
      .map((one) => JSON.stringify(one, Object.keys(one).sort()))
      .sort()
      .join();
  const written = JSON.parse(largeJournalFile(10_000).toString()).records;
  expect(sorted(await exported(other)) === sorted(written)).toBe(true);
});

test('deleting data with the account signs other devices out, their journals intact', async ({
  page,
  browser,
  baseURL,
}) => {
  await castAndSave(page, 'Shall I stay?');
  await signIn(page, 'Reader', { isNew: true });
  await expect(shown(page, SYNCED)).toBeVisible();
  const other = await anotherDevice(browser, baseURL);
  await signIn(other, 'Reader');
  await expect(shown(other, SYNCED)).toBeVisible();

  await page.goto('/settings');
  await tap(page, 'Delete my data');
  await tap(page, 'Delete my account too');
  await expect(button(page, /Your data has been deleted/)).toBeVisible();
  expect(await page.evaluate(() => Object.keys(localStorage))).toEqual([]);
  expect(await everythingStored(page)).toBe('[{},{}]');

  await other.goto('/journal');
  await expect(shown(other, /Your sign-in has ended/)).toBeVisible();
  await expect(shown(other, 'Shall I stay?')).toBeVisible();
});

test('a closed or blocked sign-in page leaves the way open', async ({ page }) => {
  await (await openSignInPage(page)).close();
  await expect(button(page, SIGN_IN)).toBeEnabled();
  await page.evaluate(() => (window.open = () => null));
  await tap(page, SIGN_IN);
  await expect(shown(page, /Allow pop-ups/)).toBeVisible();
});
