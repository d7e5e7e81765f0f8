import { randomUUID } from 'node:crypto';

import { isShared } from '@/core/journal/posts';

import {
  dropNext,
  enter,
  goOffline,
  newUsername,
  spawnServer,
  startDevice,
} from '../support/devices';
import { aReading, fileOf, liveRecords } from '../support/journal';

let server;
beforeAll(async () => (server = await spawnServer({ SHARES_PER_DAY: '100' })));
afterAll(() => server.stop());
afterEach(() => jest.restoreAllMocks());

async function isPublic({ question }) {
  const { items } = await (await fetch(`${server.url}/communal`)).json();
  return items.some((item) => item.question === question);
}

const save = (device) => device.saveReading(aReading({ question: `<b>問</b> ${randomUUID()}` }));

async function shared(device = startDevice(server.url)) {
  const reading = await save(device);
  await device.shareReading(reading);
  await device.sendWithdrawals();
  expect(await isPublic(reading)).toBe(true);
  return { device, reading };
}

async function signedIn(form = 'signUp', username = newUsername()) {
  const device = startDevice(server.url);
  await enter(device.session, server.url, form, username);
  await device.syncNow();
  return device;
}

test.each(['unshareReading', 'deleteReading'])(
  '%s offline withdraws the post after a restart, once there is a connection',
  async (action) => {
    const { device, reading } = await shared();
    const offline = goOffline();
    await device[action](reading.id);
    await device.sendWithdrawals();
    expect(device.useWaitingWithdrawals.getState().readingIds).toEqual([reading.id]);
    offline.mockRestore();
    expect(await isPublic(reading)).toBe(true);
    await device.restart().sendWithdrawals();
    expect(await isPublic(reading)).toBe(false);
    expect(await device.waitingWithdrawals()).toEqual([]);
  },
);

test('a reading withdrawn offline can be shared again', async () => {
  const { device, reading } = await shared();
  dropNext(device, 'withdraw', 'request');
  await device.unshareReading(reading.id);
  await device.shareReading(reading);
  await device.sendWithdrawals();
  expect(await isPublic(reading)).toBe(true);
});

test('a share whose answer is lost does not stay public', async () => {
  const device = startDevice(server.url);
  const reading = await save(device);
  dropNext(device, 'share', 'answer');
  await expect(device.shareReading(reading)).rejects.toMatchObject({ fault: 'offline' });
  await device.sendWithdrawals();
  expect([(await device.loadReading(reading.id)).shared, await isPublic(reading)]).toEqual([
    false,
    false,
  ]);
});

test('a reading deleted at any instant after it is shared is withdrawn', async () => {
  const device = startDevice(server.url);
  for (let instants = 0; instants < 28; instants++) {
    const reading = await save(device);
    await device.shareReading(reading);
    for (let passed = 0; passed < instants; passed++) await Promise.resolve();
    await device.deleteReading(reading.id);
    await device.sendWithdrawals();
    expect([instants, await isPublic(reading)]).toEqual([instants, false]);
  }
});

test('removing a journal whose first sync never began withdraws its shares', async () => {
  const { device, reading } = await shared();
  await enter(device.session, server.url, 'signUp', newUsername());
  await device.signOut({ removeJournal: true });
  await device.sendWithdrawals();
  expect(await isPublic(reading)).toBe(false);
});

test('a keychain that cannot be read stops neither a withdrawal nor deleting data', async () => {
  const { device, reading } = await shared(await signedIn());
  const { keychain } = jest.requireMock('@/services/account/keychain');
  jest.spyOn(keychain, 'read').mockRejectedValue(new Error('Could not decrypt'));
  await device.withdrawBeforeErasing();
  await device.deleteDeviceData();
  expect([await isPublic(reading), device.disk.size]).toEqual([false, 0]);
});

test('sharing twice leaves the one post standing', async () => {
  const { device, reading } = await shared();
  await device.shareReading(reading);
  await device.sendWithdrawals();
  expect(await isPublic(reading)).toBe(true);
});

test('another device of the account can withdraw a post', async () => {
  const username = newUsername();
  const { device, reading } = await shared(await signedIn('signUp', username));
  await device.syncNow();
  await (await signedIn('signIn', username)).unshareReading(reading.id);
  expect(await isPublic(reading)).toBe(false);
});

test('an import posts nothing', async () => {
  const { device, reading } = await shared();
  const file = fileOf(await device.exportJournal());
  await device.unshareReading(reading.id);
  const other = await signedIn();
  await other.importFile(file);
  await Promise.all([other.syncNow(), other.sendWithdrawals()]);
  expect(await liveRecords(other)).toHaveLength(1);
  expect(await isPublic(reading)).toBe(false);
});

test('removing the journal withdraws a share that no account knows of, and no other', async () => {
  const { device, reading: synced } = await shared(await signedIn());
  await device.syncNow();
  const { reading: unsynced } = await shared(device);
  await device.signOut({ removeJournal: true });
  await device.sendWithdrawals();
  expect([await isPublic(synced), await isPublic(unsynced)]).toEqual([true, false]);
});

