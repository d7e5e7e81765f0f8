import type { Context, MiddlewareHandler } from 'hono';
import { sql } from 'kysely';

import type { Account } from '../../src/core/api';
import type { Db } from '../db/tables';
import { digest } from '../hashes';
import { Refusal } from '../http/refusal';

const TOKEN_TABLES = ['oauthRefreshToken', 'oauthAccessToken'] as const;
const SIGN_IN_TABLES = ['session', ...TOKEN_TABLES] as const;
const GATE_MEMORY_MS = 60_000;

/** We judge a replaced token this much sooner than the library would, so that it never does. */
export const REPLAY_MARGIN_SECONDS = 60;

export function bearerHashOf(c: Context): string | undefined {
  const token = /^Bearer +(\S+)$/i.exec(c.req.header('authorization') ?? '')?.[1];
  return token && digest(token);
}

/** The account of a living access token, as a query that a sync can make part of its own. */
export const holderOf = (tokenHash: string) => sql<Account>`
  select "user".id, name as username from "oauthAccessToken" join "user" on "user".id = "userId"
  where token = ${tokenHash} and revoked is null and "expiresAt" > ${new Date().toISOString()}`;

export async function bearerAccount(c: Context, db: Db): Promise<Account | undefined> {
  const tokenHash = bearerHashOf(c);
  return tokenHash ? (await holderOf(tokenHash).execute(db)).rows[0] : undefined;
}

export function refuseToken(): never {
  throw new Refusal('unauthorized', 'The bearer token is missing, expired or revoked.', {
    'WWW-Authenticate': 'Bearer',
  });
}

export const requireAccount = async (c: Context, db: Db) =>
  (await bearerAccount(c, db)) ?? refuseToken();

/**
 * Turns a wrong token away before its body is read. To save a query it remembers, for a minute, those
 * that it let in: so the route behind it must still check the token itself.
 */
export function tokenGate(db: Db): MiddlewareHandler {
  let admitted = { since: 0, tokenHashes: new Set<string>() };
  return async (c, next) => {
    const now = performance.now();
    if (now - admitted.since > GATE_MEMORY_MS) admitted = { since: now, tokenHashes: new Set() };
    const tokenHash = bearerHashOf(c) ?? refuseToken();
    if (!admitted.tokenHashes.has(tokenHash)) {
      await requireAccount(c, db);
      admitted.tokenHashes.add(tokenHash);
    }
    return next();
  };
}

/**
 * Ends the sign-in that a token descends from, and no other. The library's revocation would leave
 * earlier access tokens alive, and sign every device out when it is sent twice.
 */
export async function signOut(db: Db, token: string) {
  const signInIn = (table: (typeof TOKEN_TABLES)[number]) =>
    db.selectFrom(table).select('authorizationCodeId').where('token', '=', digest(token));
  const signIn = await signInIn('oauthRefreshToken')
    .union(signInIn('oauthAccessToken'))
    .executeTakeFirst();
  if (!signIn) return;
  for (const table of TOKEN_TABLES) {
    await db
      .deleteFrom(table)
      .where('authorizationCodeId', '=', signIn.authorizationCodeId)
      .execute();
  }
}

/**
 * A token that was replaced long ago may be stolen, or its renewal's answer may have been lost. Its
 * own sign-in ends here, before the library can see it and end every one of the account's.
 */
export async function signOutIfReplaced(db: Db, refreshToken: string) {
  const soon = new Date(Date.now() + REPLAY_MARGIN_SECONDS * 1000).toISOString();
  const replaced = await db
    .selectFrom('oauthRefreshToken')
    .select('token')
    .where('token', '=', digest(refreshToken))
    .where('revoked', 'is not', null)
    .where((row) =>
      row('rotationReplayExpiresAt', 'is', null).or('rotationReplayExpiresAt', '<', soon),
    )
    .executeTakeFirst();
  if (replaced) await signOut(db, refreshToken);
}

export async function signOutEverywhere(db: Db, userId: string) {
  for (const table of SIGN_IN_TABLES) {
    await db.deleteFrom(table).where('userId', '=', userId).execute();
  }
}

export async function signOutOthers(db: Db, userId: string, accessTokenHash: string) {
  const own = await db
    .selectFrom('oauthAccessToken')
    .select('authorizationCodeId')
    .where('token', '=', accessTokenHash)
    .executeTakeFirst();
  if (!own) refuseToken();
  await db.deleteFrom('session').where('userId', '=', userId).execute();
  for (const table of TOKEN_TABLES) {
    await db
      .deleteFrom(table)
      .where('userId', '=', userId)
      .where('authorizationCodeId', '!=', own.authorizationCodeId)
      .execute();
  }
}

/** Of every account, with the codes that could still begin one. */
export async function endEverySignIn(db: Db) {
  for (const table of ['verification', ...SIGN_IN_TABLES] as const) {
    await db.deleteFrom(table).execute();
  }
}
