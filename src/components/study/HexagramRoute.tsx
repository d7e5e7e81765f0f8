import { useLocalSearchParams } from 'expo-router';

import { readHexagram } from '@/components/library/addresses';
import { Addressed } from '@/components/ui';
import { oneOf } from '@/core/errors';

import { HexagramScreen } from './HexagramScreen';
import { STUDY_TABS } from './tabs';

export function HexagramRoute() {
  const { number, tab = 'text' } = useLocalSearchParams();
  return (
    <Addressed
      read={() => ({ number: readHexagram(number, 'number'), tab: oneOf(STUDY_TABS, tab, 'tab') })}
    >
      {(address) => <HexagramScreen {...address} />}
    </Addressed>
  );
}
