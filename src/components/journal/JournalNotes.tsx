import { router } from 'expo-router';

import { JournalBackup } from '@/components/account/JournalBackup';
import { Column, Notice } from '@/components/ui';
import { useWords } from '@/i18n';
import type { Entry } from '@/services/journal/entries';
import { useWaitingWithdrawals } from '@/stores/sharing';

interface JournalNotesProps {
  entries: Entry[];
  unreadable: number;
  exportedAt: string | null;
}

/** What the reader should know of the journal's safety. */
export function JournalNotes({ entries, unreadable, exportedAt }: JournalNotesProps) {
  const { t } = useWords();
  const stillPublic = useWaitingWithdrawals(({ readingIds }) => readingIds.length);
  const rescued = entries.filter(({ reading }) => reading.rescued);
  return (
    <Column gap={8}>
      <JournalBackup empty={entries.length + unreadable === 0} exportedAt={exportedAt} />
      {stillPublic > 0 && (
        <Notice problem text={t('journal.stillPublic', { count: stillPublic })} />
      )}
      {rescued.length > 0 && (
        <Notice
          text={t('journal.rescued.notice', { count: rescued.length })}
          action={{
            label: t('journal.rescued.open'),
            onPress: () => router.push(`/journal/${rescued[0]?.reading.id}?tab=reflections`),
          }}
        />
      )}
      {unreadable > 0 && <Notice problem text={t('journal.unreadable', { count: unreadable })} />}
    </Column>
  );
}
