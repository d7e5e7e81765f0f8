import { useMutation } from '@tanstack/react-query';

import { Confirm } from '@/components/ui';
import { useWords } from '@/i18n';

import { problemText } from './problemText';

interface ConfirmDeletionProps {
  of: 'entry' | 'reflection' | 'changes';
  onDelete: () => Promise<void>;
  onClose: () => void;
}

export function ConfirmDeletion({ of, onDelete, onClose }: ConfirmDeletionProps) {
  const { t } = useWords();
  const { error, mutate: run } = useMutation({
    mutationFn: (task: () => Promise<unknown>) => task(),
  });
  const problem = problemText(useWords(), error, 'journal.deleteFailed');
  const onPress = (close: () => void) => run(() => onDelete().then(close));
  return (
    <Confirm
      title={t(`journal.confirm.${of}.title`)}
      text={t(`journal.confirm.${of}.text`)}
      actions={[{ kind: 'danger', label: t(`journal.confirm.${of}.action`), onPress }]}
      problem={problem}
      onClose={onClose}
    />
  );
}
