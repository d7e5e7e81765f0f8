import { times } from '../../../server/__tests__/support/samples';
import {
  dropNext,
  enter,
  goOffline,
  holdAnswer,
  join as joinAt,
  newUsername,
  onServer as onServerAt,
  spawnServer,
  startDevice,
} from '../support/devices';
import { aReading, aReflection, Disk, liveRecords } from '../support/journal';

let server;
beforeAll(async () => (server = await spawnServer({ JOURNAL_MEGABYTES: '1' })));
afterAll(() => server.stop());
afterEach(() => jest.restoreAllMocks());

const join = (form, username, device?) => joinAt(server.url, form, username, device);
const onServer = (device) => onServerAt(server.url, device);
const unsentOn = async (device) => (await device.loadAtRisk()).changes;
const idsOf = (records) => records.map(({ id }) => id).sort();

async function syncedWithOneReading(username = newUsername()) {
  const device = await join('signUp', username);
  const reading = await device.saveReading(aReading());
  await device.syncNow();
  return { device, reading };
}

test('signing in merges both journals, page by page', async () => {
  const username = newUsername();
  const [first, second] = [startDevice(server.url), startDevice(server.url)];
  const readings = times(700, () => aReading());
  await first.importRecords(readings.slice(0, 450));
  await second.importRecords(readings.slice(450));
  await join('signUp', username, first);
  await join('signIn', username, second);
  await first.syncNow();
  expect(idsOf(await liveRecords(first))).toEqual(idsOf(readings));
  expect(idsOf(await liveRecords(second))).toEqual(idsOf(readings));
  expect([await unsentOn(first), await unsentOn(second)]).toEqual([0, 0]);
});

test('a save and its sync read and write as much in a long journal as in a short one', async () => {
  async function costWith(count: number) {
    const device = startDevice(server.url);
    await device.importRecords(times(count, () => aReading()));
    const restarted = (await join('signUp', newUsername(), device)).restart();
    const spies = ['get', 'set', 'delete', 'keys'].map((use) => jest.spyOn(device.disk, use));
    const network = jest.spyOn(globalThis, 'fetch');
    await restarted.saveReading(aReading());
    await restarted.syncNow();
    const [reads, writes, removals, listings] = spies.map(({ mock }) => mock.calls.length);
    const sent = network.mock.calls.map(([, { body }]) => JSON.parse(body).records.length);
    jest.restoreAllMocks();
    return { reads, writes, removals, listings, sent };
  }
  const short = await costWith(5);
  expect(short).toMatchObject({ listings: 0, sent: [1] });
  expect(await costWith(1000)).toEqual(short);
});

test('wherever a change and its sync are cut short, whatever was stored reaches the server', async () => {
  const { device } = await syncedWithOneReading();
  let cut = true;
  for (let writes = 0; cut; writes++) {
    const run = device.restart();
    run.disk.writesLeft = writes;
    await run.saveReading(aReading()).then(run.syncNow, () => {});
    cut = run.disk.writesLeft < 0;
    run.disk.writesLeft = Infinity;
    const next = run.restart();
    await next.syncNow();
    expect(idsOf(await onServer(next))).toEqual(idsOf(await liveRecords(next)));
    expect(await unsentOn(next)).toBe(0);
  }
  expect((await onServer(device)).length).toBeGreaterThan(2);
});

test('an edit made while a sync is in flight is kept, and goes with the next', async () => {
  const { device, reading } = await syncedWithOneReading();
  await device.editReading(reading.id, { topic: 'money' });
  const { reached, release } = holdAnswer(device.api, 'sync');
  const syncing = device.syncNow();
  await reached;
  await device.editReading(reading.id, { topic: 'home' });
  release();
  await syncing;
  expect((await device.loadReading(reading.id)).topic).toBe('home');
  await device.syncNow();
  expect(await onServer(device)).toMatchObject([{ topic: 'home' }]);
});

test.each(['request', 'answer'])('a lost %s leaves the device as it was', async (lost) => {
  const { device, reading } = await syncedWithOneReading();
  await device.deleteReading(reading.id);
  const before = [...device.disk];
  dropNext(device, 'sync', lost);
  await device.syncNow();
  expect([device.outcome(), [...device.disk]]).toEqual(['offline', before]);
  await device.syncNow();
  expect(await onServer(device)).toMatchObject([{ deleted: true }]);
});

test('removing the journal leaves the account’s copy, even with a sync in flight', async () => {
  const username = newUsername();
  const { device, reading } = await syncedWithOneReading(username);
  await device.editReading(reading.id, { topic: 'money' });
  const { reached, release } = holdAnswer(device.api, 'sync');
  const syncing = device.syncNow();
  await reached;
  await device.signOut({ removeJournal: true });
  release();
  await syncing;
  expect([...device.disk.keys()].filter((key) => key.includes('journal'))).toEqual([]);
  await join('signIn', username, device);
  expect(await liveRecords(device)).toMatchObject([{ id: reading.id, topic: 'money' }]);
});

