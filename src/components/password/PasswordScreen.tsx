import { router } from 'expo-router';
import { useState } from 'react';

import { EmptyState, Page, Pending } from '@/components/ui';
import { useAccount } from '@/hooks/useAccount';
import { useWords } from '@/i18n';

import { NewCode, type Renewal } from './NewCode';
import { PasswordForm } from './PasswordForm';

export function PasswordScreen() {
  const { t } = useWords();
  const { account } = useAccount();
  const [renewal, setRenewal] = useState<Renewal | null>(null);

  function content() {
    if (account === undefined) return <Pending />;
    if (account === null) {
      return (
        <EmptyState
          mark={t('common.marks.journal')}
          title={t('password.signedOut')}
          text={t('password.signedOutText')}
          action={{ label: t('account.signIn'), onPress: () => router.dismissTo('/account') }}
        />
      );
    }
    if (renewal) return <NewCode username={account.username} {...renewal} />;
    return <PasswordForm onRenewed={setRenewal} />;
  }

  return (
    <Page back="/account" title={t('password.title')} gap={16}>
      {content()}
    </Page>
  );
}
