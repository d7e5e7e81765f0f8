import { useMutation } from '@tanstack/react-query';

import { isoDate } from '@/core/calendar/dates';
import { wallClockIn } from '@/core/calendar/zones';
import { useWords } from '@/i18n';
import { exportJournal, noteExported } from '@/services/journal/importing';
import { shareFile } from '@/services/share';
import { useTimeZone } from '@/stores/settings';

export function useExport() {
  const { t } = useWords();
  const timeZone = useTimeZone();
  const { mutate, isPending, isError } = useMutation({
    async mutationFn() {
      const today = isoDate(wallClockIn(new Date(), timeZone).day);
      await shareFile(`i-ching-journal-${today}.json`, 'application/json', await exportJournal());
      await noteExported();
    },
  });
  return {
    start: () => !isPending && mutate(),
    problem: isError ? t('journal.file.exportFailed') : null,
  };
}
