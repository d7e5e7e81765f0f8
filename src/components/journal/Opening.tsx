import { Notice, Pending } from '@/components/ui';
import { useWords } from '@/i18n';
import { type JournalState, openJournal } from '@/stores/journal';

/** Stands in for the journal until it is open. */
export function Opening({ status }: Pick<JournalState, 'status'>) {
  const { t } = useWords();
  if (status !== 'failed') return <Pending />;
  return (
    <Notice
      problem
      text={t('journal.openFailed')}
      action={{ label: t('common.retry'), onPress: openJournal }}
    />
  );
}
