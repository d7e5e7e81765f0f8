import { type Selectable, sql } from 'kysely';

import { asPosted, type CommunalItem, MAX_COMMUNAL_ITEMS } from '../../src/core/api';
import type { Db, Tables } from '../db/tables';
import { expiryAt, isSharingOff } from './posts';
import { REPORTS_TO_HOLD } from './reports';

const COLUMNS = ['position', 'id', 'hex', 'resultHex', 'at', 'source', 'questionJson'] as const;

type Row = Pick<Selectable<Tables['post']>, (typeof COLUMNS)[number]>;

const standing = (db: Db) =>
  db.selectFrom('post').select(COLUMNS).where('removed', '=', 0).orderBy('position', 'desc');

/** Every shared reading that the database holds, in the feed or not. */
export const sharedPosts = (db: Db) => standing(db).where('proof', 'is not', null);

export const recentMarks = (db: Db, limit: number) =>
  standing(db).where('proof', 'is', null).limit(limit).execute();

export const openReports = sql<number>`
  (select cast(count(*) as integer) from report where "postId" = post.id and dismissed = 0)`;

const isShownDespite = (hidden: string[]) => sql<boolean>`
  id not in (${sql.join(hidden)}) and (author is null or author not in
    (select author from post where id in (${sql.join(hidden)}) and author is not null))`;

const shownPosts = (db: Db, now: Date, hidden: string[]) =>
  sharedPosts(db)
    .where('at', '>', expiryAt(now))
    // A literal, or the index of such posts would not be used.
    .where('displaced', '=', sql.lit(0))
    .where(openReports, '<', REPORTS_TO_HOLD)
    .$if(hidden.length > 0, (posts) => posts.where(isShownDespite(hidden)))
    .limit(MAX_COMMUNAL_ITEMS)
    .execute();

export function itemOf({ id, hex, resultHex, at, source, questionJson }: Row): CommunalItem {
  const question = questionJson && asPosted(JSON.parse(questionJson) as string);
  return { id, hex, resultHex, at, source, ...(question && { question }) };
}

export const newestFirst = (rows: Row[]) =>
  rows.sort((a, b) => b.position - a.position).map(itemOf);

/** Shared readings take their places first, and the marks of guidance fill the rest. */
export async function feedFor(db: Db, now: Date, hidden: string[]): Promise<CommunalItem[]> {
  const posts = (await isSharingOff(db)) ? [] : await shownPosts(db, now, hidden);
  return newestFirst([...posts, ...(await recentMarks(db, MAX_COMMUNAL_ITEMS - posts.length))]);
}
