import { Addressed } from '@/components/ui';
import { requireCovered } from '@/core/calendar/dates';
import { useClock } from '@/hooks/useClock';

import { TodayScreen } from './TodayScreen';

export function TodayRoute() {
  const { day } = useClock();
  return <Addressed read={() => requireCovered(day, 'today')}>{() => <TodayScreen />}</Addressed>;
}
