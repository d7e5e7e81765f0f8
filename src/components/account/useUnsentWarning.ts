import { useQuery } from '@tanstack/react-query';

import { useWords } from '@/i18n';
import { ALWAYS_FRESH } from '@/services/queries';
import { countUnsent } from '@/stores/sync';

/** Says how many changes only this device holds, if any. */
export function useUnsentWarning(): string | null {
  const { t } = useWords();
  const count = useQuery({ queryKey: ['unsent'], queryFn: countUnsent, ...ALWAYS_FRESH }).data;
  return count ? t('account.unsent', { count }) : null;
}
