import { useLocalSearchParams } from 'expo-router';

import { readHexagram } from '@/components/library/addresses';
import { Addressed } from '@/components/ui';

import { VerseScreen } from './VerseScreen';

export function VerseRoute() {
  const { from = '1', to = '1' } = useLocalSearchParams();
  return (
    <Addressed read={() => ({ from: readHexagram(from, 'from'), to: readHexagram(to, 'to') })}>
      {(pair) => <VerseScreen pair={pair} />}
    </Addressed>
  );
}
