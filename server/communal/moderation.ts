import { type CommunalItem, MAX_COMMUNAL_ITEMS } from '../../src/core/api';
import type { Database } from '../db/database';
import type { Db } from '../db/tables';
import { SettingsError } from '../settings';
import { itemOf, newestFirst, openReports, recentMarks, sharedPosts } from './feed';
import { REPORTS_TO_HOLD } from './reports';

/** Answers with the lines to print. */
type Moderation = (database: Database, ids: string[]) => Promise<string[]>;

function lineFor({ id, at, source, hex, resultHex, question = '' }: CommunalItem) {
  // A question must not be able to steer the operator's terminal.
  const plain = question.replace(/[\p{Cc}\p{Bidi_Control}]/gu, ' ');
  return [id, at, source, resultHex ? `${hex} → ${resultHex}` : hex, plain].join('\t');
}

/** Acts on every id that it can, and only then fails for those that it could not. */
function forEach(done: string, missing: string, act: (db: Db, id: string) => Promise<boolean>) {
  return async ({ db, scrub }: Database, ids: string[]) => {
    const lines: string[] = [];
    let failed = false;
    for (const id of new Set(ids)) {
      const found = await db.transaction().execute((writing) => act(writing, id));
      lines.push(`${found ? done : missing} ${id}.`);
      failed ||= !found;
    }
    await scrub();
    if (failed) throw new SettingsError(lines.join('\n'));
    return lines;
  };
}

async function removeWhere(db: Db, column: 'id' | 'author', value: string) {
  const ids = db.selectFrom('post').select('id').where(column, '=', value);
  await db.deleteFrom('report').where('postId', 'in', ids).execute();
  const { numUpdatedRows } = await db
    .updateTable('post')
    .set({ removed: 1, questionJson: null, author: null })
    .where(column, '=', value)
    .executeTakeFirstOrThrow();
  return numUpdatedRows > 0;
}

async function dismissReports(db: Db, id: string) {
  const { numUpdatedRows } = await db
    .updateTable('report')
    .set({ dismissed: 1 })
    .where('postId', '=', id)
    .executeTakeFirstOrThrow();
  return numUpdatedRows > 0;
}

async function blockAuthor(db: Db, postId: string) {
  const post = await db
    .selectFrom('post')
    .select('author')
    .where('id', '=', postId)
    .executeTakeFirst();
  if (!post?.author) return false;
  await db
    .insertInto('block')
    .values({ author: post.author, postId, at: new Date().toISOString() })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  return true;
}

/** Posts are removed last: their hashes go with them, and several of the ids may be one author's. */
const block: Moderation = (database, ids) =>
  forEach(
    'Blocked the address, and removed all the posts, of',
    'No address is kept for',
    blockAuthor,
  )(database, ids).finally(async () => {
    const { db, scrub } = database;
    for (const { author } of await db.selectFrom('block').select('author').execute()) {
      await removeWhere(db, 'author', author);
    }
    await scrub();
  });

async function unblock(db: Db, postId: string) {
  const { numDeletedRows } = await db
    .deleteFrom('block')
    .where('postId', '=', postId)
    .executeTakeFirstOrThrow();
  return numDeletedRows > 0;
}

/** The operator's commands that take the ids of posts. */
export const ON_POSTS: Record<string, Moderation> = {
  remove: forEach('Removed', 'The feed has no item', (db, id) => removeWhere(db, 'id', id)),
  keep: forEach('Dismissed the reports of', 'There is no report of', dismissReports),
  block,
  unblock: forEach('Unblocked the address of', 'No block was made for', unblock),
};

/** Those that take nothing. */
export const ON_FEED: Record<string, Moderation> = {
  async list({ db }) {
    const posts = await sharedPosts(db).execute();
    return newestFirst([...posts, ...(await recentMarks(db, MAX_COMMUNAL_ITEMS))]).map(lineFor);
  },

  async reports({ db }) {
    const posts = await sharedPosts(db)
      .select(openReports.as('reports'))
      .where(openReports, '>', 0)
      .execute();
    return posts
      .sort((a, b) => b.reports - a.reports)
      .map(({ reports, ...post }) =>
        [lineFor(itemOf(post)), reports, reports < REPORTS_TO_HOLD ? 'not held' : 'held'].join(
          '\t',
        ),
      );
  },

  async blocks({ db }) {
    const blocks = await db.selectFrom('block').selectAll().orderBy('at', 'desc').execute();
    return blocks.map(({ postId, at }) => `${postId}\t${at}`);
  },

  async off({ db }) {
    await db
      .insertInto('flag')
      .values({ name: 'sharingOff' })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
    return ['Sharing is off, and the feed shows no shared reading.'];
  },

  async on({ db }) {
    await db.deleteFrom('flag').where('name', '=', 'sharingOff').execute();
    return ['Sharing is on.'];
  },
};
