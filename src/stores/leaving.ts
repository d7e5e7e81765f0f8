import { removeJournalCopies } from '@/services/account/copies';
import { api, session } from '@/services/api';
import { ApiError } from '@/services/api/errors';
import {
  disownJournalOf,
  eraseJournals,
  noteSignedOut,
  removeKeptJournal,
} from '@/services/journal/leaving';
import { deviceStorage } from '@/services/storage';

import { loadAccount, useAccountState } from './account';
import { putCastAway } from './cast';
import { useSetbacks } from './guidance';
import { flushStores, resetStores } from './persisted';
import { sendWithdrawals, useWaitingWithdrawals } from './sharing';
import { forgetSyncOutcome } from './sync';

async function endSession() {
  await session.end();
  await noteSignedOut();
  useAccountState.setState({ account: null });
  forgetSyncOutcome();
}

export async function signOut({ removeJournal }: { removeJournal: boolean }) {
  // The journal may not have followed a sign-in of a moment ago.
  await loadAccount();
  await endSession();
  if (!removeJournal) return;
  putCastAway();
  await removeKeptJournal();
  await flushStores();
  removeJournalCopies();
  void sendWithdrawals();
}

/** Rejects unless the server says that the account is gone. Its journal stays on this device. */
export async function deleteAccount(accountId: string): Promise<void> {
  if ((await loadAccount())?.id !== accountId) throw new ApiError('unauthorized');
  await api.deleteAccount();
  useAccountState.setState({ deleted: true });
  await endSession();
  await disownJournalOf(accountId);
  void sendWithdrawals();
}

export async function deleteDeviceData(): Promise<void> {
  await endSession();
  await eraseJournals();
  removeJournalCopies();
  // A store writes itself down as it is reset, so the keys are removed after that.
  resetStores();
  await flushStores();
  await deviceStorage.multiRemove(await deviceStorage.getAllKeys());
  useSetbacks.setState({}, true);
  useWaitingWithdrawals.setState({ readingIds: [] });
}
