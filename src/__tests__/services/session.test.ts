import { once } from 'node:events';
import { createServer } from 'node:http';

import { call } from '../../../server/__tests__/support/client';
import { aGuidanceRequest } from '../../../server/__tests__/support/samples';
import {
  changeSignIn,
  enter,
  goOffline,
  newUsername,
  SIGN_IN_KEY,
  spawnServer,
  startDevice,
  storedSignIn,
} from '../support/devices';
import { aReading, liveRecords } from '../support/journal';

let server;
beforeAll(async () => (server = await spawnServer()));
afterAll(() => server.stop());
afterEach(() => {
  jest.restoreAllMocks();
  jest.useRealTimers();
});

async function signedIn() {
  const device = startDevice(server.url);
  await enter(device.session, server.url, 'signUp', newUsername());
  await device.saveReading(aReading());
  return device;
}

const pathsOf = (spy) => spy.mock.calls.map(([address]) => new URL(address).pathname);

test('every call carries the bearer', async () => {
  const { api, disk } = await signedIn();
  const spy = jest.spyOn(globalThis, 'fetch');
  await Promise.all([api.well(), api.communal(), api.guidance(aGuidanceRequest())]);
  const bearer = `Bearer ${storedSignIn(disk).accessToken}`;
  expect(spy.mock.calls.map(([, { headers }]) => headers.Authorization)).toEqual([
    bearer,
    bearer,
    bearer,
  ]);
});

test('a 401 is cured by one refresh, however many calls meet it', async () => {
  const { api, disk } = await signedIn();
  changeSignIn(disk, { accessToken: 'expired' });
  const spy = jest.spyOn(globalThis, 'fetch');
  const answers = await Promise.all([1, 2, 3].map(() => api.sync({ cursor: 0, records: [] })));
  expect(answers.map(({ cursor }) => cursor)).toEqual([0, 0, 0]);
  expect(pathsOf(spy).filter((path) => path.endsWith('/token'))).toHaveLength(1);
});

test('a token past its hour is renewed first, so that guidance still counts as the app’s', async () => {
  const { api, disk } = await signedIn();
  changeSignIn(disk, { accessToken: 'expired', renewAt: 0 });
  await api.guidance(aGuidanceRequest());
  expect((await api.communal()).items[0].source).toBe('app');
});

test('a 401 that a refresh cannot cure returns to local mode with the journal intact', async () => {
  const device = await signedIn();
  await call(server.url, 'DELETE /auth/account', { token: storedSignIn(device.disk).accessToken });
  await device.syncNow();
  expect(device.useAccountState.getState().account).toBeNull();
  expect((await device.loadOwnership()).lapsed).toBe(true);
  expect(device.disk.has(SIGN_IN_KEY)).toBe(false);
  expect(await liveRecords(device)).toHaveLength(1);
});

test.each([
  ['no network', () => Promise.reject(new TypeError('Network request failed')), 'offline'],
  ['a hotel’s login page', async () => new Response('<html>', { status: 401 }), 'offline'],
  [
    'a failing server',
    async () => Response.json({ message: 'down' }, { status: 500 }),
    'serverFault',
  ],
])('%s during a refresh is not a sign-out', async (_, answer, outcome) => {
  const device = await signedIn();
  changeSignIn(device.disk, { renewAt: 0 });
  const spy = jest.spyOn(globalThis, 'fetch').mockImplementation(answer);
  await device.syncNow();
  expect(device.outcome()).toBe(outcome);
  spy.mockRestore();
  await device.syncNow();
  expect(device.outcome()).toBe('synced');
});

test('signing out ends the sign-in on the server, and works offline', async () => {
  const [online, offline] = [await signedIn(), await signedIn()];
  const token = storedSignIn(online.disk).accessToken;
  const spy = jest.spyOn(globalThis, 'fetch');
  await online.signOut({ removeJournal: false });
  await spy.mock.results[0].value;
  expect((await call(server.url, 'GET /auth/account', { token })).status).toBe(401);

  goOffline();
  await offline.signOut({ removeJournal: false });
  expect(await offline.loadAccount()).toBeNull();
  expect(await liveRecords(offline)).toHaveLength(1);
});

test('a server that stalls in mid-answer is offline after 15 seconds, and not before', async () => {
  const stalling = createServer((_, response) => response.write('{'));
  await once(stalling.listen(0, '127.0.0.1'), 'listening');
  const { api } = startDevice(`http://127.0.0.1:${stalling.address().port}`);
  jest.useFakeTimers();
  const failed = jest.fn();
  const calling = api.well().catch(failed);
  await once(stalling, 'request');
  await jest.advanceTimersByTimeAsync(14_999);
  expect(failed).not.toHaveBeenCalled();
  jest.advanceTimersByTime(1);
  await calling;
  expect(failed.mock.calls[0][0].fault).toBe('offline');
  stalling.close().closeAllConnections();
});

test('with no server set, or nothing to tell it, nothing is sent', async () => {
  const spy = jest.spyOn(globalThis, 'fetch');
  await expect(startDevice(null).api.well()).rejects.toMatchObject({ fault: 'noServer' });
  const device = startDevice(server.url);
  await device.saveReading(aReading());
  await Promise.all([device.syncNow(), device.sendWithdrawals()]);
  expect(spy).not.toHaveBeenCalled();
});
