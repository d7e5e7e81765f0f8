import { randomUUID } from 'node:crypto';

import AxeBuilder from '@axe-core/playwright';
import { expect, type Page } from '@playwright/test';

import { call } from '../server/__tests__/support/client';
import { feed, from, questions, share } from '../server/__tests__/support/communal';
import { button, liftFinger } from './support/app';
import { shown, test } from './support/server';

const post = (url: string, question: string, address: string) =>
  share(url, randomUUID(), { question }, from(address));

async function tap(page: Page, name: string | RegExp) {
  await liftFinger(page);
  await button(page, name).click();
}

test('a reader hides an author for good, and can undo it', async ({ page, baseURL }) => {
  await post(baseURL, 'Buy my charms', '203.0.113.66');
  await post(baseURL, 'Shall I return?', '203.0.113.1');
  await post(baseURL, `Buy${'\n'.repeat(200)}${'more\n'.repeat(50)}`, '203.0.113.66');
  await page.goto('/community');
  expect((await button(page, /Buy\s+more/).boundingBox()).height).toBeLessThan(250);

  await tap(page, /Buy my charms/);
  await expect(button(page, /Hide this author/)).toBeInViewport();
  expect((await new AxeBuilder({ page }).include('[role=dialog]').analyze()).violations).toEqual(
    [],
  );
  await tap(page, /Hide this author/);
  await tap(page, 'Done');
  await expect(shown(page, /Buy/)).toHaveCount(0);
  await page.reload();
  await expect(shown(page, 'Shall I return?')).toBeVisible();
  await expect(shown(page, /Buy/)).toHaveCount(0);
  await tap(page, 'Show the posts I hid');
  await expect(shown(page, /Buy/)).toHaveCount(2);
});

test('a report that failed says so, and the third takes the post out', async ({
  page,
  baseURL,
}) => {
  await post(baseURL, 'Buy my charms', '203.0.113.66');
  const [{ id }] = await feed(baseURL);
  for (const address of ['192.0.2.1', '192.0.2.2']) {
    await call(baseURL, `POST /communal/${id}/report`, { body: {}, headers: from(address) });
  }
  await page.goto('/community');
  await tap(page, /Buy my charms/);
  await page.route('**/report', (route) => route.abort());
  await tap(page, /Report this post/);
  await expect(shown(page, /You are offline/)).toBeVisible();
  await page.unrouteAll();
  await tap(page, /Report this post/);
  await expect(shown(page, /The post has been reported/)).toBeVisible();
  expect(await questions(baseURL)).toEqual([]);
});

test('a long feed keeps its place on the way back from a hexagram', async ({ page, baseURL }) => {
  for (let n = 1; n <= 40; n++) await post(baseURL, `Question ${n}.`, `192.0.2.${n}`);
  await page.goto('/community');
  await button(page, /Question 40\./).hover();
  const deep = button(page, /Question 5\./);
  await expect(async () => {
    await page.mouse.wheel(0, 600);
    await expect(deep).toBeInViewport({ timeout: 300 });
  }).toPass();
  await deep.click();
  await tap(page, 'Read the hexagram');
  await page.waitForURL(/hexagram\/24/);
  await page.goBack();
  await expect(deep).toBeInViewport();
});

test('About leads to the privacy notice and names the operator', async ({ page }) => {
  await page.goto('/about');
  await expect(button(page, /Contact the operator/)).toContainText('keeper@example.org');
  await tap(page, 'Read the privacy notice');
  await expect(shown(page, /keyed hash of your network address/)).toBeVisible();
});
