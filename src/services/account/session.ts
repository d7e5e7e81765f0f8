import * as z from 'zod/mini';

import { type Account, accountSchema, API_PATHS, OAUTH_CLIENT_ID } from '@/core/api';
import { failedWith } from '@/services/api/errors';
import { type Call, send, withinTimeout } from '@/services/api/send';
import { logFault } from '@/services/faults';

export interface Keychain {
  read(): Promise<string | null>;
  write(text: string): Promise<void>;
  clear(): Promise<void>;
}

/** What the sign-in page hands back, with the proof that this app asked for it. */
export interface Authorization {
  code: string;
  code_verifier: string;
  redirect_uri: string;
}

const grantSchema = z.object({
  access_token: z.string(),
  refresh_token: z.string(),
  expires_in: z.number(),
});

const signInSchema = z.object({
  version: z.literal(1),
  account: accountSchema,
  accessToken: z.string(),
  refreshToken: z.string(),
  renewAt: z.number(),
});

type SignIn = z.infer<typeof signInSchema>;

const RENEW_EARLY_MS = 60_000;

function decode(text: string | null): SignIn | null {
  if (text === null) return null;
  try {
    return signInSchema.parse(JSON.parse(text));
  } catch (error) {
    logFault('reading the sign-in', error);
    return null;
  }
}

/** Tokens are read from the keychain for every call, since another tab may have replaced them. */
export function createSession(server: string | null, keychain: Keychain) {
  const lapseListeners = new Set<() => void>();
  const renewals = new Map<string, Promise<SignIn | null>>();

  const stored = async () => decode(await keychain.read());
  /** Neither a call that needs no token nor signing out has to wait for a keychain that fails. */
  const storedIfReadable = () =>
    stored().catch((error: unknown) => logFault('reading the keychain', error));
  const keep = (signIn: SignIn) => keychain.write(JSON.stringify(signIn));
  const sendAs = <Answer>(request: Call<Answer>, bearer?: string) =>
    withinTimeout((signal) => send(server, request, signal, bearer));

  async function grant(fields: Record<string, string>) {
    const form = { ...fields, client_id: OAUTH_CLIENT_ID };
    const got = await sendAs({ method: 'POST', path: API_PATHS.token, form, answer: grantSchema });
    return {
      accessToken: got.access_token,
      refreshToken: got.refresh_token,
      renewAt: Date.now() + got.expires_in * 1000 - RENEW_EARLY_MS,
    };
  }

  /** Only the server's own refusal of the refresh token ends a sign-in. */
  async function refresh({ refreshToken }: SignIn): Promise<SignIn | null> {
    const before = await stored();
    if (before?.refreshToken !== refreshToken) return before;
    const tokens = await grant({ grant_type: 'refresh_token', refresh_token: refreshToken }).catch(
      (error: unknown) => (failedWith(error, 'unauthorized') ? null : Promise.reject(error)),
    );
    const after = await stored();
    if (after?.refreshToken !== refreshToken) return after;
    if (tokens) {
      await keep({ ...after, ...tokens });
      return { ...after, ...tokens };
    }
    await keychain.clear();
    lapseListeners.forEach((listener) => listener());
    return null;
  }

  /** A refresh token is good for one use, so calls that meet share a renewal. */
  function renewed(signIn: SignIn) {
    const { refreshToken } = signIn;
    const renewal =
      renewals.get(refreshToken) ?? refresh(signIn).finally(() => renewals.delete(refreshToken));
    renewals.set(refreshToken, renewal);
    return renewal;
  }

  return {
    account: async (): Promise<Account | null> => (await stored())?.account ?? null,

    /** Hears when the server has ended the sign-in. */
    onLapse: (listener: () => void) => void lapseListeners.add(listener),

    call: <Answer>(request: Call<Answer>) =>
      withinTimeout(async (signal) => {
        const kept = await storedIfReadable();
        const signIn = kept && kept.renewAt <= Date.now() ? await renewed(kept) : kept;
        try {
          return await send(server, request, signal, signIn?.accessToken);
        } catch (error) {
          const next = signIn && failedWith(error, 'unauthorized') && (await renewed(signIn));
          if (!next || next.account.id !== signIn.account.id) throw error;
          return send(server, request, signal, next.accessToken);
        }
      }),

    async begin(authorization: Authorization) {
      const tokens = await grant({ grant_type: 'authorization_code', ...authorization });
      const whose = { path: API_PATHS.account, answer: accountSchema };
      await keep({ version: 1, account: await sendAs(whose, tokens.accessToken), ...tokens });
    },

    /** Works offline: the tokens are forgotten here whether or not the server hears of it. */
    async end() {
      const signIn = await storedIfReadable();
      await keychain.clear();
      if (!signIn) return;
      const form = { token: signIn.refreshToken, client_id: OAUTH_CLIENT_ID };
      sendAs({ method: 'POST', path: API_PATHS.revoke, form, answer: z.unknown() }).catch(
        (error: unknown) => logFault('revoking the sign-in', error),
      );
    },
  };
}
