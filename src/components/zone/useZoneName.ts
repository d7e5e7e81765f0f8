import { useQuery } from '@tanstack/react-query';

import { useWords } from '@/i18n';

import { loadZoneNames, zoneName } from './zoneNames';

/** Names any zone in the reader's language. */
export function useZoneNamer() {
  const words = useWords();
  const { language } = words;
  const { data } = useQuery({
    queryKey: ['zone names', language],
    queryFn: () => loadZoneNames(language),
  });
  return (zone: string) => zoneName(words, data, zone);
}

export const useZoneName = (zone: string) => useZoneNamer()(zone);
