import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { dateWithWeekday } from '@/components/almanac/wording';
import { Across, Column, Text, Touch } from '@/components/ui';
import { isoDate } from '@/core/calendar/dates';
import { type CalendarDay, inWeeks } from '@/core/calendar/months';
import { useWords, type Words } from '@/i18n';
import { TOUCH, useLayout, useTheme } from '@/theme';

/** Seven columns cannot grow with the reader's text; the list below the grid does. */
const GRID_SCALE = 1.15;

function monthMark({ t, english, lunarMonth }: Words, { lunar }: CalendarDay) {
  if (!english) return lunarMonth(lunar);
  const month = t('common.lunarMonths').split(' ')[lunar.month - 1] ?? '';
  return lunar.leap ? t('calendar.leapMark', { month }) : month;
}

function DayCell({ entry, isToday }: { entry: CalendarDay; isToday: boolean }) {
  const words = useWords();
  const { colors } = useTheme();
  const { day, dayOfMonth, lunar } = entry;
  const term = entry.term && words.term('solarTerms', entry.term);
  const opensMonth = lunar.day === 1;
  const spoken = [
    isToday && words.t('common.tabs.today'),
    dateWithWeekday(words, day),
    words.lunarDate(lunar),
    term?.name,
  ];
  return (
    <Touch
      role="link"
      aria-label={spoken.filter(Boolean).join(words.t('calendar.pause'))}
      onPress={() => router.push(`/day/${isoDate(day)}`)}
      style={[styles.place, styles.cell, isToday && { backgroundColor: colors.wash }]}
    >
      <Text align="center" bold={isToday} maxScale={GRID_SCALE}>
        {dayOfMonth}
      </Text>
      <Text
        preset="caption"
        align="center"
        bold={opensMonth}
        tone={opensMonth ? 'cinnabar' : 'softInk'}
        maxScale={GRID_SCALE}
      >
        {opensMonth ? monthMark(words, entry) : words.lunarDay(lunar)}
      </Text>
      {term && (
        <Text preset="caption" align="center" tone="jade" maxScale={GRID_SCALE}>
          {term.zh}
        </Text>
      )}
    </Touch>
  );
}

export function MonthGrid({ days, today }: { days: CalendarDay[]; today: number }) {
  const { colors } = useTheme();
  const weekdays = useWords().t('calendar.weekdays').split(' ');
  // On a narrow phone the grid borrows from the margins, so that a day stays as wide as a thumb.
  const borrowed = Math.max(0, 7 * TOUCH - useLayout().column) / 2;
  return (
    <Column style={{ marginHorizontal: -borrowed }}>
      <Across aria-hidden style={styles.weekdays}>
        {weekdays.map((name) => (
          <Text key={name} preset="label" align="center" maxScale={1} style={styles.place}>
            {name}
          </Text>
        ))}
      </Across>
      {inWeeks(days).map((week, row) => (
        <Across key={row} style={[styles.week, { borderColor: colors.hairline }]}>
          {week.map((entry, place) =>
            entry ? (
              <DayCell key={place} entry={entry} isToday={entry.day === today} />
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
  weekdays: { paddingBottom: 8 },
  week: { borderTopWidth: 1 },
  place: { width: `${100 / 7}%` },
  cell: { justifyContent: 'flex-start', minHeight: 72, paddingVertical: 4 },
});
