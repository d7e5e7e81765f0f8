import { useLocalSearchParams } from 'expo-router';

import { Addressed } from '@/components/ui';
import { parseDate } from '@/core/calendar/dates';

import { TodayScreen } from './TodayScreen';

export function DayRoute() {
  const { date } = useLocalSearchParams<{ date: string }>();
  return (
    <Addressed read={() => parseDate(date)}>{(day) => <TodayScreen chosenDay={day} />}</Addressed>
  );
}
