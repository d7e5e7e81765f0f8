import fc from 'fast-check';

import { almanacFor, findDates } from '@/core';
import { ACTIVITY_IDS, ruleFor } from '@/core/almanac/activities';
import { almanacOn } from '@/core/almanac/day';
import { starFacts } from '@/core/almanac/stars';
import { VERDICTS } from '@/core/almanac/verdicts';
import { dayOf, FIRST_DAY, isoDate, LAST_DAY } from '@/core/calendar/dates';

import { describeWithReference, referenceJson } from '../reference';
import { digestOf } from '../support/digest';

const daysFrom = (year: number, count: number) =>
  Array.from({ length: count }, (_, index) => almanacOn(dayOf(year, 1, 1) + index));
const YEAR = { from: '2027-01-01', to: '2027-12-31', minVerdict: 'avoid' as const };

describeWithReference('against 協紀辨方書', () => {
  test('every star on every day pillar of every month', () => {
    const { stars } = referenceJson('star-placements.json');
    const { allTabooDays } = referenceJson('activity-rules.json');
    const names = new Set([...stars.map(({ star }) => star), allTabooDays.name]);
    const cells = new Set();
    for (const { pillars, stars: found } of daysFrom(2020, 4500)) {
      const month = '寅卯辰巳午未申酉戌亥子丑'.indexOf(pillars.month[1]);
      const falls = (days) => days.split(' ').some((key) => key && pillars.day.includes(key));
      const expected = stars.filter(({ days }) => falls(days[month])).map(({ star }) => star);
      if (allTabooDays.cells[pillars.month[1]].includes(pillars.day)) expected.push('諸事皆忌');
      if (found.includes('土王用事') && falls('巳 午')) expected.push('母倉');
      expect(found.filter((star) => names.has(star)).sort()).toEqual(expected.sort());
      cells.add(month + pillars.day);
    }
    expect(cells.size).toBe(720);
    for (const { star, nature, chapter } of stars) {
      expect(starFacts(star)).toMatchObject({ good: nature === 'good', chapter });
    }
  });

  test('the rules of the 28 activities', () => {
    const { rules } = referenceJson('activity-rules.json');
    expect(rules.map((rule) => rule.activityId).sort()).toEqual([...ACTIVITY_IDS].sort());
    for (const { activityId, keyBranches, citation, ...expected } of rules) {
      const rule = ruleFor(activityId);
      if (keyBranches.includes('year')) expected.conflictStars.push('歲破');
      for (const list of [
        'supportStars',
        'conflictStars',
        'withholdStars',
        'jianchuOk',
        'jianchuBad',
      ]) {
        expect(new Set(rule[list])).toEqual(new Set(expected[list]));
      }
      expect(citation.split('-').pop()).toBe(rule.leaf);
    }
  });

  test('a year of verdicts', () => {
    for (const { activityId, counts, suitableDates } of referenceJson('verdicts-2027.json')
      .activities) {
      const found = findDates({ activityId, ...YEAR });
      const datesOf = (verdict) =>
        found.filter((day) => day.verdict === verdict).map((day) => day.date);
      expect([activityId, VERDICTS.map((verdict) => datesOf(verdict).length)]).toEqual([
        activityId,
        counts,
      ]);
      expect(datesOf('suitable').sort()).toEqual(suitableDates);
    }
  });

  test('directions and the hexagrams of the days', () => {
    const { directions, dayHexagrams } = referenceJson('day-tables.json');
    const seen = {};
    let middleTerm;
    for (const day of daysFrom(2027, 400)) {
      for (const kind of Object.keys(directions)) {
        expect(day.directions[kind]).toBe(directions[kind][day.pillars.day[0]]);
      }
      if (day.solarTerm in dayHexagrams) middleTerm = day.solarTerm;
      if (middleTerm)
        seen[middleTerm] = [...new Set([...(seen[middleTerm] ?? []), day.hexagram.number])];
    }
    expect(seen).toEqual(dayHexagrams);
  });
});

