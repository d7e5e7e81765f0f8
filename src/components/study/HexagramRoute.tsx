import { useLocalSearchParams } from 'expo-router';

import { readHexagram } from '@/components/library/addresses';
import { Addressed } from '@/components/ui';
import { oneOf } from '@/core/errors';

import { HexagramScreen } from './HexagramScreen';
import { LANDMARKS, STUDY_TABS } from './tabs';

export function HexagramRoute() {
  const { number, tab = 'text', at } = useLocalSearchParams();
  const read = () => ({
    number: readHexagram(number, 'number'),
    tab: oneOf(STUDY_TABS, tab, 'tab'),
    at: at === undefined ? at : oneOf(LANDMARKS, at, 'at'),
  });
  return (
    <Addressed read={read}>
      {/* The key opens each hexagram at the top of its page. */}
      {(address) => <HexagramScreen key={address.number} {...address} />}
    </Addressed>
  );
}
