import { useLocalSearchParams } from 'expo-router';

import { Addressed } from '@/components/ui';
import { parseActivity } from '@/core/almanac/activities';

import { DEFAULT_ACTIVITY } from './search';
import { ShortlistScreen } from './ShortlistScreen';

export function ShortlistRoute() {
  const { activity = DEFAULT_ACTIVITY } = useLocalSearchParams<{ activity?: string }>();
  return (
    <Addressed read={() => parseActivity(activity)}>
      {(activityId) => <ShortlistScreen activityId={activityId} />}
    </Addressed>
  );
}