// Each digest was taken from output that passed the comparisons above.
describe('as verified against the book', () => {
  const days = daysFrom(2020, 4500);

  test('the stars of 4,500 days, which fill all 720 cells, and the facts of each star', () => {
    const stars = days.map((day) => [...day.stars].sort());
    const facts = [...new Set(stars.flat())].sort().map((star) => {
      const { good, chapter } = starFacts(star);
      return [star, good, chapter];
    });
    expect(digestOf([stars, facts])).toBe('8432faf7eca71712');
  });

  test('the steps, directions and hexagrams of those days', () => {
    expect(digestOf(days.map((day) => [day.jianchu, day.directions, day.hexagram]))).toBe(
      '8bedac7eb1878b18',
    );
  });

  test('the rules of the 28 activities', () => {
    expect(digestOf(ACTIVITY_IDS.map(ruleFor))).toBe('484c57e8fe5742f5');
  });

  test('the verdicts of 2027', () => {
    const verdicts = ACTIVITY_IDS.map((activityId) =>
      findDates({ activityId, ...YEAR }).map(({ date, verdict }) => [date, verdict]),
    );
    expect(digestOf(verdicts)).toBe('9d1013b52315a88c');
  });
});

test('6 January 2027', () => {
  const day = almanacFor('2027-01-06');
  expect(day).toMatchObject({
    pillars: { year: '丙午', month: '辛丑', day: '乙酉' },
    lunar: { year: 2026, month: 11, day: 29, leap: false },
    solarTerm: null,
    currentTerm: { name: '小寒', day: 2 },
    jianchu: '成',
    clashBranch: '卯',
    directions: { wealth: 'NE', joy: 'NW', noble: 'SW' },
    hexagram: { number: 3, line: 4 },
  });
  expect([day.hourPillars[0], day.hourPillars[11]]).toEqual(['丙子', '丁亥']);
});

test.each([
  ['2027-02-03', '四絕'],
  ['2027-03-20', '四離'],
  ['2027-03-21', '二分二至'],
  ['2027-02-10', '氣往亡'],
  ['2027-01-17', '土王用事'],
  ['2027-02-05', '晦日'],
  ['2027-02-06', '朔弦望'],
  ['2027-02-10', '月忌'],
  ['2027-01-09', '歲破'],
  ['2027-01-11', '天德'],
])('%s has %s', (date, star) => expect(almanacFor(date).stars).toContain(star));

test('any search is complete, ranked, and has conflicts exactly on days to avoid', () => {
  const starts = fc.integer({ min: FIRST_DAY, max: LAST_DAY - 365 });
  const property = fc.property(
    fc.constantFrom(...ACTIVITY_IDS),
    starts,
    fc.nat(365),
    (activityId, first, span) => {
      const search = { activityId, from: isoDate(first), to: isoDate(first + span) };
      const found = findDates({ ...search, minVerdict: 'avoid' });
      const keys = found.map(
        (day) => `${VERDICTS.indexOf(day.verdict)} ${99 - day.support.length} ${day.date}`,
      );
      expect(new Set(found.map((day) => day.date)).size).toBe(span + 1);
      expect(keys).toEqual([...keys].sort());
      expect(found.filter((day) => day.conflicts.length > 0 !== (day.verdict === 'avoid'))).toEqual(
        [],
      );
      expect(findDates({ ...search, minVerdict: 'neutral' })).toEqual(
        found.filter((day) => day.verdict !== 'avoid'),
      );
    },
  );
  fc.assert(property, { seed: 28, numRuns: 40 });
});

test.each([
  [{ to: '2026-12-31' }, /^to is before from/],
  [{ to: '2028-01-02' }, /^to must end a range of at most 366 days/],
  [{ from: '2027-02-29' }, /^from must be a real date/],
  [{ activityId: 'constructor' }, /^activityId /],
  [{ minVerdict: 'great' }, /^minVerdict /],
])('a search with %j is refused', (change, message) => {
  expect(() => findDates({ activityId: 'travel', ...YEAR, ...change })).toThrow(message);
});
