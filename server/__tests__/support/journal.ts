import assert from 'node:assert/strict';

import { syncResponseSchema } from '../../../src/core/api';
import { stampAfter } from '../../../src/core/journal/merge';
import type { JournalRecord } from '../../../src/core/journal/records';
import { call } from './client';

export async function sync(
  url: string,
  token: string,
  records: JournalRecord[],
  cursor = 0,
  checkpoint = '',
) {
  const { status, body } = await call(url, 'POST /sync', {
    token,
    body: { cursor, checkpoint, records },
  });
  assert.equal(status, 200, JSON.stringify(body));
  return syncResponseSchema.parse(body);
}

/** The whole journal, as a new device receives it. */
export async function download(url: string, token: string) {
  const journal = new Map<string, JournalRecord>();
  for (let cursor = 0, more = true; more;) {
    const page = await sync(url, token, [], cursor);
    for (const record of page.records) journal.set(record.id, record);
    ({ cursor, more } = page);
  }
  return journal;
}

export const byId = (records: JournalRecord[]) => new Map(records.map((each) => [each.id, each]));

/** As version 1 of the API has it: it names nothing that it replaces. */
export const firstVersionTombstone = ({ kind, id, updatedAt }: JournalRecord, now: number) => ({
  kind,
  id,
  updatedAt: stampAfter(updatedAt, now),
  deleted: true as const,
});
