import { LAST_DAY, LAST_YEAR } from './dates';
import { type LunarDate, lunarDateOf, lunarMonthOf, lunationsOfYear, lunationStart } from './lunar';

export type Anniversary = Omit<LunarDate, 'year'>;

function keptIn(year: number, { month, day, leap }: Anniversary): number {
  const [ordinary = NaN, repeated = ordinary] = lunationsOfYear(year).filter(
    (lunation) => lunarMonthOf(lunation).month === month,
  );
  const lunation = leap ? repeated : ordinary;
  return Math.min(lunationStart(lunation) + day, lunationStart(lunation + 1)) - 1;
}

/**
 * The next days on which a lunar date is kept, once a year, from `first` on. A leap month's date
 * falls in the ordinary month in years that lack the leap, and a missing 30th on the 29th.
 */
export function nextOccurrences(date: Anniversary, first: number, count: number): number[] {
  const days: number[] = [];
  for (let { year } = lunarDateOf(first); year <= LAST_YEAR && days.length < count; year++) {
    const day = keptIn(year, date);
    if (day >= first && day <= LAST_DAY) days.push(day);
  }
  return days;
}
