import { DAY_MS } from '../../src/core/calendar/dates';
import { eraseExpired } from '../communal/posts';
import { pruneRevisions } from '../journal/revisions';
import type { Db } from './tables';

const EXPIRING = [
  'allowance',
  'receipt',
  'verification',
  'oauthAccessToken',
  'oauthRefreshToken',
  'session',
] as const;

const MARK_LIFE_MS = 90 * DAY_MS;

/** Deletes what has expired, and old marks of guidance and revisions. */
export async function sweep(db: Db, now: Date) {
  for (const table of EXPIRING) {
    await db.deleteFrom(table).where('expiresAt', '<', now.toISOString()).execute();
  }
  const oldest = new Date(now.getTime() - MARK_LIFE_MS).toISOString();
  await db.deleteFrom('post').where('proof', 'is', null).where('at', '<', oldest).execute();
  await eraseExpired(db, now).execute();
  await pruneRevisions(db);
}
