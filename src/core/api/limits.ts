/** Of any request but a sync. */
export const MAX_BODY_BYTES = 64 * 1024;
export const MAX_SYNC_BYTES = 1024 * 1024;
/** In one request, and of other devices' changes in one response. */
export const MAX_SYNC_RECORDS = 200;
export const MAX_COMMUNAL_ITEMS = 100;
/** Of one address's posts, the feed shows only the newest. */
export const MAX_POSTS_OF_AN_ADDRESS = 5;
/** Their ids must fit in the first line of a request. */
export const MAX_HIDDEN_POSTS = 200;

export const PASSWORD_LENGTH = { min: 8, max: 128 };
/** Wrong passwords and recovery codes are counted in periods of this length. */
export const ATTEMPT_MINUTES = 15;
