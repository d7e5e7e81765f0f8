import { dayIndex } from '../calendar/pillars';
import { mod } from '../cyclic';
import { memo } from '../memo';
import { type Branch, branchAt, BRANCHES, clashOf } from '../sexagenary';
import { YELLOW_PATH_STARS } from './starTable';

/** From 23:00 to midnight: the 子 hour of the next day's count. */
export const LATE_HOUR = 12;

/** The yellow-path stars fall on the hours of a day as they do on the days of a month. */
const starsOfHours = memo(
  (dayBranch: number) =>
    new Map(YELLOW_PATH_STARS.map(([star, , falls]) => [falls(mod(dayBranch - 2, 12)), star])),
);

export const yellowStarOf = (day: number, hour: Branch) =>
  starsOfHours(dayIndex(day) % 12).get(hour);

export function yellowHours(day: number): Branch[] {
  const stars = starsOfHours(dayIndex(day) % 12);
  return BRANCHES.filter((hour) => stars.has(hour));
}

/** The yellow-path hours that clash with neither the day nor any of `animals`. */
export const goodHours = (day: number, animals: readonly Branch[] = []) =>
  yellowHours(day).filter(
    (hour) => clashOf(hour) !== branchAt(dayIndex(day)) && !animals.includes(clashOf(hour)),
  );

/** In minutes from midnight, within the one date. */
export const spanOfHour = (doubleHour: number) =>
  [Math.max(0, doubleHour * 120 - 60), Math.min(doubleHour * 120 + 60, 24 * 60)] as const;
