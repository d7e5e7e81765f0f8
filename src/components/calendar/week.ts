import weekStarts from '@/content/generated/weekStarts.json';
import { useWords } from '@/i18n';
import { useDevice } from '@/stores/settings';

const MONDAY = 1;
const OTHER_STARTS: Record<string, number> = weekStarts;

/** By the locale's region, or without one by its language. 0 is Sunday. */
export function weekStartIn(locale: string): number {
  const [, language = '', script = '', region] =
    /^([a-z]+)(-[A-Z][a-z]{3})?(?:-([A-Z]{2}|\d{3}))?/.exec(locale) ?? [];
  const start = region
    ? OTHER_STARTS[region]
    : (OTHER_STARTS[language + script] ?? OTHER_STARTS[language]);
  return start ?? MONDAY;
}

/** The seven weekdays, in the order of the device's locale. */
export function useWeek() {
  const { t } = useWords();
  const start = weekStartIn(useDevice((device) => device.locale));
  const fullNames = t('common.weekdays').split(' ');
  const week = t('calendar.weekdays')
    .split(' ')
    .map((name, weekday) => ({ weekday, name, fullName: fullNames[weekday] }));
  return [...week.slice(start), ...week.slice(0, start)];
}
