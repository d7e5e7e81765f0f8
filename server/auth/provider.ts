import { oauthProvider } from '@better-auth/oauth-provider';
import { betterAuth, type BetterAuthOptions } from 'better-auth';
import { getMigrations } from 'better-auth/db/migration';

import {
  OAUTH_CLIENT_ID,
  OAUTH_SCOPES,
  PASSWORD_LENGTH,
  PHONE_REDIRECT_URI,
  WEB_REDIRECT_PATH,
} from '../../src/core/api';
import type { Backend } from '../backend';
import type { Database } from '../db/database';
import { digest } from '../hashes';
import { REPLAY_MARGIN_SECONDS } from './tokens';

/** Where the library sends a sound request that needs a person. No browser is sent there. */
export const NEEDS_PERSON = '/needs-person';
export const CANNOT_ANSWER = '/cannot-answer';

const MINUTE = 60;
const DAY = 24 * 60 * MINUTE;

/** A loopback address matches on any port (RFC 8252). */
const STANDING_REDIRECTS = [
  PHONE_REDIRECT_URI,
  ...['127.0.0.1', 'localhost', '[::1]'].map((host) => `http://${host}${WEB_REDIRECT_PATH}`),
];

const optionsFor = ({ db, type }: Database, redirects: string[]) =>
  ({
    database: { db, type, transaction: true },
    basePath: '/auth',
    telemetry: { enabled: false },
    logger: { disabled: true },
    // Its limiter stores addresses in the clear; attempts.ts counts for us.
    rateLimit: { enabled: false },
    advanced: { ipAddress: { disableIpTracking: true } },
    onAPIError: { errorURL: CANNOT_ANSWER, throw: true },
    emailAndPassword: {
      enabled: true,
      minPasswordLength: PASSWORD_LENGTH.min,
      maxPasswordLength: PASSWORD_LENGTH.max,
    },
    user: { additionalFields: { recoveryHash: { type: 'string', returned: false } } },
    // A session only has to outlive its authorization code.
    session: { expiresIn: 15 * MINUTE },
    plugins: [
      oauthProvider({
        loginPage: NEEDS_PERSON,
        consentPage: CANNOT_ANSWER,
        scopes: OAUTH_SCOPES,
        grantTypes: ['authorization_code', 'refresh_token'],
        disableJwtPlugin: true,
        storeTokens: { hash: digest },
        refreshTokenExpiresIn: 180 * DAY,
        // A refresh whose answer was lost may be repeated while its access token still lives.
        refreshTokenReuseInterval: 55 * MINUTE + REPLAY_MARGIN_SECONDS,
        validateRedirectUri: (uri, _, isStanding) => isStanding || redirects.includes(uri),
        allowInsecureRedirectUri: ({ href }) => redirects.includes(href),
      }),
    ],
  }) satisfies BetterAuthOptions;

export async function migrateAuth(database: Database) {
  const { runMigrations } = await getMigrations(optionsFor(database, []));
  await runMigrations();
}

export async function createAuth(backend: Backend) {
  const { origin, secret, settings } = backend;
  const redirects = [origin + WEB_REDIRECT_PATH, ...settings.extraRedirectUris];
  const auth = betterAuth({ ...optionsFor(backend, redirects), baseURL: origin, secret });

  const { adapter } = await auth.$context;
  const model = 'oauthClient';
  const where = [{ field: 'clientId', value: OAUTH_CLIENT_ID }];
  const client = {
    clientId: OAUTH_CLIENT_ID,
    applicationType: 'native',
    redirectUris: STANDING_REDIRECTS,
    grantTypes: ['authorization_code', 'refresh_token'],
    tokenEndpointAuthMethod: 'none',
    requirePKCE: true,
    skipConsent: true,
  };
  await backend.alone(async () => {
    const known = await adapter.updateMany({ model, where, update: client });
    if (!known) await adapter.create({ model, data: client });
  });
  return auth;
}

export type Auth = Awaited<ReturnType<typeof createAuth>>;
