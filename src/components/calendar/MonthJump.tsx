import { useState } from 'react';

import { attempt, Choice, Column, faultMessage, Field } from '@/components/ui';
import { partsOf } from '@/core/calendar/dates';
import { lunarDateOf } from '@/core/calendar/lunar';
import { PAGERS, type Paging, parseYear } from '@/core/calendar/months';
import { InputError } from '@/core/errors';
import { useWords } from '@/i18n';
import { useLayout } from '@/theme';

import { lunarMonthMark } from './monthWords';

interface MonthJumpProps {
  paging: Paging;
  /** A day of the month that is open. */
  day: number;
  onJump: (page: number) => void;
}

export function MonthJump({ paging, day, onJump }: MonthJumpProps) {
  const words = useWords();
  const { t } = words;
  const { cramped } = useLayout();
  const { pageOf, firstDayOf, yearOf, pagesOfYear } = PAGERS[paging];
  const [typed, setTyped] = useState(String(yearOf(day)));
  const [refusal, setRefusal] = useState<InputError | null>(null);
  const year = attempt(() => parseYear(typed));
  const pages = pagesOfYear(year instanceof InputError ? yearOf(day) : year);

  const monthOf = (page: number) =>
    (paging === 'lunar' ? lunarDateOf : partsOf)(firstDayOf(page)).month;
  const nameOf = (page: number) =>
    paging === 'lunar'
      ? lunarMonthMark(words, lunarDateOf(firstDayOf(page)))
      : words.month(monthOf(page));
  const open = pageOf(day);
  const marked = pages.includes(open)
    ? open
    : pages.find((page) => monthOf(page) === monthOf(open));

  function jump(page = open) {
    if (year instanceof InputError) setRefusal(year);
    else onJump(page);
  }

  const error =
    refusal?.fault === 'outOfRange'
      ? faultMessage(words, refusal)
      : refusal && t('calendar.notAYear');
  return (
    <Column gap={4}>
      <Field
        label={t('calendar.year')}
        value={typed}
        error={error}
        selectTextOnFocus
        inputMode="numeric"
        enterKeyHint="go"
        onChangeText={(text) => {
          setTyped(text);
          setRefusal(null);
        }}
        onSubmitEditing={() => jump(marked)}
      />
      <Choice
        label={t('calendar.month')}
        perLine={cramped ? 2 : 3}
        options={pages.map((page) => ({ value: page, label: nameOf(page) }))}
        value={marked}
        onChange={jump}
      />
    </Column>
  );
}
