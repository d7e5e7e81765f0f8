export const API_PATHS = {
  health: '/health',
  operator: '/operator',
  well: '/well',
  guidance: '/guidance',
  sync: '/sync',
  communal: '/communal',
  /** GET says whose token this is; DELETE removes the account with all its data. */
  account: '/auth/account',
  password: '/auth/account/password',
  authorize: '/auth/oauth2/authorize',
  token: '/auth/oauth2/token',
  /** Signing out is revoking the refresh token here; its access tokens go with it. */
  revoke: '/auth/oauth2/revoke',
} as const;

export const sharePath = (readingId: string) => `${API_PATHS.communal}/${readingId}`;
export const standingPath = (readingId: string) => `${sharePath(readingId)}/standing`;
export const reportPath = (itemId: string) => `${API_PATHS.communal}/${itemId}/report`;
export const feedPath = (hidden: readonly string[]) =>
  hidden.length > 0 ? `${API_PATHS.communal}?hidden=${hidden.join()}` : API_PATHS.communal;

export const OAUTH_CLIENT_ID = 'i-ching-almanac';
export const OAUTH_SCOPES = ['journal', 'offline_access'];
export const WEB_REDIRECT_PATH = '/signed-in';
export const PHONE_REDIRECT_URI = 'ichingalmanac://signed-in';

/** Extra parameters of the authorization request that make the sign-in page match the app. */
export const signInAppearance = (language: string, theme: 'light' | 'dark') => ({
  ui_locales: language,
  theme,
});
