import * as z from 'zod/mini';

import { parseMoment } from '@/core/calendar/dates';
import { type JournalRecord, recordSchema } from '@/core/journal/records';

import { JournalError, type JournalFault } from './errors';
import type { UnreadableRecord } from './shelf';

const FILE_FORMAT = 'i-ching-almanac-journal';
const FILE_VERSION = 1;
const MAX_FILE_BYTES = 100 * 1024 * 1024;

export interface ChosenFile {
  size: number;
  arrayBuffer(): Promise<ArrayBuffer>;
}

export function journalFileText(
  { records, unreadable }: { records: JournalRecord[]; unreadable: UnreadableRecord[] },
  now: Date,
): string {
  const heading = { format: FILE_FORMAT, version: FILE_VERSION, exportedAt: now.toISOString() };
  return JSON.stringify({ ...heading, records, unreadable }, null, 2);
}

const headingSchema = z.object({ format: z.literal(FILE_FORMAT), version: z.int() });

const fileSchema = z.object({
  version: z.literal(FILE_VERSION),
  records: z.array(z.unknown()),
  unreadable: z.optional(z.array(z.unknown())),
});

function orRefuse<T>(fault: JournalFault, read: () => T): T {
  try {
    return read();
  } catch {
    throw new JournalError(fault);
  }
}

/** Tools that rewrite JSON often respell its moments, in local time or without milliseconds. */
function withUtcMoments(key: string, value: unknown) {
  if (!key.endsWith('At') || typeof value !== 'string') return value;
  try {
    return parseMoment(value).toISOString();
  } catch {
    return value;
  }
}

/** One damaged record does not cost the rest: it is counted in `skipped`. */
export async function readJournalFile(file: ChosenFile) {
  if (file.size > MAX_FILE_BYTES) throw new JournalError('tooLarge');
  const bytes = await file.arrayBuffer();
  const text = orRefuse('encoding', () => new TextDecoder('utf-8', { fatal: true }).decode(bytes));
  const syntaxFault = text.includes(FILE_FORMAT) ? 'brokenJson' : 'notJournal';
  const json = orRefuse(syntaxFault, (): unknown => JSON.parse(text, withUtcMoments));
  const { version } = orRefuse('notJournal', () => headingSchema.parse(json));
  if (version > FILE_VERSION) throw new JournalError('laterFormat');

  const { records: listed, unreadable = [] } = orRefuse('notJournal', () => fileSchema.parse(json));
  const records = listed.flatMap((record) => recordSchema.safeParse(record).data ?? []);
  return { records, skipped: listed.length - records.length + unreadable.length };
}
