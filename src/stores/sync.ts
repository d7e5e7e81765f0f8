import { create } from 'zustand';

import { type Trouble, troubleOf } from '@/services/api/errors';
import { logFault } from '@/services/faults';
import { exchange } from '@/services/journal/exchange';

import { loadAccount } from './account';

interface SyncState {
  syncing: boolean;
  outcome: 'synced' | Trouble | null;
  syncedAt: Date | null;
}

const NEVER_SYNCED = { outcome: null, syncedAt: null };

export const useSync = create<SyncState>(() => ({ syncing: false, ...NEVER_SYNCED }));

export const forgetSyncOutcome = () => useSync.setState(NEVER_SYNCED);

async function syncOnce() {
  const account = await loadAccount();
  if (!account) return forgetSyncOutcome();
  useSync.setState({ syncing: true });
  const result = await exchange(account.id).then(
    () => ({ outcome: 'synced' as const, syncedAt: new Date() }),
    (error: unknown) => {
      logFault('syncing', error);
      return { outcome: troubleOf(error) };
    },
  );
  const stillSignedIn = (await loadAccount())?.id === account.id;
  useSync.setState({ syncing: false, ...(stillSignedIn ? result : NEVER_SYNCED) });
}

let running: Promise<void> = Promise.resolve();
let queued: Promise<void> | null = null;

/**
 * Ends when a sync that began after the call has ended; calls that wait together share one.
 * It does not reject: a failure shows in `useSync`.
 */
export function syncNow(): Promise<void> {
  queued ??= running.then(() => {
    queued = null;
    running = syncOnce();
    return running;
  });
  return queued;
}