test('a restored reflection survives arriving a page ahead of its restored reading', async () => {
  const username = newUsername();
  const { device, reading } = await syncedWithOneReading(username);
  const reflection = await device.addReflection(aReflection(reading));
  await device.deleteReading(reading.id);
  await device.syncNow();
  const other = await join('signIn', username);

  await device.restoreRecords([reading, reflection]);
  await device.syncNow();
  await device.importRecords(times(200, () => aReading()));
  await device.syncNow();
  await device.editReading(reading.id, { topic: 'home' });
  await device.syncNow();
  await other.syncNow();
  expect(idsOf(await liveRecords(other))).toContain(reflection.id);
});

test('a full account still takes deletions, and then what was waiting', async () => {
  const { device, reading } = await syncedWithOneReading();
  const essays = (about) => times(50, () => aReflection(about, '井'.repeat(4000)));
  await device.importRecords(essays(reading));
  await device.syncNow();
  const second = await device.saveReading(aReading());
  await device.importRecords(essays(second));
  await device.syncNow();
  expect([device.outcome(), await unsentOn(device)]).toEqual(['journalFull', 51]);

  await device.deleteReading(reading.id);
  await device.syncNow();
  await device.syncNow();
  expect([device.outcome(), await unsentOn(device)]).toEqual(['synced', 0]);
});

test('a full account that has no room for a deletion still downloads', async () => {
  const username = newUsername();
  const { device } = await syncedWithOneReading(username);
  const other = await join('signIn', username);
  const neverSent = await device.saveReading(aReading());
  await device.deleteReading(neverSent.id);
  const news = await other.saveReading(aReading());
  await other.syncNow();
  const { sync } = device.api;
  device.api.sync = (request) =>
    request.records.length > 0 ? Promise.reject(new device.ApiError('journalFull')) : sync(request);
  await device.syncNow();
  expect([device.outcome(), await unsentOn(device)]).toEqual(['journalFull', 1]);
  expect(idsOf(await liveRecords(device))).toContain(news.id);
});

test('undoing a deletion between the pages of a sync keeps the reflections', async () => {
  const { device, reading } = await syncedWithOneReading();
  const reflection = await device.addReflection(aReflection(reading));
  await device.deleteReading(reading.id);
  await device.importRecords(times(199, () => aReading()));
  const { reached, release } = holdAnswer(device.api, 'sync');
  const syncing = device.syncNow();
  await reached;
  await device.restoreRecords([reading, reflection]);
  release();
  await syncing;
  await device.syncNow();
  expect(idsOf(await liveRecords(device))).toContain(reflection.id);
});

test('a record that the server would refuse does not hold up the rest', async () => {
  const device = await join('signUp', newUsername());
  const sound = aReading();
  await device.importRecords([sound, { ...aReading(), updatedAt: '9999-01-01T00:00:00.000Z' }]);
  await device.syncNow();
  expect(idsOf(await onServer(device))).toEqual([sound.id]);
});

test('deleting the account needs the server, and leaves this device’s journal', async () => {
  const username = newUsername();
  const { device } = await syncedWithOneReading(username);
  const offline = goOffline();
  const { id } = await device.loadAccount();
  await expect(device.deleteAccount(id)).rejects.toMatchObject({ fault: 'offline' });
  offline.mockRestore();
  await device.deleteAccount(id);
  expect(await device.loadAccount()).toBeNull();
  expect(await liveRecords(device)).toHaveLength(1);
  expect(
    await onServer(await join('signUp', username, startDevice(server.url, new Disk()))),
  ).toEqual([]);
});

test('a full device still signs in, uploads, deletes and exports, and fetches once it has room', async () => {
  const username = newUsername();
  const { reading: elsewhere } = await syncedWithOneReading(username);
  const device = startDevice(server.url);
  const [kept, unwanted] = [aReading(), aReading({ question: 'Unwanted?' })];
  await device.importRecords([kept, unwanted, aReflection(unwanted, 'Unwanted too')]);
  await enter(device.session, server.url, 'signIn', username);
  device.disk.isFull = true;
  await device.syncNow();
  expect(device.outcome()).toBe('storage');
  expect(idsOf(await onServer(device))).toEqual(expect.arrayContaining([kept.id, unwanted.id]));

  await device.deleteReading(unwanted.id);
  expect(device.disk.text).not.toMatch(/unwanted/i);
  await device.syncNow();
  expect(JSON.stringify(await onServer(device))).not.toContain('Unwanted');
  expect(await device.exportJournal()).toContain(kept.id);

  device.disk.isFull = false;
  const restarted = device.restart();
  await restarted.syncNow();
  const { entries } = await restarted.loadEntries();
  expect(idsOf(entries.map(({ reading }) => reading))).toEqual(idsOf([kept, elsewhere]));
});
