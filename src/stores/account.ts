import { create } from 'zustand';

import type { Account } from '@/core/api';
import { session } from '@/services/api';
import { logFault } from '@/services/faults';
import { loadOwnership } from '@/services/journal/leaving';

interface AccountState {
  /** Undefined until the keychain has been read. */
  account: Account | null | undefined;
  /** The last account of this run was deleted from here. */
  deleted: boolean;
}

export const useAccountState = create<AccountState>(() => ({ account: undefined, deleted: false }));

const logged = (error: unknown) => void logFault('loading the account', error);

/** A keychain that cannot be read just now leaves the app in local mode until it can. */
const signedIn = async () => (await session.account().catch(logged)) ?? null;

export async function loadAccount(): Promise<Account | null> {
  let account = await signedIn();
  // Any transaction turns to the new account's journal, so screens never show it the last one's.
  if (account?.id !== useAccountState.getState().account?.id) {
    await loadOwnership().catch(logged);
    account = await signedIn();
  }
  useAccountState.setState(account ? { account, deleted: false } : { account });
  return account;
}

session.onLapse(() => void loadAccount());
