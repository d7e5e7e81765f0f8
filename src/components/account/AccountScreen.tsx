import { useState } from 'react';

import { Notice, Page } from '@/components/ui';
import { API_URL } from '@/config/api';
import { useAccount } from '@/hooks/useAccount';
import { useWords } from '@/i18n';

import { DeleteAccountSheet } from './DeleteAccountSheet';
import { LapseNotice } from './LapseNotice';
import { SignedInAccount } from './SignedInAccount';
import { SignInOffer } from './SignInOffer';
import { SignOutSheet } from './SignOutSheet';

export function AccountScreen() {
  const { t } = useWords();
  const { account, deleted, lapsed, isKept } = useAccount();
  // Held here, so that a sheet outlives the sign-in that it ends and can say how that went.
  const [asking, setAsking] = useState<{ to: 'signOut' | 'delete'; accountId: string } | null>(
    null,
  );
  const close = () => setAsking(null);
  return (
    <Page back="/settings" title={t('account.title')}>
      {lapsed && <LapseNotice />}
      {deleted && <Notice text={t('account.remove.done')} />}
      {API_URL === null && <Notice text={t('account.troubles.noServer')} />}
      {account && (
        <SignedInAccount
          account={account}
          onAsk={(to) => setAsking({ to, accountId: account.id })}
        />
      )}
      {account === null && API_URL !== null && <SignInOffer server={API_URL} isKept={isKept} />}
      {asking?.to === 'signOut' && <SignOutSheet onClose={close} />}
      {asking?.to === 'delete' && (
        <DeleteAccountSheet accountId={asking.accountId} onClose={close} />
      )}
    </Page>
  );
}
