import { troubleText } from '@/components/account/troubleText';
import { Notice } from '@/components/ui';
import { parseDate } from '@/core/calendar/dates';
import { useWords, type Words } from '@/i18n';
import type { Setback } from '@/stores/guidance';

function setbackText(words: Words, setback: Setback): string {
  const { t, date } = words;
  if ('refillDate' in setback) {
    return t('guidance.rests', { date: date(parseDate(setback.refillDate)) });
  }
  if (setback.trouble === 'offline') return t('guidance.offline');
  if (setback.trouble === 'dailyLimit') return t('guidance.dailyLimit');
  return troubleText(words, setback.trouble);
}

interface SetbackNoticeProps {
  setback: Setback;
  retryFromJournal?: boolean;
}

export function SetbackNotice({ setback, retryFromJournal }: SetbackNoticeProps) {
  const words = useWords();
  const { t } = words;
  const safe = retryFromJournal ? t('common.sentenceGap') + t('guidance.safe') : '';
  return <Notice problem text={setbackText(words, setback) + safe} />;
}
