import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';

import { useWords } from '@/i18n';
import { chooseFile } from '@/services/journal/transfer';
import { importJournal, type ImportReport } from '@/stores/journalFile';

import { problemText } from './problemText';

export function useImport() {
  const {
    error,
    mutate: run,
    reset: dismiss,
  } = useMutation({ mutationFn: (task: () => Promise<unknown>) => task() });
  const problem = problemText(useWords(), error, 'journal.file.importFailed');
  const [reading, setReading] = useState(false);
  const [report, setReport] = useState<ImportReport | null>(null);

  const start = () =>
    run(async () => {
      const file = await chooseFile();
      if (!file) return;
      setReading(true);
      setReport(await importJournal(file).finally(() => setReading(false)));
    });

  function close() {
    setReport(null);
    dismiss();
  }
  return { start, reading, report, problem, close };
}

export type Import = ReturnType<typeof useImport>;
