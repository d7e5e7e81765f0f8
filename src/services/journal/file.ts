import * as z from 'zod/mini';

import { parseMoment } from '@/core/calendar/dates';
import { InputError } from '@/core/errors';
import { type JournalRecord, recordSchema } from '@/core/journal/records';

import { JournalError, type JournalFault } from './errors';
import type { UnreadableRecord } from './shelf';

const FILE_FORMAT = 'i-ching-almanac-journal';
const FILE_VERSION = 2;
/** More than the most that an account holds by default. */
const MAX_FILE_BYTES = 250 * 1024 * 1024;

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

const isTimeField = (field: string) => field.endsWith('At');

/** Tools that rewrite JSON respell its times: `2027-01-06 09:30:00+0800`, or with no milliseconds. */
function inUtc(time: string) {
  const spelt = time
    .trim()
    .toUpperCase()
    .replace(/^(\S{10}) /, '$1T')
    .replace(/ ?(Z|UTC)$/, 'Z')
    .replace(
      /(:[\d.]+) ?([+-]\d\d):?(\d\d)?$/,
      (_, end, hours, minutes = '00') => `${end}${hours}:${minutes}`,
    );
  try {
    return parseMoment(spelt).toISOString();
  } catch (error) {
    if (error instanceof InputError) return time;
    throw error;
  }
}

function withUtcTimes(value: unknown, allTimes = false): unknown {
  if (!value || typeof value !== 'object' || Array.isArray(value)) return value;
  const respelt = Object.entries(value).map(([field, inner]: [string, unknown]) => {
    if (field === 'revised') return [field, withUtcTimes(inner, true)];
    return [
      field,
      typeof inner === 'string' && (allTimes || isTimeField(field)) ? inUtc(inner) : inner,
    ];
  });
  return Object.fromEntries(respelt);
}

/** A record of a file that cannot come in, and why. */
export interface LeftOut {
  /** From 1, in the file's order. */
  position: number;
  cause: 'notRecord' | 'time' | 'year' | 'length' | 'lines' | 'field';
  field: string;
  value: string;
}

const SHOWN_LENGTH = 40;

function whyLeftOut(listed: unknown, issue: z.core.$ZodIssue, position: number): LeftOut {
  const field = String(issue.path[0] ?? '');
  if (!field) return { position, cause: 'notRecord', field, value: '' };
  const found = (listed as Record<string, unknown>)[field];
  const value = [...(JSON.stringify(found) ?? '—')].slice(0, SHOWN_LENGTH).join('');
  const ownRule = (
    { castAt: 'year', lineValues: 'lines', question: 'length', text: 'length' } as const
  )[field];
  const cause = (issue.code === 'custom' && ownRule) || (isTimeField(field) ? 'time' : 'field');
  return { position, cause, field, value };
}

/** One damaged record does not cost the rest. */
export async function readJournalFile(file: ChosenFile) {
  if (file.size > MAX_FILE_BYTES) throw new JournalError('tooLarge');
  const bytes = await file.arrayBuffer();
  const text = orRefuse('encoding', () => new TextDecoder('utf-8', { fatal: true }).decode(bytes));
  const syntaxFault = text.includes(FILE_FORMAT) ? 'brokenJson' : 'notJournal';
  const json = orRefuse(syntaxFault, (): unknown => JSON.parse(text));
  const { version } = orRefuse('notJournal', () => headingSchema.parse(json));
  if (version > FILE_VERSION) throw new JournalError('laterFormat');

  const { records: listed, unreadable = [] } = orRefuse('notJournal', () => fileSchema.parse(json));
  const records: JournalRecord[] = [];
  const leftOut: LeftOut[] = [];
  listed.forEach((one, index) => {
    const { data, error } = recordSchema.safeParse(withUtcTimes(one));
    if (data) records.push(data);
    else leftOut.push(whyLeftOut(one, error.issues[0]!, index + 1));
  });
  return { records, leftOut, damagedBeforeExport: unreadable.length };
}

export type JournalFile = Awaited<ReturnType<typeof readJournalFile>>;
