import { loadAsync, makeRedirectUri } from 'expo-auth-session';

import {
  API_PATHS,
  OAUTH_CLIENT_ID,
  OAUTH_SCOPES,
  PHONE_REDIRECT_URI,
  WEB_REDIRECT_PATH,
} from '@/core/api';
import { logFault } from '@/services/faults';

import type { Authorization } from './session';

export type PageOutcome = Authorization | 'closed' | 'refused' | 'blocked';

/**
 * Answers with the function that opens the page. A browser allows a pop-up only in the instant of
 * a tap, so the challenge is worked out beforehand.
 */
export async function prepareSignInPage(server: string, appearance: Record<string, string>) {
  const redirectUri = makeRedirectUri({
    native: PHONE_REDIRECT_URI,
    path: WEB_REDIRECT_PATH.slice(1),
  });
  const endpoints = { authorizationEndpoint: server + API_PATHS.authorize };
  const request = await loadAsync(
    { clientId: OAUTH_CLIENT_ID, scopes: OAUTH_SCOPES, redirectUri, extraParams: appearance },
    endpoints,
  );

  return async (): Promise<PageOutcome> => {
    // The page keeps no cookie, so iOS need not ask the user to share Safari's.
    const result = await request
      .promptAsync(endpoints, { preferEphemeralSession: true })
      .catch((error: unknown) => logFault('opening the sign-in page', error));
    if (!result) return 'blocked';
    if (result.type !== 'success') return result.type === 'error' ? 'refused' : 'closed';
    const { code } = result.params;
    if (!code || !request.codeVerifier) return 'refused';
    return { code, code_verifier: request.codeVerifier, redirect_uri: redirectUri };
  };
}
