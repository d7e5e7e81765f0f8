import { readFileSync } from 'node:fs';

import { expect, type Page, test } from '@playwright/test';

import { largeJournalFile } from '../scripts/bench/largeJournal';
import firstRelease from '../src/__tests__/fixtures/release-1/device.json';
import { button, castAndSave, liftFinger, tab, tap } from './support/app';
import { everythingStored, storedJournal } from './support/journal';

const FILE = 'src/__tests__/fixtures/journal-export-v1.json';
const ID = '3f0c1c5e-8d0b-4b8e-9a55-0f6c3e1d2a11';
const AS_TYPED = '<b>Yes</b> &amp; %{count} 👨‍👩‍👧‍👦 שלום مرحبا';

const newReflection = (page: Page) => page.getByRole('textbox', { name: 'New reflection' });
const entries = (page: Page) => page.getByRole('link', { name: /20\d\d/ });
const written = (page: Page, text: string) =>
  page.getByText(text, { exact: true }).and(page.locator(':not(textarea)'));
const openReflections = (page: Page) => page.getByRole('tab', { name: /^Reflections/ }).click();

async function importFile(page: Page, buffer = readFileSync(FILE)) {
  const chooser = page.waitForEvent('filechooser');
  await tap(page, /^Import a journal/);
  await (await chooser).setFiles({ name: 'journal.json', mimeType: 'application/json', buffer });
}

async function openSampleJournal(page: Page) {
  await page.goto('/journal');
  await importFile(page);
  await expect(page.getByText('2 entries and 1 reflection')).toBeVisible();
  await tap(page, 'Done');
  await liftFinger(page);
}

async function reflect(page: Page, text: string) {
  await newReflection(page).fill(text);
  await tap(page, 'Add reflection');
}

test('acceptance 1: a fresh journal offers to cast a reading', async ({ page }) => {
  await page.goto('/');
  await tab(page, 'Journal').click();
  await expect(page.getByRole('heading', { name: 'No readings yet' })).toBeVisible();
  await tap(page, 'Cast a reading');
  await expect(page).toHaveURL(/\/cast$/);
});

test('acceptance 5: a reflection is there after a restart', async ({ page, context }) => {
  await castAndSave(page, AS_TYPED);
  await page.goto('/journal');
  await entries(page).click();
  await openReflections(page);
  await reflect(page, `Later: ${AS_TYPED}`);
  await expect(newReflection(page)).toHaveValue('');
  await page.close();

  const restarted = await context.newPage();
  await restarted.goto('/journal');
  await expect(entries(restarted)).toContainText('1 reflection');
  await written(restarted, AS_TYPED).click();
  await openReflections(restarted);
  await expect(written(restarted, `Later: ${AS_TYPED}`)).toBeInViewport();
});

test('search, the hexagram filter and questions over time', async ({ page }) => {
  await openSampleJournal(page);
  await expect(entries(page)).toHaveText([/Zoë/, /搬家/]);
  await page
    .getByRole('searchbox', { name: 'Search questions and reflections' })
    .pressSequentially('合适');
  await expect(entries(page)).toHaveText([/合適/]);
  await tap(page, 'Filter by hexagram');
  await page.getByRole('radio', { name: /24 · Return/ }).click();
  await tap(page, 'Show everything');
  await page.getByRole('searchbox').fill('went');
  await expect(entries(page)).toHaveText([/Zoë/]);
  await page.getByRole('searchbox').clear();
  await tab(page, 'Questions over time').click();
  await expect(page).toHaveURL(/view=questions/);
  await page.reload();
  await expect(page.getByRole('heading', { level: 2 })).toHaveText([
    'January 2027',
    'December 2026',
  ]);
});

test('a journal of the first release moves to IndexedDB', async ({ page }) => {
  const { 'iching/signIn': signIn, 'iching/settings': settings, ...stored } = firstRelease;
  await page.goto('/health');
  await page.evaluate((items) => Object.assign(localStorage, items), stored);
  await page.goto('/journal');
  await expect(entries(page)).toHaveText([/no connection/, /Zoë/, /搬家/]);
  expect(await page.evaluate(() => Object.keys(localStorage).sort())).toEqual([
    'iching/cast',
    'iching/profile',
  ]);
  await page.reload();
  await entries(page).last().click();
  await openReflections(page);
  await expect(newReflection(page)).toHaveValue('Half a thought');
});

test('the first save asks the browser to keep its storage', async ({ page }) => {
  await page.addInitScript(() => {
    navigator.storage.persist = async () => !!(document.documentElement.dataset.asked = 'yes');
  });
  await page.goto('/journal');
  await button(page, 'Cast a reading').waitFor();
  await expect(page.locator('html')).not.toHaveAttribute('data-asked');
  await importFile(page);
  await expect(page.locator('html')).toHaveAttribute('data-asked');
});

