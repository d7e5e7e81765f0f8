import { DAY_MS } from '../calendar/dates';
import { revisionsOf } from './edits';
import { isReading, type JournalRecord, type Reading } from './records';

export const POST_LIFE_DAYS = 30;

/** Whether to say "Shared". Version 1 kept no time of sharing, so its last change stands in. */
export const isShared = (reading: Reading, now = Date.now()) =>
  reading.shared &&
  now < Date.parse(reading.sharedAt ?? revisionsOf(reading).share) + POST_LIFE_DAYS * DAY_MS;

/** All that is needed to take a reading out of the communal space. */
export interface Post {
  readingId: string;
  secret: string;
}

export const postOf = (record: JournalRecord | undefined): Post | null =>
  isReading(record) && record.shared && record.shareSecret
    ? { readingId: record.id, secret: record.shareSecret }
    : null;

export const postsOf = (records: JournalRecord[]) =>
  records.flatMap((record) => postOf(record) ?? []);

/** The post of one version that another no longer holds, and so nobody could withdraw. */
export function strandedPost(version: JournalRecord | undefined, kept: JournalRecord | undefined) {
  const post = postOf(version);
  return post && post.secret !== postOf(kept)?.secret ? post : null;
}
