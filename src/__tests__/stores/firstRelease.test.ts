import 'fake-indexeddb/auto';

import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import Sqlite from 'better-sqlite3';
import { IDBFactory, IDBObjectStore } from 'fake-indexeddb';

import { byId } from '../../../server/__tests__/support/journal';
import stored from '../fixtures/release-1/device.json';
import exported from '../fixtures/release-1/export.json';
import {
  changeSignIn,
  enter,
  newUsername,
  onServer,
  SIGN_IN_KEY,
  spawnServer,
} from '../support/devices';
import {
  aReading,
  diskOf,
  fileOf,
  launch,
  liveRecords,
  wordsOf,
  wordsOn,
} from '../support/journal';

// The fixtures are one device, its export and its server's database, as the code of commit 2ecdd31
// left them: synced, and then changed offline.
const WORDS = wordsOf(exported.records);
const idOf = (question: string) => exported.records.find((one) => one.question === question).id;
const BO = { id: 'bo', username: 'Bo' };
const firstDisk = () => diskOf(Object.entries(stored));

const PLATFORMS = [
  ['a phone', () => ({})],
  ['a browser', () => ({ indexedDB: new IDBFactory() })],
];

afterEach(() => jest.restoreAllMocks());

async function expectWhole(app) {
  expect(await app.readJournal()).toEqual({ records: expect.any(Array), unreadable: [] });
  expect(byId((await app.readJournal()).records)).toEqual(byId(exported.records));
  expect((await app.loadEntries()).entries).toHaveLength(3);
  expect((await app.readDraft(idOf('今年搬家是否合適？'))).text).toBe('Half a thought');
  expect(await app.loadAtRisk()).toMatchObject({ changes: 5, drafts: 2 });
  expect(await app.waitingWithdrawals()).toHaveLength(1);
}

describe.each(PLATFORMS)('on %s', (_, platform) => {
  test('the journal, drafts, settings, name and cast in hand open whole', async () => {
    const app = launch(firstDisk(), platform());
    jest.doMock('@/services/device', () => ({ readDevice: () => ({}) }));
    const { useSettings } = jest.requireActual('@/stores/settings');
    const { useProfile } = jest.requireActual('@/stores/profile');
    await app.restoreStores();
    await expectWhole(app);
    const first = (name: string) => JSON.parse(stored[`iching/${name}`]).state;
    expect(useSettings.getState()).toMatchObject(first('settings'));
    expect(useProfile.getState()).toMatchObject(first('profile'));
    expect(app.useCast.getState()).toMatchObject(first('cast'));
    await app.saveReading(app.useCast.getState().unsaved);
    expect(await wordsOn(app.restart())).toContain('Still in my hand?');
  });

  test('the migration survives being killed at each write', async () => {
    for (let allowed = 0, killed = true; killed; allowed++) {
      const app = launch(firstDisk(), platform());
      app.disk.writesLeft = allowed;
      await app.loadEntries().catch(() => {});
      killed = app.disk.writesLeft < 0;
      app.disk.writesLeft = Infinity;
      await expectWhole(app.restart());
    }
  });
});

test('a browser gives up localStorage only once IndexedDB has taken the journal', async () => {
  const app = launch(firstDisk(), { indexedDB: new IDBFactory() });
  const full = jest.spyOn(IDBObjectStore.prototype, 'put').mockImplementation(() => {
    throw new DOMException('Full', 'QuotaExceededError');
  });
  await expectWhole(app);
  expect([...app.disk]).toEqual(expect.arrayContaining(Object.entries(stored)));
  full.mockRestore();
  await app.noteExported();
  await expectWhole(app);
  expect(app.disk.text).not.toContain('Zoë');
  await expectWhole(app.restart());
});

test('a tab that held the moved journal only in memory does not give up localStorage', async () => {
  const app = launch(firstDisk(), { indexedDB: new IDBFactory() });
  app.disk.isFull = true;
  jest.spyOn(IDBObjectStore.prototype, 'put').mockImplementation(() => {
    throw new DOMException('Full', 'QuotaExceededError');
  });
  await expectWhole(app);
  // As when another tab writes.
  jest.requireActual('@/services/journal/staging').distrustOverflow();
  await expectWhole(app);
  await expectWhole(app.restart());
});

