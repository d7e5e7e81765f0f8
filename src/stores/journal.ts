import { editedReading, type ReadingEdit } from '@/core/journal/edits';
import { portable, stampAfter, supersedes, tombstoneOf } from '@/core/journal/merge';
import type { JournalRecord, Reading, Reflection } from '@/core/journal/records';
import {
  arrivingOver,
  deletedWith,
  isReading,
  isReflection,
  revived,
  winningVersions,
} from '@/core/journal/versions';
import { removeDrafts } from '@/services/journal/drafts';
import { JournalError } from '@/services/journal/errors';
import {
  DRAFT_PREFIX,
  isRecordKey,
  JOURNAL_PREFIX,
  keyOf,
  prefixOf,
  readingKey,
} from '@/services/journal/format';
import { keysUnder, readEverything, removeKeys, type Shelf } from '@/services/journal/shelf';
import { watchOtherTabs } from '@/services/otherTabs';

import { followDraft, forgetDrafts } from './journalDrafts';
import {
  type ChangeOrigin,
  commit,
  inTurn,
  type JournalChange,
  remember,
  reread,
  useJournal,
} from './journalLedger';

export {
  type JournalChange,
  type JournalState,
  onJournalChange,
  useJournal,
} from './journalLedger';

const parentKey = (reflection: Pick<Reflection, 'readingId'>) => readingKey(reflection.readingId);

function knownKeys() {
  const { records, unreadable } = useJournal.getState();
  return [...records.keys(), ...unreadable.keys()];
}

const rereadEverything = async () => remember(knownKeys(), await readEverything());

const deletedReadingIds = (records: JournalRecord[]) =>
  records.filter(({ kind, deleted }) => kind === 'reading' && deleted).map(({ id }) => id);

async function deleteOrphans(found: Shelf) {
  const tombstones = [...found.records.values()].filter(isReflection).flatMap((reflection) => {
    const parent = found.records.get(parentKey(reflection));
    return parent?.deleted ? [deletedWith(reflection, parent)] : [];
  });
  await commit(tombstones, found, 'edit');
}

async function deleteWritingOn(readingIds: string[]) {
  const reflectionKeys = await keysUnder(prefixOf('reflection'));
  await deleteOrphans(await reread([...readingIds.map(readingKey), ...reflectionKeys]));
  await forgetDrafts(readingIds);
}

/** Reads every record into memory. It does not reject: a failure shows in `status`. */
export function reloadJournal(): Promise<void> {
  if (useJournal.getState().status !== 'open') useJournal.setState({ status: 'opening' });
  return inTurn(async () => {
    const found = await rereadEverything();
    useJournal.setState({ status: 'open' });
    // Finishes an interrupted deletion. If storage is full, the next opening tries again.
    await deleteOrphans(found)
      .then(() => removeDrafts(deletedReadingIds([...found.records.values()])))
      .catch(() => undefined);
  }).catch(() => useJournal.setState({ status: 'failed' }));
}

export function openJournal(): void {
  const { status } = useJournal.getState();
  if (status === 'closed' || status === 'failed') void reloadJournal();
}

/** Every record as other devices should see it, tombstones included, and what could not be read. */
export const readJournal = () =>
  inTurn(async () => {
    const { records, unreadable } = await rereadEverything();
    return {
      records: winningVersions([...records.values()]).map(portable),
      unreadable: [...unreadable].map(([key, text]) => ({ key, text })),
    };
  });

/** One reading, without opening the rest. */
export const loadReading = (id: string): Promise<Reading | null> =>
  inTurn(async () => {
    const record = (await reread([readingKey(id)])).records.get(readingKey(id));
    return isReading(record) ? record : null;
  });

/** Saving a reading that is already there changes nothing, and answers with the stored one. */
export const saveReading = (reading: Reading): Promise<Reading> =>
  inTurn(async () => {
    const found = await reread([keyOf(reading)]);
    const current = found.records.get(keyOf(reading));
    if (isReading(current)) return current;
    const saved = current ? revived(reading, current, Date.now()) : reading;
    await commit([saved], found, 'edit');
    return saved;
  });

const replaceReading = (id: string, origin: 'edit' | null, replace: (stored: Reading) => Reading) =>
  inTurn(async () => {
    const found = await reread([readingKey(id)]);
    const current = found.records.get(readingKey(id));
    if (!isReading(current)) throw new JournalError('missing');
    const replacement = replace(current);
    await commit([replacement], found, origin);
    return replacement;
  });

/** Only the fields named are changed. Changing a shared question withdraws its post. */
export const editReading = (id: string, change: ReadingEdit | ((stored: Reading) => ReadingEdit)) =>
  replaceReading(id, 'edit', (stored) =>
    editedReading(stored, typeof change === 'function' ? change(stored) : change, Date.now()),
  );

