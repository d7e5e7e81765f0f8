import { useQuery } from '@tanstack/react-query';

import { useWords } from '@/i18n';
import { loadAtRisk } from '@/services/journal/leaving';
import { ALWAYS_FRESH } from '@/services/queries';
import { useCast } from '@/stores/cast';

/** What only this device holds, and would lose with the journal or with all its data. */
export function useLossWarning(removing: 'journal' | 'everything'): string | null {
  const { t, list } = useWords();
  const atRisk = useQuery({ queryKey: ['atRisk'], queryFn: loadAtRisk, ...ALWAYS_FRESH }).data;
  const inHand = useCast(({ question, lineValues }) => !!question.trim() || lineValues.length > 0);
  const lost = [
    atRisk?.changes && t('account.loss.changes', { count: atRisk.changes }),
    atRisk?.drafts && t('account.loss.drafts', { count: atRisk.drafts }),
    inHand && t('account.loss.cast'),
    removing === 'everything' &&
      atRisk?.unclaimed &&
      t('account.loss.unclaimed', { count: atRisk.unclaimed }),
    removing === 'everything' && atRisk?.otherJournals && t('account.loss.otherJournal'),
  ].filter((what) => typeof what === 'string');
  return lost.length > 0 ? t(`account.loss.${removing}`, { what: list(lost) }) : null;
}
