import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';

import { useWords } from '@/i18n';
import { ApiError, failedWith } from '@/services/api/errors';
import { useAccountState } from '@/stores/account';
import { deleteAccount } from '@/stores/leaving';

/** Deletes an account, and after a failure says exactly what is known of it. */
export function useAccountDeletion() {
  const { t } = useWords();
  const isGone = useAccountState(({ deleted }) => deleted);
  const [wentUnanswered, setWentUnanswered] = useState(false);
  const deletion = useMutation({
    mutationFn: deleteAccount,
    onError(error) {
      if (error instanceof ApiError && !failedWith(error, 'unauthorized')) setWentUnanswered(true);
    },
  });
  const { error } = deletion;
  const isRefused = failedWith(error, 'unauthorized');

  function problem() {
    if (isGone) return t('account.remove.done');
    if (!isRefused) return t('account.remove.unanswered');
    return t(wentUnanswered ? 'account.remove.perhapsGone' : 'account.remove.refused');
  }
  return { ...deletion, isRefused, mayBeGone: wentUnanswered, problem: error && problem() };
}
