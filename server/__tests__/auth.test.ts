import assert from 'node:assert/strict';

import { sweep } from '../db/sweep';
import {
  authorization,
  call,
  enter,
  PASSWORD,
  postForm,
  requestTokens,
  signIn,
  signUp,
  submitForm,
} from './support/client';
import { download, sync } from './support/journal';
import { aReading, times } from './support/samples';
import { onEachEngine } from './support/world';

const whoIs = (url: string, token: string) => call(url, 'GET /auth/account', { token });
const refresh = async (url: string, refresh_token: string) =>
  (await requestTokens(url, { grant_type: 'refresh_token', refresh_token })).json();
const attempt = (url: string, form: string, fields: Record<string, string>, headers = {}) =>
  submitForm(authorization(url, { form }).address, { password: PASSWORD, ...fields }, headers);

onEachEngine('a code needs its verifier, and works once', async ({ start }) => {
  const { url } = await start();
  const { username } = await signUp(url);
  const fields = { username, password: PASSWORD };
  const stolen = authorization(url);
  const { redirect: overheard } = await submitForm(stolen.address, fields);
  assert.equal((await stolen.exchange(overheard, 'x'.repeat(43))).status, 400);

  const { address, state, exchange } = authorization(url, { prompt: 'login' });
  const { redirect, headers } = await submitForm(address, fields);
  assert.match(redirect, /^ichingalmanac:\/\/signed-in\?code=/);
  assert.equal(new URL(redirect).searchParams.get('state'), state);
  assert.equal(headers.get('set-cookie'), null);
  assert.equal((await exchange(redirect)).status, 200);
  assert.equal((await exchange(redirect)).status, 400);

  const withoutPkce = authorization(url).address.replace(/&code_challenge.*/, '');
  const refused = new URL((await submitForm(withoutPkce, fields)).redirect).searchParams;
  assert.deepEqual([refused.get('error'), refused.get('code')], ['invalid_request', null]);
});

onEachEngine('codes go only to the app’s own addresses', async ({ start }) => {
  const expoGo = 'exp://192.168.1.5:8081/--/signed-in';
  const { url } = await start({
    PUBLIC_URL: 'http://192.168.1.5:8787/',
    EXTRA_REDIRECT_URIS: `${expoGo}, https://other.example/signed-in`,
  });
  const { username } = await signUp(url);
  const tryWith = async (redirect_uri: string) => {
    const { address, exchange } = authorization(url, { redirect_uri });
    const { status, redirect } = await submitForm(address, { username, password: PASSWORD });
    return redirect ? (await exchange(redirect)).status : status;
  };
  for (const uri of [
    `${url}/signed-in`,
    `${url.replace('127.0.0.1', 'localhost')}/signed-in`,
    'http://192.168.1.5:8787/signed-in',
    'https://other.example/signed-in',
    expoGo,
  ]) {
    assert.equal(await tryWith(uri), 200, uri);
  }
  for (const uri of ['https://stranger.example/signed-in', `${url}/journal`, 'javascript:1', '']) {
    assert.equal(await tryWith(uri), 400, uri);
  }
  assert.equal((await call(url, 'POST /auth/sign-up/email', { body: {} })).status, 404);
});

onEachEngine('names are matched as people type them', async ({ start }) => {
  const { url } = await start();
  const { accessToken } = await signUp(url, ' Shao 邵雍 ');
  const again = await signIn(url, 'ｓｈａｏ　邵雍');
  const { body: account } = await whoIs(url, accessToken);
  assert.equal(account.username, 'Shao 邵雍');
  assert.deepEqual((await whoIs(url, again.accessToken)).body, account);

  const problem = async (form: string, fields: Record<string, string>) =>
    (await attempt(url, form, fields)).problem ?? '';
  assert.match(await problem('signUp', { username: 'SHAO 邵雍' }), /taken/);
  for (const username of [
    'a\0b',
    '\u3164\u3164',
    'Shao\u3164',
    'a\uffa0',
    'a\u034f',
    '\u0301\u0301',
  ]) {
    assert.match(await problem('signUp', { username }), /2 to 64/);
  }
  assert.match(await problem('signUp', { username: 'Jing', password: 'short' }), /8 to 128/);
  for (const fields of [
    { username: 'Shao 邵雍', password: 'not the password' },
    { username: 'Shao 邵雍', password: 'x'.repeat(5000) },
    { username: 'Nobody' },
    { username: '', password: '' },
  ]) {
    assert.match(await problem('signIn', fields), /do not match/);
  }
  const race = await Promise.all(times(4, () => attempt(url, 'signUp', { username: 'Jing' })));
  assert.deepEqual(race.map(({ status }) => status).sort(), [200, 400, 400, 400]);
});

