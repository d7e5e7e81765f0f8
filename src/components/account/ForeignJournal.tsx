import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';

import { Button, Column, Notice } from '@/components/ui';
import { useWords } from '@/i18n';
import { troubleOf } from '@/services/api/errors';
import { catchUp } from '@/stores/background';
import { adoptJournal, removeLocalJournal } from '@/stores/sync';

import { LeavingSheet } from './LeavingSheet';
import { troubleText } from './troubleText';

/** Asks what is to become of a journal that was synced with another account. */
export function ForeignJournal({ accountId }: { accountId: string }) {
  const words = useWords();
  const { t } = words;
  const {
    isPending: busy,
    error,
    mutate: run,
  } = useMutation({ mutationFn: (task: () => Promise<unknown>) => task() });
  const trouble = error && troubleOf(error);
  const [removing, setRemoving] = useState(false);
  const remove = () => removeLocalJournal().then(catchUp);
  return (
    <Column gap={12}>
      <Notice problem text={trouble ? troubleText(words, trouble) : t('account.foreign.text')} />
      <Button
        kind="outline"
        label={t('account.foreign.adopt')}
        disabled={busy}
        onPress={() => run(() => adoptJournal(accountId).then(catchUp))}
      />
      <Button
        kind="outline"
        label={t('account.foreign.remove')}
        disabled={busy}
        onPress={() => setRemoving(true)}
      />
      {removing && (
        <LeavingSheet
          removesJournal
          title={t('account.foreign.removeQuestion')}
          text={t('account.foreign.removeText')}
          choices={[{ label: t('account.foreign.remove'), kind: 'danger', task: remove }]}
          onClose={() => setRemoving(false)}
        />
      )}
    </Column>
  );
}