test('a journal that awaited another account’s choice is signed out of, not hidden', async () => {
  const app = launch(firstDisk());
  changeSignIn(app.disk, { account: BO });
  expect(await app.loadAccount()).toBeNull();
  expect(await app.loadOwnership()).toEqual({ isKept: true, lapsed: true });
  await expectWhole(app.restart());
});

test('what an old tab writes later goes to the journal of its own account', async () => {
  const app = launch(firstDisk(), { indexedDB: new IDBFactory() });
  await expectWhole(app);
  changeSignIn(app.disk, { account: BO });
  await app.loadAccount();
  const record = aReading({ question: 'Bo’s?' });
  app.disk.set(`iching/journal/reading/${record.id}`, JSON.stringify({ version: 1, record }));
  app.disk.set('iching/sync/1/owner', BO.id);

  const later = app.restart();
  expect(await wordsOn(later)).toEqual(['Bo’s?']);
  later.disk.set(SIGN_IN_KEY, stored[SIGN_IN_KEY]);
  await expectWhole(later);
  expect(await later.loadUnclaimed()).toEqual({ entries: null, changes: null });
});

test('the export imports whole', async () => {
  const app = launch();
  await app.importFile(fileOf(JSON.stringify(exported)));
  expect(byId((await app.readJournal()).records)).toEqual(byId(exported.records));
});

describe('with its server’s database', () => {
  let server, folder: string;
  beforeEach(async () => {
    folder = mkdtempSync(join(tmpdir(), 'almanac-'));
    const dump = readFileSync(join(__dirname, '../fixtures/release-1/server.sql'), 'utf8');
    new Sqlite(join(folder, 'almanac.sqlite')).exec(dump).close();
    server = await spawnServer({ DATA_DIR: folder });
  });
  afterEach(async () => {
    await server.stop();
    rmSync(folder, { recursive: true });
  });

  test('unsent changes go up', async () => {
    const app = launch(firstDisk(), { url: server.url });
    await enter(app.session, server.url, 'signIn', 'Shao Yong');
    await app.syncNow();
    expect(byId(await onServer(server.url, app))).toEqual(byId(exported.records));
    expect(await wordsOn(app)).toEqual(WORDS);
  });

  test('a draft on an unsent entry outlasts the question, and no deletion is applied unseen', async () => {
    const app = launch(firstDisk(), { url: server.url });
    const unsent = idOf('Cast with no connection?');
    app.disk.set(`iching/journal/draft/${unsent}`, '{"version":1,"text":"Yet","edits":{}}');
    app.disk.delete(SIGN_IN_KEY);
    await app.loadEntries();
    await enter(app.session, server.url, 'signIn', 'Shao Yong');
    await app.answerUnclaimed((await app.loadAccount()).id, 'changes', true);
    expect((await app.readDraft(unsent)).text).toBe('Yet');
    await app.syncNow();
    expect(wordsOf(await onServer(server.url, app))).toContain('Shared, then deleted offline?');
    expect((await app.loadUnclaimed()).changes.removed).toMatchObject({ readings: 1 });
  });

  test('those of a journal that was signed out of are asked about, and shown to nobody else', async () => {
    const app = launch(firstDisk(), { url: server.url });
    app.disk.delete(SIGN_IN_KEY);
    expect(await wordsOn(app)).toEqual(WORDS);
    await enter(app.session, server.url, 'signUp', newUsername());
    expect(await liveRecords(app)).toEqual([]);
    expect(await app.loadUnclaimed()).toEqual({ entries: null, changes: null });

    await enter(app.session, server.url, 'signIn', 'Shao Yong');
    await app.syncNow();
    expect(await wordsOn(app)).toContain('Shared, then deleted offline?');
    await app.answerUnclaimed((await app.loadAccount()).id, 'changes', true);
    await app.syncNow();
    expect(wordsOf(await onServer(server.url, app))).toEqual(WORDS);
  });
});
