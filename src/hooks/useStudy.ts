import { useQuery } from '@tanstack/react-query';

import { loadStudy } from '@/content/library';
import { useWords } from '@/i18n';

export function useStudy(hexagram: number) {
  const { language } = useWords();
  return useQuery({
    queryKey: ['study', hexagram, language],
    queryFn: () => loadStudy(hexagram, language),
  });
}
