import { portable } from '@/core/journal/merge';

import { entriesOf, inOrderWritten } from './entries';
import { readingName } from './format';
import { wordsByEntry } from './search';
import { transactEvenIfFull } from './transaction';
import { asItStands } from './writing';

export const loadEntries = () =>
  transactEvenIfFull(async ({ shown: { catalogue, note } }) => ({
    entries: entriesOf(await catalogue.all('rows')),
    unreadable: (await catalogue.unreadableNames()).length,
    exportedAt: await note('exportedAt'),
  }));

export const loadWords = () =>
  transactEvenIfFull(async ({ shown }) =>
    wordsByEntry((await shown.catalogue.all('words')).flatMap(Object.values)),
  );

/** One reading, without opening the rest. */
export const loadReading = (id: string) =>
  transactEvenIfFull(async ({ shown }) => asItStands(await shown.reading(id)));

export const isDamaged = (readingId: string) =>
  transactEvenIfFull(async ({ shown }) =>
    (await shown.catalogue.unreadableNames()).includes(readingName(readingId)),
  );

export const loadReflections = (readingId: string) =>
  transactEvenIfFull(async ({ shown }) => inOrderWritten(await shown.reflectionsOn([readingId])));

export const readDraft = (readingId: string) =>
  transactEvenIfFull(async ({ shown }) => (await shown.drafts([readingId]))[0]!);

/** Every record as other devices should see it, tombstones included, and what could not be read. */
export const readJournal = () =>
  transactEvenIfFull(async ({ shown }) => {
    const { records, unreadable } = await shown.everything();
    return { records: records.map(portable), unreadable };
  });
