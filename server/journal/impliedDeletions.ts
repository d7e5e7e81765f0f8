import { supersedes, tombstoneOf } from '../../src/core/journal/merge';
import type { Records } from '../../src/core/journal/reconcile';
import { isReading, isReflection, type JournalRecord } from '../../src/core/journal/records';

/**
 * Version 1 of the API has the server delete a deleted reading's reflections, late ones too. This
 * holds only among records of that version, which name nothing that they replace.
 */
export function impliedDeletions(stored: Records, sent: readonly JournalRecord[]): JournalRecord[] {
  const newest = new Map(stored);
  for (const record of sent) {
    if (supersedes(record, newest.get(record.id))) newest.set(record.id, record);
  }
  const sentAlive = new Set(sent.filter(isReading).map(({ id }) => id));
  return [...newest.values()].filter(isReflection).flatMap((reflection) => {
    const reading = newest.get(reflection.readingId);
    if (!reading?.deleted || reading.kind !== 'reading' || reflection.replaces) return [];
    const isLate = reading === stored.get(reading.id);
    const implied = isLate ? !sentAlive.has(reading.id) : !reading.replaces;
    const { replaces, ...tombstone } = tombstoneOf(reflection, Date.parse(reading.updatedAt));
    return implied ? [tombstone] : [];
  });
}