test('editing a shared question withdraws its post, and editing its topic does not', async () => {
  const { device, reading } = await shared();
  await device.editReading(reading.id, { topic: 'money' });
  await device.sendWithdrawals();
  expect(await isPublic(reading)).toBe(true);
  const edited = await device.editReading(reading.id, { question: 'Put another way?' });
  await device.sendWithdrawals();
  expect([edited.shared, await isPublic(reading)]).toEqual([false, false]);
});

test('guidance and a post survive an offline edit that saw neither', async () => {
  const username = newUsername();
  const phone = await signedIn('signUp', username);
  const reading = await save(phone);
  await phone.syncNow();
  const tablet = await signedIn('signIn', username);
  await phone.editReading(reading.id, { guidance: 'Return.', guidanceState: 'done' });
  await phone.shareReading(reading);
  await phone.syncNow();
  await tablet.editReading(reading.id, { topic: 'money' });
  for (const device of [tablet, phone]) {
    await device.syncNow();
    await device.sendWithdrawals();
    const expected = { topic: 'money', guidance: 'Return.', shared: true };
    expect(await device.loadReading(reading.id)).toMatchObject(expected);
  }
  expect(await isPublic(reading)).toBe(true);
});

describe('an entry stops saying Shared', () => {
  const saysShared = async (device, { id }) => isShared(await device.loadReading(id));

  test('after export, deletion and import', async () => {
    const { device, reading } = await shared();
    const file = fileOf(await device.exportJournal());
    await device.checkPost(await device.loadReading(reading.id));
    expect(await saysShared(device, reading)).toBe(true);
    await device.withdrawBeforeErasing();
    await device.deleteDeviceData();
    await device.importFile(file);
    await device.checkPost(await device.loadReading(reading.id));
    expect(await saysShared(device, reading)).toBe(false);
  });

  test.each(['unshareReading', 'deleteReading'])(
    'when %s meets a later offline edit',
    async (end) => {
      const username = newUsername();
      const { device, reading } = await shared(await signedIn('signUp', username));
      await device.syncNow();
      const tablet = await signedIn('signIn', username);
      await device[end](reading.id);
      await device.syncNow();
      await tablet.editReading(reading.id, { topic: 'money' });
      for (const one of [tablet, device]) {
        await one.syncNow();
        expect(await one.loadReading(reading.id)).toMatchObject({ topic: 'money', shared: false });
      }
    },
  );

  test('when it was deleted elsewhere, without undoing that deletion', async () => {
    const username = newUsername();
    const { device, reading } = await shared(await signedIn('signUp', username));
    await device.syncNow();
    const tablet = await signedIn('signIn', username);
    await device.deleteReading(reading.id);
    await device.syncNow();
    await tablet.checkPost(await tablet.loadReading(reading.id));
    expect(await saysShared(tablet, reading)).toBe(false);
    await tablet.syncNow();
    expect(await liveRecords(tablet)).toEqual([]);
  });

  test('after its account is deleted, whether or not it was synced', async () => {
    const { device, reading: synced } = await shared(await signedIn());
    await device.syncNow();
    const { reading: unsynced } = await shared(device);
    await device.deleteAccount((await device.loadAccount()).id);
    await device.sendWithdrawals();
    for (const reading of [synced, unsynced]) {
      expect([await saysShared(device, reading), await isPublic(reading)]).toEqual([false, false]);
    }
  });

  test('after 30 days, however often it is edited', async () => {
    const { device, reading } = await shared();
    const edited = await device.editReading(reading.id, { topic: 'money' });
    const on = (day: number) => isShared(edited, Date.parse(edited.sharedAt) + day * 86_400_000);
    expect([on(29.9), on(30)]).toEqual([true, false]);
  });
});

describe('deleting data', () => {
  test('withdraws first, then removes every key and resets the stores', async () => {
    const { device, reading } = await shared();
    const store = device.persistedStore('example', { theme: 'system' });
    store.setState({ theme: 'dark' });
    device.changeDraft(reading.id, (draft) => ({ ...draft, text: 'Half a thought' }));
    await device.withdrawBeforeErasing();
    await device.deleteDeviceData();
    await Promise.all([device.syncNow(), device.sendWithdrawals()]);
    expect([...device.disk.keys()]).toEqual([]);
    expect(store.getState()).toEqual({ theme: 'system' });
    expect(device.useDrafts.getState()).toEqual({});
    expect(await isPublic(reading)).toBe(false);
  });

  test('stops, with nothing changed, while a post cannot be withdrawn', async () => {
    const { device } = await shared();
    const before = [...device.disk];
    goOffline();
    await expect(device.withdrawBeforeErasing()).rejects.toMatchObject({
      fault: 'offline',
    });
    expect([...device.disk]).toEqual(before);
  });

  test('signs out, and leaves a kept account its journal and its posts', async () => {
    const username = newUsername();
    const { device, reading } = await shared(await signedIn('signUp', username));
    await device.syncNow();
    await device.withdrawBeforeErasing();
    await device.deleteDeviceData();
    expect([await device.loadAccount(), device.disk.size]).toEqual([null, 0]);
    expect(await isPublic(reading)).toBe(true);
    expect(await liveRecords(await signedIn('signIn', username))).toMatchObject([{ shared: true }]);
  });
});
