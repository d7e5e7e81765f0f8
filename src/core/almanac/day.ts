import { isoDate, parseDate } from '../calendar/dates';
import { type Festival, festivalsOn } from '../calendar/festivals';
import { type LunarDate, lunarDateOf } from '../calendar/lunar';
import { dayIndex, hourPillar, monthIndex, yearIndex } from '../calendar/pillars';
import {
  monthOfTerm,
  openingTermOf,
  type SolarTerm,
  termDay,
  termName,
  termOfDay,
} from '../calendar/solarTerms';
import { cycleAt, mod } from '../cyclic';
import { memo } from '../memo';
import { type Branch, branchAt, BRANCHES, type Pillar, pillarAt, STEMS } from '../sexagenary';
import { dayHexagram } from './dayHexagram';
import { yellowHours } from './hours';
import { starsOfMonth } from './stars';

// prettier-ignore
export const STEPS = ['建', '除', '滿', '平', '定', '執', '破', '危', '成', '收', '開', '閉'] as const;
export type Step = (typeof STEPS)[number];

export type Direction = 'N' | 'NE' | 'E' | 'SE' | 'S' | 'SW' | 'W' | 'NW';

// By the day's stem from 甲. Joy repeats every five stems, and wealth moves every two.
const JOY: Direction[] = ['NE', 'NW', 'SW', 'S', 'SE'];
const WEALTH: Direction[] = ['NE', 'SW', 'N', 'E', 'S'];
const NOBLE: Direction[] = ['SW', 'SW', 'W', 'NW', 'NE', 'N', 'NE', 'NE', 'E', 'SE'];

export interface DayAlmanac {
  date: string;
  pillars: { year: Pillar; month: Pillar; day: Pillar };
  hourPillars: Pillar[];
  jianchu: Step;
  solarTerm: SolarTerm | null;
  /** The term in force, and which of its days this is. */
  currentTerm: { name: SolarTerm; day: number };
  directions: { wealth: Direction; joy: Direction; noble: Direction };
  stars: string[];
  clashBranch: Branch;
  lunar: LunarDate;
  hexagram: { number: number; line: number };
  festivals: Festival[];
  yellowHours: Branch[];
}

export interface DayOmens {
  day: number;
  /** 0 is the 寅 month. */
  monthOfYear: number;
  /** 0 is 甲子. */
  pillar: number;
  step: Step;
  stars: string[];
  /** The stars, and the names that the activities' lists give a day by its step, stem or branch. */
  signs: string[];
}

const dayNamed = (sign: string) => `${sign}日`;
const STEP_DAYS = STEPS.map(dayNamed);
const STEM_DAYS = STEMS.map(dayNamed);
const BRANCH_DAYS = BRANCHES.map(dayNamed);

/** Worked out a solar month at a time, since its days share nearly all of the work. */
const omensOfMonth = memo((month: number) => {
  const first = termDay(openingTermOf(month));
  const firstPillar = dayIndex(first);
  const monthPillar = monthIndex(month);
  const monthOfYear = mod(month, 12);
  const days = starsOfMonth(month).map((stars, index): DayOmens => {
    const pillar = (firstPillar + index) % 60;
    const step = (60 + pillar - monthPillar) % 12;
    const names = [STEP_DAYS[step], STEM_DAYS[pillar % 10], BRANCH_DAYS[pillar % 12]] as string[];
    const signs = stars.concat(names);
    return { day: first + index, monthOfYear, pillar, step: STEPS[step] as Step, stars, signs };
  });
  return { first, days };
});

/** Both ends are included. */
export function omensBetween(from: number, to: number): DayOmens[] {
  let omens: DayOmens[] = [];
  for (let month = monthOfTerm(termOfDay(from)); omens.length <= to - from; month++) {
    const { first, days } = omensOfMonth(month);
    omens = omens.concat(days.slice(Math.max(0, from - first), to - first + 1));
  }
  return omens;
}

export const omensOf = (day: number) => omensBetween(day, day)[0] as DayOmens;

export function almanacOn(day: number): DayAlmanac {
  const { pillar, step, stars } = omensOf(day);
  const term = termOfDay(day);
  const month = monthOfTerm(term);
  const currentTerm = { name: termName(term), day: day - termDay(term) + 1 };
  return {
    date: isoDate(day),
    pillars: {
      year: pillarAt(yearIndex(month)),
      month: pillarAt(monthIndex(month)),
      day: pillarAt(pillar),
    },
    hourPillars: BRANCHES.map((_, doubleHour) => hourPillar(day, doubleHour)),
    jianchu: step,
    solarTerm: currentTerm.day === 1 ? currentTerm.name : null,
    currentTerm,
    directions: {
      wealth: cycleAt(WEALTH, pillar >> 1),
      joy: cycleAt(JOY, pillar),
      noble: cycleAt(NOBLE, pillar),
    },
    stars: [...stars],
    clashBranch: branchAt(pillar + 6),
    lunar: lunarDateOf(day),
    hexagram: dayHexagram(day, term),
    festivals: festivalsOn(day),
    yellowHours: yellowHours(day),
  };
}

export const almanacFor = (date: string) => almanacOn(parseDate(date));
