import { useMutation } from '@tanstack/react-query';

import { Notice, TextAction } from '@/components/ui';
import { useWords } from '@/i18n';
import { calendarFile } from '@/services/calendarFile';
import { shareFile } from '@/services/share';

import { eventFor, type Occasion } from './dateWords';

interface AddToCalendarProps {
  occasion: Occasion;
  day: number;
  align?: 'flex-start' | 'center';
}

/** Hands the date over as a file, which needs no permission. */
export function AddToCalendar({ occasion, day, align }: AddToCalendarProps) {
  const words = useWords();
  const adding = useMutation({
    mutationFn: async () => {
      const event = eventFor(words, occasion, day);
      await shareFile(`${event.id}.ics`, 'text/calendar', await calendarFile(event));
    },
  });
  return (
    <>
      <TextAction
        align={align}
        label={words.t('almanac.finder.addToCalendar')}
        disabled={adding.isPending}
        onPress={() => adding.mutate()}
      />
      {adding.isError && <Notice problem text={words.t('almanac.finder.calendarFailed')} />}
    </>
  );
}
