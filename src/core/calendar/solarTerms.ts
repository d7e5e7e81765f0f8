import { cycleAt } from '../cyclic';
import { DAY_MS } from './dates';
import { meanTermDay, nearestTerm } from './meanSky';
import sky from './sky.json';

// prettier-ignore
export const SOLAR_TERMS = [
  '冬至', '小寒', '大寒', '立春', '雨水', '驚蟄', '春分', '清明', '穀雨', '立夏', '小滿', '芒種',
  '夏至', '小暑', '大暑', '立秋', '處暑', '白露', '秋分', '寒露', '霜降', '立冬', '小雪', '大雪',
] as const;
export type SolarTerm = (typeof SOLAR_TERMS)[number];

// Terms are counted from the winter solstice of 1999, so odd serials are the 節 that open months.
// Months are counted from the 寅 month of 2000.

export const termName = (serial: number) => cycleAt(SOLAR_TERMS, serial);

/** The term's date in China. */
export const termDay = (serial: number) =>
  meanTermDay(serial) + (sky.termDays[serial - sky.firstTerm] ?? NaN);

export const termInstant = (serial: number) =>
  termDay(serial) * DAY_MS + (sky.termSeconds[serial - sky.firstTerm] ?? NaN) * 1000;

/** The latest term whose date is `day` or earlier. */
export function termOfDay(day: number): number {
  const nearest = nearestTerm(day);
  return day < termDay(nearest) ? nearest - 1 : nearest;
}

/** The term whose own date in China is `day`. */
export function termOn(day: number): SolarTerm | null {
  const serial = termOfDay(day);
  return termDay(serial) === day ? termName(serial) : null;
}

export const monthOfTerm = (serial: number) => Math.floor((serial - 3) / 2);
export const openingTermOf = (month: number) => month * 2 + 3;

export function monthOfMoment(time: number): number {
  const nearest = nearestTerm(time / DAY_MS);
  return monthOfTerm(time < termInstant(nearest) ? nearest - 1 : nearest);
}

/** From 小寒 to 冬至. */
export function termsOfYear(year: number) {
  return SOLAR_TERMS.map((_, index) => {
    const serial = (year - 2000) * 24 + index + 1;
    return { name: termName(serial), day: termDay(serial), at: new Date(termInstant(serial)) };
  });
}
