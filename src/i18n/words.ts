import { I18n } from 'i18n-js';

import { hexagramNames } from '@/content/hexagramNames';
import { type Language, scriptOf } from '@/content/language';
import { term, type TermGroup } from '@/content/vocabulary';
import { partsOf, weekdayOf } from '@/core/calendar/dates';
import type { LunarDate } from '@/core/calendar/lunar';
import { memo } from '@/core/memo';
import { twoDigits } from '@/core/text';

import { en } from './en';
import type { MessageKey } from './messages';
import { zhHans } from './zh-Hans';
import { zhHant } from './zh-Hant';

const i18n = new I18n();
// Assigned whole: the constructor would copy every message, one key at a time.
i18n.translations = { en, 'zh-Hans': zhHans, 'zh-Hant': zhHant };
for (const chinese of ['zh-Hans', 'zh-Hant']) i18n.pluralization.register(chinese, () => ['other']);

/** Everything needed to put something into words in one language. */
export const wordsIn = memo((language: Language) => {
  const english = language === 'en';
  const fixedMessage = memo((key: MessageKey) => i18n.t(key, { locale: language }));
  const t = (key: MessageKey, values?: Record<string, string | number>): string =>
    values ? i18n.t(key, { ...values, locale: language }) : fixedMessage(key);
  const namesOf = memo((key: MessageKey) => t(key).split(' '));
  const nth = (key: MessageKey, ordinal: number) => namesOf(key)[ordinal - 1] ?? '';
  const hexagram = memo((number: number) => hexagramNames(number, language));

  const month = (ordinal: number) => nth('common.months', ordinal);
  const lunarMonth = ({ month: ordinal, leap }: LunarDate) =>
    t(leap ? 'common.leapMonth' : 'common.lunarMonth', {
      month: nth('common.lunarMonths', ordinal),
    });
  const lunarDay = ({ day }: LunarDate) => (english ? String(day) : nth('common.lunarDays', day));

  return {
    language,
    english,
    script: scriptOf(language),
    t,
    term: (group: TermGroup, key: string) => term(group, key, language),
    hexagram,
    /** "Return", or 復. */
    hexagramName: (number: number) => hexagram(number)[english ? 'nameEn' : 'nameZh'],
    /** "first line" to "top line". */
    lineName: (pos: number) => t('common.lineName', { place: nth('common.linePlaces', pos) }),
    list: (items: readonly string[]) =>
      items.length < 2
        ? items.join('')
        : items.slice(0, -1).join(t('common.comma')) + t('common.and') + items[items.length - 1],
    month,
    weekday: (day: number) => nth('common.weekdays', weekdayOf(day) + 1),
    date: (day: number) => {
      const parts = partsOf(day);
      return t('common.date', {
        day: parts.dayOfMonth,
        month: month(parts.month),
        year: parts.year,
      });
    },
    time: (minutes: number) => `${twoDigits(Math.floor(minutes / 60))}:${twoDigits(minutes % 60)}`,
    lunarMonth,
    lunarDay,
    lunarDate: (lunar: LunarDate) =>
      t('common.lunarDate', { month: lunarMonth(lunar), day: lunarDay(lunar) }),
  };
});

export type Words = ReturnType<typeof wordsIn>;
