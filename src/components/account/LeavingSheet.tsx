import { useMutation } from '@tanstack/react-query';

import { Confirm } from '@/components/ui';
import { useWords } from '@/i18n';
import { troubleOf } from '@/services/api/errors';

import { troubleText } from './troubleText';
import { useUnsentWarning } from './useUnsentWarning';

interface LeavingSheetProps {
  title: string;
  text: string;
  /** Warns of changes that only this device holds. */
  removesJournal?: boolean;
  choices: { label: string; kind: 'primary' | 'danger'; task: () => Promise<unknown> }[];
  onClose: () => void;
}

/** A question that closes once the chosen task is done, and says why if it fails. */
export function LeavingSheet({ title, text, removesJournal, choices, onClose }: LeavingSheetProps) {
  const words = useWords();
  const {
    isPending: busy,
    error,
    mutate: run,
  } = useMutation({ mutationFn: (task: () => Promise<unknown>) => task() });
  const trouble = error && troubleOf(error);
  const warning = useUnsentWarning();
  return (
    <Confirm
      title={title}
      text={text}
      problem={trouble ? troubleText(words, trouble) : removesJournal ? warning : null}
      actions={choices.map(({ task, ...choice }) => ({
        ...choice,
        disabled: busy,
        onPress: (close) => run(() => task().then(close)),
      }))}
      onClose={onClose}
    />
  );
}
