import * as z from 'zod/mini';

import { type JournalRecord, recordSchema } from '@/core/journal/records';

export const FORMAT_VERSION = 2;

export type RecordRef = Pick<JournalRecord, 'kind' | 'id'>;

/** A record's key within its journal. */
export const nameOf = ({ kind, id }: RecordRef) => `${kind}/${id}`;

export const readingName = (id: string) => nameOf({ kind: 'reading', id });
export const reflectionName = (id: string) => nameOf({ kind: 'reflection', id });
export const isRecordName = (name: string) => /^(reading|reflection)\//.test(name);

const storedSchema = z.object({ version: z.literal([1, FORMAT_VERSION]), record: recordSchema });

/** Throws on a record that could not be read back. */
export const encodeRecord = (record: JournalRecord) =>
  JSON.stringify(storedSchema.parse({ version: FORMAT_VERSION, record }));

/** Undefined if the text is not JSON, which its reader reports or mends. */
export function parseJson(text: string | null): unknown {
  try {
    return JSON.parse(text ?? '');
  } catch {
    return undefined;
  }
}

/** Undefined if the text is damaged, from a later release, or not the record that is named. */
export function decodeRecord(name: string, text: string | null): JournalRecord | undefined {
  const record = text ? storedSchema.safeParse(parseJson(text)).data?.record : undefined;
  return record && nameOf(record) === name ? record : undefined;
}
