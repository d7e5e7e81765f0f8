import type { MessageKey, Words } from '@/i18n';
import { faultOf } from '@/services/journal/errors';

/** The journal's own reason for a failure, or else `fallback`. */
export function problemText({ t }: Words, error: Error | null, fallback: MessageKey) {
  const fault = faultOf(error);
  return error && t(fault ? `journal.faults.${fault}` : fallback);
}
