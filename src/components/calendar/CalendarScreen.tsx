import { useState } from 'react';

import {
  Across,
  Column,
  Hairline,
  HeadAction,
  IconButton,
  Later,
  Page,
  Spoken,
  Text,
  TextAction,
} from '@/components/ui';
import {
  daysOfPage,
  FIRST_PAGE,
  LAST_PAGE,
  pageOf,
  pageOfDay,
  partsOfPage,
} from '@/core/calendar/months';
import { useClock } from '@/hooks/useClock';
import { useWords } from '@/i18n';

import { MonthEvents } from './MonthEvents';
import { MonthGrid } from './MonthGrid';
import { YearJump } from './YearJump';
import { YearTerms } from './YearTerms';

function Month({ page, today }: { page: number; today: number }) {
  const days = daysOfPage(page);
  return (
    <>
      <MonthGrid days={days} today={today} />
      <Hairline />
      <MonthEvents days={days} />
    </>
  );
}

/** Opens at the month of `day`, or else today's. */
export function CalendarScreen({ day }: { day?: number }) {
  const words = useWords();
  const { t } = words;
  const { day: today, tz } = useClock();
  const [wanted, setWanted] = useState(pageOfDay(day ?? today));
  const [jumping, setJumping] = useState(false);
  const page = Math.min(Math.max(wanted, FIRST_PAGE), LAST_PAGE);
  const { year, month } = partsOfPage(page);

  const title = t('calendar.monthOfYear', { month: words.month(month), year });
  const toToday = page !== pageOfDay(today) && (
    <HeadAction label={t('calendar.thisMonth')} onPress={() => setWanted(pageOfDay(today))} />
  );
  return (
    <Page back title={t('calendar.title')} right={toToday} gap={8}>
      <Column>
        <Across align="center">
          <IconButton
            repeatable
            icon="previous"
            label={t('calendar.previous')}
            disabled={page === FIRST_PAGE}
            onPress={() => setWanted(page - 1)}
          />
          <Column fill aria-live="polite">
            <Text preset="heading" heading={2} align="center">
              {title}
            </Text>
            <Spoken text={title} />
          </Column>
          <IconButton
            repeatable
            icon="next"
            label={t('calendar.next')}
            disabled={page === LAST_PAGE}
            onPress={() => setWanted(page + 1)}
          />
        </Across>
        {jumping ? (
          <YearJump
            onCancel={() => setJumping(false)}
            onJump={(chosen) => {
              setWanted(pageOf(chosen, month));
              setJumping(false);
            }}
          />
        ) : (
          <TextAction label={t('calendar.jump')} onPress={() => setJumping(true)} />
        )}
      </Column>
      <Month page={page} today={today} />
      <Later>
        <YearTerms year={year} tz={tz} />
      </Later>
    </Page>
  );
}
