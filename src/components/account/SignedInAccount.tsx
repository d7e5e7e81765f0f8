import { router } from 'expo-router';

import { Column, Hairline, Row, Rows, Section, Text } from '@/components/ui';
import type { Account } from '@/core/api';
import { useWords } from '@/i18n';

import { SyncStatus } from './SyncStatus';
import { UnclaimedWriting } from './UnclaimedWriting';

interface SignedInAccountProps {
  account: Account;
  onAsk: (to: 'signOut' | 'delete') => void;
}

export function SignedInAccount({ account, onAsk }: SignedInAccountProps) {
  const { t } = useWords();
  return (
    <>
      <Column>
        <Text preset="small" italic tone="softInk" align="center">
          {t('account.signedInAs')}
        </Text>
        <Text typed preset="heading" heading={2} align="center">
          {account.username}
        </Text>
      </Column>
      <Section title={t('account.sync.title')}>
        <SyncStatus />
        <UnclaimedWriting accountId={account.id} />
      </Section>
      <Column>
        <Hairline />
        <Rows>
          <Row title={t('password.title')} onPress={() => router.push('/password')} />
          <Row title={t('account.signOut.title')} onPress={() => onAsk('signOut')} />
          <Row tone="cinnabar" title={t('account.remove.title')} onPress={() => onAsk('delete')} />
        </Rows>
      </Column>
    </>
  );
}
