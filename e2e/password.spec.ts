import { expect } from '@playwright/test';

import { enter, PASSWORD, signIn, signUp } from '../server/__tests__/support/client';
import { button, liftFinger } from './support/app';
import { shown, test } from './support/server';

test('a new password comes with a recovery code that works', async ({ page, baseURL }) => {
  const { username, accessToken, refreshToken } = await signUp(baseURL, '王 Reader');
  const account = { id: 'reader', username };
  const signedIn = {
    version: 1,
    account,
    accessToken,
    refreshToken,
    renewAt: Date.now() + 600_000,
  };
  await page.addInitScript(
    (kept) => localStorage.setItem('iching/signIn', kept),
    JSON.stringify(signedIn),
  );
  await page.goto('/password');

  async function submit(current: string, next: string) {
    await page.getByLabel('Current password').fill(current);
    await page.getByLabel('New password').fill(next);
    await liftFinger(page);
    await button(page, 'Change password').click();
  }
  const password = 'a new beginning';
  await submit(PASSWORD, 'short');
  await expect(shown(page, 'Use 8 to 128 characters.')).toBeVisible();
  await submit('a wrong guess', password);
  await expect(shown(page, 'That is not your current password.')).toBeVisible();
  await submit(PASSWORD, password);
  const recoveryCode = await shown(page, /^(\w{4}-){4}\w{4}$/).innerText();
  await expect(shown(page, username)).toBeVisible();

  await signIn(baseURL, username, password);
  await enter(baseURL, 'recover', { username, password, recoveryCode });
});
