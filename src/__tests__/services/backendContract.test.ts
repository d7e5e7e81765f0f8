import { randomUUID } from 'node:crypto';

import { MAX_SYNC_RECORDS } from '@/core/api';
import { tombstoneOf } from '@/core/journal/merge';
import { createSession } from '@/services/account/session';
import { apiOver, type Backend } from '@/services/api/backend';

import {
  aGuidanceRequest,
  aReading,
  aReflection,
  minutesLater,
  times,
} from '../../../server/__tests__/support/samples';
import { enter, newUsername, spawnServer } from '../support/devices';
import { standIn } from '../support/standIn';

const CAPACITY = 2;

async function realServer() {
  const { url, stop } = await spawnServer({ WELL_CAPACITY: String(CAPACITY) });
  let kept = null;
  const session = createSession(url, {
    read: async () => kept,
    write: async (text) => void (kept = text),
    clear: async () => void (kept = null),
  });
  await enter(session, url, 'signUp', newUsername());
  const api = apiOver(session.call);
  return { backend: api, used: async () => (await api.well()).used, stop };
}

async function theStandIn() {
  const { backend, well } = standIn({ capacity: CAPACITY });
  return { backend, used: async () => well.used, stop: async () => {} };
}

describe.each([
  ['the real server', realServer],
  ['the stand-in', theStandIn],
])('%s', (_, start) => {
  let backend: Backend, used: () => Promise<number>, stop: () => Promise<unknown>;
  beforeAll(async () => ({ backend, used, stop } = await start()));
  afterAll(() => stop());

  const sync = (records, cursor = 0) => backend.sync({ cursor, records });
  async function head(cursor = 0) {
    const page = await sync([], cursor);
    return page.more ? head(page.cursor) : page.cursor;
  }

  test('charges each guidance once, marks the feed without the question, and then rests', async () => {
    expect(await backend.communal()).toEqual({ items: [] });
    await expect(backend.guidance(aGuidanceRequest({ lineValues: [5] }))).rejects.toMatchObject({
      fault: 'badRequest',
    });
    const first = aGuidanceRequest({ readingId: randomUUID(), topic: 'career' });
    const answer = await backend.guidance(first);
    expect(answer).toMatchObject({ state: 'done', text: expect.any(String), outlook: 'guarded' });
    expect(await backend.guidance(first)).toEqual(answer);
    expect(await used()).toBe(1);
    const at = expect.stringMatching(/:00\.000Z$/);
    expect((await backend.communal()).items).toEqual([
      { id: expect.any(String), hex: 24, resultHex: 2, at, source: 'app' },
    ]);

    await backend.guidance({ ...first, topic: 'money' });
    const rested = await backend.guidance(aGuidanceRequest());
    expect(rested).toEqual({ state: 'rested', refillDate: expect.stringMatching(/-01$/) });
    expect(Date.parse(rested.refillDate)).toBeGreaterThan(Date.now());
    expect(await backend.guidance(first)).toEqual(answer);
    expect(await used()).toBe(CAPACITY);
    expect((await backend.communal()).items).toHaveLength(CAPACITY);
  });

  test('keeps the newer version, and answers a loser with the winner', async () => {
    const older = aReading();
    const newer = { ...older, topic: 'money', updatedAt: minutesLater(5) };
    await sync([newer]);
    const cursor = await head();
    expect(await sync([older], cursor)).toMatchObject({ records: [newer], cursor, more: false });
  });

  test('keeps a deleted reading for a reflection that its deleter never saw', async () => {
    const reading = aReading();
    const [seen, unseen] = times(2, () => aReflection(reading.id, { replaces: [] }));
    const cursor = await head();
    await sync([reading, seen]);
    await sync([seen, reading].map((record) => tombstoneOf(record, Date.parse(minutesLater(9)))));
    await sync([reading, unseen]);
    const { records } = await sync([], cursor);
    expect(records.filter(({ deleted }) => !deleted)).toMatchObject([
      { id: reading.id, rescued: true },
      unseen,
    ]);
  });

  test('pages a long journal', async () => {
    const cursor = await head();
    await sync(times(MAX_SYNC_RECORDS, () => aReading()));
    const last = aReading();
    await sync([last]);
    const first = await sync([], cursor);
    expect([first.records.length, first.more]).toEqual([MAX_SYNC_RECORDS, true]);
    expect(await sync([], first.cursor)).toMatchObject({ records: [last], more: false });
  });

  test('refuses another account’s records, and says when it is behind the cursor', async () => {
    const cursor = await head();
    const foreign = backend.sync({ accountId: 'another', cursor, records: [aReading()] });
    await expect(foreign).rejects.toMatchObject({ fault: 'otherAccount' });
    expect(await sync([], cursor)).toMatchObject({ records: [], rewound: false });
    expect((await sync([], cursor + 1)).rewound).toBe(true);
  });

  test('knows its own checkpoints, and stores nothing sent under another', async () => {
    const { checkpoint } = await sync([aReading()]);
    await sync([aReading()]);
    const cursor = await head();
    expect((await backend.sync({ cursor, checkpoint, records: [] })).rewound).toBe(false);
    const lost = await backend.sync({
      cursor,
      checkpoint: `${checkpoint}0`,
      records: [aReading()],
    });
    expect(lost).toMatchObject({ rewound: true, cursor: 0, records: [], more: true });
    expect(await head()).toBe(cursor);
  });
});
