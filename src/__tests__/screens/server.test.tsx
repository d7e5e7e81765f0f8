import { router } from 'expo-router';
import { act, fireEvent, screen, waitFor } from 'expo-router/testing-library';
import { openAuthSessionAsync } from 'expo-web-browser';
import { RefreshControl } from 'react-native';

import { tombstoneOf } from '@/core/journal/merge';
import { api, session } from '@/services/api';
import { ApiError } from '@/services/api/errors';
import { readJournal } from '@/services/journal/loading';
import { loadReading, saveReading } from '@/stores/journal';
import { deleteDeviceData } from '@/stores/leaving';

import { openApp, press } from '../support/app';
import { aReading, attach, Disk } from '../support/journal';
import { standIn } from '../support/standIn';

const mockKeychain = new Map<string, string>();
const mockCache = new Set<string>();
jest.mock('@/config/api', () => ({ API_URL: 'http://127.0.0.1:8787' }));
jest.mock('expo-secure-store', () => ({
  getItemAsync: async (key) => mockKeychain.get(key) ?? null,
  setItemAsync: async (key, text) => void mockKeychain.set(key, text),
  deleteItemAsync: async (key) => void mockKeychain.delete(key),
}));
jest.mock('expo-web-browser', () => ({ openAuthSessionAsync: jest.fn() }));
jest.mock('expo-constants', () => {
  const actual = jest.requireActual('expo-constants');
  return {
    ...actual,
    __esModule: true,
    default: { ...actual.default, executionEnvironment: 'standalone' },
  };
});
jest.mock('expo-auth-session/build/PKCE', () => ({
  generateRandom: () => 'state',
  buildCodeAsync: async () => ({ codeVerifier: 'verifier', codeChallenge: 'challenge' }),
}));
jest.mock('expo-file-system', () => ({
  Paths: {
    cache: {
      list: () => [...mockCache].map((name) => ({ name, delete: () => mockCache.delete(name) })),
    },
  },
}));

const answer = (body: object) => ({ ok: true, status: 200, json: async () => body });

let disk: Disk;
let server: ReturnType<typeof standIn>;
beforeEach(async () => {
  attach((disk = new Disk()));
  server = standIn({ capacity: 1 });
  Object.assign(api, server.backend, { well: async () => server.well });
  globalThis.fetch = jest.fn(async (address) =>
    address.endsWith('/token')
      ? answer({ access_token: 'access', refresh_token: 'refresh', expires_in: 3600 })
      : answer(server.account),
  );
  await deleteDeviceData();
});

const signIn = () => session.begin({ code: 'code', code_verifier: '', redirect_uri: '' });

test('guidance asks for a topic first', async () => {
  const { id } = await saveReading(aReading({ question: '', topic: null }));
  await openApp(`/guidance?id=${id}`);
  await screen.findByText(/^1 of 1 left this month/);
  await press('Ask for guidance');
  await press(/^Career/, 'radio');
  await screen.findByText('As to career.');
  expect(server.well.used).toBe(1);
});

test('check 7: an empty well rests until its refill date, and the reading is saved', async () => {
  server.well.used = 1;
  await openApp('/reading?lines=988888&topic=career');
  await press('Get guidance');
  await screen.findByText(/^The well rests\. It refills on 1 \w+ \d{4}.* saved in the journal/);
  const [{ id }] = (await act(readJournal)).records;
  await press('Ask for guidance');
  expect([(await act(() => loadReading(id))).guidanceState, server.well.used]).toEqual([
    'rested',
    1,
  ]);
});

test('a suggested topic is confirmed by asking, and after that asking is one tap', async () => {
  Object.assign(api, standIn().backend);
  const first = await saveReading(aReading({ question: 'Should I lend the money?', topic: null }));
  const second = await saveReading(aReading({ topic: 'career' }));
  await openApp(`/guidance?id=${first.id}`);
  await screen.findByText('Suggested by your words');
  expect((await act(() => loadReading(first.id))).topic).toBeNull();
  await press('Ask for guidance');
  await screen.findByText('As to money.');

  act(() => router.push(`/reading?id=${second.id}`));
  await press('Get guidance', 'link');
  await screen.findByText('As to career.');
});

test('check 8: a server that does not answer gives the offline notice', async () => {
  server.behaviour = 'timeOut';
  const { id } = await saveReading(aReading({ topic: 'career' }));
  await openApp(`/guidance?id=${id}`);
  await press('Ask for guidance');
  screen.getByText('Drawing from the well…');
  await act(() => jest.advanceTimersByTimeAsync(15_000));
  screen.getByText(/^You are offline/);
  expect((await act(() => loadReading(id))).guidanceState).toBe('failed');
});

test('signing in proves its challenge, keeps the tokens in the keychain and syncs', async () => {
  jest.mocked(openAuthSessionAsync).mockResolvedValue({
    type: 'success',
    url: 'ichingalmanac://signed-in?code=given&state=state',
  });
  const { id } = await saveReading(aReading());
  await openApp('/account');
  await press('Sign in or create an account');
  await screen.findByText(/^Synced at/);

  const [[page, redirect]] = jest.mocked(openAuthSessionAsync).mock.calls;
  expect(redirect).toBe('ichingalmanac://signed-in');
  expect(page).toMatch(/code_challenge=challenge.*code_challenge_method=S256/);
  expect(fetch.mock.calls[0][1].body).toContain('code=given&code_verifier=verifier');
  expect([...mockKeychain.values()].join()).toContain('refresh');
  expect(disk.text).not.toContain('refresh');
  expect([...server.records.keys()]).toEqual([id]);
});

test('check 10: pulling the journal down drops an entry deleted elsewhere', async () => {
  const reading = await saveReading(aReading());
  await signIn();
  await openApp('/journal');
  await screen.findByText(/^Synced at/, {}, { timeout: 10_000 });
  screen.getByText(reading.question);
  await server.backend.sync({ cursor: 0, records: [tombstoneOf(reading, Date.now())] });
  await act(async () => fireEvent(screen.UNSAFE_getByType(RefreshControl), 'refresh'));
  await screen.findByRole('button', { name: 'Cast a reading' });
});

test('a first launch clears a token that an earlier install left in the keychain', async () => {
  await signIn();
  attach(new Disk());
  expect(mockKeychain.size).toBe(1);
  await openApp('/');
  await waitFor(() => expect(mockKeychain.size).toBe(0), { timeout: 10_000 });
});

test('deleting data empties the store, the keychain and the cache’s copies', async () => {
  await saveReading(aReading());
  await signIn();
  ['journal.json', 'DocumentPicker', 'font.ttf'].forEach((name) => mockCache.add(name));
  await openApp('/settings');
  await press('Delete my data');
  await press('Delete here, keep my account');
  await screen.findByText(/^Your data has been deleted from this device/);
  expect([disk.size, mockKeychain.size, [...mockCache]]).toEqual([0, 0, ['font.ttf']]);
});

test('the communal space recovers from being offline', async () => {
  const at = '2027-01-06T01:30:00.000Z';
  server.feed.push({ id: 'item', hex: 24, resultHex: 2, at, source: 'anonymous' });
  jest.spyOn(api, 'communal').mockRejectedValueOnce(new ApiError('offline'));
  await openApp('/community');
  await screen.findByText('You are offline');
  await press('Try again');
  screen.getByText('Return changing to Earth');
  screen.getByText('Anonymous visitor · 6 January 2027 09:30');
});