onEachEngine('a lapsed token is refreshed, even if an answer is lost', async ({ start }) => {
  const { url, db } = await start();
  const { accessToken, refreshToken } = await signUp(url);
  const expiresAt = new Date(Date.now() - 1000).toISOString();
  await db.updateTable('oauthAccessToken').set({ expiresAt }).execute();
  assert.equal((await whoIs(url, accessToken)).status, 401);
  const lapsed = { token: accessToken, body: { records: [aReading()] } };
  assert.equal((await call(url, 'POST /sync', lapsed)).status, 401);
  await sweep(db, new Date(Date.now() + 86_400_000));
  assert.deepEqual(await db.selectFrom('session').selectAll().execute(), []);

  const lost = await refresh(url, refreshToken);
  const repeated = await refresh(url, refreshToken);
  assert.equal(repeated.refresh_token, lost.refresh_token);
  assert.equal((await whoIs(url, repeated.access_token)).status, 200);
  assert.equal((await refresh(url, 'nonsense')).error, 'invalid_grant');
});

onEachEngine(
  'a renewal whose answer was lost for hours ends only its sign-in',
  async ({ start }) => {
    const { url, db } = await start();
    const phone = await signUp(url);
    const tablet = await signIn(url, phone.username);
    const lost = await refresh(url, phone.refreshToken);
    await db
      .updateTable('oauthRefreshToken')
      .set({ rotationReplayExpiresAt: new Date(Date.now() - 3_600_000).toISOString() })
      .where('revoked', 'is not', null)
      .execute();
    assert.equal((await refresh(url, phone.refreshToken)).error, 'invalid_grant');
    assert.equal((await whoIs(url, lost.access_token)).status, 401);
    assert.equal((await whoIs(url, tablet.accessToken)).status, 200);
    assert.ok((await refresh(url, tablet.refreshToken)).access_token);
  },
);

onEachEngine('a signed-in user changes the password, or only the code', async ({ start }) => {
  const { url } = await start();
  const { username, accessToken: token, refreshToken, recoveryCode } = await signUp(url);
  const tablet = await signIn(url, username);
  const change = (body: object) => call(url, 'PUT /auth/account/password', { token, body });
  const newPassword = 'a new beginning';
  assert.equal((await call(url, 'PUT /auth/account/password', { body: {} })).status, 401);
  assert.equal((await change({ password: 'a guess', newPassword })).body.error, 'wrongPassword');
  assert.match((await change({ password: PASSWORD, newPassword: '' })).body.message, /8 to 128/);
  const second = (await change({ password: PASSWORD })).body.recoveryCode;
  assert.equal((await whoIs(url, tablet.accessToken)).status, 200);

  const third = (await change({ password: PASSWORD, newPassword })).body.recoveryCode;
  assert.equal((await whoIs(url, tablet.accessToken)).status, 401);
  assert.equal((await refresh(url, tablet.refreshToken)).error, 'invalid_grant');
  assert.ok((await refresh(url, refreshToken)).access_token);
  await assert.rejects(signIn(url, username), /do not match/);
  await signIn(url, username, newPassword);
  const guesses = await Promise.all(times(11, () => change({ password: 'a guess' })));
  assert.ok(guesses.some(({ body }) => body.error === 'tooManyAttempts'));

  const recover = (code: string) => attempt(url, 'recover', { username, recoveryCode: code });
  for (const old of [recoveryCode, second]) assert.equal((await recover(old)).status, 400);
  assert.ok((await recover(third)).page.includes(`>${username}</dd>`));
});

onEachEngine('signing out ends that device’s tokens and no other’s', async ({ start }) => {
  const { url } = await start();
  const phone = await signUp(url);
  const tablet = await signIn(url, phone.username);
  const renewed = await refresh(url, phone.refreshToken);
  for (const token of times(2, () => renewed.refresh_token)) {
    assert.equal((await postForm(`${url}/auth/oauth2/revoke`, { token })).status, 200);
  }
  for (const token of [phone.accessToken, renewed.access_token]) {
    assert.equal((await whoIs(url, token)).status, 401);
  }
  for (const token of [phone.refreshToken, renewed.refresh_token]) {
    assert.equal((await refresh(url, token)).error, 'invalid_grant');
  }
  assert.equal((await whoIs(url, tablet.accessToken)).status, 200);
});

