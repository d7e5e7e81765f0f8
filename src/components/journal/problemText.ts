import type { MessageKey, Words } from '@/i18n';
import { faultOf } from '@/services/journal/errors';
import { StorageError } from '@/services/storage';

/** The journal's own reason for a failure, or `ifStorage` if the device refused. */
export function problemText({ t }: Words, error: Error | null, ifStorage: MessageKey) {
  if (!error) return null;
  const fault = faultOf(error);
  if (fault) return t(`journal.faults.${fault}`);
  return t(error instanceof StorageError ? ifStorage : 'account.troubles.bug');
}
