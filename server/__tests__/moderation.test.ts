import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';

import { MAX_HIDDEN_POSTS } from '../../src/core/api';
import { call } from './support/client';
import {
  BEHIND_PROXY,
  feed,
  from,
  isStanding,
  questions,
  share,
  withdraw,
} from './support/communal';
import { aGuidanceRequest, times } from './support/samples';
import { onEachEngine } from './support/world';

const PEST = '203.0.113.66';

async function post(url: string, question: string, address: string) {
  const readingId = randomUUID();
  await share(url, readingId, { question }, from(address));
  return { readingId, ...(await feed(url))[0] };
}

async function report(url: string, id: string, addresses: string[]) {
  for (const address of addresses) {
    const { status } = await call(url, `POST /communal/${id}/report`, {
      body: {},
      headers: from(address),
    });
    assert.equal(status, 204);
  }
}

onEachEngine('a reader hides an author, of whom the feed says nothing', async (world) => {
  const { url, db } = await world.start(BEHIND_PROXY);
  const first = await post(url, 'First', PEST);
  await post(url, 'Honest', '203.0.113.1');
  await post(url, 'Later', PEST);
  assert.deepEqual(await questions(url, [first.id, 'f'.repeat(24)]), ['Honest']);
  assert.deepEqual(await questions(url), ['Later', 'Honest', 'First']);
  const [item] = (await call(url, 'GET /communal')).body.items;
  assert.deepEqual(Object.keys(item), ['id', 'hex', 'resultHex', 'at', 'source', 'question']);
  assert.ok(!(await world.everythingStored(db)).includes('203.0.113'));

  for (let count = 0; count < 5; count++) await post(url, 'Burying the first', PEST);
  const most = times(MAX_HIDDEN_POSTS, () => first.id);
  assert.deepEqual(await questions(url, most), ['Honest']);
  for (const hidden of ['%00', [...most, first.id].join()]) {
    assert.match((await call(url, `GET /communal?hidden=${hidden}`)).body.message, /^hidden/);
  }
});

onEachEngine('three networks hold a post until the operator looks', async ({ start, command }) => {
  const { url } = await start(BEHIND_PROXY);
  const { id, at, readingId } = await post(url, 'Disputed', PEST);
  const two = ['198.51.100.1', '198.51.100.1', '2001:db8:5:1::1', '2001:db8:5:2::1'];
  await report(url, id, two);
  const reports = async () => (await command(['communal', 'reports'])).output;
  assert.deepEqual(await questions(url), ['Disputed']);
  assert.equal(await reports(), `${id}\t${at}\tanonymous\t24 → 2\tDisputed\t2\tnot held\n`);
  await report(url, id, ['2001:db8:6::1']);
  await share(url, readingId, { question: 'Disputed' }, from(PEST));
  assert.deepEqual([await questions(url), await isStanding(url, readingId)], [[], true]);
  assert.match(await reports(), /\t3\theld\n$/);

  assert.equal((await command(['communal', 'keep', id])).code, 0);
  await report(url, id, [...two, '2001:db8:6::1']);
  assert.deepEqual(await questions(url), ['Disputed']);
  await report(url, id, ['192.0.2.1', '192.0.2.2', '192.0.2.3']);
  assert.deepEqual(await questions(url), []);
  await withdraw(url, readingId);
  await report(url, id, ['192.0.2.4']);
  assert.equal(await reports(), '');
});

onEachEngine('reports are limited, and no other site’s form can send one', async ({ start }) => {
  const { url } = await start(BEHIND_PROXY);
  const ids = [];
  for (let count = 0; count < 31; count++)
    ids.push((await post(url, 'Fine', `192.0.2.${count}`)).id);
  const route = `POST /communal/${ids.pop()}/report`;
  const form = { body: {}, headers: { 'content-type': 'text/plain' } };
  assert.equal((await call(url, route, form)).status, 400);
  for (const id of ids) await report(url, id, [PEST]);
  assert.equal(
    (await call(url, route, { body: {}, headers: from(PEST) })).body.error,
    'dailyLimit',
  );
});

onEachEngine('the operator removes items in bulk, for good', async (world) => {
  const { start, command } = world;
  const { url, db } = await start(BEHIND_PROXY);
  const first = await post(url, 'Buy \x1b[2Jnow', PEST);
  const { output } = await command(['communal', 'list']);
  assert.equal(output, `${first.id}\t${first.at}\tanonymous\t24 → 2\tBuy  [2Jnow\n`);
  const second = await post(url, 'Buy more', PEST);
  const [{ author }] = await db.selectFrom('post').select('author').execute();
  assert.deepEqual(await command(['communal', 'remove', first.id, 'nothing', second.id]), {
    code: 1,
    output: `Removed ${first.id}.\nThe feed has no item nothing.\nRemoved ${second.id}.\n`,
  });
  const stored = await world.everythingStored(db);
  assert.ok(!stored.includes('Buy') && !stored.includes(author!));

  await withdraw(url, first.readingId);
  await share(url, first.readingId);
  const anew = await share(url, first.readingId, { secret: 'b'.repeat(32) });
  assert.deepEqual([anew.status, anew.body.error], [403, 'removed']);
  assert.deepEqual([await feed(url), await isStanding(url, first.readingId)], [[], false]);
});

onEachEngine('a blocked address can neither post nor report', async ({ start, command }) => {
  const { url, db } = await start(BEHIND_PROXY);
  const spam = [];
  for (const subnet of [1, 2, 3]) spam.push(await post(url, 'Spam', `2001:db8:0:${subnet}::1`));
  const honest = await post(url, 'Honest', '203.0.113.1');
  assert.equal((await command(['communal', 'block', spam[0].id, spam[1].id])).code, 0);
  assert.deepEqual(await questions(url), ['Honest']);
  const again = () => share(url, randomUUID(), {}, from('2001:db8:0:9::1'));
  assert.equal((await again()).body.error, 'blocked');
  await report(url, honest.id, ['2001:db8::1']);
  assert.deepEqual(await db.selectFrom('report').selectAll().execute(), []);

  const [blockedFor] = (await command(['communal', 'blocks'])).output.split('\t');
  assert.equal((await command(['communal', 'unblock', blockedFor])).code, 0);
  assert.equal((await again()).status, 204);
});

onEachEngine('with sharing off, nothing is posted or shown', async ({ start, command }) => {
  const { url } = await start(BEHIND_PROXY);
  await post(url, 'Staying', PEST);
  const { readingId } = await post(url, 'Leaving', PEST);
  await command(['communal', 'off']);
  assert.equal((await share(url, randomUUID())).body.error, 'sharingOff');
  await call(url, 'POST /guidance', { body: aGuidanceRequest() });
  assert.deepEqual([(await feed(url)).length, await questions(url)], [1, []]);
  await withdraw(url, readingId);
  await command(['communal', 'on']);
  assert.deepEqual(await questions(url), ['Staying']);
});
