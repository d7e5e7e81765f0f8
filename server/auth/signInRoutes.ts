import { type Context, Hono } from 'hono';

import { API_PATHS, isPassword, MAX_BODY_BYTES } from '../../src/core/api';
import type { Backend } from '../backend';
import { type Address, addressOf } from '../http/address';
import { limitBody } from '../http/input';
import { Refusal, Unavailable } from '../http/refusal';
import { logFault } from '../log';
import { accountsOf, type Credentials, type Entrance } from './accounts';
import { type PasswordLine, withinLimits } from './attempts';
import { isRecoveryCode, isUsername, newRecoveryCode, tidyUsername } from './credentials';
import { entranceOf, formPage, noticePage, recoveryCodePage } from './page/pages';
import type { Problem } from './page/words';
import { type Auth, CANNOT_ANSWER, NEEDS_PERSON } from './provider';

const REFUSED: Record<Entrance, Problem> = {
  signIn: 'wrongPassword',
  signUp: 'usernameTaken',
  recover: 'wrongRecoveryCode',
};

async function credentialsIn(c: Context): Promise<Credentials> {
  const form = new URLSearchParams(await c.req.text());
  const offered = form.get('offeredCode') ?? '';
  return {
    username: tidyUsername(form.get('username') ?? ''),
    password: form.get('password') ?? '',
    recoveryCode: form.get('recoveryCode') ?? '',
    offeredCode: isRecoveryCode(offered) ? offered : newRecoveryCode(),
  };
}

function problemsWith(entrance: Entrance, { username, password }: Credentials): Problem[] {
  const problems: Problem[] = [];
  if (entrance === 'signUp' && !isUsername(username)) problems.push('badUsername');
  if (entrance !== 'signIn' && !isPassword(password)) problems.push('badPassword');
  return problems;
}

/**
 * The authorization endpoint, which is also the sign-in page: plain forms that post back to the
 * address of the request. The browser is given no cookie, so every sign-in asks afresh.
 */
export function signInRoutes(backend: Backend, auth: Auth, inLine: PasswordLine) {
  const accounts = accountsOf(auth, backend.db);

  /** Where the library would send this request next. */
  async function nextStop(c: Context, cookie = ''): Promise<string> {
    const query = new URL(c.req.url).searchParams;
    // Signing in afresh is all that either can ask for, and it always happens.
    if (query.get('prompt') !== 'none') query.delete('prompt');
    query.delete('max_age');
    const address = `${backend.origin}${API_PATHS.authorize}?${query}`;
    const answer = await auth.handler(new Request(address, { headers: { cookie } }));
    return answer.headers.get('location') ?? CANNOT_ANSWER;
  }

  /** The answer to a request that is not one for the form. */
  async function detour(c: Context) {
    const stop = await nextStop(c);
    if (stop.startsWith(CANNOT_ANSWER)) return noticePage(c, 'badLink', 400);
    return stop.startsWith(NEEDS_PERSON) ? null : c.redirect(stop, 303);
  }

  async function submit(c: Context, credentials: Credentials, address: Address) {
    const entrance = entranceOf(c);
    const { username } = credentials;
    const problems = problemsWith(entrance, credentials);
    if (problems.length > 0) return formPage(c, credentials, problems, 400);

    const outcome = await withinLimits(backend, { entrance, address, username }, () =>
      accounts[entrance](credentials),
    );
    if (outcome === null) return formPage(c, credentials, [REFUSED[entrance]], 400);
    if (typeof outcome === 'string') return formPage(c, credentials, [outcome], 429);

    const backToApp = await nextStop(c, outcome.cookie);
    return outcome.newRecoveryCode
      ? recoveryCodePage(c, username, outcome.newRecoveryCode, backToApp)
      : c.redirect(backToApp, 303);
  }

  return new Hono()
    .get(API_PATHS.authorize, async (c) => (await detour(c)) ?? formPage(c))
    .post(API_PATHS.authorize, limitBody(MAX_BODY_BYTES), async (c) => {
      const address = addressOf(c, backend.settings.trustedProxies);
      const credentials = await credentialsIn(c);
      const answer = async () => (await detour(c)) ?? submit(c, credentials, address);
      return inLine(answer, address.network).catch((fault: unknown) => {
        if (!(fault instanceof Unavailable)) throw fault;
        for (const [name, value] of Object.entries(fault.headers)) c.header(name, value);
        return formPage(c, credentials, ['busy'], 503);
      });
    })
    .onError((fault, c) => {
      if (fault instanceof Refusal) throw fault;
      logFault('sign-in', fault);
      return noticePage(c, 'serverFault', 500);
    });
}
