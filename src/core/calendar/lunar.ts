import { memo } from '../memo';
import { branchOf, pillarAt } from '../sexagenary';
import { partsOf } from './dates';
import { meanPhaseDay, nearestLunation } from './meanSky';
import sky from './sky.json';

export interface LunarDate {
  year: number;
  month: number;
  day: number;
  leap: boolean;
}

export type LunarMonth = Omit<LunarDate, 'day'>;

const phaseDay = (phase: number) =>
  meanPhaseDay(phase) + (sky.phaseDays[phase - sky.firstPhase] ?? NaN);

export const lunationStart = (lunation: number) => phaseDay(lunation * 4);

export function lunationOf(day: number): number {
  const nearest = nearestLunation(day);
  return day < lunationStart(nearest) ? nearest - 1 : nearest;
}

/** The dates in China of the new moon, first quarter, full moon and last quarter. */
export const phaseDays = (lunation: number) =>
  [0, 1, 2, 3].map((quarter) => phaseDay(lunation * 4 + quarter));

const newYearLunation = (year: number) => sky.newYearLunations[year - sky.firstYear] ?? NaN;

export const lunationsOfYear = (year: number) =>
  Array.from(
    { length: newYearLunation(year + 1) - newYearLunation(year) },
    (_, index) => newYearLunation(year) + index,
  );

export const lunarMonthOf = memo((lunation: number): LunarMonth => {
  const solarYear = partsOf(lunationStart(lunation)).year;
  const year = lunation < newYearLunation(solarYear) ? solarYear - 1 : solarYear;
  const leapMonth = sky.leapMonths[year - sky.firstYear] ?? 0;
  const ordinal = lunation - newYearLunation(year) + 1;
  const afterLeap = leapMonth > 0 && ordinal > leapMonth;
  return {
    year,
    month: afterLeap ? ordinal - 1 : ordinal,
    leap: afterLeap && ordinal === leapMonth + 1,
  };
});

export function lunarDateOf(day: number): LunarDate {
  const lunation = lunationOf(day);
  const { year, month, leap } = lunarMonthOf(lunation);
  return { year, month, day: day - lunationStart(lunation) + 1, leap };
}

/** The year 4 was a 甲子 year. */
export const lunarYearName = (year: number) => pillarAt(year - 4);

/** A person's animal turns at the lunar New Year, not at 立春 as the year pillar does. */
export const animalOfBirth = (day: number) => branchOf(lunarYearName(lunarDateOf(day).year));
