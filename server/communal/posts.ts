import { randomUUID } from 'node:crypto';

import { type CommunalItem, MAX_POSTS_OF_AN_ADDRESS } from '../../src/core/api';
import { DAY_MS } from '../../src/core/calendar/dates';
import { POST_LIFE_DAYS } from '../../src/core/journal/posts';
import { allowancesOfAddress, spend, spendDaily } from '../allowances';
import type { Backend } from '../backend';
import type { Db } from '../db/tables';
import { digest, keyedDigest } from '../hashes';
import type { Address } from '../http/address';
import { Refusal } from '../http/refusal';

export type Mark = Pick<CommunalItem, 'hex' | 'resultHex' | 'source'>;

interface Authorship {
  readingId: string;
  secret: string;
}

const postIdOf = (readingId: string) => digest(readingId).slice(0, 24);
const minuteOf = (now: Date) => `${now.toISOString().slice(0, 16)}:00.000Z`;

export const proofOf = ({ readingId, secret }: Authorship) => digest(`${readingId} ${secret}`);

/** A post made at or before this moment has had its time. */
export const expiryAt = (now: Date) => new Date(+now - POST_LIFE_DAYS * DAY_MS).toISOString();

export const authorAt = ({ secret }: Backend, { network }: Address) =>
  keyedDigest(secret, ['author', network]);

export const isSharingOff = async (db: Db) =>
  Boolean(
    await db.selectFrom('flag').select('name').where('name', '=', 'sharingOff').executeTakeFirst(),
  );

export const isBlocked = async (db: Db, author: string) =>
  Boolean(
    await db.selectFrom('block').select('at').where('author', '=', author).executeTakeFirst(),
  );

/** The row of a removed post is kept, without its question, so that it cannot be posted again. */
export const deletePosts = (db: Db) => db.deleteFrom('post').where('removed', '=', 0);

export const deleteShared = (db: Db) => deletePosts(db).where('proof', 'is not', null);

export const eraseExpired = (db: Db, now: Date) =>
  deleteShared(db).where('at', '<=', expiryAt(now));

export async function addMark(db: Db, mark: Mark, now: Date) {
  await db
    .insertInto('post')
    .values({ ...mark, id: postIdOf(randomUUID()), at: minuteOf(now) })
    .execute();
}

const postFor = (db: Db, { readingId }: Authorship) =>
  db.selectFrom('post').selectAll().where('id', '=', postIdOf(readingId)).executeTakeFirst();

const wrongSecret = () =>
  new Refusal('wrongSecret', 'This reading was shared with another secret.');

/** Marks a withdrawal that found no post: it may have overtaken a share that timed out on its way. */
const earlyWithdrawalKey = (authorship: Authorship) => digest(`withdrawn ${proofOf(authorship)}`);

/** They are not erased, or posting more would free an author from being hidden and reported. */
async function displaceOlder(db: Db, author: string) {
  const newest = db
    .selectFrom('post')
    .select('position')
    .where('author', '=', author)
    .orderBy('position', 'desc')
    .limit(MAX_POSTS_OF_AN_ADDRESS);
  await db
    .updateTable('post')
    .set({ displaced: 1 })
    .where('author', '=', author)
    .where('displaced', '=', 0)
    .where('position', 'not in', newest)
    .execute();
}

/** Posts a reading once: a repeat changes nothing. One that the operator removed stays removed. */
export function share(
  backend: Backend,
  authorship: Authorship,
  { question, source, hex, resultHex }: Mark & { question: string | null },
  address: Address,
) {
  const now = backend.now();
  const id = postIdOf(authorship.readingId);
  const author = authorAt(backend, address);
  const content = { hex, resultHex, questionJson: question && JSON.stringify(question) };
  const shares = allowancesOfAddress(backend, ['share'], address, backend.settings.sharesPerDay);

  return backend.db.transaction().execute(async (db) => {
    if (await isSharingOff(db)) throw new Refusal('sharingOff', 'Sharing is turned off.');
    if (await isBlocked(db, author)) throw new Refusal('blocked', 'This address may not share.');
    const overtaken = db
      .selectFrom('allowance')
      .select('key')
      .where('key', '=', earlyWithdrawalKey(authorship));
    if (await overtaken.executeTakeFirst()) return;
    await eraseExpired(db, now).where('id', '=', id).execute();
    const isNew = await db
      .insertInto('post')
      .values({ ...content, id, source, author, at: minuteOf(now), proof: proofOf(authorship) })
      .onConflict((conflict) => conflict.doNothing())
      .returning('id')
      .executeTakeFirst();
    if (isNew) {
      // The count is locked until the commit, so one author's posts take their places in turn.
      await spendDaily(db, shares, 'share a reading');
      return displaceOlder(db, author);
    }

    const post = await postFor(db, authorship);
    if (post && post.proof !== proofOf(authorship)) {
      throw post.removed
        ? new Refusal('removed', 'The operator removed this post.')
        : wrongSecret();
    }
    if (!post || post.removed) return;
    if (
      post.hex !== hex ||
      post.resultHex !== resultHex ||
      post.questionJson !== content.questionJson
    ) {
      throw new Refusal('alreadyPosted', 'A post cannot change. Withdraw it, and share it anew.');
    }
  });
}

/** Whether the server still holds the post, be it in the feed or not. */
export async function isStanding({ db, now }: Backend, authorship: Authorship) {
  const post = await db
    .selectFrom('post')
    .select('id')
    .where('proof', '=', proofOf(authorship))
    .where('removed', '=', 0)
    .where('at', '>', expiryAt(now()))
    .executeTakeFirst();
  return post !== undefined;
}

export async function withdraw(backend: Backend, authorship: Authorship, address: Address) {
  const { db, settings } = backend;
  const post = await postFor(db, authorship);
  if (post && post.proof !== proofOf(authorship)) throw wrongSecret();
  const { numDeletedRows } = await deletePosts(db)
    .where('proof', '=', proofOf(authorship))
    .executeTakeFirstOrThrow();
  if (numDeletedRows > 0) return backend.scrub();
  // The wider first, or each household of a spent network would still add a row.
  const marks = allowancesOfAddress(backend, ['withdraw'], address, settings.sharesPerDay);
  for (const allowance of marks.reverse()) if (!(await spend(db, allowance))) return;
  const expiresAt = new Date(+backend.now() + DAY_MS).toISOString();
  await spend(db, { key: earlyWithdrawalKey(authorship), limit: 1, expiresAt });
}
