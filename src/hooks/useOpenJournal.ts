import { useFocusEffect } from 'expo-router';
import { useCallback, useMemo, useState } from 'react';

import { type JournalState, openJournal, useJournal } from '@/stores/journal';

/**
 * Opens the journal and follows it, but only while the screen shows: a hidden list slows no save.
 * `read` takes what the screen needs out of the maps, which change in place and so must stay here.
 */
export function useOpenJournal<T>(read: (journal: JournalState) => T): T {
  const [journal, setJournal] = useState(useJournal.getState);
  useFocusEffect(
    useCallback(() => {
      openJournal();
      setJournal(useJournal.getState());
      return useJournal.subscribe(setJournal);
    }, []),
  );
  return useMemo(() => read(journal), [read, journal]);
}
