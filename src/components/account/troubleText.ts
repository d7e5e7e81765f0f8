import type { Words } from '@/i18n';
import type { Trouble } from '@/services/api/errors';

const WORDED = ['offline', 'noServer', 'storage', 'bug', 'unauthorized', 'journalFull'] as const;

export const troubleText = ({ t }: Words, trouble: Trouble) =>
  t(`account.troubles.${WORDED.find((worded) => worded === trouble) ?? 'serverFault'}`);
