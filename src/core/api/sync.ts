import * as z from 'zod/mini';

import { type JournalRecord, recordSchema } from '../journal/records';
import { MAX_SYNC_BYTES, MAX_SYNC_RECORDS } from './limits';

/** Leaves room to stamp a later version in four digits. */
const LAST_STAMP = '9999';

export const accountSchema = z.object({ id: z.string(), username: z.string() });

export const SYNC_VERSION = 2;

export const syncRequestSchema = z.object({
  /** Left out by version 1, which relies on the server to delete a deleted reading's reflections. */
  version: z.optional(z.int()),
  /** The account that the cursor and records belong to. A token of any other gets 409. */
  accountId: z.nullish(z.string()),
  /** From the last response; 0 at first. */
  cursor: z._default(z.int().check(z.gte(0)), 0),
  /** From the last response; empty at first. */
  checkpoint: z._default(z.string(), ''),
  records: z.pipe(
    z.array(z.unknown()).check(z.maxLength(MAX_SYNC_RECORDS)),
    z.array(
      recordSchema.check(
        z.refine(({ updatedAt }) => updatedAt < LAST_STAMP, 'updatedAt must be before 9999'),
      ),
    ),
  ),
});

export const syncResponseSchema = z.object({
  account: accountSchema,
  /** A page of what changed after the cursor, and what was kept of anything sent that changed. */
  records: z.array(recordSchema),
  cursor: z.int(),
  /** Names all that the journal held at this answer, so that a later loss of it is noticed. */
  checkpoint: z.string(),
  /** Ask again with the new cursor. */
  more: z.boolean(),
  /** The journal has gone back, as in a restore. Nothing was stored: send every record again. */
  rewound: z.boolean(),
});

export type Account = z.infer<typeof accountSchema>;
export type SyncResponse = z.infer<typeof syncResponseSchema>;
export interface SyncRequest {
  version?: number;
  accountId?: string | null;
  cursor: number;
  checkpoint?: string;
  records: JournalRecord[];
}

const MAX_BYTES_PER_CODE_UNIT = 3;
const ENVELOPE_BYTES = 1024;

/** As many of the leading records as are sure to fit one request. */
export function firstPage<T extends JournalRecord>(records: readonly T[]): T[] {
  const page: T[] = [];
  let bytes = ENVELOPE_BYTES;
  for (const record of records.slice(0, MAX_SYNC_RECORDS)) {
    bytes += (JSON.stringify(record).length + 1) * MAX_BYTES_PER_CODE_UNIT;
    if (bytes > MAX_SYNC_BYTES && page.length > 0) break;
    page.push(record);
  }
  return page;
}
