import { useMutation } from '@tanstack/react-query';

import { Button, Column, Notice, Text, TextAction } from '@/components/ui';
import { useWords, type Words } from '@/i18n';
import type { JournalFile } from '@/services/journal/file';
import { type ImportReport as Report, restoreRecords } from '@/services/journal/importing';
import { tallyOf } from '@/services/journal/merging';

import { problemText } from './problemText';
import { tallyText } from './tallyText';

const MOST_CAUSES_SHOWN = 5;

function leftOutText({ t }: Words, { leftOut, damagedBeforeExport }: JournalFile) {
  const unshown = leftOut.length - MOST_CAUSES_SHOWN;
  return [
    leftOut.length > 0 && t('journal.file.skipped', { count: leftOut.length }),
    ...leftOut
      .slice(0, MOST_CAUSES_SHOWN)
      .map(({ cause, ...where }) => t(`journal.file.causes.${cause}`, where)),
    unshown > 0 && t('journal.andMore', { count: unshown }),
    damagedBeforeExport > 0 && t('journal.file.damaged', { count: damagedBeforeExport }),
  ]
    .filter(Boolean)
    .join('\n');
}

interface ImportReportProps {
  file: JournalFile;
  report: Report;
  onDone: () => void;
}

/** How an import went, with the offer to restore what was deleted since the file was made. */
export function ImportReport({ file, report, onDone }: ImportReportProps) {
  const words = useWords();
  const { t } = words;
  const restoring = useMutation({ mutationFn: () => restoreRecords(report.restorable) });
  const problem = problemText(words, restoring.error, 'journal.file.importFailed');
  const brought = tallyText(words, report.brought);
  const removed = tallyText(words, report.removed);
  const deleted = tallyText(words, tallyOf(report.restorable));
  const leftOut = leftOutText(words, file);
  const restored = restoring.isSuccess;

  return (
    <>
      {!!brought && <Text>{t('journal.file.brought', { what: brought })}</Text>}
      {!!removed && <Text>{t('journal.file.removed', { what: removed })}</Text>}
      {report.rescued > 0 && <Text>{t('journal.rescued.notice', { count: report.rescued })}</Text>}
      {!brought && !removed && !deleted && report.rescued === 0 && (
        <Text>{t('journal.file.nothingNew')}</Text>
      )}
      {!!leftOut && <Notice problem text={leftOut} />}
      {!!deleted && (
        <Text role="status">
          {t(restored ? 'journal.file.restored' : 'journal.file.deletedSince', { what: deleted })}
        </Text>
      )}
      {problem && <Notice problem text={problem} />}
      {deleted && !restored ? (
        <Column gap={8}>
          <Button
            label={t('journal.file.restore')}
            disabled={restoring.isPending}
            onPress={() => restoring.mutate()}
          />
          <TextAction tone="softInk" label={t('journal.file.leaveDeleted')} onPress={onDone} />
        </Column>
      ) : (
        <Button label={t('common.done')} onPress={onDone} />
      )}
    </>
  );
}
