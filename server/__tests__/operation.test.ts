import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { join } from 'node:path';
import { test } from 'node:test';

import { build } from 'esbuild';

import { dependencies } from '../../package.json';
import { readSettings } from '../settings';
import { call, signIn, signUp } from './support/client';
import { aGuidanceRequest } from './support/samples';
import { onEachEngine, worldOf } from './support/world';

const ask = (url: string, fields: object, token?: string) =>
  call(url, 'POST /guidance', { body: aGuidanceRequest(fields), token });

test('nothing needs setting, and a bad setting is named', () => {
  const { host, port, guidancePerDay, trustedProxies } = readSettings({ PORT: '', HOST: ' ' });
  assert.deepEqual([host, port, guidancePerDay, trustedProxies], ['127.0.0.1', 8787, 30, 0]);
  for (const [name, value] of [
    ['PORT', '70000'],
    ['WELL_CAPACITY', '-1'],
    ['WELL_CAPACITY', 'many'],
    ['PUBLIC_URL', 'example.org'],
    ['PUBLIC_URL', 'https://example.org/almanac'],
    ['DATABASE_URL', 'mysql://example.org/almanac'],
    ['SERVER_SECRET', 'short'],
    ['TRUSTED_PROXIES', 'true'],
    ['OPERATOR_CONTACT', 'javascript:alert(1)'],
    ['EXTRA_REDIRECT_URIS', '192.168.1.5:8081'],
  ]) {
    assert.throws(() => readSettings({ [name]: value }), {
      message: RegExp(`^${name} must .*\\.$`),
    });
  }
});

test('an https address needs its proxies counted', () => {
  const PUBLIC_URL = 'https://almanac.example.org';
  assert.throws(() => readSettings({ PUBLIC_URL }), /TRUSTED_PROXIES must be set/);
  assert.equal(readSettings({ PUBLIC_URL, TRUSTED_PROXIES: '1' }).trustedProxies, 1);
  assert.equal(readSettings({ PUBLIC_URL: 'http://192.168.1.5:8787' }).trustedProxies, 0);
});

test('a server that cannot start says why in a sentence', async (t) => {
  const { start, command, folder } = await worldOf(t, 'SQLite');
  const { port } = new URL((await start()).url);
  const results = await Promise.all([
    command([], { PORT: port }),
    command([], { DATA_DIR: join(folder, 'data/almanac.sqlite/inner') }),
    command(['communal', 'list'], { DATA_DIR: join(folder, 'elsewhere') }),
    command(['dance']),
  ]);
  const expected = [/^Cannot listen .* in use\.\n$/, /^Cannot use .*\n$/, /^There is no/, /^Usage/];
  for (const [index, { code, output }] of results.entries()) {
    assert.equal(code, 1);
    assert.match(output, expected[index]);
  }
});

onEachEngine('it logs nothing of its users, and finishes its work when stopped', async (world) => {
  const first = await world.spawn();
  assert.deepEqual((await call(first.url, 'GET /health')).body, { status: 'ok' });
  const { accessToken, username } = await signUp(first.url);
  await assert.rejects(signIn(first.url, username, 'not the password'));
  assert.equal((await ask(first.url, { question: 'Fail on a secret' }, accessToken)).status, 500);
  const slow = { question: 'Stop on a secret', readingId: randomUUID() };
  assert.equal((await ask(first.url, slow)).body.state, 'done');

  const { code, output } = await first.stop();
  assert.equal(code, 0);
  const log = output.slice(output.indexOf('\n'));
  assert.match(log, /POST request: Error\n {4}at .*composeGuidance/);
  for (const secret of ['secret', accessToken, username, '127.0.0.1']) {
    assert.ok(!log.includes(secret), secret);
  }

  // The retry is free only if the generated secret outlived the restart.
  const { url } = await world.start();
  await ask(url, slow);
  assert.equal((await call(url, 'GET /well')).body.used, 1);
});

test('the installed command imports only what is installed with it', async () => {
  const { metafile } = await build({
    entryPoints: ['server/main.ts'],
    bundle: true,
    platform: 'node',
    packages: 'external',
    metafile: true,
    write: false,
  });
  const packages = Object.values(metafile.outputs)
    .flatMap(({ imports }) => imports)
    .filter(({ path }) => !path.startsWith('node:'))
    .map(({ path }) => path.split('/', path.startsWith('@') ? 2 : 1).join('/'));
  assert.ok(packages.includes('hono'));
  assert.deepEqual(
    packages.filter((name) => !(name in dependencies)),
    [],
  );
});