/** This device's affair: the reading gets no new stamp, and no listener is told. */
export const setGuidanceState = (id: string, guidanceState: Reading['guidanceState']) =>
  replaceReading(id, null, (stored) => ({ ...stored, guidanceState }));

async function deleteRecord(key: string) {
  const found = await reread([key]);
  const current = found.records.get(key);
  if (current && !current.deleted) await commit([tombstoneOf(current, Date.now())], found, 'edit');
}

export const deleteReading = (id: string): Promise<void> =>
  inTurn(async () => {
    await deleteRecord(readingKey(id));
    await deleteWritingOn([id]);
  });

export const addReflection = (written: Pick<Reflection, 'id' | 'readingId' | 'text'>) =>
  inTurn(async (): Promise<Reflection> => {
    const now = new Date().toISOString();
    const reflection: Reflection = {
      kind: 'reflection',
      ...written,
      createdAt: now,
      updatedAt: now,
      deleted: false,
    };
    const found = await reread([keyOf(reflection), parentKey(reflection)]);
    if (!isReading(found.records.get(parentKey(reflection)))) throw new JournalError('missing');
    await commit([reflection], found, 'edit');
    return reflection;
  });

/** Refuses with `changed` if the stored text is no longer the one that the writer started from. */
export const editReflection = (original: Pick<Reflection, 'id' | 'text'>, text: string) =>
  inTurn(async (): Promise<Reflection> => {
    const key = keyOf({ kind: 'reflection', id: original.id });
    const found = await reread([key]);
    const current = found.records.get(key);
    if (!isReflection(current)) throw new JournalError('changed');
    if (current.text === text) return current;
    if (current.text !== original.text) throw new JournalError('changed');
    const edited = { ...current, text, updatedAt: stampAfter(current.updatedAt, Date.now()) };
    await commit([edited], found, 'edit');
    return edited;
  });

export const deleteReflection = (id: string): Promise<void> =>
  inTurn(() => deleteRecord(keyOf({ kind: 'reflection', id })));

/** Merges by the sync rule, and answers with the arrivals that won. */
export const mergeRecords = (
  records: readonly JournalRecord[],
  origin: Exclude<ChangeOrigin, 'edit'> = 'sync',
): Promise<JournalChange[]> =>
  inTurn(async () => {
    const arrivals = winningVersions(records);
    const parentKeys = arrivals.filter(isReflection).map(parentKey);
    const found = await reread([...new Set([...arrivals.map(keyOf), ...parentKeys])]);
    const stored = (record: JournalRecord) => found.records.get(keyOf(record));
    const winners = arrivals
      .filter((arrival) => supersedes(arrival, stored(arrival)))
      .map((arrival) => arrivingOver(arrival, stored(arrival)));

    const merged = new Map(found.records);
    for (const winner of winners) merged.set(keyOf(winner), winner);
    const accepted: JournalRecord[] = [];
    const tooLate: JournalRecord[] = [];
    for (const winner of winners) {
      const parent = isReflection(winner) ? merged.get(parentKey(winner)) : undefined;
      if (isReflection(winner) && parent?.deleted) tooLate.push(deletedWith(winner, parent));
      else accepted.push(winner);
    }
    await commit(accepted, found, origin);
    await commit(tooLate, found, 'edit');

    const deleted = deletedReadingIds(accepted);
    if (deleted.length > 0) await deleteWritingOn(deleted);
    return accepted.map((after) => ({ before: stored(after) ?? null, after, origin }));
  });

/** Brings deleted records back, stamped later than their tombstones so that sync keeps them. */
export const restoreRecords = (records: readonly (Reading | Reflection)[]): Promise<void> =>
  inTurn(async () => {
    const found = await reread(records.map(keyOf));
    const versions = records.flatMap((record) => {
      const current = found.records.get(keyOf(record));
      return current?.deleted ? [revived(record, current, Date.now())] : [];
    });
    await commit(winningVersions(versions), found, 'import');
  });

/** Removes the journal from this device. It leaves no tombstones, so other devices keep theirs. */
export const clearJournal = (): Promise<void> =>
  inTurn(async () => {
    try {
      await removeKeys(await keysUnder(JOURNAL_PREFIX));
      await forgetDrafts();
    } finally {
      await rereadEverything();
    }
  });

watchOtherTabs((key) => {
  if (key === null) void reloadJournal();
  else if (isRecordKey(key)) inTurn(() => reread([key])).catch(reloadJournal);
  else if (key.startsWith(DRAFT_PREFIX)) void followDraft(key.slice(DRAFT_PREFIX.length));
});
