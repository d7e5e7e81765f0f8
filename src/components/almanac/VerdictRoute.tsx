import { useLocalSearchParams } from 'expo-router';

import { Addressed } from '@/components/ui';
import { parseActivity } from '@/core/almanac/activities';
import { parseDate } from '@/core/calendar/dates';

import { VerdictScreen } from './VerdictScreen';

export function VerdictRoute() {
  const { activity, date } = useLocalSearchParams<{ activity: string; date: string }>();
  return (
    <Addressed read={() => ({ activityId: parseActivity(activity), day: parseDate(date) })}>
      {(address) => <VerdictScreen {...address} />}
    </Addressed>
  );
}
