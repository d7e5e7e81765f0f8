import { Rows, termTitle } from '@/components/ui';
import type { CalendarDay } from '@/core/calendar/months';
import { useWords, type Words } from '@/i18n';
import type { Tone } from '@/theme';

import { DayLink } from './DayLink';
import { shortDate } from './monthWords';

function eventsOn(words: Words, { lunar, term, festivals }: CalendarDay) {
  const { t, english } = words;
  const events = festivals.map((festival): { name: string; tone: Tone } => ({
    name: t(`calendar.festivals.${festival}`) + (english ? ` ${festival}` : ''),
    tone: 'cinnabar',
  }));
  if (term && !festivals.some((festival) => festival === term)) {
    events.push({ name: termTitle(words, ['solarTerms', term]), tone: 'jade' });
  }
  if (lunar.day === 1 && !festivals.includes('春節')) {
    events.push({
      name: t('calendar.monthBegins', { month: words.lunarMonth(lunar) }),
      tone: 'ink',
    });
  }
  return events;
}

/** The key to the grid: its marks, in words. */
export function MonthEvents({ days }: { days: CalendarDay[] }) {
  const words = useWords();
  return (
    <Rows>
      {days.flatMap((entry) =>
        eventsOn(words, entry).map((event) => (
          <DayLink
            key={event.name + entry.day}
            {...event}
            day={entry.day}
            when={shortDate(words, entry.day)}
          />
        )),
      )}
    </Rows>
  );
}
