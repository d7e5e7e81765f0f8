import { router, useIsFocused } from 'expo-router';
import { useCallback, useEffect, useRef } from 'react';

import type { LineValue } from '@/core/hexagrams';
import type { Reading } from '@/core/journal/records';
import { plainWordsQuery } from '@/hooks/usePlainWords';
import { verseQuery } from '@/hooks/useVerse';
import { useWords } from '@/i18n';
import { lightTap } from '@/services/haptics';
import { queryClient } from '@/services/queries';
import { announce } from '@/services/systemUi';

/** Long enough to see the sixth line brushed in and the picture finished. */
const ADMIRE_MS = 1100;

/** Marks each new line by touch and by voice, and after the sixth turns to the reading, once. */
export function useCastProgress(shown: readonly LineValue[], finished: Reading | null) {
  const { t, lineName, language } = useWords();
  const readingId = finished?.id;
  const focused = useIsFocused();
  const count = shown.length;
  const newest = shown[count - 1];

  const marked = useRef(count);
  useEffect(() => {
    const grew = count > marked.current;
    marked.current = count;
    if (!grew || !newest) return;
    lightTap();
    announce(
      t('cast.lineCast', {
        line: lineName(count),
        value: newest,
        kind: t(`common.lineValues.${newest}`),
      }),
    );
  }, [count, newest, t, lineName]);

  // While the last line is admired, so that the reading opens whole.
  useEffect(() => {
    if (!finished) return;
    const { primaryHex, resultHex } = finished;
    const hexagrams = [primaryHex, resultHex ?? primaryHex] as const;
    for (const hexagram of hexagrams)
      void queryClient.prefetchQuery(plainWordsQuery(hexagram, language));
    void queryClient.prefetchQuery(verseQuery(...hexagrams, language));
  }, [finished, language]);

  // A cast found finished at start, or already opened, waits to be asked for.
  const opened = useRef(readingId);
  const openReading = useCallback(() => {
    if (!readingId) return;
    opened.current = readingId;
    router.push(`/reading?id=${readingId}`);
  }, [readingId]);

  useEffect(() => {
    if (!focused || count < 6 || opened.current === readingId) return;
    const timer = setTimeout(openReading, ADMIRE_MS);
    return () => clearTimeout(timer);
  }, [focused, count, readingId, openReading]);

  return openReading;
}
