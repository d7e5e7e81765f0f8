import { useQuery } from '@tanstack/react-query';

import { isShared } from '@/core/journal/posts';
import type { Reading } from '@/core/journal/records';
import { checkPost } from '@/services/journal/posts';
import { ALWAYS_FRESH } from '@/services/queries';
import { journalQueries } from '@/stores/journal';

export interface SavedReading {
  status: 'loading' | 'missing' | 'found';
  reading: Reading | null;
}

/** One reading of the journal, kept up to date, without opening the rest. */
export function useSavedReading(id: string | undefined): SavedReading {
  const { data: reading, isPending } = useQuery({
    ...journalQueries.reading(id ?? ''),
    enabled: !!id,
  });
  useQuery({
    queryKey: ['post', id],
    queryFn: async () => (reading && (await checkPost(reading))) ?? null,
    enabled: !!reading && isShared(reading),
    ...ALWAYS_FRESH,
  });
  if (reading) return { status: 'found', reading };
  return { status: id && isPending ? 'loading' : 'missing', reading: null };
}
