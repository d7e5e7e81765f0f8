import { isSameVersion } from '@/core/journal/merge';
import { reconcileWithCopies, type Records } from '@/core/journal/reconcile';
import { isReading, isReflection, type JournalRecord } from '@/core/journal/records';

import { holdsWriting } from './drafts';
import { nameOf, readingName, reflectionName } from './format';
import type { Shelf } from './shelf';

export interface Merge {
  stored: Records;
  kept: Records;
  changed: JournalRecord[];
}

export interface Tally {
  readings: number;
  reflections: number;
}

export const tallyOf = (records: readonly JournalRecord[]): Tally => ({
  readings: records.filter(isReading).length,
  reflections: records.filter(isReflection).length,
});

/** What merging would do. Nothing is written. No draft saves an entry whose id is in `givenUp`. */
export async function planMerge(
  shelf: Shelf,
  arrivals: readonly JournalRecord[],
  givenUp?: ReadonlySet<string>,
): Promise<Merge> {
  const parents = arrivals.filter(isReflection).map(({ readingId }) => readingName(readingId));
  const named = await shelf.read([...new Set([...arrivals.map(nameOf), ...parents])]);
  const deleted = [...arrivals, ...named]
    .filter(({ kind, deleted }) => kind === 'reading' && deleted)
    .map(({ id }) => id);
  const affected = [...named, ...(await shelf.reflectionsOn(deleted))];
  const drafts = await shelf.drafts(deleted);
  return reconcileWithCopies(
    new Map(affected.map((record) => [record.id, record])),
    arrivals,
    (ids) => shelf.read(ids.map(reflectionName)),
    new Set(deleted.filter((id, at) => holdsWriting(drafts[at]!) && !givenUp?.has(id))),
  );
}

/** The living records that a merge deletes. */
export const removedBy = ({ stored, changed }: Merge) =>
  changed.flatMap(({ id, deleted }) => {
    const before = stored.get(id);
    return deleted && before && !before.deleted ? [before] : [];
  });

/** A new version keeps this device's state of guidance, unless it brings other guidance. */
const withLocalState = ({ stored, changed }: Merge) =>
  changed.map((version) => {
    const current = stored.get(version.id);
    return isReading(version) && isReading(current) && version.guidance === current.guidance
      ? { ...version, guidanceState: current.guidanceState }
      : version;
  });

export const applyMerge = (shelf: Shelf, merge: Merge) => shelf.write(withLocalState(merge), 'own');

export const mergeInto = async (shelf: Shelf, arrivals: readonly JournalRecord[]) =>
  applyMerge(shelf, await planMerge(shelf, arrivals));

/** Whatever comes out otherwise than the server sent it is news to the server. */
export async function mergeFromServer(shelf: Shelf, arrivals: readonly JournalRecord[]) {
  const sent = new Map(arrivals.map((record) => [record.id, record]));
  const merge = await planMerge(shelf, arrivals);
  const concerned = [...merge.changed, ...arrivals.flatMap(({ id }) => merge.kept.get(id) ?? [])];
  const news = concerned.filter((version) => !isSameVersion(version, sent.get(version.id)));
  await shelf.write(withLocalState(merge), 'sync');
  await shelf.unsent.add(news.map(nameOf));
}
