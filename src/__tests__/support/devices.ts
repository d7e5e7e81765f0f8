import { randomUUID } from 'node:crypto';

import { authorization, PASSWORD, submitForm } from '../../../server/__tests__/support/client';
import { download } from '../../../server/__tests__/support/journal';
import { PHONE_REDIRECT_URI } from '../../core/api';
import { Disk, launch } from './journal';

export { spawnServer } from '../../../server/__tests__/support/spawn';

export const startDevice = (url: string | null, disk = new Disk()) => launch(disk, { url });

export const newUsername = () => `reader ${randomUUID()}`;

/** Fills in the server's real page, and lets the app's session exchange the code. */
export async function enter(session, url: string, form: 'signUp' | 'signIn', username: string) {
  const code_verifier = randomUUID() + randomUUID();
  const digest = await crypto.subtle.digest('SHA-256', Buffer.from(code_verifier));
  const code_challenge = Buffer.from(digest).toString('base64url');
  const { address } = authorization(url, { form, code_challenge });
  const { redirect } = await submitForm(address, { username, password: PASSWORD });
  const code = new URL(redirect).searchParams.get('code');
  await session.begin({ code, code_verifier, redirect_uri: PHONE_REDIRECT_URI });
}

export const SIGN_IN_KEY = 'iching/signIn';

export const storedSignIn = (disk: Disk) => JSON.parse(disk.get(SIGN_IN_KEY));

export const changeSignIn = (disk: Disk, change: object) =>
  disk.set(SIGN_IN_KEY, JSON.stringify({ ...storedSignIn(disk), ...change }));

/** Holds back the answer to the next call of an API method, once the server has dealt with it. */
export function holdAnswer(api, method: string) {
  const real = api[method];
  let release: () => void;
  const released = new Promise<void>((resolve) => (release = resolve));
  const reached = new Promise<void>((resolve) => {
    api[method] = async (...request) => {
      api[method] = real;
      const answer = await real(...request).finally(resolve);
      await released;
      return answer;
    };
  });
  return { reached, release };
}

/** The next call of an API method fails as if offline, before or after the server has seen it. */
export function dropNext({ api, ApiError }, method: string, lost: 'request' | 'answer') {
  const real = api[method];
  api[method] = async (...request) => {
    api[method] = real;
    if (lost === 'answer') await real(...request);
    throw new ApiError('offline');
  };
}

export const goOffline = () =>
  jest.spyOn(globalThis, 'fetch').mockRejectedValue(new TypeError('Network request failed'));

/** Signs in and syncs. */
export async function join(url: string, form, username = newUsername(), device = startDevice(url)) {
  await enter(device.session, url, form, username);
  await device.syncNow();
  return device;
}

/** The journal of the account that a device is signed in to, as the server holds it. */
export const onServer = async (url: string, { disk }) => [
  ...(await download(url, storedSignIn(disk).accessToken)).values(),
];
