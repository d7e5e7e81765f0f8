import { Addressed } from '@/components/ui';
import { requireCovered } from '@/core/calendar/dates';
import { useClock } from '@/hooks/useClock';

import { LunarDateScreen } from './LunarDateScreen';

export function LunarDateRoute() {
  const { day } = useClock();
  return (
    <Addressed read={() => requireCovered(day, 'today')}>
      {(today) => <LunarDateScreen today={today} />}
    </Addressed>
  );
}
