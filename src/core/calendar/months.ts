import { mod } from '../cyclic';
import { InputError } from '../errors';
import { dayOf, FIRST_YEAR, isCovered, LAST_YEAR, partsOf, weekdayOf } from './dates';
import { type Festival, festivalsOn } from './festivals';
import { type LunarDate, lunarDateOf, lunationOf, lunationsOfYear, lunationStart } from './lunar';
import { type SolarTerm, termOn } from './solarTerms';

export const PAGINGS = ['gregorian', 'lunar'] as const;
export type Paging = (typeof PAGINGS)[number];

/** A page is one month. Consecutive pages have consecutive numbers. */
interface Pager {
  pageOf: (day: number) => number;
  firstDayOf: (page: number) => number;
  yearOf: (day: number) => number;
  pagesOfYear: (year: number) => number[];
}

export const PAGERS: Record<Paging, Pager> = {
  gregorian: {
    pageOf: (day) => partsOf(day).year * 12 + partsOf(day).month - 1,
    firstDayOf: (page) => dayOf(Math.floor(page / 12), (page % 12) + 1, 1),
    yearOf: (day) => partsOf(day).year,
    pagesOfYear: (year) => Array.from({ length: 12 }, (_, month) => year * 12 + month),
  },
  lunar: {
    pageOf: lunationOf,
    firstDayOf: lunationStart,
    yearOf: (day) => lunarDateOf(day).year,
    pagesOfYear: lunationsOfYear,
  },
};

export interface CalendarDay {
  day: number;
  lunar: LunarDate;
  term: SolarTerm | null;
  festivals: Festival[];
}

/** The first and last lunar months reach outside the calendar, and are cut short. */
export function daysOfPage(paging: Paging, page: number): CalendarDay[] {
  const { firstDayOf } = PAGERS[paging];
  const first = firstDayOf(page);
  return Array.from({ length: firstDayOf(page + 1) - first }, (_, index) => first + index)
    .filter(isCovered)
    .map((day) => ({
      day,
      lunar: lunarDateOf(day),
      term: termOn(day),
      festivals: festivalsOn(day),
    }));
}

/** Null where a place belongs to another month. A `weekStart` of 0 is Sunday. */
export function inWeeks(days: CalendarDay[], weekStart: number): (CalendarDay | null)[][] {
  const blanks = mod(weekdayOf(days[0]?.day ?? 0) - weekStart, 7);
  return Array.from({ length: Math.ceil((blanks + days.length) / 7) }, (_, week) =>
    Array.from({ length: 7 }, (_, place) => days[week * 7 + place - blanks] ?? null),
  );
}

const CHINESE_DIGITS = '〇一二三四五六七八九';
/** Taiwan counts its years from 1912. */
const REPUBLIC_EPOCH = 1911;

/** A year as people write it: 1984, １９８４, AD 1984, 1984年, 一九八四, 民國73年. */
export function parseYear(typed: string): number {
  const text = typed
    .normalize('NFKC')
    .replace(/[\s,.。]/g, '')
    .replace(/[零○]/g, '〇')
    .replace(/./g, (sign) =>
      CHINESE_DIGITS.includes(sign) ? String(CHINESE_DIGITS.indexOf(sign)) : sign,
    );
  const common = /^(?:AD|公元|西元)?(\d{4})(?:年|AD|CE)?$/i.exec(text);
  const republican = /^民[國国](\d{1,3})年?$/.exec(text);
  const year = republican ? REPUBLIC_EPOCH + Number(republican[1]) : Number(common?.[1]);
  if (Number.isNaN(year)) throw new InputError('value', 'year', typed, 'must have four digits');
  if (year < FIRST_YEAR || year > LAST_YEAR) {
    throw new InputError('outOfRange', 'year', year, `must be ${FIRST_YEAR} to ${LAST_YEAR}`);
  }
  return year;
}
