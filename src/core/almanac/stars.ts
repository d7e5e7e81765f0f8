import { lunationOf, lunationStart, phaseDays } from '../calendar/lunar';
import { dayIndex, yearIndex } from '../calendar/pillars';
import { openingTermOf, termDay } from '../calendar/solarTerms';
import { cycleAt, mod } from '../cyclic';
import { memo } from '../memo';
import { BRANCHES, pillarAt, STEMS } from '../sexagenary';
import { BAD_STARS, GOOD_STARS, type StarRow } from './starTable';

export const words = (text: string) => text.split(' ').filter(Boolean);

const splitRows = (rows: StarRow[], good: boolean) =>
  rows.map(([names, chapter, placement]) => ({ names: words(names), good, chapter, placement }));

const PLACED = [...splitRows(GOOD_STARS, true), ...splitRows(BAD_STARS, false)];

// prettier-ignore
const CALENDAR_CHAPTERS: Record<string, number> = {
  土王用事: 1, 歲破: 3, 四離: 6, 四絕: 6, 氣往亡: 6, 月忌: 6, 上朔: 9, 晦日: 10, 二分二至: 10,
};
const ACTIVITIES_CHAPTER = 11;

export interface StarFacts {
  good: boolean;
  /** Of 欽定協紀辨方書. */
  chapter: number;
  /** Every name of this one star, the usual one first. */
  names: string[];
}

/** For a day such as 寅日 or 成日, which only an activity's own list names, that list's chapter. */
export const starFacts = memo((star: string): StarFacts => {
  const placed = PLACED.find(({ names }) => names.includes(star));
  const chapter = CALENDAR_CHAPTERS[star] ?? ACTIVITIES_CHAPTER;
  return placed ?? { good: false, chapter, names: [star] };
});

const keysOf = memo(words);

/** Each stem, branch or pillar with the stars that fall on it in this month of the year. */
const monthChart = memo((monthOfYear: number) => {
  const chart = new Map<string, string[]>();
  PLACED.forEach(({ names, placement }) => {
    keysOf(placement(monthOfYear)).forEach((key) => {
      chart.set(key, chart.get(key)?.concat(names) ?? names);
    });
  });
  return chart;
});

/** 氣往亡 falls on this day of each month from 寅, the 節 day being the first. */
const PERISHING_DAYS = [7, 14, 21, 8, 16, 24, 9, 18, 27, 10, 20, 30];
const EARTH_RULE_DAYS = 18;

/** Lunar days that are stars of themselves. */
const LUNAR_DAY_STARS = { 5: '月忌', 12: '十二日', 14: '月忌', 15: '十五日', 23: '月忌' };

/** The stars that the sun and moon place, on each day from `first` up to `next`. */
function calendarStars(month: number, first: number, next: number): string[][] {
  const days: string[][] = [];
  for (let day = first; day < next; day++) days.push([]);
  const place = (star: string, day: number) => days[day - first]?.push(star);
  const placeEvery = (cycle: number, index: number, star: string, from = first) => {
    for (let day = from + mod(index - dayIndex(from), cycle); day < next; day += cycle)
      place(star, day);
  };

  if (mod(month, 3) === 1) {
    const turningPoint = termDay(openingTermOf(month) + 1);
    place('四離', turningPoint - 1);
    place('二分二至', turningPoint);
  }
  if (mod(month, 3) === 2) {
    const earthRules = next - EARTH_RULE_DAYS;
    place('四絕', next - 1);
    placeEvery(1, 0, '土王用事', earthRules);
    placeEvery(12, BRANCHES.indexOf('巳'), '母倉', earthRules);
    placeEvery(12, BRANCHES.indexOf('午'), '母倉', earthRules);
  }
  place('氣往亡', first + cycleAt(PERISHING_DAYS, month) - 1);
  // 癸亥 in a 甲 year, and six days later in the cycle for each later stem.
  placeEvery(60, 6 * (yearIndex(month) % 10) - 1, '上朔');
  placeEvery(12, yearIndex(month) + 6, '歲破');

  for (let lunation = lunationOf(first); lunationStart(lunation) < next; lunation++) {
    const eve = lunationStart(lunation) - 1;
    Object.entries(LUNAR_DAY_STARS).forEach(([lunarDay, star]) =>
      place(star, eve + Number(lunarDay)),
    );
    place('晦日', lunationStart(lunation + 1) - 1);
    phaseDays(lunation).forEach((day) => place('朔弦望', day));
  }
  return days;
}

const NONE: string[] = [];

/** The stars of each day of a solar month, from the date of its 節. */
export function starsOfMonth(month: number): string[][] {
  const first = termDay(openingTermOf(month));
  const chart = monthChart(mod(month, 12));
  const ofStems = STEMS.map((stem) => chart.get(stem));
  const ofBranches = BRANCHES.map((branch) => chart.get(branch));
  const firstPillar = dayIndex(first);
  return calendarStars(month, first, termDay(openingTermOf(month + 1))).map((ofCalendar, index) => {
    const pillar = firstPillar + index;
    return (ofStems[pillar % 10] ?? NONE).concat(
      chart.get(pillarAt(pillar)) ?? NONE,
      ofBranches[pillar % 12] ?? NONE,
      ofCalendar,
    );
  });
}
