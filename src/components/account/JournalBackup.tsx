import { router } from 'expo-router';

import { Column, Text } from '@/components/ui';
import { wallClockIn } from '@/core/calendar/zones';
import { useAccount } from '@/hooks/useAccount';
import { useWords } from '@/i18n';
import { useTimeZone } from '@/stores/settings';

import { LapseNotice } from './LapseNotice';
import { SyncStatus } from './SyncStatus';
import { UnclaimedWriting } from './UnclaimedWriting';

interface JournalBackupProps {
  empty: boolean;
  exportedAt: string | null;
}

/** Whether the journal is kept anywhere but here. An empty one has nothing to lose. */
export function JournalBackup({ empty, exportedAt }: JournalBackupProps) {
  const { t, date } = useWords();
  const tz = useTimeZone();
  const { account, lapsed, isKept } = useAccount();
  if (account) {
    return (
      <Column gap={8}>
        <SyncStatus />
        <UnclaimedWriting accountId={account.id} />
      </Column>
    );
  }
  if (lapsed) return <LapseNotice onSignIn={() => router.push('/account')} />;
  if (empty || account === undefined) return null;
  const exported = exportedAt
    ? t('journal.exportedOn', { date: date(wallClockIn(new Date(exportedAt), tz).day) })
    : t('journal.neverExported');
  return (
    <Text preset="small" italic tone="softInk" align="center">
      {t(isKept ? 'journal.signedOut' : 'journal.notBackedUp', { exported })}
    </Text>
  );
}
