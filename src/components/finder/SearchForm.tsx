import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { peopleNames } from '@/components/almanac/opinionWords';
import { MedicalNotice } from '@/components/almanac/VerdictBody';
import { Choice, Column, Hairline, Icon, OptionSheet, Row, Rows } from '@/components/ui';
import { meaningOf } from '@/content/meanings';
import { ACTIVITY_IDS } from '@/core/almanac/activities';
import { ORDERS, type Plan } from '@/core/almanac/plan';
import type { Range } from '@/core/almanac/ranges';
import { VERDICTS } from '@/core/almanac/verdicts';
import { partsOf } from '@/core/calendar/dates';
import { useWords, type Words } from '@/i18n';
import type { Person } from '@/stores/planning';

import { RangeFields } from './RangeFields';
import { datesOf, rangeOf } from './search';
import { WeekdayChoice, weekdaysText } from './WeekdayChoice';

function rangeText({ t }: Words, { first, last }: Range): string {
  const months = t('calendar.shortMonths').split(' ');
  const shortDate = (day: number) => {
    const { month, dayOfMonth } = partsOf(day);
    return t('calendar.shortDate', { day: dayOfMonth, month: months[month - 1] ?? '' });
  };
  const [year, lastYear] = [partsOf(first).year, partsOf(last).year];
  const values = { from: shortDate(first), to: shortDate(last), year, lastYear };
  return t(`almanac.finder.${year === lastYear ? 'rangeInYear' : 'rangeOverYears'}`, values);
}

interface SearchFormProps {
  plan: Plan;
  people: Person[];
  onChange: (change: Partial<Plan>) => void;
}

type Part = 'activity' | 'range' | 'week' | 'show';

export function SearchForm({ plan, people, onChange }: SearchFormProps) {
  const words = useWords();
  const { t, term, language } = words;
  const [open, setOpen] = useState<Part | null>(null);
  const { activityId, minVerdict, weekdays, order } = plan;
  const range = rangeOf(plan);

  // In the page and not in a sheet, so that the dates are seen to change.
  const unfolding = (part: Part, title: string, value: string, fields: ReactNode) => (
    <Column>
      <Row
        title={title}
        value={value}
        trailing={<Icon name={open === part ? 'down' : 'next'} size={16} />}
        onPress={() => setOpen(open === part ? null : part)}
      />
      {open === part && fields}
    </Column>
  );

  return (
    <Column>
      <Rows>
        <Row
          title={t('almanac.finder.activity')}
          value={term('activities', activityId).name}
          onPress={() => setOpen('activity')}
        />
        {unfolding(
          'range',
          t('almanac.finder.range'),
          rangeText(words, range),
          <RangeFields range={range} onChange={(moved) => onChange(datesOf(moved))} />,
        )}
        <Row
          title={t('almanac.people.title')}
          typed={people.some(({ label }) => label) ? 'value' : undefined}
          value={peopleNames(words, people) || t('almanac.people.nobody')}
          onPress={() => router.push('/people')}
        />
        {unfolding(
          'week',
          t('almanac.finder.week.title'),
          weekdaysText(words, weekdays),
          <WeekdayChoice weekdays={weekdays} onChange={(days) => onChange({ weekdays: days })} />,
        )}
        {unfolding(
          'show',
          t('almanac.finder.show'),
          `${t(`almanac.finder.least.${minVerdict}`)} · ${t(`almanac.finder.orders.${order}`)}`,
          <>
            <Choice
              label={t('almanac.finder.leastTitle')}
              options={VERDICTS.map((value) => ({
                value,
                label: t(`almanac.finder.least.${value}`),
              }))}
              value={minVerdict}
              onChange={(verdict) => onChange({ minVerdict: verdict })}
            />
            <Choice
              label={t('almanac.finder.order')}
              options={ORDERS.map((value) => ({
                value,
                label: t(`almanac.finder.orders.${value}`),
              }))}
              value={order}
              onChange={(chosen) => onChange({ order: chosen })}
            />
          </>,
        )}
      </Rows>
      <Hairline />
      <MedicalNotice activityId={activityId} />
      {open === 'activity' && (
        <OptionSheet
          title={t('almanac.finder.activity')}
          options={ACTIVITY_IDS.map((value) => {
            return {
              value,
              label: term('activities', value).name,
              note: meaningOf('activities', value, language),
            };
          })}
          value={activityId}
          onChoose={(activity) => onChange({ activityId: activity })}
          onClose={() => setOpen(null)}
        />
      )}
    </Column>
  );
}
