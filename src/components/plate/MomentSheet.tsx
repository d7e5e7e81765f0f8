import { useState } from 'react';

import { attempt, Button, Column, faultMessage, Notice, Sheet, TextAction } from '@/components/ui';
import { DateField } from '@/components/ui/DateField';
import { Definition } from '@/components/ui/Definitions';
import { DAY_MS, isoDate, MINUTE_MS, parseDate } from '@/core/calendar/dates';
import { pillarsAtOffset } from '@/core/calendar/pillars';
import { momentOf, utcOffsetAt, wallClock } from '@/core/calendar/zones';
import { InputError } from '@/core/errors';
import { useClock } from '@/hooks/useClock';
import { useWords } from '@/i18n';

import { PILLAR_TERMS, PillarStrip } from './PillarStrip';

interface MomentSheetProps {
  initial: Date;
  /** A zone's name, or an offset in minutes where this device does not know the name. */
  zone: string | number;
  onChoose: (at: Date) => void;
  /** Offers "Just now". */
  onNow?: () => void;
  onClose: () => void;
}

/** When a cast was made, with the pillars that this gives. */
export function MomentSheet({ initial, zone, onChoose, onNow, onClose }: MomentSheetProps) {
  const words = useWords();
  const { t } = words;
  const { now } = useClock();
  const offsetAt = (at: Date) => (typeof zone === 'string' ? utcOffsetAt(at, zone) : zone);
  const clock = wallClock(initial.getTime(), offsetAt(initial));
  const given = { date: isoDate(clock.day), time: words.time(clock.minutes) };
  const [date, setDate] = useState(given.date);
  const [time, setTime] = useState(given.time);
  const untouched = date === given.date && time === given.time;

  function read(): Date | string {
    if (untouched) return initial;
    if (date === '' || time === '') return t('plate.moment.incomplete');
    const day = attempt(() => parseDate(date));
    if (day instanceof InputError) return faultMessage(words, day);
    const minutes = Number(time.slice(0, 2)) * 60 + Number(time.slice(3, 5));
    const at =
      typeof zone === 'string'
        ? momentOf({ day, minutes }, zone)
        : new Date(day * DAY_MS + (minutes - zone) * MINUTE_MS);
    return at > now ? t('plate.moment.future') : at;
  }
  const moment = read();

  return (
    <Sheet title={t('plate.moment.title')} onClose={onClose}>
      {(close) => (
        <>
          <Column>
            <DateField label={t('plate.moment.date')} mode="date" value={date} onChange={setDate} />
            <DateField label={t('plate.moment.time')} mode="time" value={time} onChange={setTime} />
          </Column>
          {typeof moment === 'string' ? (
            <Notice problem text={moment} />
          ) : (
            <PillarStrip pillars={pillarsAtOffset(moment, offsetAt(moment))} />
          )}
          <Button
            label={t('common.done')}
            disabled={typeof moment === 'string'}
            onPress={() => {
              close();
              if (!untouched) onChoose(moment as Date);
            }}
          />
          {onNow && (
            <TextAction
              label={t('plate.moment.now')}
              onPress={() => {
                close();
                onNow();
              }}
            />
          )}
          {PILLAR_TERMS.map((term) => (
            <Definition key={term[1]} of={term} />
          ))}
        </>
      )}
    </Sheet>
  );
}
