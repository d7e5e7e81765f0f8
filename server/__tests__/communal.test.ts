import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';

import { MAX_COMMUNAL_ITEMS } from '../../src/core/api';
import { tombstoneOf } from '../../src/core/journal/merge';
import { sweep } from '../db/sweep';
import { call, signUp } from './support/client';
import {
  BEHIND_PROXY,
  feed,
  from,
  isStanding,
  questions,
  SECRET as secret,
  share,
  withdraw,
} from './support/communal';
import { sync } from './support/journal';
import { aGuidanceRequest, aReading, minutesLater, times } from './support/samples';
import { onEachEngine } from './support/world';

onEachEngine('guidance leaves its hexagrams, minute and source, and no more', async ({ start }) => {
  const { url } = await start({}, { now: () => new Date('2027-01-06T01:30:45.678Z') });
  assert.deepEqual(await feed(url), []);
  const { accessToken: token } = await signUp(url);
  const body = aGuidanceRequest();
  await call(url, 'POST /guidance', { body, token: 'lapsed' });
  await call(url, 'POST /guidance', { body, token });
  await call(url, 'POST /guidance', { body, token, headers: { origin: url } });
  await sync(url, token, [aReading({ shared: true, shareSecret: secret })]);

  const { items } = (await call(url, 'GET /communal')).body;
  assert.deepEqual(
    items.map(({ id, ...item }: { id: string }) => item),
    ['web', 'app', 'anonymous'].map((source) => ({
      hex: 24,
      resultHex: 2,
      at: '2027-01-06T01:30:00.000Z',
      source,
    })),
  );
});

onEachEngine('a post cannot change, and only its author can withdraw it', async (world) => {
  const { url, db } = await world.start();
  const id = randomUUID();
  const question = '<img src=x onerror=alert(1)> 歸否？\0\ud800 👨‍👩‍👧';
  const shares = await Promise.all(times(5, () => share(url, id, { question })));
  assert.ok(shares.every(({ status }) => status === 204));
  const other = { secret: 'b'.repeat(32) };
  assert.equal((await share(url, id, other)).body.error, 'wrongSecret');
  assert.equal((await withdraw(url, id, other)).status, 403);
  for (const change of [
    { question: 'Rewritten' },
    { question: null },
    { hex: 1 },
    { resultHex: null },
  ]) {
    assert.equal((await share(url, id, { question, ...change })).body.error, 'alreadyPosted');
  }
  assert.deepEqual(await questions(url), [question]);
  assert.deepEqual([await isStanding(url, id), await isStanding(url, id, other)], [true, false]);
  const stored = await world.everythingStored(db);
  assert.ok(stored.includes('歸否') && !stored.includes(id) && !stored.includes(secret));

  assert.equal((await withdraw(url, id)).status, 204);
  assert.equal((await withdraw(url, id)).status, 204);
  assert.deepEqual(await feed(url), []);
  assert.equal(await isStanding(url, id), false);
  assert.ok(!(await world.everythingStored(db)).includes('歸否'));
});

onEachEngine('a share that arrives after its own withdrawal is not posted', async ({ start }) => {
  const { url } = await start();
  const id = randomUUID();
  await withdraw(url, id);
  await share(url, id);
  assert.deepEqual(await feed(url), []);
  await share(url, id, { secret: 'b'.repeat(32) });
  assert.equal((await feed(url)).length, 1);
});

onEachEngine('an address shows its five newest, and shares 30 a day', async ({ start }) => {
  const { url } = await start(BEHIND_PROXY);
  await share(url, randomUUID(), { question: 'A neighbour’s' }, from('2001:db8:1::1'));
  const ids = times(30, () => randomUUID());
  for (const id of ids) await share(url, id, { question: id }, from('2001:db8:0:1::1'));
  assert.equal(
    (await share(url, randomUUID(), {}, from('2001:db8:0:1::2'))).body.error,
    'dailyLimit',
  );
  assert.equal(
    (await share(url, ids[0], { question: ids[0] }, from('2001:db8:0:1::1'))).status,
    204,
  );
  await share(url, randomUUID(), { question: 'The same /48' }, from('2001:db8:0:2::1'));
  assert.deepEqual(await questions(url), [
    'The same /48',
    ...ids.slice(-4).reverse(),
    'A neighbour’s',
  ]);
});

onEachEngine('posts made at once hold five places too', async ({ startPair }) => {
  const servers = await startPair(BEHIND_PROXY);
  await Promise.all(
    times(20, (i) => share(servers[i % 2].url, randomUUID(), {}, from(`2001:db8:0:${i}::1`))),
  );
  assert.equal((await feed(servers[0].url)).length, 5);
});

