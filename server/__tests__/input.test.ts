import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';

import fc from 'fast-check';

import { errorResponseSchema, MAX_BODY_BYTES, MAX_SYNC_BYTES } from '../../src/core/api';
import { authorization, call, requestTokens, signUp } from './support/client';
import { download } from './support/journal';
import { aGuidanceRequest, aReading, aReflection, times } from './support/samples';
import { onEachEngine } from './support/world';

const POST_PATH = `/communal/${randomUUID()}`;
const ROUTES = ['POST /guidance', 'POST /sync', `PUT ${POST_PATH}`, `DELETE ${POST_PATH}`];
const SHARE = { secret: 'a'.repeat(32), hex: 1, resultHex: null, question: 'Why?' };

onEachEngine('a malformed body gets 400, and nothing of it is stored', async ({ start }) => {
  const { url } = await start();
  const { accessToken: token } = await signUp(url);
  const refusal = async (route: string, body: unknown, headers = {}) => {
    const answer = await call(url, route, { token, body, headers });
    assert.equal(answer.status, 400, route);
    return errorResponseSchema.parse(answer.body).message;
  };
  for (const route of ROUTES) {
    for (const body of ['', '{', 'null', '[]', '{}', '['.repeat(50_000)])
      await refusal(route, body);
  }
  await refusal('POST /guidance', aGuidanceRequest(), { 'content-type': 'text/plain' });
  assert.match(await refusal('PUT /communal/7', SHARE), /^id: /);
  assert.match(
    await refusal('POST /guidance', aGuidanceRequest({ question: '問'.repeat(501) })),
    /^question: must be at most 500/,
  );
  for (const bad of [
    aReading({ primaryHex: 1 }),
    aReading({ castAt: 'yesterday' }),
    aReading({ updatedAt: '9999-12-31T23:59:59.999Z' }),
    aReflection(randomUUID(), { text: ' ' }),
  ]) {
    assert.match(await refusal('POST /sync', { records: [aReading(), bad] }), /^records\.1/);
  }
  await refusal('POST /sync', { records: times(201, () => aReading()) });
  await refusal('POST /sync', { records: [], cursor: -1 });
  assert.equal((await download(url, token)).size, 0);
  assert.equal((await call(url, 'GET /well')).body.used, 0);
});

onEachEngine('no value in any field makes the server fail', async ({ start }) => {
  const { url } = await start();
  const { accessToken: token } = await signUp(url);
  const odd = fc.constantFrom(
    '',
    '\0',
    '\ud800',
    1e300,
    -1,
    0.5,
    [],
    [7],
    times(6, () => 1),
    {},
  );
  const changed = (sound: object) =>
    fc
      .tuple(fc.constantFrom(...Object.keys(sound)), fc.oneof(odd, fc.jsonValue()))
      .map(([field, value]) => ({ ...sound, [field]: value }));
  const records = fc.oneof(changed(aReading()), changed(aReflection(randomUUID())));
  const requests = fc.oneof(
    fc.tuple(fc.constant(ROUTES[0]), changed(aGuidanceRequest({ topic: null, readingId: null }))),
    fc.tuple(fc.constant(ROUTES[1]), changed({ cursor: 0, accountId: null, records: [] })),
    fc.tuple(fc.constant(ROUTES[1]), fc.record({ records: fc.tuple(records) })),
    fc.tuple(fc.constant(ROUTES[2]), changed(SHARE)),
  );
  await fc.assert(
    fc.asyncProperty(requests, async ([route, body]) => {
      assert.ok((await call(url, route, { token, body })).status < 500);
    }),
    { seed: 64, numRuns: 1000 },
  );

  const { address } = authorization(url);
  const grant = { grant_type: 'refresh_token', refresh_token: 'x', code: 'x', client_id: 'x' };
  for (const value of ['', '\0', '%', '易 "']) {
    for (const name of [...new URL(address).searchParams.keys(), 'resource', 'prompt', 'claims']) {
      const asked = authorization(url, { [name]: value }).address;
      assert.ok((await fetch(asked, { redirect: 'manual' })).status < 500, `${name}=${value}`);
    }
    for (const name of Object.keys(grant)) {
      const fields = { grant_type: 'refresh_token', refresh_token: 'x', [name]: value };
      assert.ok((await requestTokens(url, fields)).status < 500, `${name}=${value}`);
    }
  }
});

onEachEngine('an oversized body gets 413, whether or not it says its length', async ({ start }) => {
  const { url } = await start();
  const { accessToken: token } = await signUp(url);
  const forms = ['authorize', 'token', 'revoke'].map((name) => `POST /auth/oauth2/${name}`);
  for (const route of [...ROUTES, ...forms]) {
    const body = ' '.repeat((route === 'POST /sync' ? MAX_SYNC_BYTES : MAX_BODY_BYTES) + 1);
    assert.equal((await call(url, route, { token, body })).body.error, 'tooLarge', route);
    const [method, path] = route.split(' ');
    const headers = { authorization: `Bearer ${token}` };
    const streamed = { method, headers, body: new Blob([body]).stream(), duplex: 'half' };
    assert.equal((await fetch(url + path, streamed)).status, 413, route);
  }
  const atTheLimit = '{"records":[]}'.padEnd(MAX_SYNC_BYTES);
  assert.equal((await call(url, 'POST /sync', { token, body: atTheLimit })).status, 200);
  const longest = aGuidanceRequest({ question: '👨‍👩‍👧‍👦'.repeat(500) });
  assert.equal((await call(url, 'POST /guidance', { body: longest })).status, 200);
});
