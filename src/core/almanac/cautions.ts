import { lunarDateOf } from '../calendar/lunar';
import { branchAt } from '../sexagenary';
import type { ActivityId } from './activities';
import commonAlmanac from './commonAlmanac.json';
import type { DayOmens } from './day';
import { opinionAt } from './opinions';
import { alternates } from './placements';

/** What other almanacs hold against a day. A caution never changes a verdict or its rank. */
export const CAUTIONS = ['通書', '受死', '楊公忌', '三娘煞', '鬼月'] as const;
export type Caution = (typeof CAUTIONS)[number];

/** These set a date aside. The rest are folk custom, and are only named. */
export const isGrave = (caution: Caution) => caution === '通書' || caution === '受死';

const HEEDED_BY: Record<Caution, { only: ActivityId[] } | { except: ActivityId[] }> = {
  通書: { except: ['medical'] },
  受死: { except: ['medical', 'burial', 'dig_grave', 'sacrifice'] },
  楊公忌: { only: ['wedding', 'move_house', 'open_business', 'travel', 'build_break_ground'] },
  三娘煞: { only: ['wedding', 'engagement'] },
  鬼月: { only: ['wedding', 'move_house'] },
};

function heeds(activityId: ActivityId, caution: Caution): boolean {
  const scope = HEEDED_BY[caution];
  return 'only' in scope ? scope.only.includes(activityId) : !scope.except.includes(activityId);
}

const DEATH_DAY = alternates('戌');
/** By lunar month. */
const YANG_GONG_DAYS = [[13], [11], [9], [7], [5], [3], [1, 29], [27], [25], [23], [21], [19]];
const THIRD_LADY_DAYS = [3, 7, 13, 18, 22, 27];
const GHOST_MONTH = 7;

/** Those that a day has whatever the activity. A leap month counts as the month that it repeats. */
export function cautionsOfDay({ day, monthOfYear, pillar }: DayOmens): Caution[] {
  const lunar = lunarDateOf(day);
  const cautions: Caution[] = [];
  if (DEATH_DAY(monthOfYear) === branchAt(pillar)) cautions.push('受死');
  if (YANG_GONG_DAYS[lunar.month - 1]?.includes(lunar.day)) cautions.push('楊公忌');
  if (THIRD_LADY_DAYS.includes(lunar.day)) cautions.push('三娘煞');
  if (lunar.month === GHOST_MONTH) cautions.push('鬼月');
  return cautions;
}

export function secondOpinion(activityId: ActivityId, omens: DayOmens) {
  const commonOpinion = opinionAt(commonAlmanac[activityId], omens.monthOfYear * 60 + omens.pillar);
  const cautions = cautionsOfDay(omens);
  if (commonOpinion === 'forbids' || commonOpinion === 'forbidsMost') cautions.unshift('通書');
  return { commonOpinion, cautions: cautions.filter((caution) => heeds(activityId, caution)) };
}
