import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { dateWithWeekday } from '@/components/almanac/wording';
import { Across, Column, Text, Touch } from '@/components/ui';
import { isoDate, partsOf } from '@/core/calendar/dates';
import { type CalendarDay, inWeeks, type Paging } from '@/core/calendar/months';
import { useWords, wordsIn } from '@/i18n';
import { TOUCH, useLayout, useTheme } from '@/theme';

import { lunarMonthMark } from './monthWords';
import { useWeek } from './week';

/** Seven columns cannot grow with the reader's text; the list below the grid does. */
const GRID_SCALE = 1.15;

interface DayCellProps {
  entry: CalendarDay;
  paging: Paging;
  isToday: boolean;
}

function DayCell({ entry: { day, lunar, term, festivals }, paging, isToday }: DayCellProps) {
  const words = useWords();
  const { t } = words;
  const { colors } = useTheme();
  const { month, dayOfMonth } = partsOf(day);
  const spoken = [
    isToday && t('common.tabs.today'),
    dateWithWeekday(words, day),
    words.lunarDate(lunar),
    ...festivals.map((festival) => t(`calendar.festivals.${festival}`)),
    term && !festivals.some((festival) => festival === term) && words.term('solarTerms', term).name,
  ];
  const byMoon = paging === 'lunar';
  const opensMonth = (byMoon ? dayOfMonth : lunar.day) === 1;
  const otherDate = byMoon
    ? t('calendar.cellDate', {
        day: dayOfMonth,
        month,
        monthName: t('calendar.shortMonths').split(' ')[month - 1] ?? '',
      })
    : opensMonth
      ? lunarMonthMark(words, lunar)
      : words.lunarDay(lunar);
  // Only the Chinese names fit a cell. The list below gives them in English.
  const chinese = words.english ? wordsIn('zh-Hant') : words;
  const [festival] = festivals;
  const mark = festival
    ? chinese.t(`calendar.festivals.${festival}`)
    : term && words.term('solarTerms', term).zh;
  return (
    <Touch
      role="link"
      aria-label={spoken.filter(Boolean).join(t('calendar.pause'))}
      onPress={() => router.push(`/day/${isoDate(day)}`)}
      style={[styles.place, styles.cell, isToday && { backgroundColor: colors.wash }]}
    >
      <Text
        preset={byMoon && !words.english ? 'small' : 'body'}
        align="center"
        bold={isToday}
        maxScale={GRID_SCALE}
      >
        {byMoon ? words.lunarDay(lunar) : dayOfMonth}
      </Text>
      <Text
        preset="caption"
        align="center"
        bold={opensMonth}
        tone={opensMonth ? 'ink' : 'softInk'}
        maxScale={GRID_SCALE}
      >
        {otherDate}
      </Text>
      {!!mark && (
        <Text
          preset="caption"
          align="center"
          tone={festival ? 'cinnabar' : 'jade'}
          maxScale={GRID_SCALE}
        >
          {mark}
        </Text>
      )}
    </Touch>
  );
}

interface MonthGridProps {
  days: CalendarDay[];
  paging: Paging;
  today: number;
}

export function MonthGrid({ days, paging, today }: MonthGridProps) {
  const { colors } = useTheme();
  const weekdays = useWeek();
  // On a narrow phone the grid borrows from the margins, so that a day stays as wide as a thumb.
  const width = Math.max(useLayout().column, 7 * TOUCH);
  return (
    <Column style={[styles.grid, { width }]}>
      <Across aria-hidden style={styles.weekdays}>
        {weekdays.map(({ name }) => (
          <Text key={name} preset="label" align="center" maxScale={1} style={styles.place}>
            {name}
          </Text>
        ))}
      </Across>
      {inWeeks(days, weekdays[0]?.weekday ?? 0).map((week, row) => (
        <Across key={row} style={[styles.week, { borderColor: colors.hairline }]}>
          {week.map((entry, place) =>
            entry ? (
              <DayCell key={place} entry={entry} paging={paging} isToday={entry.day === today} />
            ) : (
              <Column key={place} style={styles.place} />
            ),
          )}
        </Across>
      ))}
    </Column>
  );
}

const styles = StyleSheet.create({
  grid: { alignSelf: 'center' },
  weekdays: { paddingBottom: 8 },
  week: { borderTopWidth: 1 },
  place: { width: `${100 / 7}%` },
  cell: { justifyContent: 'flex-start', minHeight: 72, paddingVertical: 4 },
});