test('the list keeps its place while an entry is read', async ({ page }) => {
  await page.goto('/journal');
  await importFile(page, largeJournalFile(200));
  await tap(page, 'Done');
  await liftFinger(page);
  await entries(page).first().hover();
  for (let turn = 0; turn < 6; turn++) await page.mouse.wheel(0, 600).then(() => liftFinger(page));
  const question = await page.evaluate(
    () => document.elementFromPoint(200, 400).closest('[role=link]').ariaLabel,
  );
  await page.mouse.click(200, 400);
  await openReflections(page);
  await tap(page, 'Back');
  await liftFinger(page);
  await expect(page.getByRole('link', { name: question })).toBeInViewport();
});

test('typed text and an unfinished edit outlast a reload', async ({ page }) => {
  await openSampleJournal(page);
  await entries(page).first().click();
  await openReflections(page);
  await newReflection(page).pressSequentially('Half a thought');
  await tap(page, 'Edit');
  await page.getByRole('textbox', { name: 'Edit reflection' }).fill('I stayed.');
  await liftFinger(page);
  await page.reload();
  await expect(newReflection(page)).toHaveValue('Half a thought');
  await tap(page, 'Save changes');
  await expect(written(page, 'I stayed.')).toBeVisible();
  await tap(page, 'Delete');
  await tap(page, 'Delete reflection');
  await expect.poll(() => everythingStored(page)).not.toContain('I stayed');
});

test('what is typed while the journal is busy outlasts a reload', async ({ page }) => {
  await openSampleJournal(page);
  await entries(page).first().click();
  await openReflections(page);
  await newReflection(page).waitFor();
  await page.evaluate(
    () => void navigator.locks.request('iching/journal', () => new Promise(() => {})),
  );
  await newReflection(page).pressSequentially('Half a thought');
  await page.reload();
  await expect(newReflection(page)).toHaveValue('Half a thought');
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain('Half');
});

test('two tabs see and keep each other’s writing', async ({ page, context }) => {
  await openSampleJournal(page);
  const other = await context.newPage();
  for (const one of [page, other]) await one.goto(`/journal/${ID}?tab=reflections`);
  await newReflection(page).fill('From the first');
  await expect(newReflection(other)).toHaveValue('From the first');
  await tap(page, 'Add reflection');
  await expect(newReflection(other)).toHaveValue('');
  await reflect(other, 'From the second');
  for (const one of [page, other]) {
    await expect(written(one, 'From the first')).toBeVisible();
    await expect(written(one, 'From the second')).toBeVisible();
  }
});

test('an export restores an entry deleted since', async ({ page }) => {
  await openSampleJournal(page);
  const download = page.waitForEvent('download');
  await tap(page, 'Export');
  const exported = readFileSync(await (await download).path());

  for (const left of [1, 0]) {
    await entries(page).first().click();
    await openReflections(page);
    await tap(page, 'Delete this entry');
    await tap(page, 'Delete entry');
    await expect(page).toHaveURL(/\/journal$/);
    await expect(entries(page)).toHaveCount(left);
  }
  expect(await everythingStored(page)).not.toMatch(/Zoë|went back|搬家/);

  await importFile(page, Buffer.from('{"name":"something else"}'));
  await expect(page.getByRole('alert')).toContainText('not a journal');
  await tap(page, 'Close');
  await importFile(page, exported);
  await tap(page, 'Restore');
  await tap(page, 'Done');
  await expect(entries(page)).toHaveText([/Zoë.*1 reflection/, /搬家/]);
});

test('a damaged record is reported, and the rest opens', async ({ page }) => {
  await openSampleJournal(page);
  await storedJournal(page, { [`iching/journal/reading/${ID}`]: '{"ver' });
  await entries(page).first().click();
  await expect(page.getByText(/Its record could not be read/)).toBeVisible();
  await tap(page, 'Go to the journal');
  await expect(page.getByRole('alert')).toContainText('1 record could not be read');
  await expect(entries(page)).toHaveText([/搬家/]);
});

test('starting the app reads no entry', async ({ page }) => {
  await openSampleJournal(page);
  await page.addInitScript(() => {
    const { get } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.get = function (key) {
      if (key.startsWith('iching/journal/')) document.documentElement.dataset.journal = 'read';
      return get.call(this, key);
    };
  });
  await page.goto('/');
  await expect(page.getByRole('heading').first()).toBeVisible();
  await expect(page.locator('html')).not.toHaveAttribute('data-journal');
  await tab(page, 'Journal').click();
  await expect(page.locator('html')).toHaveAttribute('data-journal');
});
