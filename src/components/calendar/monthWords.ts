import { partsOf } from '@/core/calendar/dates';
import { type LunarDate, lunarYearName } from '@/core/calendar/lunar';
import { capitalised } from '@/core/text';
import type { Words } from '@/i18n';

/** "6 February". */
export function shortDate({ t, month }: Words, day: number): string {
  const parts = partsOf(day);
  return t('calendar.shortDate', { day: parts.dayOfMonth, month: month(parts.month) });
}

/** "Leap 5th month of 2028", or 戊申年閏五月. */
export const lunarMonthTitle = ({ t, lunarMonth }: Words, lunar: LunarDate) =>
  capitalised(
    t('calendar.lunarMonthOfYear', {
      month: lunarMonth(lunar),
      year: lunar.year,
      name: lunarYearName(lunar.year),
    }),
  );

/** Short enough for a cell of the grid: "1st", "leap 5th", 正月. */
export function lunarMonthMark({ t, english, lunarMonth }: Words, lunar: LunarDate): string {
  if (!english) return lunarMonth(lunar);
  const month = t('common.lunarMonths').split(' ')[lunar.month - 1] ?? '';
  return lunar.leap ? t('calendar.leapMark', { month }) : month;
}
