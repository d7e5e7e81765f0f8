import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { existsSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';

import { backUp } from '../backup';
import { openSqlite } from '../db/sqlite';
import { call, requestTokens, signIn, signUp } from './support/client';
import { feed, questions, share, withdraw } from './support/communal';
import { byId, download, sync } from './support/journal';
import { aGuidanceRequest, aReading } from './support/samples';
import { onEachEngine, worldOf } from './support/world';

onEachEngine('a restore keeps journals, and revives no question or sign-in', async (world) => {
  const { url } = await world.start();
  const { username, accessToken, refreshToken } = await signUp(url);
  const records = [aReading()];
  await sync(url, accessToken, records);
  const readingId = randomUUID();
  await share(url, readingId, { question: 'Since withdrawn' });
  await call(url, 'POST /guidance', { body: aGuidanceRequest() });
  const file = join(world.folder, 'backup');
  if (world.engine === 'SQLite') {
    assert.equal((await world.command(['backup', file])).code, 0);
    assert.equal((await world.command(['backup', file])).code, 1);
    assert.equal(statSync(file).mode & 0o077, 0);
  } else {
    execFileSync('pg_dump', ['--format=custom', `--file=${file}`, world.settings.DATABASE_URL]);
  }
  await withdraw(url, readingId);
  assert.match((await world.command(['restore', file])).output, /holds a database|is not empty/);

  const next = await worldOf(world.t, world.engine);
  const empty = join(world.folder, 'empty');
  writeFileSync(empty, '');
  for (const bad of [empty, 'package.json', 'missing']) {
    assert.match((await next.command(['restore', bad])).output, /^Cannot restore .*\n$/);
  }
  assert.equal((await next.command(['restore', file])).code, 0);
  const restored = await next.start();
  assert.deepEqual([(await feed(restored.url)).length, await questions(restored.url)], [1, []]);
  assert.ok(!(await next.everythingStored(restored.db)).includes('Since withdrawn'));
  assert.equal((await call(restored.url, 'GET /auth/account', { token: accessToken })).status, 401);
  const renewal = { grant_type: 'refresh_token', refresh_token: refreshToken };
  assert.equal((await requestTokens(restored.url, renewal)).status, 400);
  const again = await signIn(restored.url, username);
  assert.deepEqual(await download(restored.url, again.accessToken), byId(records));
});

onEachEngine('a database put back by other means is cleared in place', async (world) => {
  const { url } = await world.start();
  const { accessToken: token } = await signUp(url);
  await share(url, randomUUID());
  assert.equal((await world.command(['restore', '--in-place'])).code, 0);
  assert.deepEqual(await feed(url), []);
  assert.equal((await call(url, 'GET /auth/account', { token })).status, 401);
});

test('a backup that fails leaves no file', async (t) => {
  const { folder, settings } = await worldOf(t, 'SQLite');
  const closed = openSqlite(settings.DATA_DIR);
  await closed.scrub();
  await closed.db.destroy();
  const file = join(folder, 'backup');
  await assert.rejects(backUp(closed, file), /Cannot write/);
  assert.equal(existsSync(file), false);
});
