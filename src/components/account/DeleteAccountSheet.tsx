import { Confirm } from '@/components/ui';
import { useWords } from '@/i18n';

import { useAccountDeletion } from './useAccountDeletion';

export function DeleteAccountSheet({
  accountId,
  onClose,
}: {
  accountId: string;
  onClose: () => void;
}) {
  const { t } = useWords();
  const { mutate, isPending, isRefused, problem } = useAccountDeletion();
  return (
    <Confirm
      title={t('account.remove.question')}
      text={t('account.remove.text')}
      problem={problem}
      actions={[
        {
          label: t('account.remove.confirm'),
          kind: 'danger',
          disabled: isPending || isRefused,
          onPress: (close) => mutate(accountId, { onSuccess: close }),
        },
      ]}
      onClose={onClose}
    />
  );
}
