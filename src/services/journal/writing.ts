import { editedReading, editedReflection, type ReadingEdit, revived } from '@/core/journal/edits';
import { tombstoneOf } from '@/core/journal/merge';
import { isReading, isReflection, type Reading, type Reflection } from '@/core/journal/records';

import type { Draft } from './drafts';
import { JournalError } from './errors';
import { nameOf, reflectionName } from './format';
import type { Shelf } from './shelf';
import { transact, transactEvenIfFull } from './transaction';

/** The readings whose guidance this run of the app is waiting for. */
const awaitingGuidance = new Set<string>();

/** A request left pending by a closed app has failed. */
export const asItStands = (reading: Reading | null): Reading | null =>
  reading?.guidanceState === 'pending' && !awaitingGuidance.has(reading.id)
    ? { ...reading, guidanceState: 'failed' }
    : reading;

export async function requireReading(shelf: Shelf, id: string): Promise<Reading> {
  const reading = await shelf.reading(id);
  if (!reading) throw new JournalError('missing');
  return reading;
}

/** Saving a reading that is already there changes nothing, and answers with the stored one. */
export const saveReading = (reading: Reading): Promise<Reading> =>
  transact(async ({ shown }) => {
    const [current] = await shown.read([nameOf(reading)]);
    if (isReading(current)) return current;
    const saved = current?.deleted ? revived(reading, current, Date.now()) : reading;
    await shown.write([saved], 'own');
    return saved;
  });

/** Only the fields named are changed. Changing a shared question withdraws its post. */
export const editReading = (id: string, change: ReadingEdit | ((stored: Reading) => ReadingEdit)) =>
  transact(async ({ shown }) => {
    const stored = await requireReading(shown, id);
    const edit = typeof change === 'function' ? change(stored) : change;
    const edited = editedReading(stored, edit, Date.now());
    await shown.write([edited], 'own');
    return edited;
  });

/** This device's affair: the reading gets no new stamp, and is not sent. */
export const setGuidanceState = (id: string, guidanceState: Reading['guidanceState']) =>
  transact(async ({ shown }) => {
    awaitingGuidance[guidanceState === 'pending' ? 'add' : 'delete'](id);
    const reading = { ...(await requireReading(shown, id)), guidanceState };
    await shown.write([reading], 'local');
    return reading;
  }).catch((error: unknown) => {
    awaitingGuidance.delete(id);
    throw error;
  });

const deleteAll = (shelf: Shelf, records: (Reading | Reflection)[]) =>
  shelf.write(
    records.map((record) => tombstoneOf(record, Date.now())),
    'own',
  );

/** With the reflections that this device knows of. */
export const deleteReading = (id: string): Promise<void> =>
  transactEvenIfFull(async ({ shown }) => {
    const reading = await shown.reading(id);
    if (reading) await deleteAll(shown, [reading, ...(await shown.reflectionsOn([id]))]);
  });

export const deleteReflection = (id: string): Promise<void> =>
  transactEvenIfFull(async ({ shown }) =>
    deleteAll(shown, (await shown.read([reflectionName(id)])).filter(isReflection)),
  );

export const addReflection = ({
  id,
  readingId,
  text,
}: Pick<Reflection, 'id' | 'readingId' | 'text'>) =>
  transact(async ({ shown }) => {
    await requireReading(shown, readingId);
    const now = new Date().toISOString();
    const reflection: Reflection = {
      kind: 'reflection',
      id,
      readingId,
      text,
      replaces: [],
      createdAt: now,
      updatedAt: now,
      deleted: false,
    };
    await shown.write([reflection], 'own');
    return reflection;
  });

/** Refuses with `changed` if the stored text is no longer the one that the writer started from. */
export const editReflection = (original: Pick<Reflection, 'id' | 'text'>, text: string) =>
  transact(async ({ shown }): Promise<Reflection> => {
    const [current] = await shown.read([reflectionName(original.id)]);
    if (!isReflection(current)) throw new JournalError('changed');
    if (current.text === text) return current;
    if (current.text !== original.text) throw new JournalError('changed');
    const edited = editedReflection(current, text, Date.now());
    await shown.write([edited], 'own');
    return edited;
  });

/** Not for an entry that has gone, or that is in a journal no longer shown. */
export const storeDraft = (readingId: string, draft: Draft) =>
  transact(async ({ shown }) => {
    if (await shown.reading(readingId)) shown.setDraft(readingId, draft);
  });
