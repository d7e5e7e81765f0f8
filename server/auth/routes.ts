import { type Context, Hono } from 'hono';

import {
  API_PATHS,
  ATTEMPT_MINUTES,
  MAX_BODY_BYTES,
  passwordRequestSchema,
} from '../../src/core/api';
import type { Backend } from '../backend';
import { addressOf } from '../http/address';
import { jsonBody, limitBody } from '../http/input';
import { Refusal } from '../http/refusal';
import { deleteAccount } from './accounts';
import { lineForPasswords, withinLimits } from './attempts';
import { renewCredentials } from './password';
import { createAuth } from './provider';
import { signInRoutes } from './signInRoutes';
import { bearerHashOf, refuseToken, requireAccount, signOut, signOutIfReplaced } from './tokens';

/** Of the library's many endpoints, only the token endpoint can be reached from outside. */
export async function authRoutes(backend: Backend) {
  const { db, origin, settings } = backend;
  const auth = await createAuth(backend);
  const inLine = lineForPasswords();

  async function changePassword(c: Context) {
    const address = addressOf(c, settings.trustedProxies);
    const tokenHash = bearerHashOf(c) ?? refuseToken();
    const { id: userId, username } = await requireAccount(c, db);
    const request = await jsonBody(c, passwordRequestSchema);
    const attempt = () =>
      withinLimits(backend, { entrance: 'signIn', address, username }, () =>
        renewCredentials(auth, db, { userId, tokenHash }, request),
      );
    const outcome = await inLine(attempt, address.network);
    if (outcome === null) throw new Refusal('wrongPassword', 'That is not the present password.');
    if (typeof outcome !== 'string') return c.json(outcome);
    throw new Refusal('tooManyAttempts', 'Too many wrong passwords were tried.', {
      'Retry-After': String(ATTEMPT_MINUTES * 60),
    });
  }

  return new Hono()
    .route('/', signInRoutes(backend, auth, inLine))
    .post(API_PATHS.token, limitBody(MAX_BODY_BYTES), async (c) => {
      const body = new URLSearchParams(await c.req.text());
      const refreshToken = body.get('refresh_token');
      if (refreshToken !== null) {
        // Of several, the library must see only the one that we have judged.
        body.set('refresh_token', refreshToken);
        await signOutIfReplaced(db, refreshToken);
      }
      return auth.handler(new Request(origin + API_PATHS.token, { method: 'POST', body }));
    })
    .post(API_PATHS.revoke, limitBody(MAX_BODY_BYTES), async (c) => {
      const token = new URLSearchParams(await c.req.text()).get('token');
      if (!token) throw new Refusal('badRequest', 'The form must hold a token.');
      await signOut(db, token);
      return c.json({});
    })
    .put(API_PATHS.password, limitBody(MAX_BODY_BYTES), changePassword)
    .get(API_PATHS.account, async (c) => c.json(await requireAccount(c, db)))
    .delete(API_PATHS.account, async (c) => {
      await deleteAccount(backend, (await requireAccount(c, db)).id);
      return c.body(null, 204);
    });
}
