import fc from 'fast-check';
import { SolarDay, SolarTime } from 'tyme4ts';

import { almanacFor, pillarsAt } from '@/core';
import { dayOf, FIRST_DAY, isoDate, LAST_DAY, parseDate, parseMoment } from '@/core/calendar/dates';
import { lunarDateOf } from '@/core/calendar/lunar';
import { monthTurn } from '@/core/calendar/pillars';
import sky from '@/core/calendar/sky.json';
import { monthOfMoment, termInstant, termsOfYear } from '@/core/calendar/solarTerms';
import { momentOf, utcOffsetAt, wallClockIn } from '@/core/calendar/zones';
import { pillarAt } from '@/core/sexagenary';

import { computeSky } from '../../../scripts/sky/compute';
import { describeWithReference, referenceRows } from '../reference';
import { digestOf } from '../support/digest';

const ZONES = [
  'Pacific/Pago_Pago',
  'America/St_Johns',
  'America/New_York',
  'Europe/London',
  'Asia/Kolkata',
  'Asia/Shanghai',
  'Australia/Lord_Howe',
  'Pacific/Kiritimati',
];
const moments = fc
  .integer({ min: Date.UTC(1901, 0, 3) / 1000, max: Date.UTC(2100, 11, 29) / 1000 })
  .map((seconds) => new Date(seconds * 1000));
const SEEDED = { seed: 24, numRuns: 400 };

describeWithReference('against the observatories', () => {
  test('all lunar months begin where they should, but for month 9 of 2057', () => {
    const rows = referenceRows('lunar-months.csv');
    const wrong = rows.filter(([first, year, month, leap]) => {
      const expected = { year: +year, month: +month, day: 1, leap: leap === '1' };
      return JSON.stringify(almanacFor(first).lunar) !== JSON.stringify(expected);
    });
    expect(rows).toHaveLength(2474);
    expect(wrong.map(([, year, month]) => `${year}-${month}`)).toEqual(['2057-9']);
  });

  test('all terms fall on their dates, but for 大寒 of 1979', () => {
    const rows = referenceRows('solar-term-dates.csv');
    expect(rows).toHaveLength(4800);
    expect(rows.filter(([date, term]) => almanacFor(date).solarTerm !== term)).toEqual([
      ['1979-01-21', '大寒'],
    ]);
  });

  test('the month and year turn at each 節 in every zone', () => {
    const openings = referenceRows('solar-term-instants.csv').filter(
      ([instant], index) => index % 2 === 0 && instant > '1901' && instant < '2101',
    );
    expect(openings).toHaveLength(2400);
    openings.forEach(([instant], index) => {
      // The Earth's rotation is only forecast, and after 2050 the two forecasts part by a minute.
      const margin = instant < '2051' ? 60_000 : 150_000;
      const around = (by: number) =>
        pillarsAt(new Date(Date.parse(instant) + by), ZONES[index % ZONES.length]);
      // 1901 opens with the 己丑 month of the 庚子 year.
      expect([around(-margin), around(margin)]).toMatchObject(
        [index - 1, index].map((month) => ({
          month: pillarAt(25 + month),
          year: pillarAt(36 + Math.floor((month + 11) / 12)),
        })),
      );
    });
  });
});

// Each digest was taken from output that passed the comparisons above.
describe('as verified against the observatories', () => {
  const days = Array.from({ length: LAST_DAY - FIRST_DAY + 1 }, (_, index) => FIRST_DAY + index);

  test('the first day of every lunar month', () => {
    const firsts = days.map((day) => [day, lunarDateOf(day)]).filter(([, { day }]) => day === 1);
    expect(digestOf(firsts)).toBe('055a7360701fc327');
  });

  test('the date and instant of every term', () => {
    const terms = Array.from({ length: 200 }, (_, index) => termsOfYear(1901 + index));
    expect(digestOf(terms)).toBe('e10c3c71e9f89cb7');
  });
});

test('in Beijing, a moment has the pillars and the lunar date that tyme4ts gives it', () => {
  const property = fc.property(moments, (at) => {
    const clock = new Date(at.getTime() + 8 * 3_600_000).toISOString();
    const [year, month, day, hour, minute, second] = clock.split(/\D/).map(Number);
    const theirs = SolarTime.fromYmdHms(year, month, day, hour, minute, second).getSixtyCycleHour();
    const lunar = SolarDay.fromYmd(year, month, day).getLunarDay();
    expect(pillarsAt(at, 'Etc/GMT-8')).toEqual({
      year: theirs.getYear().getName(),
      month: theirs.getMonth().getName(),
      // Its own day pillar turns at 23:00.
      day: lunar.getSixtyCycle().getName(),
      hour: theirs.getSixtyCycle().getName(),
    });
    expect(lunarDateOf(dayOf(year, month, day))).toEqual({
      year: lunar.getYear(),
      month: Math.abs(lunar.getMonth()),
      day: lunar.getDay(),
      leap: lunar.getMonth() < 0,
    });
  });
  fc.assert(property, SEEDED);
});

test('the month turns at the very instant of each 節', () => {
  for (let month = -1189; month < 1211; month++) {
    const instant = termInstant(month * 2 + 3);
    expect([monthOfMoment(instant - 1), monthOfMoment(instant)]).toEqual([month - 1, month]);
  }
});

