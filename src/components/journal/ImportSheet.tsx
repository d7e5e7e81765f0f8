import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';

import { Button, Column, Notice, Sheet, Text, TextAction } from '@/components/ui';
import { isReading, isReflection } from '@/core/journal/versions';
import { useWords, type Words } from '@/i18n';
import { restoreRecords } from '@/stores/journal';
import type { ImportReport } from '@/stores/journalFile';

import { problemText } from './problemText';
import type { Import } from './useImport';

/** "2 entries and 1 reflection", or nothing. */
const tally = ({ t, list }: Words, readings: number, reflections: number) =>
  list([
    ...(readings > 0 ? [t('journal.entryCount', { count: readings })] : []),
    ...(reflections > 0 ? [t('journal.reflectionCount', { count: reflections })] : []),
  ]);

function Report({ report, onClose }: { report: ImportReport; onClose: () => void }) {
  const words = useWords();
  const { t } = words;
  const { error, mutate: run } = useMutation({
    mutationFn: (task: () => Promise<unknown>) => task(),
  });
  const problem = problemText(useWords(), error, 'journal.file.importFailed');
  const [restored, setRestored] = useState(false);
  const { restorable, removed, skipped } = report;
  const brought = tally(words, report.readings, report.reflections);
  const deleted = tally(
    words,
    restorable.filter(isReading).length,
    restorable.filter(isReflection).length,
  );
  const restore = () => run(() => restoreRecords(restorable).then(() => setRestored(true)));

  return (
    <>
      {!!brought && <Text>{t('journal.file.brought', { what: brought })}</Text>}
      {!brought && !deleted && removed === 0 && <Text>{t('journal.file.nothingNew')}</Text>}
      {removed > 0 && <Text>{t('journal.file.removed', { count: removed })}</Text>}
      {skipped > 0 && <Notice problem text={t('journal.file.skipped', { count: skipped })} />}
      {!!deleted && (
        <Text role="status">
          {t(restored ? 'journal.file.restored' : 'journal.file.deletedSince', { what: deleted })}
        </Text>
      )}
      {problem && <Notice problem text={problem} />}
      {deleted && !restored ? (
        <Column gap={8}>
          <Button label={t('journal.file.restore')} onPress={restore} />
          <TextAction tone="softInk" label={t('journal.file.leaveDeleted')} onPress={onClose} />
        </Column>
      ) : (
        <Button label={t('common.done')} onPress={onClose} />
      )}
    </>
  );
}

/** How an import went, with the offer to restore what was deleted since the file was made. */
export function ImportSheet({ of: { report, problem, close } }: { of: Import }) {
  const { t } = useWords();
  if (!report && !problem) return null;
  return (
    <Sheet title={t('journal.file.import')} onClose={close}>
      {report && <Report report={report} onClose={close} />}
      {problem && <Notice problem text={problem} />}
    </Sheet>
  );
}
