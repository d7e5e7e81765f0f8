import { create } from 'zustand';

import type { Reading } from '@/core/journal/records';
import { logFault } from '@/services/faults';
import { post, unshare, waitingWithdrawals, withdrawWaiting } from '@/services/journal/posts';

/** The readings whose posts are still public because the server could not be told. */
export const useWaitingWithdrawals = create<{ readingIds: string[] }>(() => ({ readingIds: [] }));

const logged = (error: unknown) => void logFault('withdrawing', error);

/** It does not reject: what cannot be sent now waits for the next call. */
export async function sendWithdrawals(): Promise<void> {
  const waiting = await withdrawWaiting().then(
    () => [],
    (error: unknown) => logged(error) ?? waitingWithdrawals().catch(logged),
  );
  if (waiting) useWaitingWithdrawals.setState({ readingIds: waiting.map((one) => one.readingId) });
}

export const shareReading = (reading: Reading) =>
  post(reading).finally(() => void sendWithdrawals());

export async function unshareReading(id: string): Promise<void> {
  await unshare(id);
  await sendWithdrawals();
}
