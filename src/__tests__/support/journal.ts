import { randomInt, randomUUID } from 'node:crypto';

import { readingOf } from '@/core/journal/cast';

/** A device's storage, written key by key as on an iPhone. */
export class Disk extends Map<string, string> {
  /** Once this many writes have gone through, every one fails, as if the app had been killed. */
  writesLeft = Infinity;
  /** Refuses any value, and still allows removals. */
  isFull = false;

  private spend(needsRoom: boolean) {
    if (this.writesLeft-- <= 0 || (needsRoom && this.isFull)) {
      throw new Error('database or disk is full');
    }
  }

  override set(key, text) {
    this.spend(true);
    return super.set(key, text);
  }

  override delete(key) {
    this.spend(false);
    return super.delete(key);
  }

  get text() {
    return [...this.values()].join();
  }
}

export function diskOf(items: Iterable<[string, string]>) {
  const disk = new Disk();
  for (const [key, text] of items) disk.set(key, text);
  return disk;
}

export function attach(disk: Disk) {
  const { deviceStorage, asStorageError } = jest.requireActual('@/services/storage');
  const calls = {
    getAllKeys: () => [...disk.keys()],
    getItem: (key) => disk.get(key) ?? null,
    multiGet: (keys) => keys.map((key) => [key, disk.get(key) ?? null]),
    setItem: (key, text) => void disk.set(key, text),
    multiSet: (pairs) => pairs.forEach(([key, text]) => disk.set(key, text)),
    removeItem: (key) => void disk.delete(key),
    multiRemove: (keys) => keys.forEach((key) => disk.delete(key)),
  };
  for (const [name, call] of Object.entries(calls)) {
    deviceStorage[name] = (...values) => (async () => call(...values))().catch(asStorageError);
  }
}

const MODULES = [
  ...['api', 'api/errors'].map((name) => `@/services/${name}`),
  ...'file importing leaving loading posts signedOutWriting transaction writing'
    .split(' ')
    .map((name) => `@/services/journal/${name}`),
  ...'account cast guidance journalDrafts journalWriting leaving persisted sharing sync'
    .split(' ')
    .map((name) => `@/stores/${name}`),
];

interface Launch {
  url?: string | null;
  /** A browser's, from fake-indexeddb. With it the disk is localStorage. */
  indexedDB?: object;
}

/** A fresh run of the app's real stores and services, or another tab, on the given storage. */
export function launch(disk = new Disk(), { url = null, indexedDB }: Launch = {}) {
  jest.resetModules();
  jest.doMock('@/config/api', () => ({ API_URL: url }));
  for (const twin of ['@/services/account/keychain', '@/services/account/copies']) {
    jest.doMock(twin, () => jest.requireActual(`${twin}.web`));
  }
  jest.doMock('@/services/journal/store', () =>
    jest.requireActual(`@/services/journal/store${indexedDB ? '.web' : ''}`),
  );
  if (indexedDB) Object.assign(globalThis, { indexedDB, navigator: {} });
  jest.doMock('@/services/random', () => ({
    newId: randomUUID,
    secureWord: () => randomInt(2 ** 32),
  }));
  // It follows React Native's AppState, and no screen is watching here.
  jest.doMock('@/services/queries', () => ({
    queryClient: new (jest.requireActual('@tanstack/react-query').QueryClient)(),
  }));
  const faults = [];
  jest.doMock('@/services/faults', () => ({ logFault: (...fault) => void faults.push(fault) }));
  attach(disk);
  const app = Object.assign({}, ...MODULES.map((name) => jest.requireActual(name)));
  return Object.assign(app, {
    disk,
    faults,
    restart: () => launch(disk, { url, indexedDB }),
    outcome: () => app.useSync.getState().outcome,
    importFile: async (file, mayRemove?) =>
      app.importRecords((await app.readJournalFile(file)).records, mayRemove),
  });
}

export const aReading = (change = {}, at = new Date('2027-01-06T01:30:00Z')) =>
  readingOf(
    {
      id: randomUUID(),
      question: 'Should I go back?',
      topic: null,
      method: 'coins',
      lineValues: [9, 8, 8, 8, 8, 8],
      artSeed: 7,
      at,
      tz: 'Asia/Shanghai',
      ...change,
    },
    at,
  );

export const aReflection = (reading, text = 'I went back.') => ({
  kind: 'reflection',
  id: randomUUID(),
  readingId: reading.id,
  text,
  createdAt: reading.createdAt,
  updatedAt: reading.createdAt,
  deleted: false,
});

export const fileOf = (content: string | Buffer) => new Blob([content]);

export const liveRecords = async (app) =>
  (await app.readJournal()).records.filter(({ deleted }) => !deleted);

/** Every question and reflection, in order. */
export const wordsOf = (records) => records.flatMap((one) => one.question ?? one.text ?? []).sort();

export const wordsOn = async (app) => wordsOf(await liveRecords(app));

export const reflect = (app, reading, text: string) =>
  app.addReflection({ id: randomUUID(), readingId: reading.id, text });
