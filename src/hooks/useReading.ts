import type { Reading } from '@/core/journal/records';
import { useCast } from '@/stores/cast';
import { keepReading } from '@/stores/readings';

import { useSavedReading } from './useSavedReading';

/** A reading of one's own: in the journal, or just cast and unsaved. */
export function useReading(id: string | undefined) {
  const stored = useSavedReading(id);
  const inHand = useCast(({ unsaved }) => (unsaved?.id === id ? unsaved : null));
  const reading: Reading | null = stored.reading ?? inHand;
  return {
    status: reading ? ('found' as const) : stored.status,
    reading,
    saved: stored.reading !== null,
    save: async () => void (reading && (await keepReading(reading))),
  };
}
