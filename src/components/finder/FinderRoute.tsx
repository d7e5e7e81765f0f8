import { useLocalSearchParams } from 'expo-router';

import { Addressed } from '@/components/ui';
import { useClock } from '@/hooks/useClock';

import { FinderScreen } from './FinderScreen';
import { readSearch, type SearchAddress } from './search';

export function FinderRoute() {
  const address = useLocalSearchParams<SearchAddress>();
  const { day } = useClock();
  return (
    <Addressed read={() => readSearch(address, day)}>
      {(plan) => <FinderScreen plan={plan} />}
    </Addressed>
  );
}
