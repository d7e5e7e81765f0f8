import { isCovered } from '../calendar/dates';
import { dayIndex, monthIndex } from '../calendar/pillars';
import { monthOfMoment, openingTermOf, termInstant } from '../calendar/solarTerms';
import { wallClock } from '../calendar/zones';
import { mod } from '../cyclic';
import { type Branch, BRANCHES } from '../sexagenary';
import type { DatedQuestion } from './question';

/** The next two days of a branch after a cast, and its next month, as the asker's own dates. */
export function datesOf(branch: Branch, { castAt, utcOffset }: DatedQuestion) {
  const time = new Date(castAt).getTime();
  const dayAt = (instant: number) => wallClock(instant, utcOffset).day;
  const stepsFrom = (index: number) => mod(BRANCHES.indexOf(branch) - index - 1, 12) + 1;
  const castDay = dayAt(time);
  const day = castDay + stepsFrom(dayIndex(castDay));
  const castMonth = monthOfMoment(time);
  const month = castMonth + stepsFrom(monthIndex(castMonth));
  const [first, next] = [month, month + 1].map((serial) =>
    dayAt(termInstant(openingTermOf(serial))),
  ) as [number, number];
  return {
    days: [day, day + 12] as const,
    month: isCovered(next) ? { first, last: next - 1 } : null,
  };
}