test('lunar dates follow one another without a gap', () => {
  let previous = lunarDateOf(FIRST_DAY);
  const breaks = [];
  for (let day = FIRST_DAY + 1; day <= LAST_DAY; day++) {
    const lunar = lunarDateOf(day);
    const nextMonth = lunar.leap ? previous.month : (previous.month % 12) + 1;
    const follows =
      lunar.day === 1
        ? previous.day >= 29 && lunar.month === nextMonth
        : lunar.day === previous.day + 1 && lunar.day <= 30 && lunar.month === previous.month;
    if (!follows) breaks.push(isoDate(day));
    previous = lunar;
  }
  expect(breaks).toEqual([]);
});

test('a year has its 24 terms', () => {
  const terms = termsOfYear(2027);
  expect([terms[0].name, terms[23].name, terms.length]).toEqual(['小寒', '冬至', 24]);
  expect(isoDate(terms[2].day)).toBe('2027-02-04');
  expect(terms[2].at.toISOString()).toMatch(/^2027-02-04T01:46/);
});

test.each([
  ['2000-01-07T00:00:00+08:00', 'Asia/Shanghai', '甲子', '甲子'],
  ['2000-01-07T22:59:59+08:00', 'Asia/Shanghai', '甲子', '乙亥'],
  ['2000-01-07T23:00:00+08:00', 'Asia/Shanghai', '甲子', '丙子'],
  ['2027-01-06T10:30:00Z', 'Pacific/Kiritimati', '丙戌', '戊子'],
  ['2027-01-06T10:30:00Z', 'Pacific/Pago_Pago', '甲申', '丙子'],
  ['2027-03-14T06:59:00Z', 'America/New_York', '壬辰', '辛丑'],
  ['2027-03-14T07:00:00Z', 'America/New_York', '壬辰', '壬寅'],
  ['2027-11-07T06:30:00Z', 'America/New_York', '庚寅', '丁丑'],
])('%s in %s is day %s, hour %s', (at, tz, day, hour) => {
  expect(pillarsAt(new Date(at), tz)).toMatchObject({ day, hour });
});

test('the wall clock is the one that Intl shows, and leads back to its moment', () => {
  const property = fc.property(moments, fc.constantFrom(...ZONES), (at, timeZone) => {
    const clock = wallClockIn(at, timeZone);
    const time = new Date(clock.minutes * 60_000).toISOString().slice(11, 16);
    expect(`${isoDate(clock.day)} ${time}`).toBe(
      at.toLocaleString('sv', { timeZone }).slice(0, 16),
    );
    expect(wallClockIn(momentOf(clock, timeZone), timeZone)).toEqual(clock);
    expect(pillarsAt(at, timeZone).day).toBe(almanacFor(isoDate(clock.day)).pillars.day);
  });
  fc.assert(property, SEEDED);
});

test('a skipped time moves forward and a repeated one is taken first', () => {
  const inNewYork = (day: number, minutes: number) =>
    momentOf({ day, minutes }, 'America/New_York').toISOString();
  expect(inNewYork(dayOf(2027, 3, 14), 150)).toBe('2027-03-14T07:30:00.000Z');
  expect(inNewYork(dayOf(2027, 11, 7), 90)).toBe('2027-11-07T05:30:00.000Z');
});

test('bad dates, moments and zones are refused by name', () => {
  for (const date of ['2027-02-30', '2027-13-01', '27-1-6', '', '0000-00-00']) {
    expect(() => parseDate(date)).toThrow(/^date must be a real date/);
  }
  expect(() => almanacFor('1900-12-31')).toThrow(/^date must fall in 1901 to 2100/);
  expect(() => almanacFor('2101-01-01')).toThrow(/^date must fall/);
  expect(() => pillarsAt(new Date(NaN), 'UTC')).toThrow(/^at /);
  expect(() => pillarsAt(new Date('2101-01-01T00:00Z'), 'UTC')).toThrow(/^at must fall/);
  for (const tz of ['Mars/Olympus', '', undefined]) {
    expect(() => utcOffsetAt(new Date(0), tz)).toThrow(/^tz /);
  }
  for (const at of ['2027-02-30T00:00:00Z', '2027-01-06T01:30', 'tomorrow', '2027-01-06T24:00Z']) {
    expect(() => parseMoment(at)).toThrow(/^at /);
  }
  expect(parseMoment('2027-01-06T09:30:00 08:00').toISOString()).toBe('2027-01-06T01:30:00.000Z');
});

test('the turn of the month is shown when the clock and the date disagree', () => {
  const turn = { month: '壬寅', year: '丁未' };
  expect(monthTurn(dayOf(2027, 2, 4), null)).toMatchObject(turn);
  // In New York it is still 3 February when spring begins.
  expect(monthTurn(dayOf(2027, 2, 3), new Date('2027-02-04T03:00Z'))).toMatchObject(turn);
  expect(monthTurn(dayOf(2027, 2, 3), new Date('2027-02-03T15:00Z'))).toBeNull();
  expect(monthTurn(dayOf(2027, 1, 5), null)).toMatchObject({ month: '辛丑', year: null });
});

test('the shipped table of the sky is what tyme4ts computes', () => {
  expect(JSON.stringify(computeSky())).toBe(JSON.stringify(sky));
});
