import { wallClock } from '@/core/calendar/zones';
import type { Reading } from '@/core/journal/records';
import type { Words } from '@/i18n';

type Moment = Pick<Reading, 'castAt' | 'utcOffset'>;

/** By the clock of the place where it was cast. */
const clockOf = ({ castAt, utcOffset }: Moment) => wallClock(Date.parse(castAt), utcOffset);

export const castDate = ({ date }: Words, moment: Moment) => date(clockOf(moment).day);

export function castMoment({ t, date, time }: Words, moment: Moment): string {
  const { day, minutes } = clockOf(moment);
  return t('reading.castOn', { date: date(day), time: time(minutes) });
}
