import { lunarDateOf } from './lunar';
import { termOn } from './solarTerms';

const LUNAR_FESTIVALS = {
  春節: [1, 1],
  元宵: [1, 15],
  端午: [5, 5],
  七夕: [7, 7],
  中元: [7, 15],
  中秋: [8, 15],
  重陽: [9, 9],
  臘八: [12, 8],
} as const;

type LunarFestival = keyof typeof LUNAR_FESTIVALS;
export type Festival = LunarFestival | '除夕' | '清明' | '冬至';

export function festivalsOn(day: number): Festival[] {
  const lunar = lunarDateOf(day);
  const term = termOn(day);
  const festivals: Festival[] = (Object.keys(LUNAR_FESTIVALS) as LunarFestival[]).filter((name) => {
    const [month, dayOfMonth] = LUNAR_FESTIVALS[name];
    return !lunar.leap && lunar.month === month && lunar.day === dayOfMonth;
  });
  if (lunarDateOf(day + 1).year !== lunar.year) festivals.push('除夕');
  if (term === '清明' || term === '冬至') festivals.push(term);
  return festivals;
}
