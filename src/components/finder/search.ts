import { parseActivity } from '@/core/almanac/activities';
import { ORDERS, type Plan } from '@/core/almanac/plan';
import { type Range, RANGE_LENGTHS, rangeFrom } from '@/core/almanac/ranges';
import { VERDICTS } from '@/core/almanac/verdicts';
import { isoDate, parseDate } from '@/core/calendar/dates';
import { oneOf } from '@/core/errors';

/** The search lives in the address, so that going back or reloading keeps it. People never do. */
export type SearchAddress = Partial<
  Record<'activity' | 'from' | 'to' | 'least' | 'days' | 'order', string>
>;

export const DEFAULT_ACTIVITY = 'move_house';

const WEEKDAYS = ['sun', 'mon', 'tue', 'wed', 'thu', 'fri', 'sat'];

export const datesOf = ({ first, last }: Range) => ({ from: isoDate(first), to: isoDate(last) });

export const rangeOf = ({ from, to }: Plan): Range => ({
  first: parseDate(from),
  last: parseDate(to),
});

export function readSearch(address: SearchAddress, today: number): Plan {
  const {
    activity = DEFAULT_ACTIVITY,
    from,
    to,
    least = 'suitable',
    days,
    order = 'best',
  } = address;
  const first = from === undefined ? today : parseDate(from, 'from');
  const named = days ? String(days).toLowerCase().split(',') : [];
  return {
    activityId: parseActivity(activity),
    ...datesOf(
      to === undefined ? rangeFrom(first, RANGE_LENGTHS[0]) : { first, last: parseDate(to, 'to') },
    ),
    minVerdict: oneOf(VERDICTS, least, 'least'),
    weekdays: named.map((name) => WEEKDAYS.indexOf(oneOf(WEEKDAYS, name, 'days'))),
    order: oneOf(ORDERS, order, 'order'),
  };
}

export const addressOf = (plan: Plan): SearchAddress => ({
  activity: plan.activityId,
  from: plan.from,
  to: plan.to,
  least: plan.minVerdict,
  days: WEEKDAYS.filter((_, weekday) => plan.weekdays.includes(weekday)).join() || undefined,
  order: plan.order,
});
