import { useMutation } from '@tanstack/react-query';

import { Confirm } from '@/components/ui';
import { useWords } from '@/i18n';

import { problemText } from './problemText';

interface ConfirmDeletionProps {
  of: 'entry' | 'sharedEntry' | 'reflection' | 'changes';
  onDelete: () => Promise<void>;
  onClose: () => void;
}

export function ConfirmDeletion({ of, onDelete, onClose }: ConfirmDeletionProps) {
  const words = useWords();
  const { t } = words;
  const { mutate, isPending, error } = useMutation({ mutationFn: onDelete });
  const what = of === 'sharedEntry' ? 'entry' : of;
  return (
    <Confirm
      title={t(`journal.confirm.${what}.title`)}
      text={t(`journal.confirm.${of}.text`)}
      actions={[
        {
          kind: 'danger',
          label: t(`journal.confirm.${what}.action`),
          disabled: isPending,
          onPress: (close) => mutate(undefined, { onSuccess: close }),
        },
      ]}
      problem={problemText(words, error, 'journal.deleteFailed')}
      onClose={onClose}
    />
  );
}
