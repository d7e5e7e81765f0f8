import { isCovered, weekdayOf } from '../calendar/dates';
import type { Branch } from '../sexagenary';
import type { ActivityId } from './activities';
import { isGrave } from './cautions';
import { type DateSearch, type DayVerdict, rankDays, verdictOn } from './verdicts';

export const ORDERS = ['best', 'date'] as const;

/** A search as a family makes it. */
export interface Plan extends DateSearch {
  activityId: ActivityId;
  /** 0 is Sunday. None means any. */
  weekdays: readonly number[];
  order: (typeof ORDERS)[number];
}

export interface PlannedDates {
  offered: DayVerdict[];
  /** Not days to avoid, but they clash with someone or have a grave caution. */
  setAside: DayVerdict[];
  avoided: DayVerdict[];
}

function listFor(found: DayVerdict, animals: readonly Branch[]): keyof PlannedDates {
  if (found.verdict === 'avoid') return 'avoided';
  const doubtful = animals.includes(found.clashBranch) || found.cautions.some(isGrave);
  return doubtful ? 'setAside' : 'offered';
}

const onWeekdays = ({ weekdays }: Plan, day: number) =>
  weekdays.length === 0 || weekdays.includes(weekdayOf(day));

/** `animals` are those of the people concerned. */
export function planDates(plan: Plan, animals: readonly Branch[]): PlannedDates {
  const days = rankDays(plan).filter(({ day }) => onWeekdays(plan, day));
  if (plan.order === 'date') days.sort((one, other) => one.day - other.day);
  const lists: PlannedDates = { offered: [], setAside: [], avoided: [] };
  days.forEach((found) => lists[listFor(found, animals)].push(found));
  return lists;
}

export const YEARS_SOUGHT = 5;

/** The nearest day outside `first` to `last` that would be offered. It never looks back past today. */
export function nearestOffered(
  plan: Plan,
  animals: readonly Branch[],
  { first, last, today }: { first: number; last: number; today: number },
): number | null {
  const isOffered = (day: number) => {
    if (!isCovered(day) || !onWeekdays(plan, day)) return false;
    const found = verdictOn(plan.activityId, day);
    const goodEnough = found.verdict === 'suitable' || plan.minVerdict !== 'suitable';
    return goodEnough && listFor(found, animals) === 'offered';
  };
  for (let distance = 1; distance <= YEARS_SOUGHT * 366; distance++) {
    if (isOffered(last + distance)) return last + distance;
    if (first - distance >= today && isOffered(first - distance)) return first - distance;
  }
  return null;
}
