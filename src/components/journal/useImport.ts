import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';

import { isReading } from '@/core/journal/records';
import { useWords } from '@/i18n';
import { logFault } from '@/services/faults';
import type { JournalFile } from '@/services/journal/file';
import { importRecords } from '@/services/journal/importing';
import { checkPost } from '@/services/journal/posts';
import { chooseJournalFile } from '@/services/journal/transfer';

import { problemText } from './problemText';

/** A file may be older than the withdrawal of a post that it calls shared. */
async function checkPosts({ records }: JournalFile) {
  for (const reading of records.filter(isReading)) await checkPost(reading);
}

async function importFile(file: JournalFile, mayRemove?: ReadonlySet<string>) {
  const outcome = await importRecords(file.records, mayRemove);
  if ('report' in outcome) checkPosts(file).catch((error) => logFault('checking posts', error));
  return { file, ...outcome };
}

export function useImport() {
  const [reading, setReading] = useState(false);
  const first = useMutation({
    async mutationFn() {
      const file = await chooseJournalFile(() => setReading(true));
      return file && importFile(file);
    },
    onSettled: () => setReading(false),
  });
  const answered = useMutation({
    mutationFn: ({ file, mayRemove }: { file: JournalFile; mayRemove: string[] }) =>
      importFile(file, new Set(mayRemove)),
  });

  return {
    start: () => !reading && first.mutate(),
    reading,
    outcome: answered.data ?? first.data,
    answer: answered.mutate,
    answering: answered.isPending,
    problem: problemText(useWords(), answered.error ?? first.error, 'journal.file.importFailed'),
    close() {
      first.reset();
      answered.reset();
    },
  };
}

export type Import = ReturnType<typeof useImport>;
