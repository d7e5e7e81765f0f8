import { supersedes, tombstoneOf } from '../../src/core/journal/merge';
import type { Records } from '../../src/core/journal/reconcile';
import { isReflection, type JournalRecord } from '../../src/core/journal/records';

/**
 * Version 1 of the API has the server delete a deleted reading's reflections, late ones too. Those
 * written by a later version are spared, as they would be by its own deletions.
 */
export function impliedDeletions(stored: Records, sent: readonly JournalRecord[]): JournalRecord[] {
  const newest = new Map(stored);
  for (const record of sent) {
    if (supersedes(record, newest.get(record.id))) newest.set(record.id, record);
  }
  return [...newest.values()].filter(isReflection).flatMap((reflection) => {
    const reading = newest.get(reflection.readingId);
    if (!reading?.deleted || reading.kind !== 'reading' || reflection.replaces) return [];
    const { replaces, ...tombstone } = tombstoneOf(reflection, Date.parse(reading.updatedAt));
    return [tombstone];
  });
}
