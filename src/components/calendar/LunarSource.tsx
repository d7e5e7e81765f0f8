import { useState } from 'react';

import { attempt, Column, faultMessage, Text, TextAction } from '@/components/ui';
import { DateField } from '@/components/ui/DateField';
import { parseDate } from '@/core/calendar/dates';
import { lunarDateOf } from '@/core/calendar/lunar';
import { InputError } from '@/core/errors';
import { useWords } from '@/i18n';

import { lunarMonthTitle } from './monthWords';

/** A phone's picker must start somewhere. It counts for nothing until it is changed. */
const FIRST_SHOWN = '1990-07-01';

interface LunarSourceProps {
  /** The words that unfold it. */
  offer: string;
  label: string;
  note?: string;
  onDay: (day: number) => void;
}

/** For those who know a Gregorian date, such as a birth date, but not what it is by the moon. */
export function LunarSource({ offer, label, note, onDay }: LunarSourceProps) {
  const words = useWords();
  const [open, setOpen] = useState(false);
  const [typed, setTyped] = useState<string | null>(null);

  function type(date: string) {
    setTyped(date);
    const day = attempt(() => parseDate(date));
    if (!(day instanceof InputError)) onDay(day);
  }

  if (!open) return <TextAction label={offer} onPress={() => setOpen(true)} />;
  const day = typed === null ? null : attempt(() => parseDate(typed));
  const lunar = typeof day === 'number' && lunarDateOf(day);
  return (
    <Column>
      <DateField mode="date" label={label} value={typed ?? FIRST_SHOWN} onChange={type} />
      {day instanceof InputError && (
        <Text role="alert" preset="small" tone="cinnabar">
          {typed ? faultMessage(words, day) : words.t('almanac.finder.incomplete')}
        </Text>
      )}
      {lunar && (
        <Text preset="small" italic tone="softInk">
          {words.t('calendar.lunar.source', {
            month: lunarMonthTitle(words, lunar),
            day: words.lunarDay(lunar),
          })}
          {!!note && words.t('common.sentenceGap') + note}
        </Text>
      )}
    </Column>
  );
}
