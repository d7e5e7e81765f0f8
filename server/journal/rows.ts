import { type RawBuilder, sql } from 'kysely';

import { type Account, MAX_SYNC_RECORDS } from '../../src/core/api';
import { postOf } from '../../src/core/journal/posts';
import type { Records } from '../../src/core/journal/reconcile';
import { isReflection, type JournalRecord } from '../../src/core/journal/records';
import { holderOf } from '../auth/tokens';
import { proofOf } from '../communal/posts';
import type { Database } from '../db/database';
import type { Db } from '../db/tables';
import { EMPTY_JOURNAL, type Revision } from './revisions';

export interface Change {
  sequence: number;
  record: JournalRecord;
}

const recordOf = (json: string) => JSON.parse(json) as JournalRecord;

const readingIdOf = (record: JournalRecord) => (isReflection(record) ? record.readingId : null);

function postProofOf(record: JournalRecord) {
  const post = postOf(record);
  return post && proofOf(post);
}

/**
 * Whose token this is, the head of their journal, and the stored records that those sent may touch.
 * It is one statement, for one round trip and one moment's view. Null if the token is not alive.
 */
export async function readAffected(db: Db, tokenHash: string, sent: readonly JournalRecord[]) {
  const ids = new Set(sent.flatMap((record) => [record.id, readingIdOf(record) ?? record.id]));
  const deleted = new Set(sent.filter((record) => record.deleted).map(({ id }) => id));
  const recordsBy = (column: 'id' | 'readingId', values: Set<string>) =>
    values.size === 0
      ? sql``
      : sql`union all select '', '', 0, '', 0, 0, json from record
          where "userId" = (select "userId" from "oauthAccessToken" where token = ${tokenHash})
          and ${sql.ref(column)} in (${sql.join([...values])})`;
  const { rows } = await sql<Account & Revision & { json: string | null }>`
    select id, username, number, checkpoint, sequence, bytes, null as json
    from (${holderOf(tokenHash)}) as holder left join revision on "userId" = id
      and number = (select number from revision where "userId" = holder.id order by number desc limit 1)
    ${recordsBy('id', ids)} ${recordsBy('readingId', deleted)}`.execute(db);

  const holder = rows.find(({ json }) => json === null);
  if (!holder) return null;
  const { id, username, json, ...latest } = holder;
  const head: Revision = latest.number ? latest : EMPTY_JOURNAL;
  const records = rows.flatMap(({ json }) => (json === null ? [] : [recordOf(json)]));
  const stored: Records = new Map(records.map((record) => [record.id, record]));
  return { account: { id, username }, head, stored };
}

export async function readRecords(db: Db, userId: string, ids: string[]) {
  const rows = await db
    .selectFrom('record')
    .select('json')
    .where('userId', '=', userId)
    .where('id', 'in', ids)
    .execute();
  return rows.map(({ json }) => recordOf(json));
}

/** One more than a page, to tell whether another follows. */
export async function readChanges(db: Db, userId: string, cursor: number): Promise<Change[]> {
  const rows = await db
    .selectFrom('record')
    .select(['sequence', 'json'])
    .where('userId', '=', userId)
    .where('sequence', '>', cursor)
    // The index's own condition, which SQLite wants spelt out.
    .where('sequence', '>', sql.lit(0))
    .orderBy('sequence')
    .limit(MAX_SYNC_RECORDS + 1)
    .execute();
  return rows.map(({ sequence, json }) => ({ sequence, record: recordOf(json) }));
}

/**
 * Stores the changes as the journal's next revision; false if another sync has taken its number.
 * So a journal's changes are committed in the order of their numbers, and none is skipped.
 */
export async function writeChanges(
  { db, type }: Database,
  userId: string,
  to: Revision,
  changes: Change[],
): Promise<boolean> {
  const advance = sql`
    insert into revision ("userId", number, checkpoint, sequence, bytes)
    values (${userId}, ${to.number}, ${to.checkpoint}, ${to.sequence}, ${to.bytes})
    on conflict do nothing`;
  // One parameter holds all the rows: deleting a reading may change any number of reflections.
  const rows = JSON.stringify(
    changes.map(({ sequence, record }) => [
      record.id,
      sequence,
      readingIdOf(record),
      postProofOf(record),
      JSON.stringify(record),
    ]),
  );
  const store = (source: RawBuilder<unknown>) => sql`
    insert into record ("userId", id, sequence, "readingId", proof, json)
    select ${userId}, value ->> 0, cast(value ->> 1 as integer), value ->> 2, value ->> 3, value ->> 4
    from ${source} where true
    on conflict ("userId", id) do update set sequence = excluded.sequence,
      "readingId" = excluded."readingId", proof = excluded.proof, json = excluded.json`;

  if (type === 'postgres') {
    // As one statement, it makes one round trip in place of four.
    const both = sql`with advanced as (${advance} returning number) ${store(sql`advanced, json_array_elements(${rows})`)}`;
    return Boolean((await both.execute(db)).numAffectedRows);
  }
  return db.transaction().execute(async (writing) => {
    const advanced = Boolean((await advance.execute(writing)).numAffectedRows);
    if (advanced) await store(sql`json_each(${rows})`).execute(writing);
    return advanced;
  });
}
