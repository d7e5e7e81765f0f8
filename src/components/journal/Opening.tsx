import { Notice, Pending } from '@/components/ui';
import { useWords } from '@/i18n';

/** Stands in for the journal until it is open. */
export function Opening({ of }: { of: { isError: boolean; refetch: () => unknown } }) {
  const { t } = useWords();
  if (!of.isError) return <Pending />;
  return (
    <Notice
      problem
      text={t('journal.openFailed')}
      action={{ label: t('common.retry'), onPress: () => of.refetch() }}
    />
  );
}
