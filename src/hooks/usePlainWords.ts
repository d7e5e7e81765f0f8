import { queryOptions, useQuery } from '@tanstack/react-query';

import type { Language } from '@/content/language';
import { loadPlainWords } from '@/content/plainWords';
import { useWords } from '@/i18n';

export const plainWordsQuery = (hexagram: number, language: Language) =>
  queryOptions({
    queryKey: ['plainWords', hexagram, language],
    queryFn: () => loadPlainWords(hexagram, language),
  });

export const usePlainWords = (hexagram: number) =>
  useQuery(plainWordsQuery(hexagram, useWords().language));
