import { router } from 'expo-router';
import { useState } from 'react';
import { StyleSheet } from 'react-native';

import {
  Across,
  Choice,
  Column,
  Hairline,
  HeadAction,
  Icon,
  IconButton,
  Later,
  Page,
  Row,
  Spoken,
  Text,
  Touch,
} from '@/components/ui';
import { FIRST_DAY, isoDate, LAST_DAY, partsOf } from '@/core/calendar/dates';
import { lunarDateOf } from '@/core/calendar/lunar';
import { daysOfPage, PAGERS, type Paging, PAGINGS } from '@/core/calendar/months';
import { useClock } from '@/hooks/useClock';
import { useWords } from '@/i18n';

import { MonthEvents } from './MonthEvents';
import { MonthGrid } from './MonthGrid';
import { MonthJump } from './MonthJump';
import { lunarMonthTitle } from './monthWords';
import { YearTerms } from './YearTerms';

const withinCalendar = (day: number) => Math.min(Math.max(day, FIRST_DAY), LAST_DAY);
const turnTo = (day: number) => router.setParams({ date: isoDate(withinCalendar(day)) });

/** The month that holds `chosenDay`, or else today. Both it and `paging` live in the address. */
export function CalendarScreen({ chosenDay, paging }: { chosenDay?: number; paging: Paging }) {
  const words = useWords();
  const { t } = words;
  const { day: today, tz } = useClock();
  const [jumping, setJumping] = useState(false);
  const { pageOf, firstDayOf } = PAGERS[paging];
  const day = withinCalendar(chosenDay ?? today);
  const page = pageOf(day);
  const days = daysOfPage(paging, page);
  const { year, month } = partsOf(day);
  const title =
    paging === 'lunar'
      ? lunarMonthTitle(words, lunarDateOf(day))
      : t('calendar.monthOfYear', { month: words.month(month), year });

  const arrow = (icon: 'previous' | 'next', by: number, limit: number) => (
    <IconButton
      repeatable
      icon={icon}
      label={t(`calendar.${icon}`)}
      disabled={page === pageOf(limit)}
      onPress={() => turnTo(firstDayOf(page + by))}
    />
  );
  const toToday = page !== pageOf(today) && (
    <HeadAction label={t('calendar.thisMonth')} onPress={() => turnTo(today)} />
  );
  return (
    <Page back title={t('calendar.title')} right={toToday} gap={4}>
      <Column>
        <Across align="center" style={styles.head}>
          {arrow('previous', -1, FIRST_DAY)}
          <Touch
            accessibilityHint={t('calendar.jump')}
            aria-expanded={jumping}
            style={styles.title}
            onPress={() => setJumping(!jumping)}
          >
            <Text
              preset={paging === 'lunar' ? 'subhead' : 'heading'}
              align="center"
              aria-live="polite"
              style={styles.month}
            >
              {title}
            </Text>
            <Icon name="down" tone="cinnabar" size={16} />
          </Touch>
          {arrow('next', 1, LAST_DAY)}
        </Across>
        <Spoken text={title} />
        <Choice
          label={t('calendar.paging')}
          options={PAGINGS.map((value) => ({ value, label: t(`calendar.pagings.${value}`) }))}
          value={paging}
          onChange={(by) => router.setParams({ by })}
        />
        {jumping && (
          <MonthJump
            key={`${paging} ${page}`}
            paging={paging}
            day={day}
            onJump={(chosen) => {
              turnTo(firstDayOf(chosen));
              setJumping(false);
            }}
          />
        )}
      </Column>
      <MonthGrid days={days} paging={paging} today={today} />
      <Column>
        <Hairline />
        <MonthEvents days={days} />
        <Hairline />
        <Row title={t('calendar.lunar.find')} onPress={() => router.push('/lunar')} />
      </Column>
      <Later>
        <YearTerms year={year} tz={tz} />
      </Later>
    </Page>
  );
}

const styles = StyleSheet.create({
  head: { marginHorizontal: -12 },
  title: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: 4 },
  month: { flexShrink: 1 },
});
