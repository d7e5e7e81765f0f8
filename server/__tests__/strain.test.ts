import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { rmSync } from 'node:fs';
import { test } from 'node:test';

import { sql } from 'kysely';

import { authorization, call, PASSWORD, requestTokens, signUp, submitForm } from './support/client';
import { BEHIND_PROXY, from } from './support/communal';
import { administer, ENGINES } from './support/databases';
import { download } from './support/journal';
import { aGuidanceRequest, aReading, aReflection, times } from './support/samples';
import { lockDatabase, stalledSync } from './support/strain';
import { onEachEngine, worldOf } from './support/world';

const health = (url: string) => call(url, 'GET /health');
const ask = (url: string) => call(url, 'POST /guidance', { body: aGuidanceRequest() });

const longSync = (url: string, token: string, headers = {}) => {
  const records = times(50, () => aReflection(randomUUID(), { text: 'x'.repeat(4000) }));
  return call(url, 'POST /sync', { token, body: { records }, headers });
};

function assertUnavailable(
  { status, headers, body }: Awaited<ReturnType<typeof call>>,
  why: RegExp,
) {
  assert.deepEqual([status, body.error, headers.get('retry-after')], [503, 'unavailable', '5']);
  assert.match(body.message, why);
}

test('a token is checked before its body, and the bodies held are bounded', async (t) => {
  const { url } = await (await worldOf(t, 'SQLite')).spawn(BEHIND_PROXY);
  const { accessToken: token } = await signUp(url);
  const stall = (bearer: string, address: string) =>
    stalledSync(url, bearer, from(address), Buffer.from('{'));
  assert.equal(await stall('wrong', '203.0.113.9').status, 401);

  /** Twelve are held, so once one has been refused all have arrived. */
  async function takeShare(address: string) {
    const stalled = times(13, () => stall(token, address));
    assert.equal(await Promise.race(stalled.map(({ status }) => status)), 503);
    return stalled;
  }
  const stalled = await takeShare('203.0.113.1');
  assertUnavailable(await longSync(url, token, from('203.0.113.1')), /large requests/);
  assert.equal((await longSync(url, token)).status, 200);
  for (const host of [2, 3, 4]) stalled.push(...(await takeShare(`203.0.113.${host}`)));
  assertUnavailable(await longSync(url, token), /large requests/);
  assert.equal(
    (await call(url, 'POST /sync', { token, body: { records: [aReading()] } })).status,
    200,
  );

  for (const { abandon } of stalled) abandon();
  await Promise.all(stalled.map(({ status }) => status));
  await health(url);
  assert.equal((await longSync(url, token, from('203.0.113.1'))).status, 200);
});

test('sign-ins beyond what may wait are told to come back, and lose nothing', async (t) => {
  const { url } = await (await worldOf(t, 'SQLite')).start();
  const { username } = await signUp(url);
  const attempt = () => submitForm(authorization(url).address, { username, password: PASSWORD });
  const answers = await Promise.all(times(48, attempt));
  assert.deepEqual(new Set(answers.map(({ status }) => status)), new Set([303, 503]));
  const refused = answers.find(({ status }) => status === 503)!;
  assert.equal(refused.headers.get('retry-after'), '5');
  assert.match(refused.problem!, /busy/);
  assert.ok(refused.page.includes(`value="${username}"`));
  assert.equal((await attempt()).status, 303);
});

onEachEngine('while writes wait for a lock, reads are answered', async (world) => {
  const { url } = await world.spawn();
  const { accessToken: token } = await signUp(url);
  await ask(url);
  const unlock = await lockDatabase(world.settings);
  let answered = 0;
  const waiting = times(12, () => ask(url).finally(() => answered++));
  await new Promise((resolve) => setTimeout(resolve, 500));
  assert.equal((await download(url, token)).size, 0);
  assert.equal(answered, 0);
  for (const answer of await Promise.all(waiting)) assertUnavailable(answer, /locked|at the well/);

  const patient = ask(url);
  setTimeout(unlock, 500);
  assert.equal((await patient).body.state, 'done');
  assert.equal((await call(url, 'GET /well')).body.used, 2);
});

test('a renewal that meets a locked file does not end the sign-in', async (t) => {
  const { spawn, settings } = await worldOf(t, 'SQLite');
  const { url } = await spawn();
  const { refreshToken: refresh_token } = await signUp(url);
  const renew = () => requestTokens(url, { grant_type: 'refresh_token', refresh_token });
  const unlock = await lockDatabase(settings);
  assert.equal((await renew()).status, 503);
  await unlock();
  assert.equal((await renew()).status, 200);
});

test('a full database fails the sync and the health check, until there is room', async (t) => {
  t.mock.method(console, 'error', () => undefined);
  const { url, db } = await (await worldOf(t, 'SQLite')).start();
  const { accessToken: token } = await signUp(url);
  const { rows } = await sql<{ page_count: number }>`pragma page_count`.execute(db);
  const allowPages = (more: number) =>
    sql`pragma max_page_count = ${sql.lit(rows[0].page_count + more)}`.execute(db);
  await allowPages(10);
  assert.equal((await health(url)).status, 200);
  assertUnavailable(await longSync(url, token), /disk is full/);
  assertUnavailable(await health(url), /disk is full/);
  assert.equal((await download(url, token)).size, 0);
  await allowPages(10_000);
  assert.equal((await health(url)).status, 200);
  assert.equal((await longSync(url, token)).status, 200);
});

test('with its folder gone, the server acknowledges nothing and says why', async (t) => {
  const { spawn, settings } = await worldOf(t, 'SQLite');
  const { url, stop } = await spawn();
  const { accessToken: token } = await signUp(url);
  assert.equal((await longSync(url, token)).status, 200);
  rmSync(settings.DATA_DIR, { recursive: true });
  assertUnavailable(await longSync(url, token), /no longer in DATA_DIR/);
  assertUnavailable(await health(url), /no longer in DATA_DIR/);
  assert.match((await stop()).output, /no longer in DATA_DIR/);
});

test('health fails when the database falls silent, and recovers with it', async (t) => {
  const { url, db } = await (await worldOf(t, 'SQLite')).start();
  // SQLite has one connection, so nothing else is answered during a transaction.
  await db.transaction().execute(async () => assertUnavailable(await health(url), /not answer/));
  assert.equal((await health(url)).status, 200);
});

const skip = !ENGINES.includes('PostgreSQL');

test('it outlives an outage of PostgreSQL, of which health tells', { skip }, async (t) => {
  const { spawn, name } = await worldOf(t, 'PostgreSQL');
  const { url } = await spawn();
  async function reconnectWith(change: string) {
    await administer(`alter database ${name} ${change}`);
    await administer(
      `select pg_terminate_backend(pid, 5000) from pg_stat_activity where datname = '${name}'`,
    );
  }
  await reconnectWith('set default_transaction_read_only = on');
  assertUnavailable(await health(url), /read-only/);
  await reconnectWith('reset all');
  await reconnectWith('allow_connections false');
  assertUnavailable(await health(url), /No connection/);
  await reconnectWith('allow_connections true');
  assert.equal((await health(url)).status, 200);
});
