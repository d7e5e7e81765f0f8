import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { byId, download } from '../../../server/__tests__/support/journal';
import { times } from '../../../server/__tests__/support/samples';
import { runScript } from '../../../server/__tests__/support/spawn';
import {
  dropNext,
  enter,
  newUsername,
  spawnServer,
  startDevice,
  storedSignIn,
} from '../support/devices';
import { aReading, aReflection, liveRecords } from '../support/journal';

let server, folder: string, phone, tablet;

beforeEach(async () => {
  folder = mkdtempSync(join(tmpdir(), 'almanac-'));
  server = await spawnServer({ DATA_DIR: join(folder, 'data') });
  const username = newUsername();
  [phone, tablet] = times(2, () => startDevice(server.url));
  await enter(phone.session, server.url, 'signUp', username);
  await enter(tablet.session, server.url, 'signIn', username);
});

afterEach(async () => {
  await server.stop();
  rmSync(folder, { recursive: true });
});

/** As the operator does it. Answers with the function that restores the backup. */
async function backUp() {
  const copy = join(folder, 'almanac.sqlite');
  await runScript('server/main.ts', ['backup', copy], { DATA_DIR: join(folder, 'data') }).ended;
  return async () => {
    await server.stop();
    server = await spawnServer({ DATA_DIR: folder, PORT: new URL(server.url).port });
  };
}

async function cast(device, count = 1) {
  const readings = times(count, () => aReading());
  await device.importRecords(readings);
  await device.syncNow();
  return readings;
}

async function expectEverywhere(records) {
  for (const device of [phone, tablet]) await device.syncNow();
  const stored = await download(server.url, storedSignIn(phone.disk).accessToken);
  expect(stored).toEqual(byId((await phone.readJournal()).records));
  for (const device of [phone, tablet]) {
    expect([...byId(await liveRecords(device)).keys()].sort()).toEqual(
      records.map(({ id }) => id).sort(),
    );
  }
}

test('a restore loses nothing when another device passes the cursor first', async () => {
  const saved = await cast(phone);
  const restore = await backUp();
  const lost = await cast(phone, 2);
  await restore();
  await expectEverywhere([...saved, ...lost, ...(await cast(tablet, 3))]);
});

test('a restore loses nothing that was acknowledged beyond the cursor', async () => {
  const saved = await cast(tablet, 201);
  const restore = await backUp();
  const { sync } = phone.api;
  phone.api.sync = (request) => {
    phone.api.sync = sync;
    dropNext(phone, 'sync', 'request');
    return sync(request);
  };
  const lost = await cast(phone);
  expect([phone.outcome(), (await phone.loadAtRisk()).changes]).toEqual(['offline', 0]);
  await restore();
  await expectEverywhere([...saved, ...lost]);
});

test('a restore does not delete a new reflection on a reading brought back since', async () => {
  const [reading] = await cast(phone);
  await phone.deleteReading(reading.id);
  await phone.syncNow();
  const restore = await backUp();
  await phone.restoreRecords([reading]);
  await cast(phone);
  await restore();
  await phone.addReflection(aReflection(reading));
  await expectEverywhere(await liveRecords(phone));
});
