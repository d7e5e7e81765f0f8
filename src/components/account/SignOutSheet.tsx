import { useMutation } from '@tanstack/react-query';

import { Confirm } from '@/components/ui';
import { useWords } from '@/i18n';
import { troubleOf } from '@/services/api/errors';
import { signOut } from '@/stores/leaving';

import { troubleText } from './troubleText';
import { useLossWarning } from './useLossWarning';

export function SignOutSheet({ onClose }: { onClose: () => void }) {
  const words = useWords();
  const { t } = words;
  const warning = useLossWarning('journal');
  const { mutate, isPending, error } = useMutation({
    mutationFn: (removeJournal: boolean) => signOut({ removeJournal }),
  });
  return (
    <Confirm
      title={t('account.signOut.question')}
      text={t('account.signOut.text')}
      problem={error ? troubleText(words, troubleOf(error)) : warning}
      actions={[false, true].map((remove) => ({
        label: t(remove ? 'account.signOut.remove' : 'account.signOut.keep'),
        kind: remove ? 'danger' : 'primary',
        disabled: isPending,
        onPress: (close) => mutate(remove, { onSuccess: close }),
      }))}
      onClose={onClose}
    />
  );
}
