import fc from 'fast-check';
import { SolarDay } from 'tyme4ts';

import { almanacFor, findDates } from '@/core';
import { ACTIVITY_IDS } from '@/core/almanac/activities';
import commonAlmanac from '@/core/almanac/commonAlmanac.json';
import { goodHours, yellowStarOf } from '@/core/almanac/hours';
import { nearestOffered, planDates } from '@/core/almanac/plan';
import { rangeFrom, reaching, withEnd } from '@/core/almanac/ranges';
import { verdictOn, VERDICTS } from '@/core/almanac/verdicts';
import { dayOf, FIRST_DAY, isoDate, LAST_DAY, parseDate, weekdayOf } from '@/core/calendar/dates';
import { BRANCHES } from '@/core/sexagenary';

import { COMMON_NAMES, computeCommonAlmanac, opinionOf } from '../../../scripts/sky/commonAlmanac';
import { describeWithReference, referenceJson } from '../reference';

const YEAR = { from: '2027-01-01', to: '2027-12-31', minVerdict: 'avoid' as const };
const DAYS = Array.from({ length: 365 }, (_, index) => dayOf(2027, 1, 1) + index);
const theirDay = (date) => SolarDay.fromYmd(...date.split('-').map(Number)).getSixtyCycleDay();
const rowFor = (activityId, date) => findDates({ ...YEAR, activityId, from: date, to: date })[0];
const datesOf = (list) => list.map(({ date }) => date);

describeWithReference('against the outside answers', () => {
  test('the names that common almanacs give our activities', () => {
    const names = Object.entries(COMMON_NAMES).map(([id, list]) => [id, list.split(' ')]);
    expect(Object.fromEntries(names)).toEqual(referenceJson('day-tables.json').commonAlmanacNames);
  });

  test('what users of other almanacs asked for or found wrong', () => {
    const cases = ['requested', 'reported']
      .flatMap((kind) => referenceJson(`${kind}-cases.json`))
      .filter(({ call }) => call === 'almanacFor' || call === 'findDates');
    expect(cases).toHaveLength(7);
    for (const { activityId, date, right } of cases) {
      const { cautionsInclude, starsInclude, ...exact } = right;
      expect(activityId ? rowFor(activityId, date) : almanacFor(date)).toMatchObject({
        ...exact,
        ...(cautionsInclude && { cautions: expect.arrayContaining(cautionsInclude) }),
        ...(starsInclude && { stars: expect.arrayContaining(starsInclude) }),
      });
    }
  });
});

describe('common almanacs', () => {
  test('the shipped table is what tyme4ts lists', () => {
    expect(commonAlmanac).toEqual(computeCommonAlmanac());
  });

  test('each date of a year is looked up where tyme4ts looks it up', () => {
    for (const day of DAYS) {
      const theirs = theirDay(isoDate(day));
      const lists = [theirs.getRecommends(), theirs.getAvoids()];
      expect(ACTIVITY_IDS.map((id) => verdictOn(id, day).commonOpinion)).toEqual(
        ACTIVITY_IDS.map((id) => opinionOf(id, ...lists)),
      );
    }
  });

  test('no wedding date is offered that they forbid, though many suitable ones are', () => {
    const plan = { ...YEAR, activityId: 'wedding', minVerdict: 'suitable', weekdays: [] };
    const { offered, setAside } = planDates({ ...plan, order: 'best' }, []);
    const isForbidden = ({ date }) => {
      const [suits, avoids] = [theirDay(date).getRecommends(), theirDay(date).getAvoids()];
      const banned = /诸事不宜|馀事勿取/.test([suits, avoids].join());
      return /嫁娶/.test(avoids.join()) || (banned && !/嫁娶/.test(suits.join()));
    };
    expect(offered.length).toBeGreaterThan(10);
    expect(offered.filter(isForbidden)).toEqual([]);
    expect(setAside.filter(isForbidden).length).toBeGreaterThan(5);
  });
});

describe('cautions', () => {
  test.each([
    ['wedding', '2027-01-06', ['通書', '受死']],
    ['burial', '2027-01-06', []],
    ['medical', '2027-01-06', []],
    ['wedding', '2027-12-19', ['三娘煞']],
    ['move_house', '2027-12-19', []],
  ])('%s on %s has %j', (activityId, date, cautions) => {
    expect(rowFor(activityId, date).cautions).toEqual(cautions);
  });

  const daysWith = (caution, activityId) =>
    DAYS.filter((day) => verdictOn(activityId, day).cautions.includes(caution)).map((day) =>
      almanacFor(isoDate(day)),
    );
  const distinct = (values) => [...new Set(values)].join(' ');

  test('each falls on its own days', () => {
    const pillarsOf = ({ pillars }) => pillars.month[1] + pillars.day[1];
    const lunarOf = ({ lunar }) => `${lunar.month}/${lunar.day}`;
    expect(distinct(daysWith('受死', 'wedding').map(pillarsOf))).toBe(
      '丑酉 寅戌 卯辰 辰亥 巳巳 午子 未午 申丑 酉未 戌寅 亥申 子卯',
    );
    expect(distinct(daysWith('楊公忌', 'wedding').map(lunarOf))).toBe(
      '12/19 1/13 2/11 3/9 4/7 5/5 6/3 7/1 7/29 8/27 9/25 10/23 11/21',
    );
    expect(distinct(daysWith('三娘煞', 'wedding').map(({ lunar }) => lunar.day))).toBe(
      '27 3 7 13 18 22',
    );
    expect(distinct(daysWith('鬼月', 'wedding').map(({ lunar }) => lunar.month))).toBe('7');
  });

  test('each is held against its own activities', () => {
    const heeding = (caution) => ACTIVITY_IDS.filter((id) => daysWith(caution, id).length > 0);
    const exempt = (caution) => ACTIVITY_IDS.filter((id) => !heeding(caution).includes(id));
    expect(exempt('通書')).toEqual(['medical']);
    expect(exempt('受死').sort()).toEqual(['burial', 'dig_grave', 'medical', 'sacrifice']);
    expect(heeding('楊公忌').sort().join()).toBe(
      'build_break_ground,move_house,open_business,travel,wedding',
    );
    expect(heeding('三娘煞')).toEqual(['wedding', 'engagement']);
    expect(heeding('鬼月')).toEqual(['wedding', 'move_house']);
  });
});

