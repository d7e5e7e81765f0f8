import { revived } from '@/core/journal/edits';
import { reconcile } from '@/core/journal/reconcile';
import {
  isReading,
  isReflection,
  type JournalRecord,
  type Reading,
  type Reflection,
} from '@/core/journal/records';

import { journalFileText } from './file';
import { nameOf } from './format';
import { readJournal } from './loading';
import { applyMerge, type Merge, planMerge, removedBy, type Tally, tallyOf } from './merging';
import { transact, transactEvenIfFull } from './transaction';

type Written = Reading | Reflection;

export const exportJournal = async () => journalFileText(await readJournal(), new Date());

export const noteExported = () =>
  transactEvenIfFull(async (journals) => {
    journals.shown.setText('exportedAt', new Date().toISOString());
    journals.hasNews = true;
  });

export interface ImportReport {
  /** Added or brought up to date. */
  brought: Tally;
  /** Removed here, since the file records their deletion. */
  removed: Tally;
  /** Entries deleted in the file or here, and kept for writing that the deletion never saw. */
  rescued: number;
  /** In the file but deleted here since; `restoreRecords` brings them back. */
  restorable: Written[];
}

function reportOf(records: JournalRecord[], merge: Merge): ImportReport {
  const { stored, kept, changed } = merge;
  const deleted = [...reconcile(new Map(), records).values()].filter(
    ({ id }) => kept.get(id)?.deleted,
  );
  const readings = deleted.filter(isReading);
  const returning = new Set(readings.map(({ id }) => id));
  const reflections = deleted
    .filter(isReflection)
    .filter(({ readingId }) => returning.has(readingId) || isReading(kept.get(readingId)));
  const isRescued = (record: JournalRecord) =>
    isReading(record) &&
    !!record.rescued &&
    record.updatedAt !== stored.get(record.id)?.updatedAt &&
    stored.has(record.id);
  const hasEntry = (record: JournalRecord) =>
    !isReflection(record) || isReading(kept.get(record.readingId));
  return {
    brought: tallyOf(changed.filter((record) => !isRescued(record) && hasEntry(record))),
    removed: tallyOf(removedBy(merge)),
    rescued: changed.filter(isRescued).length,
    restorable: [...readings, ...reflections],
  };
}

/**
 * All of it is stored, or none. If it would remove anything, nothing is done until it is called
 * again with the ids that the user has agreed to lose; the file's other deletions are then ignored.
 */
export const importRecords = (records: JournalRecord[], mayRemove?: ReadonlySet<string>) =>
  transact(async ({ shown }): Promise<{ wouldRemove: Written[] } | { report: ImportReport }> => {
    let arrivals = records;
    let merge = await planMerge(shown, arrivals);
    const wouldRemove = removedBy(merge).filter(({ id }) => !mayRemove?.has(id));
    if (wouldRemove.length > 0) {
      if (!mayRemove) return { wouldRemove };
      const spared = new Set(wouldRemove.map(({ id }) => id));
      arrivals = records.filter(({ id, deleted }) => !deleted || !spared.has(id));
      merge = await planMerge(shown, arrivals);
    }
    await applyMerge(shown, merge);
    return { report: reportOf(arrivals, merge) };
  });

/** Brings deleted records back, stamped later than their tombstones so that sync keeps them. */
export const restoreRecords = (records: readonly Written[]): Promise<void> =>
  transact(async ({ shown }) => {
    const stored = new Map((await shown.read(records.map(nameOf))).map((one) => [one.id, one]));
    const versions = records.flatMap((record) => {
      const current = stored.get(record.id);
      return current?.deleted ? [revived(record, current, Date.now())] : [];
    });
    await shown.write(versions, 'own');
  });
