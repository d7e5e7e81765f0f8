import assert from 'node:assert/strict';

import { firstPage, MAX_SYNC_BYTES, MAX_SYNC_RECORDS } from '../../src/core/api';
import { editedReflection } from '../../src/core/journal/edits';
import { tombstoneOf } from '../../src/core/journal/merge';
import type { JournalRecord } from '../../src/core/journal/records';
import { sweep } from '../db/sweep';
import { KEPT_REVISIONS } from '../journal/revisions';
import { call, signIn, signUp } from './support/client';
import { byId, download, firstVersionTombstone, sync } from './support/journal';
import { aReading, aReflection, minutesLater, times } from './support/samples';
import { onEachEngine } from './support/world';

onEachEngine('an entry deleted on one device disappears on the other', async ({ start }) => {
  const { url } = await start();
  const phone = await signUp(url, 'Shao Yong');
  const tablet = await signIn(url, 'Shao Yong');
  const reading = aReading({ question: `'); drop table record; -- \\u0000 \0 \ud800 𠀀` });
  await sync(url, phone.accessToken, [{ ...reading, guidanceState: 'pending' }]);
  const first = await sync(url, tablet.accessToken, []);
  assert.deepEqual(first.records, [reading]);
  assert.equal(first.account.username, 'Shao Yong');

  const tombstone = tombstoneOf(reading, 0);
  await sync(url, phone.accessToken, [tombstone]);
  const second = await sync(url, tablet.accessToken, [], first.cursor);
  assert.deepEqual(second.records, [tombstone]);
  const third = await sync(url, tablet.accessToken, [tombstone], second.cursor);
  assert.deepEqual([third.records, third.cursor], [[], second.cursor]);
});

onEachEngine('a version that loses is answered with the winner', async ({ start }) => {
  const { url } = await start();
  const { accessToken } = await signUp(url);
  const older = aReading();
  const newer = { ...older, question: 'Newer?', updatedAt: minutesLater(1) };
  const { cursor, records } = await sync(url, accessToken, [newer, older]);
  assert.deepEqual(records, [newer]);
  assert.deepEqual((await sync(url, accessToken, [older], cursor)).records, [newer]);

  const tie = { ...tombstoneOf(newer, 0), updatedAt: newer.updatedAt };
  const after = await sync(url, accessToken, [tie], cursor);
  assert.deepEqual((await sync(url, accessToken, [newer], after.cursor)).records, [tie]);
});

onEachEngine(
  'in version 1, deleting a reading erases its reflections, late ones too',
  async (world) => {
    const { url, db } = await world.start();
    const { accessToken } = await signUp(url);
    const reading = aReading({ question: 'Private question', guidance: 'Private guidance' });
    const reflections = times(250, () => aReflection(reading.id, { text: 'Private thought' }));
    const other = aReading();
    const kept = [other, aReflection(other.id)];
    await sync(url, accessToken, reflections.slice(0, 200));
    await sync(url, accessToken, [...reflections.slice(200), reading, ...kept]);
    assert.ok((await world.everythingStored(db)).includes('Private thought'));

    const alongside = aReflection(reading.id, { text: 'Private aside' });
    await sync(url, accessToken, [alongside, firstVersionTombstone(reading, 0)]);
    const late = [
      aReflection(reading.id, { text: 'Private afterthought', updatedAt: minutesLater(60) }),
      { ...reflections[0], text: 'Private edit', updatedAt: minutesLater(60) },
    ];
    const answer = byId((await sync(url, accessToken, late)).records);
    for (const { id, updatedAt } of late) {
      assert.ok(answer.get(id)?.deleted && answer.get(id)!.updatedAt > updatedAt);
    }

    const journal = [...(await download(url, accessToken)).values()];
    assert.equal(journal.length, 255);
    assert.deepEqual(byId(journal.filter(({ deleted }) => !deleted)), byId(kept));
    assert.ok(!(await world.everythingStored(db)).includes('Private'));
  },
);

onEachEngine('the edit that loses is kept once, however often it is sent', async ({ start }) => {
  const { url } = await start();
  const { accessToken } = await signUp(url);
  const reading = aReading();
  const first = aReflection(reading.id);
  const [loser, winner] = [2, 3].map((at) =>
    editedReflection(first, `Edit ${at}`, Date.parse(minutesLater(at))),
  );
  const living = async () =>
    [...(await download(url, accessToken)).values()].filter((one) => 'text' in one);
  for (const edit of [winner, loser, loser]) await sync(url, accessToken, [reading, edit]);
  const both = await living();
  assert.deepEqual(
    both.map(({ text }) => text),
    ['Edit 3', 'Edit 2'],
  );

  await sync(url, accessToken, [tombstoneOf(both[1], 0)]);
  await sync(url, accessToken, [reading, loser]);
  assert.deepEqual(await living(), [winner]);
});

onEachEngine('a long journal travels in pages, by count and by size', async ({ start }) => {
  const { url } = await start();
  const { accessToken } = await signUp(url);
  const { id } = aReading();
  const records = [
    ...times(450, () => aReading()),
    ...times(100, () => aReflection(id, { text: '易'.repeat(4000) })),
    ...times(8, () => aReflection(id, { text: '👨‍👩‍👧‍👦'.repeat(4000) })),
  ];
  for (let unsent: JournalRecord[] = records; unsent.length > 0;) {
    const page = firstPage(unsent);
    const answer = await sync(url, accessToken, page, records.length - unsent.length);
    assert.ok(answer.records.length <= MAX_SYNC_RECORDS);
    assert.ok(Buffer.byteLength(JSON.stringify(answer)) <= MAX_SYNC_BYTES);
    unsent = unsent.slice(page.length);
  }
  const first = await sync(url, accessToken, []);
  assert.deepEqual([first.records.length, first.more], [MAX_SYNC_RECORDS, true]);
  assert.deepEqual(await download(url, accessToken), byId(records));
});

