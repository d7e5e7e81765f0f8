import { useLocalSearchParams } from 'expo-router';

import { Addressed } from '@/components/ui';
import { parseDate } from '@/core/calendar/dates';
import { PAGINGS } from '@/core/calendar/months';
import { oneOf } from '@/core/errors';

import { CalendarScreen } from './CalendarScreen';

export function CalendarRoute() {
  const { date, by = 'gregorian' } = useLocalSearchParams<{ date?: string; by?: string }>();
  const read = () => ({
    chosenDay: date === undefined ? undefined : parseDate(date),
    paging: oneOf(PAGINGS, by, 'by'),
  });
  return <Addressed read={read}>{(address) => <CalendarScreen {...address} />}</Addressed>;
}
