import { queryOptions, useQuery } from '@tanstack/react-query';

import type { Language } from '@/content/language';
import { loadVerse } from '@/content/verses';
import { useWords } from '@/i18n';

export const verseQuery = (from: number, to: number, language: Language) =>
  queryOptions({
    queryKey: ['verse', from, to, language],
    queryFn: () => loadVerse(from, to, language),
  });

export const useVerse = (from: number, to: number) =>
  useQuery(verseQuery(from, to, useWords().language));