onEachEngine('no user reads or overwrites another’s records', async ({ start }) => {
  const { url } = await start();
  const [ann, bo] = await Promise.all([signUp(url), signUp(url)]);
  const reading = aReading();
  const anns = [reading, aReflection(reading.id)];
  const { account } = await sync(url, ann.accessToken, anns);
  assert.deepEqual((await sync(url, bo.accessToken, [])).records, []);

  const older = { ...reading, question: 'Bo’s', updatedAt: minutesLater(-5) };
  assert.deepEqual((await sync(url, bo.accessToken, [older])).records, [older]);
  const tombstone = tombstoneOf(older, Date.parse(minutesLater(5)));
  assert.deepEqual((await sync(url, bo.accessToken, [tombstone])).records, [tombstone]);
  assert.deepEqual(await download(url, ann.accessToken), byId(anns));

  const body = { accountId: account.id, records: [aReading()] };
  const mixedUp = await call(url, 'POST /sync', { token: bo.accessToken, body });
  assert.deepEqual([mixedUp.status, mixedUp.body.error], [409, 'otherAccount']);
  assert.equal((await download(url, bo.accessToken)).size, 1);
  for (const token of [undefined, 'nonsense', ann.refreshToken]) {
    assert.equal((await call(url, 'POST /sync', { token, body })).status, 401);
  }
});

onEachEngine('a checkpoint that is forged, or long past, starts again', async ({ start }) => {
  const { url, db } = await start();
  const [{ accessToken: token }, other] = await Promise.all([signUp(url), signUp(url)]);
  const isRewound = async (checkpoint: string, cursor = 0, as = token) =>
    (await sync(url, as, [], cursor, checkpoint)).rewound;
  const write = async (as = token) => (await sync(url, as, [aReading()])).checkpoint;
  const [first, second, others] = [await write(), await write(), await write(other.accessToken)];
  await write(other.accessToken);
  for (const checkpoint of [others, '1', '-1', '9'.repeat(40), 'x', '1.\0']) {
    assert.equal(await isRewound(checkpoint), true, checkpoint);
  }
  assert.deepEqual([await isRewound(first), await isRewound(second, 2 ** 40)], [false, true]);

  const number = KEPT_REVISIONS + 1;
  await write().then((last) =>
    db.updateTable('revision').set({ number }).where('checkpoint', '=', last).execute(),
  );
  await sweep(db, new Date());
  assert.deepEqual([await isRewound(first), await isRewound(second)], [true, false]);
  assert.equal(await isRewound(others, 0, other.accessToken), false);
});

onEachEngine('a full journal refuses to grow, but may shrink', async ({ start }) => {
  const { url } = await start({ JOURNAL_MEGABYTES: '1' });
  const { accessToken: token } = await signUp(url);
  const reading = aReading();
  const long = () => times(50, () => aReflection(reading.id, { text: '易'.repeat(4000) }));
  await sync(url, token, [reading, ...long()]);
  const refused = await call(url, 'POST /sync', { token, body: { records: long() } });
  assert.equal(refused.body.error, 'journalFull');
  assert.equal((await download(url, token)).size, 51);
  await sync(url, token, [firstVersionTombstone(reading, 0)]);
  await sync(
    url,
    token,
    times(50, () => aReading({ guidance: '易'.repeat(4000) })),
  );
});

onEachEngine('a reader skips nothing while many write at once', async ({ startPair }) => {
  const servers = await startPair();
  const { accessToken, username } = await signUp(servers[0].url);
  const devices = await Promise.all(times(4, () => signIn(servers[0].url, username)));
  const contested = aReading();
  const written: JournalRecord[] = [];
  let writing = true;
  const writers = Promise.all(
    times(8, async (writer) => {
      for (let round = 0; round < 25; round++) {
        const fresh = aReading();
        const edit = { ...contested, updatedAt: minutesLater(round * 8 + writer) };
        await sync(servers[writer % 2].url, devices[writer % 4].accessToken, [fresh, edit]);
        written.push(fresh);
      }
    }),
  ).finally(() => (writing = false));

  const seen = new Map<string, JournalRecord>();
  for (let cursor = 0, more = true, turn = 0; more; turn++) {
    const wasWriting = writing;
    const page = await sync(servers[turn % 2].url, accessToken, [], cursor);
    for (const record of page.records) seen.set(record.id, record);
    cursor = page.cursor;
    more = page.more || wasWriting;
  }
  await writers;
  assert.deepEqual(seen, byId([...written, { ...contested, updatedAt: minutesLater(199) }]));
});

onEachEngine('a server killed during a sync keeps all it acknowledged', async ({ spawn }) => {
  const doomed = await spawn();
  const { accessToken } = await signUp(doomed.url);
  const batches: { records: JournalRecord[]; acknowledged: boolean }[] = [];
  const write = async () => {
    for (;;) {
      const batch = { records: times(20, () => aReading()), acknowledged: false };
      batches.push(batch);
      await sync(doomed.url, accessToken, batch.records);
      batch.acknowledged = true;
      if (batches.length >= 40) void doomed.stop('SIGKILL');
    }
  };
  await Promise.allSettled(times(6, write));
  assert.ok(batches.filter(({ acknowledged }) => acknowledged).length >= 34);

  const journal = await download((await spawn()).url, accessToken);
  for (const { records, acknowledged } of batches) {
    const kept = records.flatMap(({ id }) => journal.get(id) ?? []);
    assert.deepEqual(kept, acknowledged || kept.length > 0 ? records : []);
  }
});
