import { queryOptions } from '@tanstack/react-query';

import { loadOwnership } from '@/services/journal/leaving';
import {
  isDamaged,
  loadEntries,
  loadReading,
  loadReflections,
  loadWords,
} from '@/services/journal/loading';
import { loadUnclaimed } from '@/services/journal/signedOutWriting';
import { onJournalNews } from '@/services/journal/transaction';
import { asItStands } from '@/services/journal/writing';
import { queryClient } from '@/services/queries';

export { loadReading } from '@/services/journal/loading';
export { editReading, saveReading, setGuidanceState } from '@/services/journal/writing';

const JOURNAL = 'journal';

/** Loaded again after any change. */
const ofJournal = <T>(name: string, queryFn: () => Promise<T>) =>
  queryOptions({ queryKey: [JOURNAL, null, name], queryFn });

/** Loaded again when that entry changes. */
const ofEntry =
  <T>(name: string, load: (id: string) => Promise<T>) =>
  (id: string) =>
    queryOptions({ queryKey: [JOURNAL, id, name], queryFn: () => load(id) });

/** What screens show of the journal. */
export const journalQueries = {
  entries: ofJournal('entries', loadEntries),
  words: ofJournal('words', loadWords),
  ownership: ofJournal('ownership', loadOwnership),
  unclaimed: ofJournal('unclaimed', loadUnclaimed),
  reading: ofEntry('reading', loadReading),
  reflections: ofEntry('reflections', loadReflections),
  damaged: ofEntry('damaged', isDamaged),
};

onJournalNews(({ switched, entryIds, draftIds, readings }) => {
  if (switched) return void queryClient.resetQueries({ queryKey: [JOURNAL] });
  if (entryIds.length === 0 && draftIds.length > 0) return;
  const changed = new Set<unknown>([null, ...entryIds]);
  for (const query of queryClient.getQueryCache().findAll({ queryKey: [JOURNAL] })) {
    const [, id, name] = query.queryKey;
    if (!changed.has(id)) continue;
    // Set at once, so that a screen sees a save as soon as its call returns.
    const reading = name === 'reading' ? readings?.get(id as string) : undefined;
    if (reading !== undefined) queryClient.setQueryData(query.queryKey, asItStands(reading));
    else void queryClient.invalidateQueries({ queryKey: query.queryKey });
  }
});