describe('hours', () => {
  test('the yellow-path hours of each day branch are those of tyme4ts', () => {
    for (const day of DAYS.slice(0, 12)) {
      const stars = theirDay(isoDate(day))
        .getHours()
        .map((hour) => hour.getTwelveStar());
      const isYellow = stars.map((star) => star.getEcliptic().getName() === '黄道');
      expect(almanacFor(isoDate(day)).yellowHours).toEqual(
        BRANCHES.filter((_, hour) => isYellow[hour]),
      );
      const dragon = BRANCHES[stars.findIndex((star) => star.getName() === '青龙')];
      expect(yellowStarOf(day, dragon)).toBe('青龍');
    }
  });

  test('one that clashes with the day or with a person is not good', () => {
    expect(almanacFor('2000-01-07').yellowHours.join('')).toBe('子丑卯午申酉');
    expect(goodHours(parseDate('2000-01-07')).join('')).toBe('子丑卯申酉');
    expect(goodHours(parseDate('2027-12-19'), ['子', '戌']).join('')).toBe('子丑巳未戌');
  });
});

describe('a plan', () => {
  const wedding = {
    activityId: 'wedding',
    from: '2027-09-01',
    to: '2027-12-31',
    minVerdict: 'suitable',
    weekdays: [0, 6],
    order: 'date',
  };

  test('for a weekend wedding of a Rat and a Dog in late 2027', () => {
    const { offered, setAside } = planDates(wedding, ['子', '戌']);
    expect(datesOf(offered)).toEqual(['2027-12-19']);
    expect(setAside).toMatchObject([
      { date: '2027-09-11', cautions: ['通書'] },
      { date: '2027-10-30', clashBranch: '子' },
      { date: '2027-11-21', clashBranch: '戌' },
    ]);
  });

  test('loses no date, and keeps the ranking within each list', () => {
    const property = fc.property(
      fc.constantFrom(...ACTIVITY_IDS),
      fc.constantFrom(...VERDICTS),
      fc.subarray([0, 1, 2, 3, 4, 5, 6], { minLength: 1 }),
      fc.subarray([...BRANCHES]),
      (activityId, minVerdict, weekdays, animals) => {
        const plan = { ...YEAR, activityId, minVerdict, weekdays, order: 'best' };
        const ranked = datesOf(findDates(plan)).filter((date) =>
          weekdays.includes(weekdayOf(parseDate(date))),
        );
        const { offered, setAside, avoided } = planDates(plan, animals);
        const lists = [offered, setAside, avoided].map(datesOf);
        expect(lists.flat().sort()).toEqual([...ranked].sort());
        for (const list of lists) expect(list).toEqual(ranked.filter((day) => list.includes(day)));
        expect(offered.filter((day) => animals.includes(day.clashBranch))).toEqual([]);
        expect([...offered, ...setAside].filter((day) => day.verdict === 'avoid')).toEqual([]);
      },
    );
    fc.assert(property, { seed: 18, numRuns: 40 });
  });

  test('with no date left, the nearest is found on either side, but not in the past', () => {
    const nearest = (from, to, today, animals = ['子', '戌']) => {
      const [first, last] = [parseDate(from), parseDate(to)];
      const day = nearestOffered(wedding, animals, { first, last, today: parseDate(today) });
      return day && isoDate(day);
    };
    expect(nearest('2027-09-01', '2027-11-30', '2027-01-06')).toBe('2027-08-21');
    expect(nearest('2027-09-01', '2027-11-30', '2027-08-22')).toBe('2027-12-19');
    expect(nearest('2027-12-20', '2027-12-31', '2027-12-20')).toMatch(/^2028/);
    expect(nearest('2027-09-01', '2027-11-30', '2027-01-06', [...BRANCHES])).toBeNull();
    expect(nearest('2100-12-01', '2100-12-31', '2100-12-01')).toBeNull();
  });
});

describe('a range', () => {
  const range = { first: 100, last: 129 };

  test.each([
    ['first', 110, { first: 110, last: 129 }],
    ['first', 200, { first: 200, last: 229 }],
    ['first', -500, { first: -500, last: -471 }],
    ['first', LAST_DAY, { first: LAST_DAY, last: LAST_DAY }],
    ['last', 300, { first: 100, last: 300 }],
    ['last', 50, { first: 21, last: 50 }],
    ['last', FIRST_DAY, { first: FIRST_DAY, last: FIRST_DAY }],
  ])('with its %s day set to %d is %j', (end, day, moved) => {
    expect(withEnd(range, end, day)).toEqual(moved);
  });

  test('widens to reach a day, or moves to one that is too far', () => {
    expect([90, 465, 466].map((day) => reaching(range, day))).toEqual([
      { first: 90, last: 129 },
      { first: 100, last: 465 },
      rangeFrom(466, 30),
    ]);
  });
});