onEachEngine('a recovery code sets a new password, once', async ({ start }) => {
  const { url } = await start();
  const { username, recoveryCode, accessToken, refreshToken } = await signUp(url);
  const strangers = (await signUp(url)).recoveryCode;
  await sync(url, accessToken, [aReading()]);
  const password = 'a new beginning';
  const recover = (code: string) =>
    attempt(url, 'recover', { username, password, recoveryCode: code });
  for (const code of [strangers, '']) assert.match((await recover(code)).problem!, /not match/);

  const copied = ` ${recoveryCode.toLowerCase().replaceAll('-', ' ').replaceAll('0', 'o')}`;
  const recovered = await enter(url, 'recover', { username, password, recoveryCode: copied });
  assert.equal((await download(url, recovered.accessToken)).size, 1);
  assert.equal((await whoIs(url, accessToken)).status, 401);
  assert.equal((await refresh(url, refreshToken)).error, 'invalid_grant');
  await assert.rejects(signIn(url, username), /do not match/);
  await signIn(url, username, password);
  assert.equal((await recover(recoveryCode)).status, 400);
  assert.equal((await recover(recovered.recoveryCode)).status, 200);
});

onEachEngine('a form sent twice shows the same, working recovery code', async ({ start }) => {
  const { url } = await start();
  let recoveryCode = '';
  for (const form of ['signUp', 'recover', 'recover']) {
    const { address } = authorization(url, { form });
    const page = await (await fetch(address)).text();
    const offeredCode = /name="offeredCode" value="([^"]+)"/.exec(page)![1];
    const fields = { username: 'Jing Fang', password: PASSWORD, recoveryCode, offeredCode };
    const answers = await Promise.all(times(2, () => submitForm(address, fields)));
    assert.deepEqual(
      answers.map((answer) => answer.recoveryCode),
      [offeredCode, offeredCode],
    );
    const stranger = await submitForm(address, { ...fields, password: 'not the password' });
    assert.equal(stranger.status, 400);
    recoveryCode = offeredCode;
  }
});

onEachEngine('guesses are limited, and do not lock the owner out', async ({ start }) => {
  let now = new Date('2027-01-06T12:00:00Z');
  const { url } = await start({ TRUSTED_PROXIES: '1', SIGN_UPS_PER_DAY: '1' }, { now: () => now });
  const { username, recoveryCode } = await signUp(url);
  const guesser = { 'x-forwarded-for': '203.0.113.5' };
  const guesses = await Promise.all(
    times(14, (index) => attempt(url, 'signIn', { username, password: `guess ${index}` }, guesser)),
  );
  assert.equal(guesses.filter(({ status }) => status === 400).length, 10);
  assert.match((await attempt(url, 'signIn', { username }, guesser)).problem!, /15 minutes/);
  assert.equal((await attempt(url, 'recover', { username, recoveryCode }, guesser)).status, 200);
  const guessCode = () => attempt(url, 'recover', { username, recoveryCode: 'A guess' }, guesser);
  const codes = await Promise.all(times(11, guessCode));
  assert.equal(codes.filter(({ status }) => status === 429).length, 1);
  for (let count = 0; count < 11; count++) await signIn(url, username);
  assert.match((await attempt(url, 'signUp', { username: 'Second' })).problem!, /tomorrow/);

  now = new Date('2027-01-06T12:15:00Z');
  assert.equal((await attempt(url, 'signIn', { username }, guesser)).status, 303);
});

onEachEngine('no secret or address is stored, and deletion leaves nothing', async (world) => {
  const { url, db } = await world.start();
  const leaving = await signUp(url, 'Departing Reader');
  const staying = await signUp(url);
  const { accessToken: token, refreshToken, recoveryCode } = leaving;
  const { account } = await sync(url, token, [aReading({ question: 'Departing question' })]);
  await sync(url, staying.accessToken, [aReading()]);
  const stored = await world.everythingStored(db);
  assert.ok(stored.includes('Departing question'));
  for (const secret of [token, refreshToken, recoveryCode, PASSWORD]) {
    assert.ok(!stored.includes(secret));
  }
  assert.doesNotMatch(stored, /(?<!http:\/\/)127\.0\.0\.1/);

  assert.equal((await call(url, 'DELETE /auth/account')).status, 401);
  assert.equal((await call(url, 'DELETE /auth/account', { token })).status, 204);
  const left = await world.everythingStored(db);
  assert.ok(!left.includes('Departing') && !left.includes(account.id));
  assert.equal((await whoIs(url, token)).status, 401);
  assert.equal((await refresh(url, refreshToken)).error, 'invalid_grant');
  assert.equal((await download(url, staying.accessToken)).size, 1);
  assert.equal((await download(url, (await signUp(url, leaving.username)).accessToken)).size, 0);
});
