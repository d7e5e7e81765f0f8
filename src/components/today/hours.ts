import { goodHours, LATE_HOUR, spanOfHour, yellowStarOf } from '@/core/almanac/hours';
import { doubleHourOf, hourPillar } from '@/core/calendar/pillars';
import { branchAt } from '@/core/sexagenary';

export interface HoursProps {
  day: number;
  /** The time now, if this is today. */
  minutes: number | null;
}

/** The twelve double hours from midnight, then the hour from 23:00, which is the next day's 子. */
export function hoursOf({ day, minutes }: HoursProps) {
  return Array.from({ length: LATE_HOUR + 1 }, (_, hour) => {
    const counted = hour === LATE_HOUR ? day + 1 : day;
    const branch = branchAt(hour);
    return {
      branch,
      pillar: hourPillar(day, hour),
      span: spanOfHour(hour),
      late: hour === LATE_HOUR,
      now: minutes !== null && doubleHourOf(minutes) === hour,
      goodStar: goodHours(counted).includes(branch) ? yellowStarOf(counted, branch) : undefined,
    };
  });
}
