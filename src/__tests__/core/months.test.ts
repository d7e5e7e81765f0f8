import fc from 'fast-check';

import { almanacFor } from '@/core';
import { nextOccurrences } from '@/core/calendar/anniversaries';
import { dayOf, FIRST_DAY, isoDate, LAST_DAY, parseDate, weekdayOf } from '@/core/calendar/dates';
import { festivalsOn } from '@/core/calendar/festivals';
import { animalOfBirth, lunarDateOf } from '@/core/calendar/lunar';
import { daysOfPage, inWeeks, PAGERS, PAGINGS, parseYear } from '@/core/calendar/months';

const anyDay = fc.integer({ min: FIRST_DAY, max: LAST_DAY });
const pageWith = (paging, day) => daysOfPage(paging, PAGERS[paging].pageOf(day));

test('every day has one place on its page, under its weekday, in a page of its year', () => {
  const property = fc.property(
    anyDay,
    fc.constantFrom(...PAGINGS),
    fc.nat(6),
    (day, paging, weekStart) => {
      const { pageOf, pagesOfYear, yearOf } = PAGERS[paging];
      const days = pageWith(paging, day);
      const places = inWeeks(days, weekStart).flat();
      expect(places.filter(Boolean)).toEqual(days);
      const place = places.findIndex((entry) => entry?.day === day);
      expect((place + weekStart) % 7).toBe(weekdayOf(day));
      expect(pagesOfYear(yearOf(day))).toContain(pageOf(day));
    },
  );
  fc.assert(property, { seed: 4 });
});

test.each(PAGINGS)('the first and last %s pages end where the calendar does', (paging) => {
  expect(pageWith(paging, FIRST_DAY)[0].day).toBe(FIRST_DAY);
  expect(pageWith(paging, LAST_DAY).at(-1).day).toBe(LAST_DAY);
});

test('the leap 11th month of 2033 is a page of its own, from 22 December', () => {
  const days = pageWith('lunar', dayOf(2034, 1, 1));
  expect(isoDate(days[0].day)).toBe('2033-12-22');
  expect(days.map(({ lunar }) => lunar)).toEqual(
    Array.from({ length: 29 }, (_, index) => ({
      year: 2033,
      month: 11,
      day: index + 1,
      leap: true,
    })),
  );
});

describe('festivals', () => {
  const festivalsOf = (year) =>
    Array.from({ length: 365 }, (_, index) => dayOf(year, 1, 1) + index).flatMap((day) =>
      festivalsOn(day).map((name) => `${isoDate(day).slice(5)} ${name}`),
    );

  test('of 2027', () => {
    expect(festivalsOf(2027).join(', ')).toBe(
      '01-15 臘八, 02-05 除夕, 02-06 春節, 02-20 元宵, 04-05 清明, 06-09 端午, 08-08 七夕, ' +
        '08-16 中元, 09-15 中秋, 10-08 重陽, 12-22 冬至',
    );
  });

  test('New Year’s Eve is the 29th or the 30th, whichever ends the year', () => {
    expect(almanacFor('2027-02-05')).toMatchObject({ festivals: ['除夕'], lunar: { day: 29 } });
    expect(almanacFor('2024-02-09')).toMatchObject({ festivals: ['除夕'], lunar: { day: 30 } });
    expect(almanacFor('2024-02-08').festivals).toEqual([]);
  });

  test('a leap month has none', () => {
    expect(festivalsOf(2028).filter((entry) => entry.endsWith('端午'))).toEqual(['05-28 端午']);
    expect(almanacFor('2028-06-27').lunar).toMatchObject({ month: 5, day: 5, leap: true });
  });
});

describe('a lunar date', () => {
  const next = (date, from, count) => nextOccurrences(date, parseDate(from), count).map(isoDate);

  test('comes once a year, today included', () => {
    expect(next({ month: 1, day: 1, leap: false }, '2027-02-06', 5)).toEqual([
      '2027-02-06',
      '2028-01-26',
      '2029-02-13',
      '2030-02-03',
      '2031-01-23',
    ]);
  });

  test('of a leap month is kept in the ordinary month of other years', () => {
    const fifth = { month: 5, day: 5 };
    expect(next({ ...fifth, leap: true }, '2027-01-06', 2)).toEqual(['2027-06-09', '2028-06-27']);
    expect(next({ ...fifth, leap: false }, '2028-01-01', 2)).toEqual(['2028-05-28', '2029-06-16']);
  });

  test('on a missing 30th is kept on the 29th', () => {
    expect(next({ month: 12, day: 30, leap: false }, '2024-01-01', 2)).toEqual([
      '2024-02-09',
      '2025-01-28',
    ]);
  });

  test('is first found on the day that it was taken from, and never past 2100', () => {
    const property = fc.property(anyDay, (day) => {
      expect(nextOccurrences(lunarDateOf(day), day, 5)[0]).toBe(day);
    });
    fc.assert(property, { seed: 5, examples: [[FIRST_DAY], [LAST_DAY]] });
    expect(next({ month: 12, day: 20, leap: false }, '2099-06-01', 5)).toHaveLength(1);
  });
});

test('a person’s animal turns at the lunar New Year, not at the start of spring', () => {
  const births = ['1996-02-18', '1996-02-19', '2027-02-05', '2027-02-06'];
  expect(births.map((date) => animalOfBirth(parseDate(date)))).toEqual(['亥', '子', '午', '未']);
});

describe('parseYear', () => {
  test.each(['1984', ' 1984 ', '１９８４', '1,984', '1984年', 'ad 1984', '一九八四年', '民國73年'])(
    'reads %p',
    (typed) => expect(parseYear(typed)).toBe(1984),
  );

  test('reads both Chinese zeros and both limits', () => {
    expect(['二〇二七', '二零二七', '1901', '2100'].map(parseYear)).toEqual([
      2027, 2027, 1901, 2100,
    ]);
  });

  test.each(['', '84', 'soon', '-1984', '19844', '2e03'])('asks again for %p', (typed) => {
    expect(() => parseYear(typed)).toThrow('four digits');
  });

  test.each(['1900', '2101'])('refuses %s', (typed) => {
    expect(() => parseYear(typed)).toThrow('1901 to 2100');
  });
});
