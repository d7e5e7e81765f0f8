import { expect, type Page } from '@playwright/test';

import { refillDateAfter } from '../src/core/api';
import { button, castCoins, liftFinger, preset, tab, tap } from './support/app';
import { fromServer, shown, test } from './support/server';

const QUESTION = 'Should I take the post in <b>Leeds</b>?';
const OFFLINE = /You are offline, or the server is not answering/;
const KEPT = 'Kept with this reading';
const RETURN = 'lines=988888&at=2027-01-06T01:30:00Z&tz=Asia/Shanghai';

async function choose(page: Page, topic: RegExp) {
  await liftFinger(page);
  await page.getByRole('radio', { name: topic }).click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
}

async function castAndAsk(page: Page) {
  await castCoins(page, QUESTION);
  await tap(page, 'Get guidance');
  await shown(page, 'Suggested by your words').waitFor();
  await tap(page, 'Ask for guidance');
}

test('guidance opens with its answer, takes one unit, and is outdated by a new topic', async ({
  page,
}) => {
  await castCoins(page, QUESTION);
  await liftFinger(page);
  await page.getByRole('link', { name: 'Get guidance' }).click();
  await expect(shown(page, '100 of 100 left this month')).toBeVisible();
  await expect(shown(page, /leaves a public mark/)).toBeInViewport();
  await expect(button(page, /^Topic.*Suggested by your words.*Career/)).toBeVisible();
  expect(page.url()).not.toContain('Leeds');
  const asking = page.waitForResponse('**/guidance');
  await tap(page, 'Ask for guidance');
  const answer = await asking;
  expect(answer.request().postDataJSON()).toMatchObject({ topic: 'career' });
  const lines = (await answer.json()).text.split('\n');
  await expect(page.getByRole('heading', { name: lines[0] })).toBeInViewport({ ratio: 1 });
  await expect(shown(page, lines[1])).toBeInViewport({ ratio: 1 });
  expect(await fromServer(page, '/well')).toMatchObject({ used: 1 });
  expect((await fromServer(page, '/communal')).items).toEqual([
    expect.not.objectContaining({ question: expect.anything() }),
  ]);

  await page.reload();
  await expect(shown(page, lines.at(-1))).toBeVisible();
  await tab(page, 'Reading').click();
  await expect(button(page, 'Saved')).toBeVisible();
  await tap(page, /^Topic: Career/);
  await choose(page, /^Travel/);
  await tab(page, 'Guidance').click();
  await expect(shown(page, /^Outdated: this was written for “Career”/)).toBeVisible();
  await expect(shown(page, lines.at(-1))).toBeVisible();
  await tab(page, 'Reading').click();
  // With a topic, and the mark accepted once, this one tap asks.
  await tap(page, 'Get new guidance');
  await expect(page.getByRole('heading', { name: 'For your journey' })).toBeVisible();
  expect(await fromServer(page, '/well')).toMatchObject({ used: 2 });

  await castAndAsk(page);
  await expect(shown(page, /This network has drawn its share for today/)).toBeVisible();
});

test('a topic chosen during a request is kept', async ({ page }) => {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  await page.route('**/guidance', (route) => released.then(() => route.continue()));
  await page.goto(`/guidance?${RETURN}&topic=career`);
  await tap(page, 'Ask for guidance');
  await tap(page, /^Topic/);
  await choose(page, /^Money/);
  release();
  await expect(shown(page, /^Outdated: this was written for “Career”/)).toBeVisible();
  await expect(button(page, /^Topic.*Money/)).toBeVisible();
});

test.describe(() => {
  test.use({ wellCapacity: 1 });

  test('guidance is offered again in another language, free, though the well rests', async ({
    page,
  }) => {
    await page.goto(`/guidance?${RETURN}&topic=career`);
    await tap(page, 'Ask for guidance');
    await expect(shown(page, KEPT)).toBeVisible();
    await preset(page, 'settings', { language: 'zh-Hant' });
    await page.reload();
    await expect(page.getByRole('heading', { name: 'Turn back early.' })).toBeVisible();
    await tap(page, '改看繁體中文，不扣份額');
    await expect(page.getByRole('heading', { name: '趁早回頭。' })).toBeVisible();
    expect(await fromServer(page, '/well')).toMatchObject({ used: 1 });
  });

  test('check 7: an empty well rests, gives its refill date and deducts nothing', async ({
    page,
  }) => {
    await castAndAsk(page);
    await expect(shown(page, KEPT)).toBeVisible();

    const refill = new Date(refillDateAfter(new Date())).toLocaleDateString('en-GB', {
      dateStyle: 'long',
      timeZone: 'UTC',
    });
    const rests = shown(page, `The well rests. It refills on ${refill}`);
    await castCoins(page, 'And now?');
    await tap(page, 'Get guidance');
    await expect(rests).toContainText('saved in the journal');
    const answer = page.waitForResponse('**/guidance');
    await tap(page, 'Ask for guidance');
    await choose(page, /^Myself/);
    expect(await (await answer).json()).toMatchObject({ state: 'rested' });
    await expect(rests).toBeVisible();
    expect(await fromServer(page, '/well')).toMatchObject({ capacity: 1, used: 1 });
  });
});

test.describe(() => {
  test.use({ serviceWorkers: 'allow' });

  test('check 8: offline, casting and the library work, and guidance waits for a retry', async ({
    page,
    context,
  }) => {
    await page.goto('/');
    await page.waitForFunction(() => navigator.serviceWorker.controller, null, { timeout: 60_000 });
    await context.setOffline(true);

    await page.goto('/hexagram/24');
    await expect(shown(page, 'Return').first()).toBeVisible();
    await castCoins(page, QUESTION);
    await tap(page, 'Get guidance');
    await expect(shown(page, OFFLINE)).toContainText('saved in the journal');

    await context.setOffline(false);
    await page.goto('/');
    await tab(page, 'Journal').click();
    await shown(page, QUESTION).click();
    await tap(page, 'Get guidance');
    await shown(page, 'Suggested by your words').waitFor();
    await tap(page, 'Ask for guidance');
    await expect(shown(page, KEPT)).toBeVisible();
  });
});

test('a server that takes over 15 seconds counts as offline, and can be tried again', async ({
  page,
}) => {
  await page.clock.install();
  await page.route('**/guidance', () => {});
  const asked = page.waitForRequest('**/guidance');
  await page.goto(`/guidance?${RETURN}&topic=career`);
  await tap(page, 'Ask for guidance');
  await asked;
  await expect(button(page, 'Drawing from the well…')).toBeDisabled();
  await page.clock.fastForward(15_000);
  await expect(shown(page, OFFLINE)).toBeVisible({ timeout: 5000 });

  await page.unroute('**/guidance');
  await page.reload();
  await expect(shown(page, 'Your last request for guidance did not get through.')).toBeVisible();
  await tab(page, 'Reading').click();
  await tap(page, 'Try for guidance again');
  await expect(shown(page, KEPT)).toBeVisible();
});
