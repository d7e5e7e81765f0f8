import type { JournalRecord, Reading, Reflection, Tombstone } from './records';
import { replacing } from './wording';

/** A record as other devices see it: how a request for guidance is faring is this device's affair. */
export function portable<T extends JournalRecord>(record: T): T {
  if (record.deleted || record.kind !== 'reading') return record;
  const guidanceState = record.guidance === null ? 'none' : 'done';
  return record.guidanceState === guidanceState ? record : { ...record, guidanceState };
}

/** The same text for the same value, whatever the order of its keys. */
export const canonical = (value: object) =>
  JSON.stringify(value, (_, inner: unknown) =>
    inner && typeof inner === 'object' && !Array.isArray(inner)
      ? Object.fromEntries(Object.entries(inner).sort(([a], [b]) => (a < b ? -1 : 1)))
      : inner,
  );

export const isSameVersion = (a: JournalRecord, b: JournalRecord | undefined) =>
  a === b || (a.updatedAt === b?.updatedAt && canonical(portable(a)) === canonical(portable(b)));

/** The newer version wins; on a tie a deletion, then an order that every side agrees on. */
export function supersedes(candidate: JournalRecord, current: JournalRecord | undefined): boolean {
  if (!current) return true;
  if (candidate.updatedAt !== current.updatedAt) return candidate.updatedAt > current.updatedAt;
  if (candidate.deleted !== current.deleted) return candidate.deleted;
  return canonical(portable(candidate)) > canonical(portable(current));
}

/** An edit is stamped later than the version it edits, whatever the clock says. */
export const stampAfter = (previous: string, now: number) =>
  new Date(Math.max(now, Date.parse(previous) + 1)).toISOString();

export const tombstoneOf = (record: Reading | Reflection, now: number): Tombstone => ({
  kind: record.kind,
  id: record.id,
  replaces: replacing(record),
  updatedAt: stampAfter(record.updatedAt, now),
  deleted: true,
});
