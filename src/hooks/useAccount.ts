import { useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';

import { loadAccount, useAccountState } from '@/stores/account';
import { journalQueries } from '@/stores/journal';

export function useAccount() {
  useEffect(() => void loadAccount(), []);
  const state = useAccountState();
  const ownership = useQuery(journalQueries.ownership).data;
  const signedOut = state.account === null;
  return {
    ...state,
    /** The journal on show is that of an account which is not signed in. */
    isKept: signedOut && !!ownership?.isKept,
    lapsed: signedOut && !!ownership?.lapsed,
  };
}
