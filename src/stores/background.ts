import { AppState } from 'react-native';

import { SIGN_IN_KEY } from '@/services/account/keychain';
import { onJournalNews } from '@/services/journal/transaction';
import { watchOtherTabs } from '@/services/otherTabs';

import { loadAccount } from './account';
import { keepUnstoredDrafts } from './journalDrafts';
import { sendWithdrawals, useWaitingWithdrawals } from './sharing';
import { syncNow, useSync } from './sync';

/** Lets a burst of changes, such as an import, travel together. */
const AFTER_CHANGE_MS = 1000;
const RETRY_MS = 60_000;
const PASSING_TROUBLES = ['offline', 'serverFault', 'unavailable'];

export const catchUp = () => Promise.all([syncNow(), sendWithdrawals()]);

function isBehind() {
  const { outcome } = useSync.getState();
  const waiting = useWaitingWithdrawals.getState().readingIds;
  return PASSING_TROUBLES.includes(outcome ?? '') || waiting.length > 0;
}

watchOtherTabs((key) => {
  if (key === null || key === SIGN_IN_KEY) void loadAccount();
});

/** With no account and nothing to withdraw, none of this touches the network. */
export function startBackgroundWork(): () => void {
  let afterChange: ReturnType<typeof setTimeout> | undefined;
  const stopListening = onJournalNews(({ outgoing }) => {
    if (!outgoing) return;
    clearTimeout(afterChange);
    afterChange = setTimeout(catchUp, AFTER_CHANGE_MS);
  });
  const waking = AppState.addEventListener('change', (state) => {
    keepUnstoredDrafts();
    if (state === 'active') void catchUp();
  });
  const retrying = setInterval(() => isBehind() && catchUp(), RETRY_MS);
  void catchUp();

  return () => {
    stopListening();
    waking.remove();
    clearTimeout(afterChange);
    clearInterval(retrying);
  };
}