onEachEngine('marks fill the feed, and push no question out', async ({ start, command }) => {
  const { url } = await start({ ...BEHIND_PROXY, GUIDANCE_PER_DAY: '200' });
  await share(url, randomUUID(), { question: 'The oldest' });
  for (let count = 0; count < 101; count++)
    await call(url, 'POST /guidance', { body: aGuidanceRequest() });
  assert.deepEqual(
    (await feed(url)).map(({ question }) => question),
    [...times(MAX_COMMUNAL_ITEMS - 1, () => undefined), 'The oldest'],
  );

  const ids = times(MAX_COMMUNAL_ITEMS, () => randomUUID());
  for (const [index, id] of ids.entries())
    await share(url, id, { question: id }, from(`203.0.113.${index}`));
  assert.deepEqual(await questions(url), ids.toReversed());
  assert.match((await command(['communal', 'list'])).output, /\tThe oldest\n$/);
});

onEachEngine('blank lines collapse, however they are made', async ({ start }) => {
  const { url } = await start();
  for (const gap of [
    '\n'.repeat(480),
    '\r\n \r\n\u3000\r\n',
    '\u2028\u3164\u2029\u2800\v\u200b\x85',
  ]) {
    await share(url, randomUUID(), { question: `Up${gap}down` });
  }
  await share(url, randomUUID(), { question: '\u3164' });
  assert.deepEqual(
    await questions(url),
    times(3, () => 'Up\ndown'),
  );
  await share(url, randomUUID(), { question: '高\n'.repeat(250) });
  assert.equal((await questions(url))[0], `${'高\n'.repeat(9)}高${' 高'.repeat(240)}`);
});

onEachEngine('a question is erased after 30 days, with its address', async (world) => {
  let now = new Date('2027-01-01T12:00:00Z');
  const { url, db, close } = await world.start({}, { now: () => now });
  const [id, again] = times(2, () => randomUUID());
  for (const each of [id, again]) await share(url, each, { question: 'Passing question' });
  const [{ author }] = await db.selectFrom('post').select('author').execute();
  now = new Date('2027-01-31T11:59:59Z');
  await sweep(db, now);
  assert.equal((await feed(url)).length, 2);

  now = new Date('2027-01-31T12:00:00Z');
  assert.deepEqual([await feed(url), await isStanding(url, id)], [[], false]);
  const anew = { secret: 'b'.repeat(32) };
  assert.equal((await share(url, again, anew)).status, 204);
  assert.deepEqual(await questions(url), ['Shall I return?']);
  await withdraw(url, again, anew);
  await close();
  const stored = await world.everythingStored((await world.start({}, { now: () => now })).db);
  assert.ok(!stored.includes('Passing') && !stored.includes(author!));
});

onEachEngine('a post that sync withdraws leaves no trace of its question', async (world) => {
  const { url, db } = await world.start();
  const { accessToken } = await signUp(url);
  const reading = aReading({ shared: true, shareSecret: secret, question: 'Once public' });
  await sync(url, accessToken, [tombstoneOf(reading, 0)]);
  await share(url, reading.id, { question: reading.question });
  await sync(url, accessToken, [reading]);
  assert.ok(!(await world.everythingStored(db)).includes('Once public'));
});

onEachEngine('a post goes when sync or deletion takes its secret away', async ({ start }) => {
  const { url } = await start();
  const { accessToken: token } = await signUp(url);
  const readings = times(4, () => aReading({ shared: true, shareSecret: secret }));
  const [deleted, overwritten, outdated, edited] = readings;
  const unshared = { shared: false, shareSecret: null, updatedAt: minutesLater(5) };
  for (const { id } of readings) await share(url, id, { question: id });
  await share(url, randomUUID(), { question: 'A stranger’s' });
  await sync(url, token, [deleted, overwritten, { ...outdated, ...unshared }, edited]);
  assert.equal((await feed(url)).length, 5);

  await sync(url, token, [
    tombstoneOf(deleted, 0),
    { ...overwritten, ...unshared },
    outdated,
    { ...edited, topic: 'money', updatedAt: minutesLater(5) },
  ]);
  assert.deepEqual(await questions(url), ['A stranger’s', edited.id]);
  await call(url, 'DELETE /auth/account', { token });
  assert.deepEqual(await questions(url), ['A stranger’s']);
});
