import { useQuery } from '@tanstack/react-query';

import { loadVerse } from '@/content/verses';
import { useWords } from '@/i18n';

export function useVerse(from: number, to: number) {
  const { language } = useWords();
  return useQuery({
    queryKey: ['verse', from, to, language],
    queryFn: () => loadVerse(from, to, language),
  });
}
