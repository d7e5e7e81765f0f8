import { useMutation } from '@tanstack/react-query';

import { isoDate } from '@/core/calendar/dates';
import { wallClockIn } from '@/core/calendar/zones';
import { useWords } from '@/i18n';
import { shareFile } from '@/services/share';
import { exportJournal } from '@/stores/journalFile';
import { useTimeZone } from '@/stores/settings';

import { problemText } from './problemText';

export function useExport() {
  const timeZone = useTimeZone();
  const { error, mutate: run } = useMutation({
    mutationFn: (task: () => Promise<unknown>) => task(),
  });
  const problem = problemText(useWords(), error, 'journal.file.exportFailed');
  const start = () =>
    run(async () => {
      const today = isoDate(wallClockIn(new Date(), timeZone).day);
      await shareFile(`i-ching-journal-${today}.json`, 'application/json', await exportJournal());
    });
  return { start, problem };
}
