import { useQuery } from '@tanstack/react-query';

import type { Reading } from '@/core/journal/records';

/** For a reading with a question and no topic. It is worked out on the device. */
export function useSuggestedTopic({ question, topic }: Reading) {
  const { data } = useQuery({
    queryKey: ['suggestedTopic', question],
    queryFn: async () => (await import('@/content/topicCues')).suggestTopic(question ?? ''),
    enabled: topic === null && question !== null,
    gcTime: 0,
  });
  return topic === null ? (data ?? null) : null;
}
